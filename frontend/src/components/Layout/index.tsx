import { useEffectEvent, useLayoutEffect, useRef, type ReactNode } from 'react';
import { Outlet, useLocation, useNavigationType } from 'react-router-dom';
import { dismissFailureToast } from '../../utils/toast.ts';
import { CrashBoundary } from '../Crash.tsx';
import { TabBar } from './TabBar.tsx';
import { ToastArea } from './ToastArea.tsx';
import { TopBar } from './TopBar.tsx';
import { useSessionRefresh } from './useSessionRefresh.ts';

export function Layout(): ReactNode {
  const { pathname } = useLocation();
  const main = useRef<HTMLElement>(null);
  const navigationType = useNavigationType();
  useSessionRefresh();

  const enterPage = useEffectEvent(() => {
    // A redirect may be the consequence of the failure that the toast explains.
    if (navigationType !== 'REPLACE') dismissFailureToast();
    if (navigationType === 'POP') return;
    window.scrollTo(0, 0);
    main.current?.focus({ preventScroll: true });
  });
  useLayoutEffect(() => enterPage(), [pathname]);

  return (
    <>
      <a className="skip-link" href="#conteudo">
        Pular para o conteúdo
      </a>
      <TopBar />
      <main ref={main} id="conteudo" className="sheet" tabIndex={-1}>
        <CrashBoundary path={pathname}>
          <Outlet />
        </CrashBoundary>
      </main>
      <TabBar />
      <ToastArea />
    </>
  );
}
