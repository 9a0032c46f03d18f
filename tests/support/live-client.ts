import { createParser } from 'eventsource-parser';
import type { Json } from './http.ts';

/** A phone's live connection. `functionsUrl` is what stands before `/wallet/live`. */
export async function openLive(functionsUrl: string, accessToken: string, onMessage: (message: Json) => void) {
  const leaving = new AbortController();
  const body = new URLSearchParams({ access_token: accessToken });
  const response = await fetch(`${functionsUrl}/wallet/live`, { method: 'POST', body, signal: leaving.signal });
  if (!response.ok || !response.body) return { status: response.status, body: await response.json() };

  const parser = createParser({ onEvent: ({ data }) => onMessage(JSON.parse(data)) });
  const texts = new WritableStream<string>({ write: (text) => parser.feed(text) });
  const ended = response.body.pipeThrough(new TextDecoderStream()).pipeTo(texts);
  return { status: response.status, ended: ended.catch(() => undefined), close: () => leaving.abort() };
}
