import { formatFigureIssue, getFigureAlt } from '@crivo/common/figures/info.ts';
import { layOutFigure } from '@crivo/common/figures/layouts.ts';
import { ZoomIn } from 'lucide-react';
import { useMemo, useState, type ReactElement } from 'react';
import { createPortal } from 'react-dom';
import { IconButton } from '../Button.tsx';
import { FigureDialog } from './FigureDialog.tsx';
import { SceneSvg } from './SceneSvg.tsx';

interface FigureViewProps {
  info: string;
  source: string;
  inline: boolean;
}

export function FigureView({ info, source, inline }: FigureViewProps): ReactElement {
  const [isEnlarged, setIsEnlarged] = useState(false);
  const { scene, issue } = useMemo(
    () => layOutFigure(info, source, { inline }),
    [info, source, inline],
  );
  const alt = getFigureAlt(source);
  if (issue) {
    return (
      <span className="figure-block__fallback">
        <strong>{formatFigureIssue(issue)}</strong> {alt}
      </span>
    );
  }

  const openDialog = (): void => setIsEnlarged(true);
  return (
    <>
      {inline ? (
        // A tap on the drawing must reach the option's label, so enlarging has its own button.
        <>
          <SceneSvg scene={scene} alt={alt} />
          <IconButton
            icon={ZoomIn}
            label="Ampliar figura"
            aria-haspopup="dialog"
            onClick={openDialog}
          />
        </>
      ) : (
        <button
          type="button"
          className="figure-block__button"
          title="Ampliar figura"
          aria-haspopup="dialog"
          onClick={openDialog}
        >
          <SceneSvg scene={scene} alt={alt} />
        </button>
      )}
      {isEnlarged &&
        createPortal(
          <FigureDialog scene={scene} alt={alt} onClose={() => setIsEnlarged(false)} />,
          document.body,
        )}
    </>
  );
}
