import { findFigures, formulasIn, listUploadNames } from '@crivo/common/markup/index.ts';
import { getNodeLimit } from '@crivo/common/markup/nodeLimits.ts';
import { preloadFigures } from '../FigureBlock/index.tsx';
import { getElements } from './Markup.tsx';
import { getTypesetter, loadMathEngine, mathEngine } from './math/engine.ts';
import { loadMathFonts } from './math/fonts.ts';
import { usesChemistry } from './math/tex.ts';

async function preloadFormulas(text: string): Promise<void> {
  await Promise.allSettled([loadMathEngine(usesChemistry(text)), loadMathFonts(text)]);
}

async function preloadCodeFont(): Promise<void> {
  const family = getComputedStyle(document.body).getPropertyValue('--font-mono');
  // The sample letter picks the Latin subset; the default, a space, is in all of them.
  await document.fonts.load(`1em ${family}`, 'a');
}

/**
 * Fetches the scripts, fonts and uploaded images that these texts will need, and typesets nothing.
 * It never rejects, and does not wait for the images, which may weigh megabytes.
 */
export async function preloadRichText(texts: string[]): Promise<void> {
  const hasFormula = texts.some((text) => formulasIn(text).length > 0);
  for (const name of listUploadNames(texts)) new Image().src = `/uploads/${name}`;
  await Promise.allSettled([
    hasFormula && preloadFormulas(texts.join('\n')),
    texts.some((text) => /(?<!`)`(?!`)|```(?!figure)\w/.test(text)) && preloadCodeFont(),
    texts.some((text) => findFigures(text).length > 0) && preloadFigures(),
  ]);
}

/** Parses `text` and typesets its formulas into the caches that RichText reads. Call it when idle. */
export function prepareRichText(text: string, inline = false): void {
  const mode = inline ? 'inline' : 'block';
  getElements(text, mode);
  for (const formula of formulasIn(text).slice(0, getNodeLimit('formula', mode)))
    getTypesetter(mathEngine.get(), usesChemistry(formula.tex))?.(formula, inline);
}
