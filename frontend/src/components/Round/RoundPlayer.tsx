import type { Round, RoundItem } from '@crivo/common/round.ts';
import { startTransition, useEffect, useEffectEvent, useState, type ReactNode } from 'react';
import { usePageTitle } from '../../hooks/usePageTitle.ts';
import { countItems } from '../../offline/playedItems.ts';
import { formatPercent } from '../../utils/format.ts';
import { runWhenIdle, waitForPaint } from '../../utils/idle.ts';
import { toast } from '../../utils/toast.ts';
import { usePreparedQuestions } from '../Question/usePreparedQuestions.ts';
import { RoundHeader } from './RoundHeader.tsx';
import { Turn } from './Turn.tsx';
import { usePlay, type Play } from './usePlay.ts';
import './round.css';

export interface RoundFraming<R extends Round> {
  title: string;
  backTo: string;
  /** Shown above each question. */
  remark?(round: R, item: RoundItem): ReactNode;
}

export interface RoundPlayerProps<R extends Round> extends RoundFraming<R> {
  round: R;
  /** Without it there is no Reiniciar. */
  onRestart?(): void;
  onRefused?(): void;
  onLastAnswer?(): void;
  onFinish(seconds: number): void;
}

function announceResult(items: RoundItem[]): void {
  const { score, gradedCount, pendingCount } = countItems(items);
  if (pendingCount > 0 || gradedCount === 0) return;
  toast.success(
    'Sessão Concluída! 🎊',
    `Você acertou ${score} de ${gradedCount} exercícios (${formatPercent(score / gradedCount, 1)})`,
  );
}

/**
 * The indexes of the mounted turns. The next turn is mounted while the student reads a solution,
 * and the previous one is unmounted after the paint, so that moving on only swaps two cards.
 */
function useTurnIndexes({ item, index, nextIndex }: Play): number[] {
  const [preparedIndex, setPreparedIndex] = useState<number>();
  const [paintedIndex, setPaintedIndex] = useState(index);
  const hasVerdict = item.verdict !== null;
  useEffect(() => {
    if (!hasVerdict || nextIndex < 0) return;
    return runWhenIdle(() => startTransition(() => setPreparedIndex(nextIndex)));
  }, [hasVerdict, nextIndex]);
  useEffect(() => void waitForPaint().then(() => setPaintedIndex(index)), [index]);
  return [...new Set([paintedIndex, index, preparedIndex === nextIndex ? nextIndex : index])];
}

/** Plays the items of `round` in any mode. Every answer goes through the outbox. */
export function RoundPlayer<R extends Round>({
  round,
  title,
  backTo,
  remark,
  onRestart,
  onRefused,
  onLastAnswer,
  onFinish,
}: RoundPlayerProps<R>): ReactNode {
  usePageTitle(title);
  const play = usePlay(round, onRefused);
  usePreparedQuestions(round.items, round.items[play.nextIndex]);
  const turnIndexes = useTurnIndexes(play);

  const isComplete = play.items.every(({ answered }) => answered);
  const handleLastAnswer = useEffectEvent(() => onLastAnswer?.());
  useEffect(() => {
    if (isComplete) handleLastAnswer();
  }, [isComplete]);

  function finish(): void {
    announceResult(play.items);
    onFinish(play.stopwatch.readCompletedSeconds());
  }

  return (
    <div className="page page--narrow page--focused round">
      <RoundHeader
        title={title}
        backTo={backTo}
        item={play.item}
        items={play.items}
        stopwatch={play.stopwatch}
        onRestart={onRestart}
      />
      {remark?.(round, play.item)}
      {turnIndexes.map((index) => (
        <Turn key={index} roundId={round.id} play={play} index={index} onFinish={finish} />
      ))}
    </div>
  );
}
