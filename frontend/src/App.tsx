import type { User } from '@crivo/common/account.ts';
import { QueryClientProvider } from '@tanstack/react-query';
import { useEffect, type ReactNode } from 'react';
import { installTranslationResilience } from 'translation-resilience';
import { SessionProvider } from './contexts/SessionProvider.tsx';
import { OfflineSync } from './offline/OfflineSync.tsx';
import { CurrentRoute } from './routes/CurrentRoute.tsx';
import { PagePrefetch } from './routes/PagePrefetch.tsx';
import { queryClient } from './services/queryClient.ts';
import { guardDoubleTaps } from './utils/doubleTap.ts';

export function App({ initialUser }: { initialUser?: User }): ReactNode {
  useEffect(() => guardDoubleTaps(), []);
  // A page translator replaces text nodes that React owns. `eager` also covers translators that
  // don't mark <html> first.
  useEffect(() => installTranslationResilience({ eager: true }), []);
  return (
    <QueryClientProvider client={queryClient}>
      <SessionProvider initialUser={initialUser}>
        <OfflineSync />
        <PagePrefetch />
        <CurrentRoute />
      </SessionProvider>
    </QueryClientProvider>
  );
}
