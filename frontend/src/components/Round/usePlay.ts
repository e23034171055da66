import type { Attempt } from '@crivo/common/grading.ts';
import type { Round } from '@crivo/common/round.ts';
import { useState } from 'react';
import { answerOutcomes } from '../../offline/answerOutbox.ts';
import { flushOutbox } from '../../offline/flushOutbox.ts';
import { addEntry } from '../../offline/outbox.ts';
import { buildItemKey, type PlayedItem } from '../../offline/playedItems.ts';
import { usePlayedItems } from '../../offline/usePlayedItems.ts';
import { reportSendFailure } from './reportSendFailure.ts';
import { createStopwatch, type Stopwatch } from './stopwatch.ts';

export interface Play {
  items: PlayedItem[];
  stopwatch: Stopwatch;
  /** Queues the answer to `item`. Resolves once the first try to send it has ended. */
  confirm(item: PlayedItem, attempt: Attempt): Promise<void>;
}

/** The first unanswered item other than the one at `index`, or -1. */
export function findNextIndex(items: PlayedItem[], index: number): number {
  return items.findIndex(({ answered }, otherIndex) => otherIndex !== index && !answered);
}

/** `onRefused` runs when the server refuses an answer for good, so the round can't go on. */
export function usePlay(round: Round, onRefused?: () => void): Play {
  const items = usePlayedItems(round);
  const [stopwatch] = useState(() =>
    createStopwatch(round.summary.seconds, round.elapsedSeconds - round.summary.seconds),
  );

  async function confirm(item: PlayedItem, attempt: Attempt): Promise<void> {
    const answer = {
      ...attempt,
      roundId: round.id,
      position: item.position,
      seconds: stopwatch.endLap(),
      answeredAt: new Date().toISOString(),
    };
    void addEntry({ kind: 'answer', answer });
    await flushOutbox().catch((error: unknown) => {
      // A download is meant to be played without a connection.
      if (round.mode !== 'offline') reportSendFailure(error);
    });
    const outcome = answerOutcomes.get()[buildItemKey(round.id, item.position)];
    if (outcome?.status === 'refused') onRefused?.();
  }

  return { items, stopwatch, confirm };
}
