import { DEFAULT_PERIOD } from '@crivo/common/report.ts';
import { useEffect } from 'react';
import { useLocation } from 'react-router-dom';
import { useSession } from '../contexts/SessionContext.tsx';
import { prefetchRead } from '../hooks/useRead.ts';
import { fetchReport } from '../services/reports.ts';
import { runWhenIdle } from '../utils/idle.ts';
import { buildReportKey } from '../utils/progressReads.ts';
import { routes } from './index.tsx';
import { preloadPage } from './page.tsx';

/** Small pages that lie on the way to a round, or a tab away. */
const COMMON_PATHS = ['/groups', '/subjects/id', '/topics/id/id', '/study', '/reports'];

function prefetchPages(userId: string): void {
  for (const path of COMMON_PATHS) void preloadPage(routes, path);
  prefetchRead(buildReportKey(DEFAULT_PERIOD), userId, () => fetchReport(DEFAULT_PERIOD));
}

/** Fetches the code of `COMMON_PATHS`, and the report, once the user is on the dashboard. */
export function PagePrefetch(): null {
  const userId = useSession().user?.id;
  const isDashboard = ['/', '/dashboard'].includes(useLocation().pathname);
  useEffect(() => {
    if (!userId || !isDashboard || !navigator.onLine) return;
    return runWhenIdle(() => prefetchPages(userId));
  }, [userId, isDashboard]);
  return null;
}
