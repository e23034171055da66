import { useEffect } from 'react';
import { routes } from '../routes/index.tsx';
import { preloadPage } from '../routes/page.tsx';
import { runWhenIdle } from '../utils/idle.ts';

async function prefetchRound(path: string): Promise<void> {
  const [{ warmUpQuestion }] = await Promise.all([
    import('../components/Round/warmUp.tsx'),
    preloadPage(routes, path),
  ]);
  await warmUpQuestion();
}

/** While the student chooses, fetches the page at `path`, KaTeX and the figures' code. */
export function useRoundPrefetch(path: string): void {
  // The page itself reports code that fails to arrive.
  useEffect(() => runWhenIdle(() => prefetchRound(path).catch(() => {})), [path]);
}
