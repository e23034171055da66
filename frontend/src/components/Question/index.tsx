import { optionLetter } from '@crivo/common/text.ts';
import { useId, useRef, useState, type ReactNode } from 'react';
import { useShortcut } from '../../hooks/useShortcut.ts';
import { RichText } from '../RichText/index.tsx';
import { OptionRow } from './OptionRow.tsx';
import { imageMarkup, type QuestionText } from './texts.ts';
import './question.css';

interface QuestionProps {
  item: QuestionText;
  choice: number | null;
  /** Reveals the key. */
  correctChoice?: number;
  /** Without it the options are locked. */
  onChoose?(choice: number | null): void;
  /** Letters choose, and with Shift strike out. For the one question that fills a page. */
  shortcuts?: boolean;
  /** Leaves their space empty, so that showing them later wraps no text. */
  hidesStrikeButtons?: boolean;
  /** The indexes of the options that start struck out. */
  initialStrikes?: number[];
  onStrikesChange?(strikes: number[]): void;
  /** Shown between the statement and the options. */
  children?: ReactNode;
}

/** A statement and its options, in every mode. Give it a `key`, so that strikes don't carry over. */
export function Question({
  item,
  choice,
  correctChoice,
  onChoose,
  shortcuts,
  hidesStrikeButtons,
  initialStrikes = [],
  onStrikesChange,
  children,
}: QuestionProps): ReactNode {
  const name = useId();
  const group = useRef<HTMLDivElement>(null);
  const [struck, setStruck] = useState(initialStrikes);
  const isRevealed = correctChoice !== undefined;

  function getOutcome(index: number): 'right' | 'wrong' | undefined {
    if (index === correctChoice) return 'right';
    return isRevealed && index === choice ? 'wrong' : undefined;
  }

  function changeStrikes(strikes: number[]): void {
    setStruck(strikes);
    onStrikesChange?.(strikes);
  }

  function choose(index: number): void {
    if (struck.includes(index)) changeStrikes(struck.filter((other) => other !== index));
    onChoose?.(index);
  }

  function toggleStrike(index: number): void {
    changeStrikes(
      struck.includes(index) ? struck.filter((other) => other !== index) : [...struck, index],
    );
    if (index === choice) onChoose?.(null);
  }

  useShortcut((event) => {
    const index = item.options.findIndex(
      (_, place) => optionLetter(place) === event.key.toUpperCase(),
    );
    if (!shortcuts || !onChoose || index < 0 || event.repeat) return;
    event.preventDefault();
    if (event.shiftKey) return toggleStrike(index);
    choose(index);
    group.current?.querySelectorAll('input')[index]?.focus();
  }, group);

  return (
    <div className="question">
      {item.source && <p className="caption">Fonte: {item.source}</p>}
      <div className="question__statement">
        <RichText text={item.question} />
        {item.imageUrl && <RichText text={imageMarkup(item.imageUrl)} />}
      </div>
      {children}
      <div
        ref={group}
        className="question__options"
        role="radiogroup"
        aria-label="Opções de resposta"
      >
        {item.options.map((text, index) => (
          <OptionRow
            key={index}
            name={name}
            letter={optionLetter(index)}
            text={text}
            chosen={index === choice}
            outcome={getOutcome(index)}
            struck={!isRevealed && struck.includes(index)}
            hidesStrikeButton={hidesStrikeButtons}
            onChoose={onChoose && (() => choose(index))}
            onStrike={onChoose && !isRevealed ? () => toggleStrike(index) : undefined}
          />
        ))}
      </div>
    </div>
  );
}
