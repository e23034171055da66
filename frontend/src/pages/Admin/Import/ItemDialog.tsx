import { MAX_OPTIONS } from '@crivo/common/exercise.ts';
import type { ItemDraft } from '@crivo/common/schemas/transfer.schema.ts';
import { optionLetter } from '@crivo/common/text.ts';
import type { JobItem } from '@crivo/common/transfer.ts';
import { Plus, X } from 'lucide-react';
import { useState, type FormEvent, type ReactNode } from 'react';
import { Button, IconButton } from '../../../components/Button.tsx';
import { Dialog } from '../../../components/Dialog.tsx';
import { DialogButtons } from '../../../components/DialogButtons.tsx';
import { Field, TextField } from '../../../components/Field.tsx';
import { Notice } from '../../../components/Notice.tsx';

const MIN_OPTIONS = 2;

interface ItemDialogProps {
  item: JobItem;
  onSave(draft: ItemDraft): void;
  onClose(): void;
}

/** Mends one item before it is stored. The file itself doesn't change. */
export function ItemDialog({ item, onSave, onClose }: ItemDialogProps): ReactNode {
  const [draft, setDraft] = useState<ItemDraft>({
    ...item.draft,
    options: Array.from(
      { length: Math.max(item.draft.options.length, MIN_OPTIONS) },
      (_, choice) => item.draft.options[choice] ?? '',
    ),
  });
  const { options, correctChoice } = draft;
  const changeDraft = (changes: Partial<ItemDraft>): void => setDraft({ ...draft, ...changes });

  function removeOption(choice: number): void {
    const keyAfterRemoval =
      correctChoice === null || correctChoice === choice
        ? null
        : correctChoice - Number(choice < correctChoice);
    changeDraft({ options: options.toSpliced(choice, 1), correctChoice: keyAfterRemoval });
  }

  function submitDraft(event: FormEvent): void {
    event.preventDefault();
    onSave(draft);
  }

  return (
    <Dialog title={`Corrigir o exercício ${item.number}`} wide onClose={onClose}>
      <form className="stack" onSubmit={submitDraft}>
        {item.messages.map((message) => (
          <Notice key={message}>{message}</Notice>
        ))}
        <Field label="Enunciado">
          {(control) => (
            <textarea
              {...control}
              rows={5}
              required
              value={draft.question}
              onChange={({ target }) => changeDraft({ question: target.value })}
            />
          )}
        </Field>
        <fieldset className="import-options">
          <legend className="entry__label">Opções (marque a correta)</legend>
          {options.map((option, choice) => (
            <div key={choice} className="import-options__row">
              <label className="import-check">
                <input
                  type="radio"
                  name="correctChoice"
                  required
                  aria-label={`${optionLetter(choice)} é a correta`}
                  checked={choice === correctChoice}
                  onChange={() => changeDraft({ correctChoice: choice })}
                />
                {optionLetter(choice)}
              </label>
              <textarea
                className="control"
                rows={1}
                required
                aria-label={`Opção ${optionLetter(choice)}`}
                value={option}
                onChange={({ target }) =>
                  changeDraft({ options: options.with(choice, target.value) })
                }
              />
              <IconButton
                icon={X}
                label={`Remover ${optionLetter(choice)}`}
                disabled={options.length <= MIN_OPTIONS}
                onClick={() => removeOption(choice)}
              />
            </div>
          ))}
          <Button
            variant="quiet"
            small
            icon={Plus}
            disabled={options.length >= MAX_OPTIONS}
            onClick={() => changeDraft({ options: [...options, ''] })}
          >
            Adicionar opção
          </Button>
        </fieldset>
        <Field label="Explicação (opcional)">
          {(control) => (
            <textarea
              {...control}
              rows={3}
              value={draft.explanation}
              onChange={({ target }) => changeDraft({ explanation: target.value })}
            />
          )}
        </Field>
        <TextField
          label="Fonte (opcional)"
          value={draft.source}
          onChange={({ target }) => changeDraft({ source: target.value })}
        />
        <DialogButtons submitLabel="Salvar correção" onCancel={onClose} />
      </form>
    </Dialog>
  );
}
