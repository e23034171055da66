import { normalizePath, type Rolldown } from 'vite';

/** Matches the modules whose path has a segment that starts with one of `prefixes`. */
function matchPaths(...prefixes: string[]): (moduleId: string) => boolean {
  return (moduleId) => prefixes.some((prefix) => normalizePath(moduleId).includes(`/${prefix}`));
}

/**
 * By default, the bundler gives each small shared module a chunk of its own, which costs a request
 * and compresses badly. Each group also takes what its modules import, and the first match wins.
 */
export const chunkGroups: Rolldown.CodeSplittingGroup[] = [
  // What the landing and the app share. The HTTP client must stay out of it.
  {
    name: 'frame',
    // An icon that a single page uses stays in that page's chunk.
    minShareCount: 2,
    test: matchPaths(
      'preload-helper',
      'react-dom/',
      'lucide-react/dist/esm/icons/',
      'styles/index.css',
      'components/Badge',
      'components/GroupTile',
      'components/Layout/',
      'components/Notice',
      'components/Question/ChoiceMark',
      'components/Question/question.css',
      'common/catalogue/',
      'common/day',
      'common/money',
      'common/progress',
      'common/text',
    ),
  },
  // The dashboard, and what most other pages load.
  {
    name: 'app',
    test: matchPaths(
      'src/App',
      'components/Pager',
      'components/Segmented/',
      'components/TableScroll/',
      'hooks/useAction',
      'services/catalogue',
      'common/lesson.',
    ),
  },
  // The pages on the way to a round, which the dashboard prefetches.
  {
    name: 'browse',
    test: matchPaths('pages/Groups/', 'pages/Subjects/', 'pages/Topics/', 'pages/Study/'),
  },
  // A round with its Markdown renderer. KaTeX and the figures load on demand.
  { name: 'round', test: matchPaths('pages/Exercise/', 'pages/PastRound/', 'Round/warmUp') },
  { name: 'figures', test: matchPaths('FigureBlock/FigureView') },
];
