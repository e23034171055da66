import { findSubject, findTopic } from '@crivo/common/catalogue/index.ts';
import { DIFFICULTY_NAMES } from '@crivo/common/difficulty.ts';
import type { RoundItem } from '@crivo/common/round.ts';
import { CloudOff, Target, Timer } from 'lucide-react';
import { memo, useEffect, useState, type ReactNode } from 'react';
import { countUnsentAnswers, outbox } from '../../offline/outbox.ts';
import { serverReachable } from '../../services/http.ts';
import { formatClock } from '../../utils/format.ts';
import { useStore } from '../../utils/store.ts';
import { Badge } from '../Badge.tsx';
import { Meter } from '../Meter.tsx';
import { BackLink } from '../Page.tsx';
import { RestartButton } from './RestartButton.tsx';
import type { Stopwatch } from './stopwatch.ts';

const TICK_INTERVAL_MS = 250;

const ElapsedTime = memo(function ElapsedTime({ stopwatch }: { stopwatch: Stopwatch }): ReactNode {
  const [seconds, setSeconds] = useState(stopwatch.readSeconds);
  useEffect(() => {
    const timer = setInterval(() => setSeconds(stopwatch.readSeconds()), TICK_INTERVAL_MS);
    return () => clearInterval(timer);
  }, [stopwatch]);
  return (
    <span className="round__gauge" role="timer" aria-label="Tempo decorrido">
      <Timer size={16} />
      {formatClock(seconds)}
    </span>
  );
});

/** Takes the place of `children`: one more badge would wrap, and move the options under a finger. */
function OfflineBadge({ children }: { children: ReactNode }): ReactNode {
  const unsentCount = countUnsentAnswers(useStore(outbox));
  if (useStore(serverReachable)) return children;
  return (
    <Badge tone="caution">
      <CloudOff size={14} />
      {unsentCount > 0 ? `${unsentCount} por enviar` : 'Sem conexão'}
    </Badge>
  );
}

type ItemScope = Pick<RoundItem, 'subjectId' | 'topicId' | 'difficulty'>;

/** Memoised, like the header's other parts, so that a verdict renders only the score. */
const RoundHeading = memo(function RoundHeading({
  title,
  subjectId,
  topicId,
  difficulty,
}: ItemScope & { title: string }): ReactNode {
  const subject = findSubject(subjectId);
  return (
    <div className="spread round__heading">
      <div className="round__names">
        <h1 className="round__title">{title}</h1>
        {subject && (
          <p className="muted">
            {subject.name !== title && `${subject.name} · `}
            {findTopic(subjectId, topicId)?.name}
          </p>
        )}
      </div>
      <div className="cluster">
        <OfflineBadge>{subject && <Badge>{subject.group.name}</Badge>}</OfflineBadge>
        <Badge tone="pen">{DIFFICULTY_NAMES[difficulty]}</Badge>
      </div>
    </div>
  );
});

interface RoundHeaderProps extends ItemScope {
  title: string;
  backTo: string;
  score: number;
  answeredCount: number;
  itemCount: number;
  stopwatch: Stopwatch;
  onRestart?(): void;
}

export const RoundHeader = memo(function RoundHeader({
  backTo,
  score,
  answeredCount,
  itemCount,
  stopwatch,
  onRestart,
  ...heading
}: RoundHeaderProps): ReactNode {
  return (
    <header className="round__header">
      <BackLink to={backTo} label="Voltar" />
      <div className="cluster">
        <ElapsedTime stopwatch={stopwatch} />
        <span className="round__gauge" role="group" aria-label="Acertos">
          <Target size={16} />
          {score}/{itemCount}
        </span>
        {onRestart && <RestartButton onRestart={onRestart} />}
      </div>
      <RoundHeading {...heading} />
      <Meter label="Exercícios respondidos" value={answeredCount} max={itemCount} />
    </header>
  );
});
