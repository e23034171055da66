import type { Verdict } from '@crivo/common/round.ts';
import { useEffect } from 'react';
import { useHasPainted } from '../../hooks/useHasPainted.ts';
import { dismissToast, toast } from '../../utils/toast.ts';

/** Shows a toast from the frame after the verdict's until it unmounts, at the latest. */
export function VerdictToast({ verdict }: { verdict: Verdict }): null {
  const { correct, annulled } = verdict;
  const hasPainted = useHasPainted();
  useEffect(() => {
    if (!hasPainted || annulled) return;
    const shown = correct
      ? toast.success('Correto! 🎉', 'Parabéns, você acertou!', 2)
      : toast.miss('Incorreto 😔', 'Não desista, continue tentando!', 2);
    return () => dismissToast(shown);
  }, [hasPainted, correct, annulled]);
  return null;
}
