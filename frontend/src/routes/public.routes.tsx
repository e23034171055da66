import type { RouteObject } from 'react-router-dom';
import { LandingOrUser } from '../components/Guards.tsx';
import { Dashboard } from '../pages/Dashboard/index.tsx';
import { eagerPage, page } from './page.tsx';

const landing = page('', async () => (await import('../pages/Landing/index.tsx')).Landing);

export const publicRoutes: RouteObject[] = [
  {
    element: <LandingOrUser landing={landing.element} />,
    children: [eagerPage('/', Dashboard)],
  },
  page('help', async () => (await import('../pages/Help/index.tsx')).Help),
  ...(['terms', 'privacy', 'compliance', 'lgpd'] as const).map((path) =>
    page(path, async () => (await import('../pages/Legal/index.tsx')).legalPage(path)),
  ),
];
