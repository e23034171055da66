import { RotateCcw } from 'lucide-react';
import { memo, useState, type ReactNode } from 'react';
import { serverReachable } from '../../services/http.ts';
import { useStore } from '../../utils/store.ts';
import { IconButton } from '../Button.tsx';
import { ConfirmDialog } from '../Dialog.tsx';

export const RestartButton = memo(function RestartButton({
  onRestart,
}: {
  onRestart(): void;
}): ReactNode {
  const [isAsking, setAsking] = useState(false);
  const isOnline = useStore(serverReachable);
  return (
    <>
      <IconButton
        icon={RotateCcw}
        label="Reiniciar"
        disabled={!isOnline}
        onClick={() => setAsking(true)}
      />
      {isAsking && (
        <ConfirmDialog
          title="Reiniciar a sessão?"
          confirmLabel="Reiniciar agora"
          cancelLabel="Continuar a sessão"
          onConfirm={onRestart}
          onClose={() => setAsking(false)}
        >
          <p>
            O placar e o tempo voltam a zero, com um novo sorteio de exercícios. As respostas que
            você já confirmou continuam no seu histórico.
          </p>
        </ConfirmDialog>
      )}
    </>
  );
});
