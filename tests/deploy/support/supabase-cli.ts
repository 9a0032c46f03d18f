import { execFile } from 'node:child_process';
import { cpSync, mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { basename, join, resolve } from 'node:path';
import { promisify } from 'node:util';

const QUIET = { DO_NOT_TRACK: '1', SUPABASE_TELEMETRY_DISABLED: '1', SUPABASE_NO_UPDATE_NOTIFIER: '1' };

/** Runs the Supabase CLI on a copy of supabase/, so that it sees no developer's secrets, login or linked project. */
export async function runSupabase(args: string[], env: Record<string, string> = {}) {
  const dir = mkdtempSync(join(tmpdir(), 'store-credit-supabase-'));
  const filter = (path: string) => !basename(path).startsWith('.');
  cpSync('supabase', join(dir, 'supabase'), { recursive: true, filter });
  try {
    const { stdout, stderr } = await promisify(execFile)(resolve('node_modules/.bin/supabase'), args, {
      cwd: dir,
      env: { PATH: process.env.PATH, HOME: dir, SUPABASE_NO_KEYRING: '1', NO_COLOR: '1', ...QUIET, ...env },
    });
    return stdout + stderr;
  } finally {
    rmSync(dir, { recursive: true });
  }
}

export const pushMigrations = (url: string) => runSupabase(['db', 'push', `--remote=${url}?sslmode=disable`, '--yes']);
