import type { Round, RoundItem } from '@crivo/common/round.ts';
import { useEffect, useEffectEvent, type ReactNode } from 'react';
import { usePageTitle } from '../../hooks/usePageTitle.ts';
import { countItems } from '../../offline/playedItems.ts';
import { formatPercent } from '../../utils/format.ts';
import { toast } from '../../utils/toast.ts';
import { RoundHeader } from './RoundHeader.tsx';
import { TurnSequence } from './TurnSequence.tsx';
import { usePlay } from './usePlay.ts';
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

  const answeredCount = play.items.filter(({ answered }) => answered).length;
  const isComplete = answeredCount === play.items.length;
  const handleLastAnswer = useEffectEvent(() => onLastAnswer?.());
  useEffect(() => {
    if (isComplete) handleLastAnswer();
  }, [isComplete]);

  function finish(): void {
    announceResult(play.items);
    onFinish(play.stopwatch.readCompletedSeconds());
  }

  function renderHeader(item: RoundItem): ReactNode {
    return (
      <>
        <RoundHeader
          title={title}
          backTo={backTo}
          subjectId={item.subjectId}
          topicId={item.topicId}
          difficulty={item.difficulty}
          score={countItems(play.items).score}
          answeredCount={answeredCount}
          itemCount={play.items.length}
          stopwatch={play.stopwatch}
          onRestart={onRestart}
        />
        {remark?.(round, item)}
      </>
    );
  }

  return (
    <div className="page page--narrow page--focused round">
      <TurnSequence round={round} play={play} renderHeader={renderHeader} onFinish={finish} />
    </div>
  );
}
