import { ChevronDown } from 'lucide-react';
import { useEffect, useRef, useState, type ReactNode } from 'react';
import { bem } from '../../utils/bem.ts';

/** The bar's height without its cue. */
const BAR_HEIGHT_PX = 70;
const VISIBLE_SHARE = 0.7;

function findLastOption(bar: HTMLElement | null): Element | null | undefined {
  return bar?.parentElement?.querySelector('.question__options > :last-child');
}

interface QuestionBarProps {
  /** False while the question is hidden, when the options' position can't be observed. */
  isShown?: boolean;
  children: ReactNode;
}

/**
 * The sticky bar under a question, with a cue while it hides the last option. It must share its
 * parent, and its `key`, with the question.
 */
export function QuestionBar({ isShown = true, children }: QuestionBarProps): ReactNode {
  const bar = useRef<HTMLDivElement>(null);
  const [hidesOption, setHidesOption] = useState(false);

  useEffect(() => {
    const lastOption = findLastOption(bar.current);
    if (!isShown || !lastOption) return;
    // The large top margin counts an option that was scrolled past as seen.
    const observer = new IntersectionObserver(
      (entries) => setHidesOption((entries.at(-1)?.intersectionRatio ?? 1) < VISIBLE_SHARE),
      { rootMargin: `10000% 0px -${BAR_HEIGHT_PX}px`, threshold: VISIBLE_SHARE },
    );
    observer.observe(lastOption);
    return () => observer.disconnect();
  }, [isShown]);

  return (
    <div ref={bar} className={bem('action-bar', hidesOption && 'cued')}>
      {hidesOption && (
        <button
          type="button"
          className="question__cue"
          onClick={() => findLastOption(bar.current)?.scrollIntoView({ block: 'end' })}
        >
          <ChevronDown size={15} />
          Mais opções abaixo
        </button>
      )}
      {children}
    </div>
  );
}
