import { readFile } from 'node:fs/promises';
import path from 'node:path';
import type { Plugin, Rolldown } from 'vite';
import { AFTER_PAINT_SCRIPT, AFTER_PAINT_TEMPLATE_ID } from '../../common/afterPaint.ts';
import { THEME_SCRIPT } from '../../common/theme.ts';
import { importClientModule } from './importClientModule.ts';

const root = path.dirname(import.meta.dirname);

/** Gives both documents the same metadata, and the script that sets the theme before the paint. */
export const sharedHead: Plugin = {
  name: 'shared-head',
  transformIndexHtml: {
    order: 'pre',
    async handler(html) {
      const head = await readFile(path.join(root, 'head.html'), 'utf8');
      return html.replace('<!-- head.html -->', () => `${head}<script>${THEME_SCRIPT}</script>`);
    },
  },
};

/**
 * Saves the round trip that a linked sheet puts before the first paint. The link stays, disabled:
 * Vite would otherwise fetch the sheet for the first lazy page, and restyle the document.
 */
export function inlineSheets(html: string, bundle: Rolldown.OutputBundle): string {
  return html.replace(/<link rel="stylesheet"[^>]* href="\/([^"]+)">/g, (link, file: string) => {
    const { source } = bundle[file] as Rolldown.OutputAsset;
    return `<style>${source}</style>${link.replace('>', ' disabled>')}`;
  });
}

/** A rendered page's first paint needs neither the modules nor the manifest, which would delay it. */
const DEFERRED_TAGS =
  /<script type="module"[^>]*><\/script>|<link rel="(?:modulepreload|manifest)"[^>]*>/g;

/** Moves `DEFERRED_TAGS` to a template that is activated after the first paint. */
export function deferTags(html: string): string {
  const template = `<template id="${AFTER_PAINT_TEMPLATE_ID}">${html.match(DEFERRED_TAGS)?.join('')}</template>`;
  return html
    .replace(DEFERRED_TAGS, '')
    .replace('</body>', `${template}<script>${AFTER_PAINT_SCRIPT}</script></body>`);
}

/** landing/main.tsx registers the service worker itself, after the first paint. */
function removeWorkerRegistration(html: string): string {
  return html.replace(/<script [^>]*src="\/registerSW\.js"[^>]*><\/script>/, '');
}

/** Must follow the PWA plugin, whose tags it edits. */
export const renderedLanding: Plugin = {
  name: 'rendered-landing',
  apply: 'build',
  enforce: 'post',
  transformIndexHtml: {
    order: 'post',
    async handler(html, { path: documentPath, bundle = {} }) {
      if (documentPath !== '/landing.html') return html;
      const { renderLanding } = await importClientModule('/src/landing/render.tsx');
      const template = inlineSheets(deferTags(removeWorkerRegistration(html)), bundle);
      return template.replace('<!-- landing -->', () => renderLanding());
    },
  },
};
