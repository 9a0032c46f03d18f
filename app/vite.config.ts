import react from '@vitejs/plugin-react';
import { defineConfig } from 'vite';
import { brandedPage } from './build/branded-page.ts';
import { installable } from './build/installable.ts';
import { launchFiles } from './build/launch-files.ts';
import { oldBrowsers } from './build/old-browsers.ts';
import { sourceMaps } from './build/source-maps.ts';
import { splitIonic } from './build/split-ionic.ts';

export default defineConfig({
  root: import.meta.dirname,
  plugins: [react(), splitIonic(), launchFiles(), sourceMaps(), brandedPage(), oldBrowsers(), installable()],
  build: {
    outDir: '../dist/app',
    emptyOutDir: true,
    // All styles together are smaller than one screen's script, and so no screen waits for its own.
    cssCodeSplit: false,
    modulePreload: { polyfill: false },
    rolldownOptions: {
      // The contract builds its schemas as it loads. Without this, formatting an amount would bring in the validator.
      treeshake: { moduleSideEffects: (id) => (id.includes('/_shared/contract/') ? false : undefined) },
    },
  },
});
