import {
  MAX_COMMENT_LENGTH,
  PROBLEM_REASON_NAMES,
  PROBLEM_REASONS,
  type ProblemReason,
} from '@crivo/common/problemReport.ts';
import type { ReactNode } from 'react';
import { useAction } from '../../hooks/useAction.ts';
import { sendProblemReport } from '../../services/problemReports.ts';
import { toast } from '../../utils/toast.ts';
import { Dialog } from '../Dialog.tsx';
import { DialogButtons } from '../DialogButtons.tsx';
import { Field } from '../Field.tsx';
import { Form, type FormValues } from '../Form.tsx';
import './problemDialog.css';

interface ProblemDialogProps {
  versionId: string;
  onClose(): void;
}

export function ProblemDialog({ versionId, onClose }: ProblemDialogProps): ReactNode {
  const { busy, run } = useAction('Erro ao Enviar Relato');

  async function send({ reason, comment = '' }: FormValues): Promise<void> {
    await sendProblemReport({ versionId, reason: reason as ProblemReason, comment });
    toast.success('Relato enviado', 'Obrigado por ajudar a melhorar os exercícios.');
    onClose();
  }

  return (
    <Dialog title="Reportar problema" onClose={onClose}>
      <Form disabled={busy} onSubmit={(values) => run(() => send(values))}>
        <fieldset>
          <legend className="entry__label">O que há de errado neste exercício?</legend>
          {PROBLEM_REASONS.map((reason) => (
            <label key={reason} className="problem-reason">
              <input type="radio" name="reason" value={reason} />
              {PROBLEM_REASON_NAMES[reason]}
            </label>
          ))}
        </fieldset>
        <Field label="Comentário" hint="Os administradores leem o relato sem o seu nome.">
          {(control) => (
            <textarea {...control} name="comment" rows={3} maxLength={MAX_COMMENT_LENGTH} />
          )}
        </Field>
        <DialogButtons submitLabel="Enviar relato" busy={busy} onCancel={onClose} />
      </Form>
    </Dialog>
  );
}
