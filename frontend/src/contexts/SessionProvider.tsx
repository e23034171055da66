import type { User } from '@crivo/common/account.ts';
import { replaceEqualDeep } from '@tanstack/react-query';
import {
  useCallback,
  useEffect,
  useLayoutEffect,
  useMemo,
  useRef,
  useState,
  type ReactNode,
} from 'react';
import { useLocation, useNavigate } from 'react-router-dom';
import { SignOutDialog } from '../components/SignOutDialog.tsx';
import { forgetLastReads } from '../hooks/useRead.ts';
import { fetchSession, requestSignOut } from '../services/auth.ts';
import { isUnreachable, messageOf, serverReachable, signInLosses } from '../services/http.ts';
import { forgetOtherAccounts } from '../utils/accountStorage.ts';
import { readRememberedUser, rememberUser } from '../utils/rememberedUser.ts';
import { toast } from '../utils/toast.ts';
import { describeUnsavedWork } from '../utils/unsavedWork.ts';
import {
  onSessionChangeElsewhere,
  SESSION_CHANGED,
  SessionContext,
  type Session,
  type SessionState,
} from './SessionContext.tsx';

interface SessionProviderProps {
  /** The user for whom the server rendered the document, if it did. */
  initialUser?: User;
  children: ReactNode;
}

export function SessionProvider({ initialUser, children }: SessionProviderProps): ReactNode {
  const [state, setState] = useState<SessionState>(
    initialUser ? { status: 'known', user: initialUser } : { status: 'loading', user: null },
  );
  // A look-up that a sign-in or sign-out overtook must not undo it.
  const generation = useRef(0);
  const userId = useRef(initialUser?.id);
  // Both change with the page. They are read through a ref, so that the session doesn't.
  const router = { locationKey: useLocation().key, navigate: useNavigate() };
  const routerRef = useRef(router);
  useLayoutEffect(() => {
    routerRef.current = router;
  });
  const [isSignOutPending, setSignOutPending] = useState(false);

  const settle = useCallback((user: User | null, leftFrom?: string) => {
    if (user?.id !== userId.current) forgetLastReads();
    userId.current = user?.id;
    rememberUser(user);
    if (!user) setSignOutPending(false);
    // An unchanged session keeps its identity, so a periodic refresh renders nothing.
    setState((last) =>
      replaceEqualDeep(last, { status: 'known', user, ...(leftFrom && { leftFrom }) }),
    );
  }, []);

  const refresh = useCallback(() => {
    const started = generation.current;
    return fetchSession().then(
      (user) => {
        if (started === generation.current) settle(user);
      },
      (error: unknown) => {
        const offlineUser = isUnreachable(error) && !userId.current && readRememberedUser();
        if (offlineUser) return settle(offlineUser);
        setState((last) => (last.status === 'known' ? last : { status: 'unknown', user: null }));
        if (!isUnreachable(error)) {
          toast.error(
            'Erro ao Carregar Detalhes do Perfil',
            `Detalhe: ${messageOf(error, 'Falha ao buscar detalhes do perfil.')}`,
          );
        }
      },
    );
  }, [settle]);

  useEffect(() => {
    void refresh();
    const stops = [
      serverReachable.subscribe(() => serverReachable.get() && void refresh()),
      signInLosses.subscribe(() => void refresh()),
      onSessionChangeElsewhere(() => void refresh()),
    ];
    return () => stops.forEach((stop) => stop());
  }, [refresh]);

  // Runs after the pages' cleanups, which may write. An expired sign-in keeps its unsent work.
  useEffect(() => {
    if (state.user || state.leftFrom) forgetOtherAccounts(state.user?.id);
  }, [state]);

  const { session, endSession } = useMemo(() => {
    function adopt(user: User | null): void {
      generation.current += 1;
      settle(user, user ? undefined : routerRef.current.locationKey);
      localStorage.setItem(SESSION_CHANGED, String(Math.random()));
    }
    async function endSession(): Promise<void> {
      const request = requestSignOut();
      adopt(null);
      void routerRef.current.navigate('/', { replace: true });
      await request.catch((error: unknown) => toast.error('Erro no Logout', messageOf(error)));
    }
    async function signOut(): Promise<void> {
      const losses = state.user ? await describeUnsavedWork(state.user.id) : [];
      if (losses.length > 0) setSignOutPending(true);
      else await endSession();
    }
    return { session: { ...state, refresh, adopt, signOut } satisfies Session, endSession };
  }, [state, refresh, settle]);

  return (
    <SessionContext value={session}>
      {children}
      {isSignOutPending && state.user && (
        <SignOutDialog
          userId={state.user.id}
          onSignOut={endSession}
          onClose={() => setSignOutPending(false)}
        />
      )}
    </SessionContext>
  );
}
