import { useEffect, type ComponentType, type ReactNode } from 'react';
import { matchRoutes, type RouteObject } from 'react-router-dom';
import { Loading } from '../components/States.tsx';
import { createStore, useStore } from '../utils/store.ts';
import { MissingPage, notePageOpened } from './freshCode.tsx';

function Opened({ screen: Screen }: { screen: ComponentType }): ReactNode {
  useEffect(() => notePageOpened(), []);
  return <Screen />;
}

/** A route whose page is part of the app's own chunk. */
export function eagerPage(path: string, screen: ComponentType): RouteObject {
  return { path, element: <Opened screen={screen} /> };
}

/**
 * A route whose page is fetched when it is first visited. React.lazy would do, but Suspense holds
 * its fallback for 300 ms even when the code has arrived.
 */
export function page(path: string, load: () => Promise<ComponentType>): RouteObject {
  const screen = createStore<ReactNode>(<Loading />);
  let loading: Promise<void> | undefined;
  const preload = (): Promise<void> =>
    (loading ??= load().then(
      (loaded) => screen.set(<Opened screen={loaded} />),
      () => screen.set(<MissingPage />),
    ));

  function LazyPage(): ReactNode {
    useEffect(() => void preload(), []);
    return useStore(screen);
  }

  return { path, element: <LazyPage />, handle: { preload } };
}

/** Fetches a path's page without waiting for the guards to let it render. */
export async function preloadPage(routes: RouteObject[], path: string): Promise<void> {
  await matchRoutes(routes, path)?.at(-1)?.route.handle?.preload();
}
