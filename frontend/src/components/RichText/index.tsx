import { formulasIn } from '@crivo/common/markup/index.ts';
import type { MarkupMode } from '@crivo/common/markup/nodes.ts';
import { memo, type ReactElement } from 'react';
import { FigureBlock } from '../FigureBlock/index.tsx';
import { Markup } from './Markup.tsx';
import { useTypesetter } from './math/useTypesetter.ts';
import './richText.css';

export { preloadRichText, prepareRichText } from './preload.ts';

interface RichTextProps {
  text: string;
  /** For options: phrasing content only, fit to stand inside a label. Short for `mode="inline"`. */
  inline?: boolean;
  mode?: MarkupMode;
}

/** Renders a text of an exercise or a lesson. The markup is in docs/formatting.md. */
export const RichText = memo(function RichText({
  text,
  inline = false,
  mode = inline ? 'inline' : 'block',
}: RichTextProps): ReactElement {
  const typeset = useTypesetter(formulasIn(text));
  // The key keeps one question's scroll positions and pictures from lingering in the next.
  return <Markup key={text} text={text} mode={mode} typeset={typeset} Figure={FigureBlock} />;
});
