import { useState, type ComponentProps, type ReactNode } from 'react';
import { useAction, type FailureReport } from '../hooks/useAction.ts';
import { Button } from './Button.tsx';
import { Dialog } from './Dialog.tsx';
import { DialogButtons } from './DialogButtons.tsx';
import { Form, type FormValues } from './Form.tsx';

type TriggerProps = Pick<
  ComponentProps<typeof Button>,
  'variant' | 'small' | 'icon' | 'aria-label'
>;

interface FormDialogButtonProps extends TriggerProps {
  label: string;
  /** Defaults to `label`, as does `submitLabel`. */
  title?: string;
  submitLabel?: string;
  cancelLabel?: string;
  failureReport?: FailureReport;
  danger?: boolean;
  /** The dialog closes once this resolves, and keeps what was typed if it rejects. */
  onSubmit(values: FormValues): Promise<unknown>;
  children: ReactNode;
}

/** A button that opens a dialog with a form, or with only a question to confirm. */
export function FormDialogButton({
  label,
  title = label,
  submitLabel = label,
  variant = 'secondary',
  cancelLabel,
  failureReport = 'Não foi possível concluir',
  danger,
  onSubmit,
  children,
  ...trigger
}: FormDialogButtonProps): ReactNode {
  const [isOpen, setOpen] = useState(false);
  const { busy, run } = useAction(failureReport);
  const closeDialog = (): void => setOpen(false);
  return (
    <>
      <Button variant={variant} onClick={() => setOpen(true)} {...trigger}>
        {label}
      </Button>
      {isOpen && (
        <Dialog title={title} onClose={closeDialog}>
          <Form
            disabled={busy}
            onSubmit={(values) => run(() => onSubmit(values).then(closeDialog))}
          >
            {children}
            <DialogButtons
              submitLabel={submitLabel}
              cancelLabel={cancelLabel}
              danger={danger}
              busy={busy}
              onCancel={closeDialog}
            />
          </Form>
        </Dialog>
      )}
    </>
  );
}
