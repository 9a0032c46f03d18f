import { createHash } from 'node:crypto';
import { existsSync, readdirSync, readFileSync, statSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { publishableKey } from '../sandbox/publishable-key.js';

const CONTRACT = 'supabase/functions/_shared/contract';

/** What goes to dist/, and from which sources. @type {Record<string, {sources: string[], config: import('vite').InlineConfig}>} */
const TARGETS = {
  app: { sources: ['app', CONTRACT], config: { configFile: 'app/vite.config.ts' } },
  shop: { sources: ['sandbox/shop', 'app/src', CONTRACT], config: { configFile: 'sandbox/shop/vite.config.ts' } },
  cli: {
    sources: ['cli', 'sandbox', 'supabase/catalogue', 'supabase/functions', 'app/src/brand.ts', 'app/src/logo.svg'],
    config: { configFile: false, build: { ssr: 'cli/main.ts', outDir: 'dist/cli', target: 'node20' } },
  },
};

/** Points the app at the sandbox that serves it, whatever a .env file says. @returns {void} */
export function aimAppAtSandbox() {
  process.env.VITE_SUPABASE_URL = '';
  process.env.VITE_SUPABASE_PUBLISHABLE_KEY = publishableKey;
}

/** Builds the targets whose sources have changed. @param {string[]} names @returns {Promise<void>} */
export async function build(names = Object.keys(TARGETS)) {
  aimAppAtSandbox();
  for (const name of names) {
    const target = TARGETS[name];
    if (!target) throw new Error(`There is no build "${name}". Choose from: ${Object.keys(TARGETS).join(', ')}.`);
    const stampFile = `dist/${name}.stamp`;
    const stamp = fingerprint([...target.sources, 'package-lock.json', 'scripts/targets.js']);
    if (existsSync(`dist/${name}`) && existsSync(stampFile) && readFileSync(stampFile, 'utf8') === stamp) continue;

    console.error(`Building ${name}…`);
    const vite = await import('vite');
    await vite.build({ ...target.config, logLevel: 'warn' });
    writeFileSync(stampFile, stamp);
  }
}

/** @param {string[]} sources @returns {string} */
function fingerprint(sources) {
  const hash = createHash('sha256').update(process.env.VITE_SENTRY_DSN ?? '');
  for (const path of sources.flatMap(filesIn)) hash.update(path).update(readFileSync(path));
  return hash.digest('hex');
}

/** @param {string} path @returns {string[]} */
function filesIn(path) {
  if (!statSync(path).isDirectory()) return [path];
  return readdirSync(path)
    .filter((name) => !['android', 'ios', 'node_modules', 'dist'].includes(name))
    .flatMap((name) => filesIn(join(path, name)));
}
