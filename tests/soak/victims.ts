/** The processes that the soak kills: a PostgreSQL of its own, the built server on it, and a mail server. */
import { createDatabase, freePort, runSql, startCluster } from '../support/postgres.ts';
import { spawnSandbox } from '../support/sandbox-process.ts';
import { type ServerProcess, startServerProcess } from '../support/server-process.ts';
import type { TakenMail } from './mail.ts';

export async function startVictims() {
  const cluster = await startCluster({ fsync: 'on', synchronous_commit: 'on' });
  let server: Awaited<ReturnType<typeof spawnSandbox>> | undefined;
  let mailServer: ServerProcess | undefined;
  const stop = async () => {
    await mailServer?.stop();
    await server?.stop('SIGKILL');
    await cluster.stop();
  };

  try {
    const { url: databaseUrl } = await createDatabase(cluster.url);
    const smtpPort = await freePort();
    const mails: TakenMail[] = [];
    const startMailServer = async () => {
      const words = ['--import=tsx', 'tests/soak/mail-server.ts', String(smtpPort)];
      const onLine = (line: string) => line.startsWith('{') && mails.push(JSON.parse(line));
      mailServer = await startServerProcess(process.execPath, words, { ready: /^ready$/, onLine });
    };
    await startMailServer();

    // One port for every life of the server: payments carry the address of their webhook.
    const port = await freePort();
    const startServer = async () => {
      server = await spawnSandbox([`--port=${port}`, `--database-url=${databaseUrl}`, `--smtp-port=${smtpPort}`]);
      if (!server.origin) throw new Error(`The server did not start: ${server.output.stderr}`);
    };
    await startServer();

    return {
      origin: server.origin,
      databaseUrl,
      smtpPort,
      mails,
      stop,
      async killMailServer() {
        await mailServer.stop();
        await startMailServer();
      },
      async killServer() {
        const exitCode = await server.stop('SIGKILL');
        if (exitCode !== null) throw new Error(`The server had already stopped by itself: ${server.output.stderr}`);
        await startServer();
      },
      /** Its backends and writers too, which would otherwise finish what they were doing. */
      async killPostgres() {
        const children = await runSql(cluster.url, 'select pid from pg_stat_activity where pid <> pg_backend_pid()');
        const killed = cluster.signal('SIGKILL');
        for (const { pid } of children) killIfAlive(pid);
        await killed;
        await cluster.start();
      },
    };
  } catch (error) {
    await stop();
    throw error;
  }
}

function killIfAlive(pid: number) {
  try {
    process.kill(pid, 'SIGKILL');
  } catch (error) {
    if (error.code !== 'ESRCH') throw error;
  }
}
