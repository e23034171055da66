import { createContext, use, type ReactNode } from 'react';
import { CurrentPasswordField } from '../../components/AccountFields/index.tsx';
import { Form, type FormValues } from '../../components/Form.tsx';
import { useAccountAction } from '../../hooks/useAccountAction.ts';
import { DialogButtons, type DialogButtonsProps } from '../../components/DialogButtons.tsx';

/** Whether the sign-in was already too old for sensitive changes when the page was read. */
export const PasswordRequired = createContext(false);

interface SensitiveFormProps extends Omit<DialogButtonsProps, 'busy'> {
  onSubmit(values: FormValues): Promise<void>;
  children: ReactNode;
}

/** A dialog's form that adds the current password whenever the server wants it. */
export function SensitiveForm({ onSubmit, children, ...buttons }: SensitiveFormProps): ReactNode {
  const { busy, run, asksFor } = useAccountAction();
  const passwordRequired = use(PasswordRequired) || asksFor('currentPassword');
  return (
    <Form disabled={busy} onSubmit={(values) => run(() => onSubmit(values))}>
      {children}
      {passwordRequired && <CurrentPasswordField required autoFocus />}
      <DialogButtons {...buttons} busy={busy} />
    </Form>
  );
}
