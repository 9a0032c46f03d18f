import { type ChildProcess, execFileSync, spawn } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { chownSync, mkdtempSync, rmSync } from 'node:fs';
import { type AddressInfo, createServer } from 'node:net';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';
import pg from 'pg';
import { findPostgres } from './programs.js';

const START_DEADLINE_MS = 60_000;
const NOBODY = 65_534;

/** PostgreSQL and PgBouncer refuse to run as root. */
export const unprivileged = process.getuid?.() === 0 ? { uid: NOBODY, gid: NOBODY } : {};

export function unprivilegedTempDir(prefix: string) {
  const dir = mkdtempSync(join(tmpdir(), prefix));
  if (unprivileged.uid) chownSync(dir, NOBODY, NOBODY);
  return dir;
}

export function postgresProgram(name: string) {
  const dir = findPostgres();
  if (!dir) throw new Error('PostgreSQL 15 or later was not found. Install it, or name its folder in POSTGRES_BIN.');
  return join(dir, name);
}

export async function freePort() {
  const server = createServer().listen(0, '127.0.0.1');
  await once(server, 'listening');
  const { port } = server.address() as AddressInfo;
  await once(server.close(), 'close');
  return port;
}

/** Runs one statement on a connection of its own. */
export async function runSql(url: string, text: string, values?: unknown[]) {
  const client = new pg.Client(url).on('error', () => {});
  await client.connect();
  return (await client.query(text, values).finally(() => client.end())).rows;
}

/** A throwaway cluster on loopback. `settings` are those of postgresql.conf. */
export async function startCluster(settings: Record<string, string | number> = { fsync: 'off' }) {
  const dir = unprivilegedTempDir('store-credit-postgres-');
  const port = await freePort();
  const url = `postgres://postgres@127.0.0.1:${port}/postgres`;
  const asOwner = { ...unprivileged, cwd: dir };
  const initdb = ['-D', 'data', '-U', 'postgres', '-A', 'trust', '-E', 'UTF8', '--locale=C', '--no-sync'];
  execFileSync(postgresProgram('initdb'), initdb, asOwner);

  const all = {
    port,
    listen_addresses: '127.0.0.1',
    unix_socket_directories: '',
    max_connections: 300,
    timezone: 'UTC',
    ...settings,
  };
  const flags = Object.entries(all).flatMap(([name, value]) => ['-c', `${name}=${value}`]);
  let server: ChildProcess | undefined;
  const isRunning = () => server?.exitCode === null && server.signalCode === null;

  /** Also after a kill. It tries again while the old server's children are still leaving. */
  async function start() {
    for (const deadline = Date.now() + START_DEADLINE_MS; ; await sleep(50)) {
      if (!isRunning())
        server = spawn(postgresProgram('postgres'), ['-D', 'data', ...flags], { ...asOwner, stdio: 'ignore' });
      try {
        return void (await runSql(url, 'select'));
      } catch (error) {
        if (Date.now() > deadline) throw error;
      }
    }
  }

  async function signal(name: NodeJS.Signals) {
    if (server && isRunning() && server.kill(name)) await once(server, 'exit');
  }

  await start();
  return {
    url,
    port,
    start,
    signal,
    pid: () => server?.pid,
    async stop() {
      await signal('SIGQUIT');
      rmSync(dir, { recursive: true, force: true });
    },
  };
}

/** A database, by default empty and in the cluster that the test runner started. */
export async function createDatabase(clusterUrl = process.env.TEST_POSTGRES_URL, template = 'template1') {
  if (!clusterUrl) throw new Error('No cluster is running: start this through vitest or playwright.');
  const name = `test_${randomUUID().replaceAll('-', '')}`;
  await runSql(clusterUrl, `create database ${name} template ${template}`);
  return {
    url: new URL(`/${name}`, clusterUrl).href,
    drop: () => runSql(clusterUrl, `drop database ${name} with (force)`),
  };
}
