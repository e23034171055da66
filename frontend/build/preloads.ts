import type { Plugin, Rolldown } from 'vite';
import { SIGN_OUT_SCRIPT } from '../../common/initialState.ts';
import { deferTags, inlineSheets } from './documents.ts';

/** The one font file that Portuguese text needs. */
export const TEXT_FONT = 'space-grotesk-latin-wght';

const SESSION_PRELOAD = /<link rel="preload" as="fetch"[^>]*>/;

export const fontPreload: Plugin = {
  name: 'font-preload',
  apply: 'build',
  transformIndexHtml(_html, { bundle = {} }) {
    const font = Object.keys(bundle).find((fileName) => fileName.includes(TEXT_FONT));
    const attrs = { rel: 'preload', as: 'font', href: `/${font}`, crossorigin: true };
    return [{ tag: 'link', attrs, injectTo: 'head' }];
  },
};

export function findChunk(bundle: Rolldown.OutputBundle, modulePath: string): Rolldown.OutputChunk {
  const chunk = Object.values(bundle)
    .filter((output) => output.type === 'chunk')
    .find(({ moduleIds }) => moduleIds.some((id) => id.endsWith(modulePath)));
  if (!chunk) throw new Error(`No chunk contains the module ${modulePath}.`);
  return chunk;
}

/** The file names of `chunk`, its transitive static imports and their stylesheets. */
export function listDependencies(
  bundle: Rolldown.OutputBundle,
  chunk: Rolldown.OutputChunk,
): string[] {
  const imported = chunk.imports.flatMap((fileName) =>
    listDependencies(bundle, bundle[fileName] as Rolldown.OutputChunk),
  );
  return [...new Set([chunk.fileName, ...(chunk.viteMetadata?.importedCss ?? []), ...imported])];
}

function renderPreloadTag(fileName: string): string {
  const relation = fileName.endsWith('.css') ? 'rel="preload" as="style"' : 'rel="modulepreload"';
  return `<link ${relation} crossorigin href="/${fileName}">`;
}

function readShell(bundle: Rolldown.OutputBundle): string {
  return String((bundle['index.html'] as Rolldown.OutputAsset).source);
}

/** A copy of index.html that downloads the page `modulePath` in parallel with the app. */
function buildRouteShell(bundle: Rolldown.OutputBundle, modulePath: string): string {
  const shell = readShell(bundle);
  const tags = listDependencies(bundle, findChunk(bundle, modulePath))
    .filter((dependency) => !shell.includes(dependency))
    .map(renderPreloadTag);
  return shell.replace('</head>', `${tags.join('')}</head>`);
}

/** The server renders the user's dashboard into this shell, so it paints before any module runs. */
function buildDashboardShell(bundle: Rolldown.OutputBundle): string {
  const shell = readShell(bundle)
    .replace(SESSION_PRELOAD, '')
    .replace('</head>', `<script>${SIGN_OUT_SCRIPT}</script></head>`);
  return inlineSheets(deferTags(shell), bundle);
}

/** Emits the shells that page.routes.ts maps paths to. */
export const routeShells: Plugin = {
  name: 'route-shells',
  apply: 'build',
  enforce: 'post',
  generateBundle(_options, bundle) {
    const shells = {
      'exercise.html': buildRouteShell(bundle, '/src/pages/Exercise/index.tsx'),
      'dashboard.html': buildDashboardShell(bundle),
    };
    for (const [fileName, source] of Object.entries(shells))
      this.emitFile({ type: 'asset', fileName, source });
  },
};
