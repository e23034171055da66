import { useEffect, useRef } from 'react';
import { useLocation } from 'react-router-dom';
import { useSession } from '../../contexts/SessionContext.tsx';
import { waitForNextTask } from '../../utils/idle.ts';

const REFRESH_INTERVAL_MS = 30_000;

/**
 * Keeps the plan, the free tries and the unread count current: reads the session on each change
 * of page, when the tab returns to the foreground, and periodically while it stays there.
 */
export function useSessionRefresh(): void {
  const { user, refresh } = useSession();
  const isSignedIn = user !== null;
  const { pathname } = useLocation();
  const previousPathname = useRef(pathname);

  useEffect(() => {
    if (isSignedIn && previousPathname.current !== pathname) void waitForNextTask().then(refresh);
    previousPathname.current = pathname;
  }, [isSignedIn, pathname, refresh]);

  useEffect(() => {
    if (!isSignedIn) return;
    function refreshIfVisible(): void {
      if (!document.hidden && navigator.onLine) void refresh();
    }
    const timer = setInterval(refreshIfVisible, REFRESH_INTERVAL_MS);
    document.addEventListener('visibilitychange', refreshIfVisible);
    return () => {
      clearInterval(timer);
      document.removeEventListener('visibilitychange', refreshIfVisible);
    };
  }, [isSignedIn, refresh]);
}
