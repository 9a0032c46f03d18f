import { mkdirSync, writeFileSync } from 'node:fs';
import { dirname, join } from 'node:path';
import type { Plugin } from 'vite';
import { COMPILE_HINT } from './launch-files.ts';

/** A build for a store has a release name. Its source maps go to a folder of that name, for Sentry, and not into the app. */
export function sourceMaps(release = process.env.VITE_RELEASE): Plugin | undefined {
  if (!release) return undefined;
  const write = (fileName: string, text: string): void => {
    const path = join(import.meta.dirname, '../../dist/source-maps', release, fileName);
    mkdirSync(dirname(path), { recursive: true });
    writeFileSync(path, text);
  };
  return {
    name: 'source-maps',
    config: () => ({ build: { sourcemap: 'hidden' } }),
    generateBundle: {
      order: 'post',
      handler(_options, bundle) {
        for (const script of Object.values(bundle)) {
          const asset = bundle[`${script.fileName}.map`];
          if (script.type !== 'chunk' || asset?.type !== 'asset') continue;
          const map = JSON.parse(String(asset.source));
          // The hint is one more line, which comes from no source.
          if (script.code.startsWith(COMPILE_HINT)) map.mappings = `;${map.mappings}`;
          write(script.fileName, script.code);
          write(asset.fileName, JSON.stringify(map));
          delete bundle[asset.fileName];
        }
      },
    },
  };
}
