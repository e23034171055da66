import type { Round } from '@crivo/common/round.ts';
import { startTransition, useEffect, useState, type ReactNode } from 'react';
import type { PlayedItem } from '../../offline/playedItems.ts';
import { runWhenIdle, waitForPaint } from '../../utils/idle.ts';
import { usePreparedQuestions } from '../Question/usePreparedQuestions.ts';
import { arrive } from './arrive.ts';
import { Turn } from './Turn.tsx';
import { findNextIndex, type Play } from './usePlay.ts';
import { VerdictToast } from './VerdictToast.tsx';

function findFirstIndex(items: PlayedItem[]): number {
  const firstUnanswered = items.findIndex(({ answered }) => !answered);
  return firstUnanswered < 0 ? items.length - 1 : firstUnanswered;
}

/** A ref for the current turn. */
function focusHeading(turn: HTMLElement | null): void {
  arrive(turn?.querySelector('h2') ?? null);
}

/** A ref. The browser lays out hidden content only when it is measured, and keeps the result. */
function layOutWhenIdle(turn: HTMLElement | null): () => void {
  return runWhenIdle(() => turn?.firstElementChild?.getBoundingClientRect());
}

/** `index` as of the last painted frame. Undefined until the first one. */
function usePaintedIndex(index: number): number | undefined {
  const [paintedIndex, setPaintedIndex] = useState<number>();
  useEffect(() => void waitForPaint().then(() => setPaintedIndex(index)), [index]);
  return paintedIndex;
}

/** `nextIndex`, from the first idle time after the current item's verdict. */
function usePreparedIndex(hasVerdict: boolean, nextIndex: number): number | undefined {
  const [preparedIndex, setPreparedIndex] = useState<number>();
  useEffect(() => {
    if (!hasVerdict || nextIndex < 0) return;
    return runWhenIdle(() => startTransition(() => setPreparedIndex(nextIndex)));
  }, [hasVerdict, nextIndex]);
  return preparedIndex === nextIndex ? nextIndex : undefined;
}

interface TurnSequenceProps {
  round: Round;
  play: Play;
  renderHeader(currentItem: PlayedItem): ReactNode;
  onFinish(): void;
}

/**
 * Shows a round's turns one at a time. The next turn is mounted while the student reads a solution,
 * and the previous one is unmounted after the paint, so moving on only swaps a `hidden` attribute.
 */
export function TurnSequence({
  round,
  play,
  renderHeader,
  onFinish,
}: TurnSequenceProps): ReactNode {
  const [currentIndex, setCurrentIndex] = useState(() => findFirstIndex(play.items));
  const currentItem = play.items[currentIndex] as PlayedItem;
  const nextIndex = findNextIndex(play.items, currentIndex);
  const paintedIndex = usePaintedIndex(currentIndex);
  const preparedIndex = usePreparedIndex(currentItem.verdict !== null, nextIndex);
  usePreparedQuestions(round.items, round.items[nextIndex]);
  const mountedIndexes = new Set([
    paintedIndex ?? currentIndex,
    currentIndex,
    preparedIndex ?? currentIndex,
  ]);

  return (
    <>
      {renderHeader(currentItem)}
      {currentItem.verdict && <VerdictToast key={currentIndex} verdict={currentItem.verdict} />}
      {/* In the page's grid, each hidden turn would add a gap. */}
      <div>
        {[...mountedIndexes].map((index) => (
          <div
            key={index}
            ref={index === currentIndex ? focusHeading : layOutWhenIdle}
            className="stack round__turn"
            hidden={index !== currentIndex}
          >
            <Turn
              roundId={round.id}
              play={play}
              index={index}
              isPainted={index === paintedIndex}
              hasControls={paintedIndex !== undefined}
              onNext={setCurrentIndex}
              onFinish={onFinish}
            />
          </div>
        ))}
      </div>
    </>
  );
}
