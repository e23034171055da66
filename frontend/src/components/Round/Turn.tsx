import { optionLetter } from '@crivo/common/text.ts';
import { Lightbulb } from 'lucide-react';
import { memo, useRef, useState, type ReactNode } from 'react';
import { useHasPainted } from '../../hooks/useHasPainted.ts';
import { useShortcut } from '../../hooks/useShortcut.ts';
import type { PlayedItem } from '../../offline/playedItems.ts';
import { serverReachable } from '../../services/http.ts';
import { useStore } from '../../utils/store.ts';
import { Button } from '../Button.tsx';
import { LessonLink } from '../Lesson/LessonLink.tsx';
import { Hint } from '../Question/Explanation.tsx';
import { Question } from '../Question/index.tsx';
import { QuestionBar } from '../Question/QuestionBar.tsx';
import { Solution } from '../Question/Solution.tsx';
import { ItemTools } from './ItemTools.tsx';
import { useHint } from './useHint.ts';
import { findNextIndex, type Play } from './usePlay.ts';
import { PendingNotice, VerdictNotice } from './VerdictNotice.tsx';

/** After this long without a verdict, the student may go on. */
const VERDICT_TIMEOUT_MS = 3_000;

function reveal(outcome: HTMLElement | null): void {
  outcome?.focus({ preventScroll: true });
  outcome?.scrollIntoView({ block: 'nearest' });
}

interface TurnProps {
  roundId: string;
  play: Play;
  index: number;
  /** Whether the last painted frame shows this turn. */
  isPainted: boolean;
  /** False in a round's first frame, which paints only what is to be read. */
  hasControls: boolean;
  onNext(nextIndex: number): void;
  onFinish(): void;
}

/** One question of a round: choosing, the verdict, and the way on. Hidden, it ignores the keys. */
export const Turn = memo(function Turn({
  roundId,
  play,
  index,
  isPainted,
  hasControls,
  onNext,
  onFinish,
}: TurnProps): ReactNode {
  const card = useRef<HTMLElement>(null);
  const item = play.items[index] as PlayedItem;
  const { verdict, answered } = item;
  const [selection, setSelection] = useState<number | null>(null);
  const [hintUsed, openHint] = useHint(roundId, item);
  const [isSending, setSending] = useState(false);
  // The solution and the bar take far longer than the verdict, which paints first.
  const isVerdictPainted = useHasPainted(verdict !== null);
  const isBusy = useStore(serverReachable) && isSending && !isVerdictPainted;
  const nextIndex = findNextIndex(play.items, index);
  const isLast = nextIndex < 0;
  const onward = isLast ? 'Finalizar Sessão' : 'Próximo Exercício';

  async function confirm(choice: number | null): Promise<void> {
    setSending(true);
    const timeout = new Promise((resolve) => setTimeout(resolve, VERDICT_TIMEOUT_MS));
    await Promise.race([play.confirm(item, { choice, hintUsed }), timeout]);
    setSending(false);
  }

  function proceed(): void {
    if (isBusy && !verdict) return;
    if (answered) return isLast ? onFinish() : onNext(nextIndex);
    if (selection !== null) void confirm(selection);
  }

  useShortcut((event, target) => {
    if (event.key !== 'Enter' || target.closest('a, button, summary')) return;
    event.preventDefault();
    // A key held down would confirm and then skip the explanation.
    if (!event.repeat) proceed();
  }, card);

  const isSettled = answered && !isBusy;
  return (
    <>
      <section ref={card} className="card stack round__card">
        <div className="round__card-header">
          <h2 tabIndex={-1} className="round__count">
            Exercício {index + 1} de {play.items.length}
          </h2>
          {hasControls && item.hint && !hintUsed && !answered && (
            <Button variant="quiet" small icon={Lightbulb} onClick={openHint}>
              Dica
            </Button>
          )}
          {hasControls && (
            <LessonLink
              subjectId={item.subjectId}
              topicId={item.topicId}
              section={item.lessonSection}
              className="button button--quiet button--small"
            >
              Aula
            </LessonLink>
          )}
        </div>
        <Question
          item={item}
          choice={answered ? (item.attempt?.choice ?? null) : selection}
          correctChoice={verdict?.correctChoice}
          onChoose={answered ? undefined : setSelection}
          shortcuts
          hidesStrikeButtons={!hasControls}
        >
          {hintUsed && item.hint && (
            <div ref={reveal} tabIndex={-1}>
              <Hint text={item.hint} />
            </div>
          )}
        </Question>
        {verdict && (
          <div ref={isVerdictPainted ? reveal : null} tabIndex={-1} className="stack">
            <VerdictNotice verdict={verdict} />
            {isVerdictPainted && <Solution item={item} verdict={verdict} />}
          </div>
        )}
        {verdict && isVerdictPainted && <ItemTools item={item} />}
        {isSettled && !verdict && (
          <div ref={reveal} tabIndex={-1}>
            <PendingNotice item={item} />
          </div>
        )}
      </section>
      {hasControls && (
        <QuestionBar isShown={isPainted}>
          <p className="caption round__keys">
            <kbd>A</kbd> a <kbd>{optionLetter(item.options.length - 1)}</kbd> escolhem ·{' '}
            <kbd>Shift</kbd> + letra risca · <kbd>Enter</kbd> confirma e avança
          </p>
          {!isSettled && (
            <Button variant="secondary" disabled={isBusy} onClick={() => confirm(null)}>
              Não sei
            </Button>
          )}
          <Button busy={isBusy} disabled={!answered && selection === null} onClick={proceed}>
            {isSettled ? onward : 'Confirmar Resposta'}
          </Button>
        </QuestionBar>
      )}
    </>
  );
});
