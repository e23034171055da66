import { findFormulaProblem } from '@crivo/common/markup/formulaLimits.ts';
import type { Formula } from '@crivo/common/markup/nodes.ts';
import { adaptTex } from '@crivo/common/markup/tex.ts';
import { fromHtmlIsomorphic } from 'hast-util-from-html-isomorphic';
import type Katex from 'katex';
import QuickLRU from 'quick-lru';
import { spoken } from './spoken.ts';
import { createKatexOptions, usesRefusedCommand } from './tex.ts';

const CACHE_SIZE = 500;
/** A fraction takes about 100 characters of HTML for each of its own, and an isotope 400. */
const MAX_HTML_PER_CHARACTER = 1_000;
const MIN_HTML_LIMIT = 10_000;
/** A size of 1,000 em or more in a style. */
const HUGE_SIZE = /:-?(?:\d{4}|[\d.]+e\+)/;

export interface TypesetFormula {
  html: string;
  /** The formula in words, for one inside a label: browsers leave MathML out of a control's name. */
  name?: string;
}

/** Returns null if the formula is broken or exceeds a limit. */
export type Typeset = (formula: Formula, inOption: boolean) => TypesetFormula | null;

function renderHtml(
  katex: typeof Katex,
  { tex, display }: Formula,
  inOption: boolean,
): string | null {
  if (usesRefusedCommand(tex) || findFormulaProblem(tex)) return null;
  // In text style, the exponents inside a fraction are half the size of the text.
  const style = inOption ? '\\displaystyle ' : '';
  try {
    const html = katex.renderToString(style + adaptTex(tex), createKatexOptions(display));
    const maxLength = Math.max(MIN_HTML_LIMIT, MAX_HTML_PER_CHARACTER * tex.length);
    return html.length > maxLength || HUGE_SIZE.test(html) ? null : html;
  } catch {
    // KaTeX's best effort misleads: it shows the mistyped \fracao{1}{2} as "\fracao12".
    return null;
  }
}

/** Replaces the formula's MathML, which is slow to parse and to lay out, with a name. */
function nameFormula(html: string, tex: string): TypesetFormula {
  const mathml = html.slice(html.indexOf('<math'), html.indexOf('</math>') + '</math>'.length);
  const [math] = fromHtmlIsomorphic(mathml, { fragment: true }).children;
  const name = math?.type === 'element' ? spoken(math) : '';
  return { html: html.replace(mathml, ''), name: name || tex };
}

export function createTypesetter(katex: typeof Katex): Typeset {
  const cache = new QuickLRU<string, TypesetFormula | null>({ maxSize: CACHE_SIZE });
  return (formula, inOption) => {
    const key = `${formula.display}/${inOption}/${formula.tex}`;
    if (!cache.has(key)) {
      const html = renderHtml(katex, formula, inOption);
      if (!html) cache.set(key, null);
      else cache.set(key, inOption ? nameFormula(html, formula.tex) : { html });
    }
    return cache.get(key) ?? null;
  };
}
