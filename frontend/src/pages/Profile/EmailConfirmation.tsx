import { MailCheck } from 'lucide-react';
import { useState, type ReactNode } from 'react';
import { CodeField } from '../../components/AccountFields/index.tsx';
import { ResendCode } from '../../components/AccountFields/ResendCode.tsx';
import { Badge } from '../../components/Badge.tsx';
import { Button } from '../../components/Button.tsx';
import { Dialog } from '../../components/Dialog.tsx';
import { Form } from '../../components/Form.tsx';
import { useUser } from '../../contexts/SessionContext.tsx';
import { useAction } from '../../hooks/useAction.ts';
import { confirmEmail } from '../../services/account.ts';
import { toast } from '../../utils/toast.ts';
import { DialogButtons } from '../../components/DialogButtons.tsx';
import { Setting, type SettingDialogProps } from './Setting.tsx';

function ConfirmationDialog({ onChange, onClose }: SettingDialogProps): ReactNode {
  const { email } = useUser();
  const { busy, run } = useAction('Erro');

  async function confirm(code: string): Promise<void> {
    await confirmEmail(code);
    toast.success('Email confirmado!');
    onChange();
    onClose();
  }

  return (
    <Dialog title="Confirme seu email" onClose={onClose}>
      <Form disabled={busy} onSubmit={({ code = '' }) => run(() => confirm(code))}>
        <p>
          Digite o código enviado para <strong>{email}</strong> no cadastro. Se ele não chegou ou já
          expirou, peça outro.
        </p>
        <CodeField />
        <ResendCode email={email} purpose="confirmation" />
        <DialogButtons submitLabel="Confirmar" busy={busy} onCancel={onClose} />
      </Form>
    </Dialog>
  );
}

interface EmailConfirmationProps {
  confirmed: boolean;
  onChange(): void;
}

export function EmailConfirmation({ confirmed, onChange }: EmailConfirmationProps): ReactNode {
  const [open, setOpen] = useState(false);
  return (
    <>
      <Setting
        icon={MailCheck}
        title="Confirmação do Email"
        badge={
          confirmed ? <Badge tone="pen">Confirmado</Badge> : <Badge tone="caution">Pendente</Badge>
        }
        text="Com o email confirmado, avisamos você quando a senha ou os dois fatores mudam."
        actions={
          !confirmed && (
            <Button variant="secondary" small onClick={() => setOpen(true)}>
              Confirmar email
            </Button>
          )
        }
      />
      {open && <ConfirmationDialog onChange={onChange} onClose={() => setOpen(false)} />}
    </>
  );
}
