import { captureException, type ErrorEvent, init, type StackFrame } from '@sentry/react';
import type { Report } from './monitoring.ts';

/** A frame outside the app's scripts carries the page's address, which can hold a mail's token. */
function ownFrames(frames: StackFrame[] = []): StackFrame[] {
  return frames
    .filter(({ filename }) => /\/assets\/[\w.-]+\.js$/.test(filename ?? ''))
    .map(({ filename, function: name, lineno, colno }) => ({ filename, function: name, lineno, colno }));
}

/** Builds a new event from a list of what may leave the device, so that nothing the SDK adds gets through. */
function allowedParts(event: ErrorEvent): ErrorEvent {
  const thrown = event.exception?.values?.at(-1);
  const summary = String(event.tags?.summary);
  return {
    type: undefined,
    event_id: event.event_id,
    timestamp: event.timestamp,
    platform: event.platform,
    level: event.level,
    release: event.release,
    user: { id: event.user?.id, ip_address: null },
    fingerprint: ['{{ default }}', summary],
    exception: {
      values: [{ type: thrown?.type, value: summary, stacktrace: { frames: ownFrames(thrown?.stacktrace?.frames) } }],
    },
  };
}

/** The browser SDK alone, on a phone too: the native one can send events that never pass `beforeSend`. */
export function connectSentry(dsn: string): (report: Report) => void {
  init({
    dsn,
    release: import.meta.env.VITE_RELEASE,
    defaultIntegrations: false,
    maxBreadcrumbs: 0,
    sendClientReports: false,
    beforeSend: allowedParts,
  });
  return ({ error, summary, userId }) => {
    captureException(error instanceof Error ? error : new Error(summary), { user: { id: userId }, tags: { summary } });
  };
}
