import type { ReactNode } from 'react';
import { matchRoutes, renderMatches, useLocation, type RouteMatch } from 'react-router-dom';
import { useFreshCode } from './freshCode.tsx';
import { routes } from './index.tsx';

// `useRoutes` would flatten and rank every route again on each render.
const matchesByPathname = new Map<string, RouteMatch[] | null>();

function getMatches(pathname: string): RouteMatch[] | null {
  const matches = matchesByPathname.get(pathname) ?? matchRoutes(routes, pathname);
  matchesByPathname.set(pathname, matches);
  return matches;
}

export function CurrentRoute(): ReactNode {
  useFreshCode();
  return renderMatches(getMatches(useLocation().pathname));
}
