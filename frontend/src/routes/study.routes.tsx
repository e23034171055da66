import { Navigate, type RouteObject } from 'react-router-dom';
import { Dashboard } from '../pages/Dashboard/index.tsx';
import { eagerPage, page } from './page.tsx';

export const studyRoutes: RouteObject[] = [
  eagerPage('dashboard', Dashboard),
  page('groups', async () => (await import('../pages/Groups/index.tsx')).Groups),
  page('study', async () => (await import('../pages/Study/index.tsx')).Study),
  { path: 'subjects', element: <Navigate to="/groups" replace /> },
  page('subjects/:groupId', async () => (await import('../pages/Subjects/index.tsx')).Subjects),
  page(
    'topics/:groupId/:subjectId',
    async () => (await import('../pages/Topics/index.tsx')).Topics,
  ),
  page(
    'exercise/:subjectId/:topicId?/:difficulty?',
    async () => (await import('../pages/Exercise/index.tsx')).Exercise,
  ),
  page(
    'lesson/:subjectId/:topicId',
    async () => (await import('../pages/Lesson/index.tsx')).LessonPage,
  ),
  page('history', async () => (await import('../pages/History/index.tsx')).HistoryPage),
  page('downloads', async () => (await import('../pages/Downloads/index.tsx')).DownloadsPage),
  page(
    'downloads/:subjectId/:topicId/:difficulty',
    async () => (await import('../pages/Downloads/Session.tsx')).DownloadSession,
  ),
  page('rounds/:id', async () => (await import('../pages/OpenRound/index.tsx')).OpenRoundPage),
  page(
    'rounds/:id/result',
    async () => (await import('../pages/PastRound/index.tsx')).PastRoundPage,
  ),
  page('notebook', async () => (await import('../pages/Notebook/index.tsx')).NotebookPage),
  page(
    'notebook/session',
    async () => (await import('../pages/Notebook/Session.tsx')).NotebookSession,
  ),
  page('review', async () => (await import('../pages/Review/index.tsx')).Review),
  page('review/session', async () => (await import('../pages/Review/Session.tsx')).ReviewSession),
  page('adaptive', async () => (await import('../pages/Adaptive/index.tsx')).Adaptive),
  page(
    'adaptive/session',
    async () => (await import('../pages/Adaptive/Session.tsx')).AdaptiveSession,
  ),
];
