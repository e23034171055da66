import { getFigureAlt } from '@crivo/common/figures/info.ts';
import type { ReactElement } from 'react';
import { bem } from '../../utils/bem.ts';
import { createLazyChunk, useLazyChunk } from '../../utils/lazyChunk.ts';
import './figureBlock.css';

const viewChunk = createLazyChunk(() => import('./FigureView.tsx'));

/** Downloads the code that draws figures. Never rejects. */
export const preloadFigures = viewChunk.load;

interface FigureBlockProps {
  /** The info string of the fenced block, such as "figure circuito". */
  info: string;
  source: string;
  /** For options: laid out narrower, and a tap selects the option. */
  inline?: boolean;
}

/** Draws a figure as phrasing content. Until its code arrives, it shows the text alternative. */
export function FigureBlock({ info, source, inline = false }: FigureBlockProps): ReactElement {
  const view = useLazyChunk(viewChunk);
  return (
    <span className={bem('figure-block', inline && 'inline')}>
      {view ? (
        <view.FigureView info={info} source={source} inline={inline} />
      ) : (
        <span className="figure-block__fallback">Carregando a figura… {getFigureAlt(source)}</span>
      )}
    </span>
  );
}
