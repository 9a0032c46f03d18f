/** Two POSTs are all that the functions need of Sentry. Its SDK would add to every cold start, a till's too. */
import type { LogFields } from './edge-function.ts';

/** An answer that is already an error waits this long at most. */
const DEADLINE_MS = 1_500;
/** A fault that meets every charge must not use up the store's quota. */
const SAME_ERROR_PAUSE_MS = 60_000;
/** Sentry opens an issue after five runs in a row that failed or did not come. */
const MONITOR = {
  schedule: { type: 'crontab', value: '* * * * *' },
  checkin_margin: 2,
  failure_issue_threshold: 5,
};
const DSN = /^(?<scheme>https?):\/\/(?<key>\w+)(?::\w+)?@(?<server>\S+)\/(?<project>\d+)\/?$/;
const FRAME = /^\s+at (?:(.+) \()?(\S+):(\d+):(\d+)\)?$/gm;

export interface Sentry {
  /** Sends the request's log line and where the error arose, but never its message. */
  report(line: LogFields, error: Error): Promise<void>;
  /** Gives the reason if Sentry did not take it. */
  checkIn(status: 'ok' | 'error'): Promise<string | undefined>;
}

/** Nothing here throws: a wrong DSN or an outage at Sentry stops no payment. */
export function connectSentry(dsn = ''): Sentry {
  const { scheme, key, server, project } = DSN.exec(dsn.trim())?.groups ?? {};
  const reportedAt = new Map<string, number>();

  async function post(path: string, type: string, items: object[]): Promise<string | undefined> {
    if (!key) return `SENTRY_DSN is ${dsn.trim() ? 'not a DSN' : 'not set'}.`;
    try {
      const response = await fetch(`${scheme}://${server}/api/${project}/${path}`, {
        method: 'POST',
        headers: { 'content-type': type },
        body: items.map((item) => JSON.stringify(item)).join('\n'),
        signal: AbortSignal.timeout(DEADLINE_MS),
      });
      await response.body?.cancel();
      return response.ok ? undefined : `Sentry answered ${response.status}.`;
    } catch {
      return 'Sentry did not answer.';
    }
  }

  return {
    async report({ function: name, method, route, code, cause }, error) {
      const fingerprint = [name, route, code, cause].map(String);
      const now = performance.now();
      if (now - (reportedAt.get(fingerprint.join()) ?? -Infinity) < SAME_ERROR_PAUSE_MS) return;
      reportedAt.set(fingerprint.join(), now);

      const id = { event_id: crypto.randomUUID().replaceAll('-', '') };
      const event = {
        ...id,
        timestamp: Date.now() / 1000,
        platform: 'node',
        transaction: `${method} ${route}`,
        tags: { function: name },
        fingerprint,
        exception: { values: [{ type: code, value: cause, stacktrace: { frames: framesOf(error) } }] },
      };
      const path = `envelope/?sentry_version=7&sentry_key=${key}`;
      await post(path, 'application/x-sentry-envelope', [id, { type: 'event' }, event]);
    },
    checkIn: (status) =>
      post(`cron/store-credit-upkeep/${key}/`, 'application/json', [{ status, monitor_config: MONITOR }]),
  };
}

/** Oldest first. A stack begins with the message, which may quote a row, and even one that looks like a frame. */
function framesOf({ stack = '', message }: Error): object[] {
  const start = stack.indexOf(message);
  const frames = start < 0 ? [] : [...stack.slice(start + message.length).matchAll(FRAME)];
  return frames.reverse().map(([, name, filename, line, column]) => ({
    function: name,
    filename,
    lineno: Number(line),
    colno: Number(column),
  }));
}
