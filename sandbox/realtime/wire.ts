/** Version 2.0.0 of Realtime's protocol. */
import * as v from 'valibot';
import type { Message } from './messages.ts';

const CLIENT_BROADCAST = 3;
const SERVER_BROADCAST = 4;
const JSON_PAYLOAD = 1;

const reference = v.nullable(v.string());
const payload = v.object({
  access_token: v.nullish(v.string()),
  config: v.optional(
    v.object({
      private: v.optional(v.boolean()),
      broadcast: v.optional(v.object({ replication_ready: v.optional(v.boolean()) })),
    }),
  ),
});
const textFrame = v.tuple([reference, reference, v.string(), v.string(), payload]);

export interface Frame {
  joinRef: string | null;
  ref: string | null;
  /** With `realtime:` before a channel's name. */
  topic: string;
  event: string;
  payload: v.InferOutput<typeof payload>;
}

/** Throws on what is no frame. Of a client's broadcast, which is binary, it reads only where it is going. */
export function readFrame(data: Buffer, isBinary: boolean): Frame {
  if (!isBinary) {
    const [joinRef, ref, topic, event, payload] = v.parse(textFrame, JSON.parse(data.toString()));
    return { joinRef, ref, topic, event, payload };
  }
  if (data[0] !== CLIENT_BROADCAST) throw new Error('Unknown kind of frame.');
  let end = 7;
  const next = (length: number): string => {
    end += length;
    return data.toString('utf8', end - length, end);
  };
  const [joinRef = '', ref = '', topic = ''] = [...data.subarray(1, 4)].map(next);
  return { joinRef, ref, topic, event: 'broadcast', payload: {} };
}

export function reply({ joinRef, ref, topic }: Frame, refusal?: string): string {
  const answer = refusal ? { status: 'error', response: { reason: refusal } } : { status: 'ok', response: {} };
  return JSON.stringify([joinRef, ref, topic, 'phx_reply', answer]);
}

export function system({ joinRef, topic }: Frame, status: 'ok' | 'error', message: string): string {
  return JSON.stringify([joinRef, null, topic, 'system', { extension: 'system', status, message }]);
}

export function closing({ joinRef, topic }: Frame): string {
  return JSON.stringify([joinRef, joinRef, topic, 'phx_close', {}]);
}

export function broadcast({ id, topic, event, payload }: Message): Buffer {
  const parts = [`realtime:${topic}`, event, JSON.stringify({ id })].map((text) => Buffer.from(text));
  const head = Buffer.from([SERVER_BROADCAST, ...parts.map(({ length }) => length), JSON_PAYLOAD]);
  return Buffer.concat([head, ...parts, Buffer.from(JSON.stringify(payload))]);
}
