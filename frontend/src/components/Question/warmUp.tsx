import { flushSync } from 'react-dom';
import { createRoot } from 'react-dom/client';
import { runWhenIdle } from '../../utils/idle.ts';
import { preloadFigures } from '../FigureBlock/index.tsx';
import { preloadRichText } from '../RichText/index.tsx';
import { Question } from './index.tsx';
import { textsOf, type QuestionText } from './texts.ts';

/** The commonest markup and TeX commands. Its fonts are KaTeX's two usual ones and the timer's. */
const SAMPLE_QUESTION: QuestionText = {
  question:
    'Seja **a** função $f(x_1) = \\frac{x^2}{\\sqrt{2}} \\cdot 3,5$.\n\nQuanto vale $f(0)$?',
  options: ['$-x^3 + (2i - 1)$', '$\\frac{1}{2}\\,\\text{m}$', 'Nenhum, ou `0`'],
  imageUrl: null,
  source: null,
};

let hasRenderedSample = false;

/** The parser, KaTeX and the layout of each font are several times slower on their first run. */
function renderSample(): void {
  if (hasRenderedSample) return;
  hasRenderedSample = true;
  const container = document.body.appendChild(document.createElement('div'));
  const root = createRoot(container);
  for (const state of [{ onChoose: () => {} }, { correctChoice: 1 }]) {
    flushSync(() => root.render(<Question item={SAMPLE_QUESTION} choice={0} {...state} />));
    container.getBoundingClientRect();
  }
  root.unmount();
  container.remove();
}

/** Fetches and warms up what a first question may need, before its text is known. */
export async function warmUpQuestion(): Promise<void> {
  await preloadRichText(textsOf([SAMPLE_QUESTION]));
  runWhenIdle(renderSample);
  await preloadFigures();
}
