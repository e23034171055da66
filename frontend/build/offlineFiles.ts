import type { Plugin, Rolldown } from 'vite';
import { findChunk, listDependencies, TEXT_FONT } from './preloads.ts';

/** The pages that open without a connection once a topic is downloaded. */
const STUDY_PAGES = [
  'Groups/index',
  'Study/index',
  'Subjects/index',
  'Topics/index',
  'Exercise/index',
  'OpenRound/index',
  'PastRound/index',
  'Lesson/index',
  'Downloads/index',
  'Downloads/Session',
];

/** The build's file names, filled in by `listOfflineFiles`. */
export const shellFiles = new Set(['index.html', 'favicon.svg', 'registerSW.js']);
export const studyFiles = new Set<string>();

/** Stops at the shell, which imports every page. */
function addStudyFile(bundle: Rolldown.OutputBundle, fileName: string): void {
  if (shellFiles.has(fileName) || studyFiles.has(fileName)) return;
  studyFiles.add(fileName);
  const output = bundle[fileName];
  if (output?.type !== 'chunk') return;
  const { importedCss = [], importedAssets = [] } = output.viteMetadata ?? {};
  for (const name of [
    ...output.imports,
    ...output.dynamicImports,
    ...importedCss,
    ...importedAssets,
  ])
    addStudyFile(bundle, name);
}

export const listOfflineFiles: Plugin = {
  name: 'list-offline-files',
  apply: 'build',
  writeBundle(_options, bundle) {
    for (const fileName of listDependencies(bundle, findChunk(bundle, '/src/main.tsx')))
      shellFiles.add(fileName);
    for (const page of STUDY_PAGES)
      addStudyFile(bundle, findChunk(bundle, `/src/pages/${page}.tsx`).fileName);
    // Stylesheets name the fonts, so no chunk lists them.
    for (const fileName of Object.keys(bundle)) {
      if (fileName.includes(TEXT_FONT)) shellFiles.add(fileName);
      else if (/KaTeX_|-latin-wght/.test(fileName)) studyFiles.add(fileName);
    }
  },
};
