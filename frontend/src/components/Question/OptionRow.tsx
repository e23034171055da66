import { Scissors, Undo2 } from 'lucide-react';
import { memo, type ReactNode } from 'react';
import { bem } from '../../utils/bem.ts';
import { IconButton } from '../Button.tsx';
import { RichText } from '../RichText/index.tsx';
import { ChoiceMark } from './ChoiceMark.tsx';

interface OptionRowProps {
  name: string;
  letter: string;
  text: string;
  chosen: boolean;
  /** For the key and for a wrong choice, once the key is revealed. */
  outcome: 'right' | 'wrong' | undefined;
  struck: boolean;
  hidesStrikeButton?: boolean;
  /** Without it the option is locked. */
  onChoose?(): void;
  onStrike?(): void;
}

/** A locked row gets no callback, so a verdict renders only the rows that it marks. */
export const OptionRow = memo(function OptionRow({
  name,
  letter,
  text,
  chosen,
  outcome,
  struck,
  hidesStrikeButton,
  onChoose,
  onStrike,
}: OptionRowProps): ReactNode {
  return (
    <div className={bem('choice', chosen && 'chosen', struck && 'struck', outcome)}>
      <label className="choice__label">
        <input
          className="choice__radio"
          type="radio"
          name={name}
          checked={chosen}
          disabled={!onChoose}
          onChange={onChoose}
        />
        <span className="choice__letter">{letter}</span>{' '}
        <span className="choice__body">
          <span className="choice__text">
            <RichText text={text} inline />
          </span>{' '}
          {outcome && <ChoiceMark right={outcome === 'right'} />}
        </span>
      </label>
      {onStrike && hidesStrikeButton && <span className="icon-button" />}
      {onStrike && !hidesStrikeButton && (
        <IconButton
          icon={struck ? Undo2 : Scissors}
          label={`Riscar a opção ${letter}`}
          aria-pressed={struck}
          onClick={onStrike}
        />
      )}
    </div>
  );
});
