import react from '@vitejs/plugin-react';
import { defineConfig } from 'vite';
import { compression } from 'vite-plugin-compression2';
import { chunkGroups } from './build/chunks.ts';
import { compileHints } from './build/compileHints.ts';
import { renderedLanding, sharedHead } from './build/documents.ts';
import { fontPreload, routeShells } from './build/preloads.ts';
import { pwa } from './build/pwa.ts';

export default defineConfig({
  plugins: [
    react(),
    sharedHead,
    fontPreload,
    pwa,
    renderedLanding,
    routeShells,
    compileHints,
    compression({ exclude: /\.html$/, logLevel: 'silent' }),
  ],
  build: {
    // The page's security policy allows no data: fonts.
    assetsInlineLimit: 0,
    modulePreload: { polyfill: false },
    reportCompressedSize: false,
    rolldownOptions: {
      input: ['index.html', 'landing.html'],
      output: { codeSplitting: { groups: chunkGroups } },
    },
  },
});
