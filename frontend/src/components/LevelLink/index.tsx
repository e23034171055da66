import { DIFFICULTIES, DIFFICULTY_NAMES, type Difficulty } from '@crivo/common/difficulty.ts';
import { CircleCheck } from 'lucide-react';
import type { ReactNode } from 'react';
import { Link, type LinkProps } from 'react-router-dom';
import { bem } from '../../utils/bem.ts';
import './levels.css';

interface LevelLinkProps extends Pick<LinkProps, 'to' | 'onClick'> {
  difficulty: Difficulty;
  caption: string | undefined;
  isDone: boolean;
}

/** One of the tiles in a `levels` grid. */
export function LevelLink({ difficulty, caption, isDone, ...link }: LevelLinkProps): ReactNode {
  const level = DIFFICULTIES.indexOf(difficulty);
  return (
    <Link {...link} className={bem('levels__link', isDone && 'done')}>
      <span className="levels__pips" aria-hidden="true">
        {DIFFICULTIES.map((pip, index) => (
          <span key={pip} className={bem('levels__pip', index <= level && 'filled')} />
        ))}
      </span>
      <strong>{DIFFICULTY_NAMES[difficulty]}</strong> <span className="caption">{caption}</span>
      {isDone && (
        <CircleCheck size={18} className="levels__check" role="img" aria-label="concluído" />
      )}
    </Link>
  );
}
