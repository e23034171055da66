import { MAX_DAILY_GOAL } from '@crivo/common/study.ts';
import type { ReactNode } from 'react';
import { Dialog } from '../../components/Dialog.tsx';
import { DialogButtons } from '../../components/DialogButtons.tsx';
import { TextField } from '../../components/Field.tsx';
import { Form, type FormValues } from '../../components/Form.tsx';
import { useAction } from '../../hooks/useAction.ts';
import { saveDailyGoal } from '../../services/dashboard.ts';

interface GoalDialogProps {
  goal: number;
  onSaved(): void;
  onClose(): void;
}

export function GoalDialog({ goal, onSaved, onClose }: GoalDialogProps): ReactNode {
  const { busy, run } = useAction('Erro ao Salvar a Meta');

  async function save(values: FormValues): Promise<void> {
    await saveDailyGoal(Number(values.goal));
    onSaved();
    onClose();
  }

  return (
    <Dialog title="Meta diária" onClose={onClose}>
      <Form disabled={busy} onSubmit={(values) => run(() => save(values))}>
        <TextField
          label="Exercícios por dia"
          hint={`De 1 a ${MAX_DAILY_GOAL}. Só você vê, e nada se perde se não der para cumprir.`}
          name="goal"
          type="number"
          inputMode="numeric"
          min={1}
          max={MAX_DAILY_GOAL}
          defaultValue={goal}
        />
        <DialogButtons submitLabel="Salvar" busy={busy} onCancel={onClose} />
      </Form>
    </Dialog>
  );
}
