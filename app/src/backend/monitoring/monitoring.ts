/** Errors wait here until Sentry has loaded, which is after the first paint. Without a DSN nothing is kept or sent. */
import { session } from '../session/session.ts';

const DSN: string | undefined = import.meta.env.VITE_SENTRY_DSN;
const MAX_WAITING_REPORTS = 20;
const UUID = /[0-9a-f]{8}(-[0-9a-f]{4}){3}-[0-9a-f]{12}/gi;

/** A wrong password, a limit or an ended session is the product at work. Any "no" of the Data API is a fault of ours. */
const EXPECTED_REFUSALS: Record<string, number[]> = { auth: [400, 403, 422, 429], functions: [401, 403, 422, 429] };

export interface Report {
  error: unknown;
  /** Our own words. An error's message can quote anything, so it is never sent. */
  summary: string;
  userId: string | undefined;
}

const waiting: Report[] = [];
let deliver = (report: Report): void => {
  if (DSN && waiting.length < MAX_WAITING_REPORTS) waiting.push(report);
};

export function reportError(error: unknown, summary: string): void {
  deliver({ error, summary, userId: session.get().userId });
}

/** Names the endpoint only: a query holds ids and can hold an address. */
export function reportFailedCall(url: RequestInfo | URL, status: number): void {
  const endpoint = new URL(String(url)).pathname.replace(UUID, ':id');
  if (EXPECTED_REFUSALS[endpoint.split('/')[1] ?? '']?.includes(status)) return;
  const summary = `${endpoint} ${status === 0 ? 'gave no answer' : `answered ${status}`}`;
  reportError(Object.assign(new Error(summary), { name: 'FailedCall' }), summary);
}

export function watchUncaughtErrors(): void {
  addEventListener('error', ({ error }) => reportError(error, 'Uncaught error'));
  addEventListener('unhandledrejection', ({ reason }) => reportError(reason, 'Unhandled rejection'));
}

export async function startMonitoring(): Promise<void> {
  if (!DSN) return;
  const { connectSentry } = await import('./sentry.ts');
  deliver = connectSentry(DSN);
  for (const report of waiting.splice(0)) deliver(report);
}
