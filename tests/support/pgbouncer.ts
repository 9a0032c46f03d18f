/** PgBouncer as Supabase's pooler is set: transaction mode, a password, and TLS under a private root. */
import { execFileSync } from 'node:child_process';
import { readFileSync, rmSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import pg from 'pg';
import { freePort, unprivileged, unprivilegedTempDir } from './postgres.ts';
import { findPgBouncer } from './programs.js';
import { startServerProcess } from './server-process.ts';

const SERVER_CONNECTIONS = 20;
const PASSWORD = 'pooled';
const TLS = 'client_tls_sslmode = require\nclient_tls_key_file = server.key\nclient_tls_cert_file = server.pem';

/** `secrets` are those with which a function reaches the database through it. */
export async function startPgBouncer(databaseUrl: string, { tls = true, user = 'store_functions' } = {}) {
  const program = findPgBouncer();
  if (!program) throw new Error('PgBouncer was not found. Install it with apt or brew.');
  const { host, port, database } = new pg.Client(databaseUrl);
  const dir = unprivilegedTempDir('store-credit-pgbouncer-');
  const rootCertificate = tls ? makeCertificates(dir) : undefined;
  const listenPort = await freePort();

  writeFileSync(join(dir, 'users.txt'), `"${user}" "${PASSWORD}"\n`);
  writeFileSync(
    join(dir, 'pgbouncer.ini'),
    `[databases]
${database} = host=${host} port=${port}
[pgbouncer]
listen_addr = 127.0.0.1
listen_port = ${listenPort}
unix_socket_dir =
pool_mode = transaction
default_pool_size = ${SERVER_CONNECTIONS}
auth_type = scram-sha-256
auth_file = users.txt
${tls ? TLS : ''}
`,
  );
  const server = await startServerProcess(program, ['pgbouncer.ini'], {
    ready: /process up/,
    cwd: dir,
    ...unprivileged,
  });

  const url = `postgresql://${user}:${PASSWORD}@127.0.0.1:${listenPort}/${database}`;
  return {
    secrets: { DATABASE_POOLER_URL: tls ? url : `${url}?sslmode=disable`, DATABASE_CA: rootCertificate },
    async close() {
      await server.stop();
      rmSync(dir, { recursive: true });
    },
  };
}

/** Writes a root and a server certificate for 127.0.0.1 into `dir`, and returns the root. */
export function makeCertificates(dir: string) {
  const newKey = 'req -x509 -newkey ec -pkeyopt ec_paramgen_curve:P-256 -nodes -days 2';
  const asServer = '-addext subjectAltName=IP:127.0.0.1 -addext basicConstraints=CA:FALSE';
  for (const command of [
    `${newKey} -subj /CN=root -keyout root.key -out root.pem`,
    `${newKey} -subj /CN=server -keyout server.key -out server.pem -CA root.pem -CAkey root.key ${asServer}`,
  ]) {
    execFileSync('openssl', command.split(' '), { cwd: dir, stdio: 'pipe', ...unprivileged });
  }
  return readFileSync(join(dir, 'root.pem'), 'utf8');
}
