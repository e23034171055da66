import type { Verdict } from '@crivo/common/round.ts';
import type { ReactNode } from 'react';
import { flushSync } from 'react-dom';
import { createRoot } from 'react-dom/client';
import { StaticRouter } from 'react-router-dom';
import { runWhenIdle } from '../../utils/idle.ts';
import { Question } from '../Question/index.tsx';
import { textsOf, type QuestionText } from '../Question/texts.ts';
import { preloadRichText } from '../RichText/index.tsx';
import { RoundHeader } from './RoundHeader.tsx';
import { createStopwatch } from './stopwatch.ts';
import { VerdictNotice } from './VerdictNotice.tsx';

/** The commonest markup, TeX commands and kinds of figure. The code span loads the timer's font. */
const SAMPLES: QuestionText[] = [
  {
    question:
      'Seja **a** função $f(x_1) = \\frac{x^2}{\\sqrt{2}} \\cdot 3,5$.\n\nQuanto vale $f(0)$?',
    options: ['$-x^3 + (2i - 1)$', '$\\frac{1}{2}\\,\\text{m}$', 'Nenhum, ou `0`'],
  },
  {
    question:
      '```figure geometria\nalt: Segmento.\nponto A (0, 0)\nponto B (4, 3)\nsegmento A B "x"\n```',
    options: [],
  },
  {
    question: '```figure grafico\nalt: Reta.\nx -1 3\ny -1 3\nfuncao x "f"\nponto P (1, 1)\n```',
    options: [],
  },
].map((texts) => ({ ...texts, imageUrl: null, source: null }));

const SAMPLE_SCOPE = { subjectId: 'mat-em', topicId: 'funcoes', difficulty: 'basico' } as const;

const SAMPLE_VERDICT: Verdict = {
  choice: 0,
  hintUsed: false,
  correct: false,
  correctChoice: 1,
  explanation: null,
  feedback: null,
  annulled: false,
};

function SampleRound({ sample, verdict }: { sample: QuestionText; verdict?: Verdict }): ReactNode {
  return (
    <StaticRouter location="/">
      <RoundHeader
        title="Exemplo"
        backTo="/"
        {...SAMPLE_SCOPE}
        score={verdict ? 1 : 0}
        answeredCount={verdict ? 1 : 0}
        itemCount={1}
        stopwatch={createStopwatch(0, 0)}
      />
      <Question
        item={sample}
        choice={0}
        correctChoice={verdict?.correctChoice}
        onChoose={verdict ? undefined : () => {}}
      />
      {verdict && <VerdictNotice verdict={verdict} />}
    </StaticRouter>
  );
}

const renderedSamples = new Set<QuestionText>();

/** Lays `sample` out, open and then graded, and removes it within the same task. */
function renderSample(sample: QuestionText): void {
  if (renderedSamples.has(sample)) return;
  renderedSamples.add(sample);
  const container = document.body.appendChild(document.createElement('div'));
  const root = createRoot(container);
  for (const verdict of [undefined, SAMPLE_VERDICT]) {
    flushSync(() => root.render(<SampleRound sample={sample} verdict={verdict} />));
    container.getBoundingClientRect();
  }
  root.unmount();
  container.remove();
}

/**
 * Fetches what a first question may need, before its text is known, and runs it once: the parser,
 * KaTeX, a figure and the layout of a font are each several times slower on their first run.
 */
export async function warmUpQuestion(): Promise<void> {
  for (const sample of SAMPLES) {
    await preloadRichText(textsOf([sample]));
    runWhenIdle(() => renderSample(sample));
  }
}
