import type { ReactNode } from 'react';
import { Button } from './Button.tsx';

export interface DialogButtonsProps {
  submitLabel: string;
  cancelLabel?: string;
  danger?: boolean;
  blocked?: boolean;
  busy?: boolean;
  onCancel(): void;
}

export function DialogButtons({
  submitLabel,
  cancelLabel = 'Cancelar',
  danger,
  blocked,
  busy,
  onCancel,
}: DialogButtonsProps): ReactNode {
  return (
    <div className="dialog__actions">
      <Button variant="secondary" onClick={onCancel}>
        {cancelLabel}
      </Button>
      <Button type="submit" variant={danger ? 'danger' : 'primary'} disabled={blocked} busy={busy}>
        {submitLabel}
      </Button>
    </div>
  );
}
