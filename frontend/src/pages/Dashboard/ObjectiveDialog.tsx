import { PURPOSE_IDS, PURPOSES, type Objective, type Purpose } from '@crivo/common/objective.ts';
import { useState, type ReactNode } from 'react';
import { Dialog } from '../../components/Dialog.tsx';
import { DialogButtons } from '../../components/DialogButtons.tsx';
import { Field, TextField } from '../../components/Field.tsx';
import { Form, type FormValues } from '../../components/Form.tsx';
import { SubjectPicker } from '../../components/SubjectPicker/index.tsx';
import { useAction } from '../../hooks/useAction.ts';
import { saveObjective } from '../../services/dashboard.ts';

interface ObjectiveDialogProps {
  initial: Objective;
  onSaved(): void;
  onClose(): void;
}

export function ObjectiveDialog({ initial, onSaved, onClose }: ObjectiveDialogProps): ReactNode {
  const { busy, run } = useAction('Erro ao Salvar o Objetivo');
  const [purpose, setPurpose] = useState(initial.purpose);
  const [subjectIds, setSubjectIds] = useState(initial.subjectIds);

  function changePurpose(chosen: Purpose): void {
    setPurpose(chosen);
    setSubjectIds(PURPOSES[chosen].subjectIds);
  }

  async function save(values: FormValues): Promise<void> {
    await saveObjective({ purpose, subjectIds, targetDate: values.targetDate || null });
    onSaved();
    onClose();
  }

  return (
    <Dialog title="Seu objetivo" wide onClose={onClose}>
      <Form disabled={busy} onSubmit={(values) => run(() => save(values))}>
        <Field label="Estou estudando para">
          {(control) => (
            <select
              {...control}
              value={purpose}
              onChange={(event) => changePurpose(event.target.value as Purpose)}
            >
              {PURPOSE_IDS.map((id) => (
                <option key={id} value={id}>
                  {PURPOSES[id].name}
                </option>
              ))}
            </select>
          )}
        </Field>
        <TextField
          label="Até quando?"
          hint="A data da prova, se você já souber."
          name="targetDate"
          type="date"
          defaultValue={initial.targetDate ?? ''}
        />
        <p className="entry__label">O plano de cada dia vai seguir estas disciplinas</p>
        <SubjectPicker chosen={subjectIds} onChange={setSubjectIds} />
        <DialogButtons submitLabel="Salvar" busy={busy} onCancel={onClose} />
      </Form>
    </Dialog>
  );
}
