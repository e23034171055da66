import { useMemo } from 'react';
import { useStore } from '../utils/store.ts';
import { answerOutcomes } from './answerOutbox.ts';
import { outbox } from './outbox.ts';
import { mergeLocalAnswers, type PlayableRound, type PlayedItem } from './playedItems.ts';

export function readPlayedItems(round: PlayableRound): PlayedItem[] {
  return mergeLocalAnswers(round, outbox.get(), answerOutcomes.get());
}

export function hasUnansweredItems(round: PlayableRound): boolean {
  return readPlayedItems(round).some(({ answered }) => !answered);
}

/** The round's items, updated as answers are queued and verdicts arrive. */
export function usePlayedItems(round: PlayableRound): PlayedItem[] {
  const entries = useStore(outbox);
  const outcomes = useStore(answerOutcomes);
  return useMemo(() => mergeLocalAnswers(round, entries, outcomes), [round, entries, outcomes]);
}
