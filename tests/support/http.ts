import { type Dispatcher, request } from 'undici';

// biome-ignore lint/suspicious/noExplicitAny: a test says what it expects of a body by asserting on it.
export type Json = any;

export interface Call {
  method?: string;
  /** Text and bytes are sent as they are, anything else as JSON. */
  body?: unknown;
  headers?: Record<string, string>;
  bearer?: string;
}

/** Not with `fetch`, which takes more processor than the store needs for its answer. */
export async function call(url: string, { method, body, bearer, headers }: Call = {}) {
  const isRaw = body === undefined || typeof body === 'string' || body instanceof Uint8Array;
  const response = await request(url, {
    method: (method ?? (body === undefined ? 'GET' : 'POST')) as Dispatcher.HttpMethod,
    headers: { 'content-type': 'application/json', ...(bearer && { authorization: `Bearer ${bearer}` }), ...headers },
    body: isRaw ? body : JSON.stringify(body),
  });
  const text = await response.body.text();
  const isJson = text !== '' && response.headers['content-type']?.includes('json');
  return { status: response.statusCode, body: (isJson ? JSON.parse(text) : text) as Json };
}

/** The body of an answer that a test's set-up relies on. */
export async function succeeded(answer: ReturnType<typeof call>): Promise<Json> {
  const { status, body } = await answer;
  if (status >= 300) throw new Error(`Set-up got ${status}: ${JSON.stringify(body)}`);
  return body;
}
