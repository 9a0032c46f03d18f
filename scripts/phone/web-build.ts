import { spawnSync } from 'node:child_process';
import { join } from 'node:path';
import manifest from '#package' with { type: 'json' };
import { ROOT } from './project-files.ts';
import type { Settings } from './settings.ts';

export function runNode(step: string, args: string[], env: Record<string, string>): void {
  const { status } = spawnSync(process.execPath, args, {
    cwd: ROOT,
    stdio: 'inherit',
    env: { ...process.env, ...env },
  });
  if (status !== 0) throw new Error(`${step} failed; its own message is above.`);
}

/** `outDir` is relative to the repository's root. */
export function buildWebApp({ supabaseUrl, publishableKey, sentryDsn = '' }: Settings, outDir: string): void {
  // Each build has its own scripts, and so needs its own maps.
  const release =
    sentryDsn && `${manifest.name}@${manifest.version}+${new Date().toISOString().replace(/\D/g, '').slice(0, 14)}`;
  const vite = ['node_modules/vite/bin/vite.js', 'build', '--config', 'app/vite.config.ts', '--logLevel', 'warn'];
  runNode('The build', [...vite, '--outDir', join(ROOT, outDir), '--emptyOutDir'], {
    // Left to the caller, NODE_ENV could put React's development build in the stores.
    NODE_ENV: 'production',
    VITE_SUPABASE_URL: supabaseUrl,
    VITE_SUPABASE_PUBLISHABLE_KEY: publishableKey,
    VITE_SENTRY_DSN: sentryDsn,
    VITE_RELEASE: release,
  });
  if (release) console.log(`Sentry's release is ${release}. Its source maps are in dist/source-maps/${release}.`);
}
