import { execFileSync } from 'node:child_process';

export const TYPES_FILE = 'supabase/functions/_shared/contract/database.ts';

/** The Supabase CLI's types for the `public` schema, read from a migrated database. */
export function generateTypes(databaseUrl: string): string {
  const env = { ...process.env, SUPABASE_TELEMETRY_DISABLED: '1', DO_NOT_TRACK: '1' };
  const run = (program: string, flags: string[], input?: string): string =>
    execFileSync(`node_modules/.bin/${program}`, flags, { env, input, encoding: 'utf8', stdio: 'pipe' });
  const types = run('supabase', ['gen', 'types', '--schema=public', `--remote=${databaseUrl}?sslmode=disable`]);
  const header = '// Generated from the migrations by `npm run schema`.\n';
  return run('biome', ['format', '--stdin-file-path=database.ts'], header + types);
}
