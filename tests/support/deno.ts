/** Deno, offline: the import map's packages come from node_modules. */
import { createRequire } from 'node:module';
import { startServerProcess } from './server-process.ts';

export const FUNCTION_NAMES = ['wallet', 'till', 'mollie-webhook', 'upkeep'] as const;
export type FunctionName = (typeof FUNCTION_NAMES)[number];

export const DENO_ENV = { HOME: process.env.HOME, DENO_NO_UPDATE_CHECK: '1', NO_COLOR: '1' };
export const DENO_FLAGS = ['--no-lock', '--no-remote', '--import-map=supabase/functions/deno.json'];

export const entryFileOf = (name: FunctionName) => `supabase/functions/${name}/index.ts`;

/**
 * By default the version that hosted Supabase runs. It comes straight from its platform's package: npm's wrapper
 * passes no signal on, and copies the program on first use, over the copy that another worker is running.
 */
export function denoProgram(name: 'deno-hosted' | 'deno' = 'deno-hosted') {
  const platform = `${process.platform}-${process.arch}${process.platform === 'linux' ? '-glibc' : ''}`;
  const wrapper = createRequire(import.meta.url).resolve(`${name}/package.json`);
  return createRequire(wrapper).resolve(`@deno/${platform}/deno`);
}

/**
 * Serves a real entry file, at paths that start with its name: `${origin}/till/charge`.
 * It sees only `secrets`, can read no file, and reaches only this machine.
 */
export async function startDenoFunction(
  name: FunctionName,
  secrets: Record<string, string | undefined>,
  onLine?: (line: string) => void,
) {
  const permissions = ['--allow-env', '--allow-net=127.0.0.1,localhost'];
  const { ready, pid, stop } = await startServerProcess(
    denoProgram(),
    ['serve', ...DENO_FLAGS, ...permissions, '--host=127.0.0.1', '--port=0', entryFileOf(name)],
    { ready: /Listening on (http:\/\/[\d.:]+)/, env: { ...DENO_ENV, ...secrets }, onLine },
  );
  return { name, origin: String(ready[1]), pid, close: stop };
}
