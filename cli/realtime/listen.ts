/** Joins a private channel of Supabase Realtime once, with the makers' own client. */
import { RealtimeClient, type WebSocketLikeConstructor } from '@supabase/realtime-js';
import WebSocket from 'ws';

/** A project's first client waits while Realtime makes its tables. */
const JOIN_DEADLINE_MS = 15_000;

export interface Listener {
  projectUrl: string;
  publishableKey: string;
  topic: string;
  /** Without one, the client is a visitor. */
  accessToken?: string;
  onMessage?(payload: Record<string, unknown>): void;
}

/** Resolves when messages flow, to the way to leave. Rejects with Realtime's own words. */
export async function listen({
  projectUrl,
  publishableKey,
  topic,
  accessToken,
  onMessage,
}: Listener): Promise<() => void> {
  const client = new RealtimeClient(`${new URL(projectUrl).origin.replace(/^http/, 'ws')}/realtime/v1`, {
    params: { apikey: publishableKey },
    transport: WebSocket as unknown as WebSocketLikeConstructor,
  });
  await client.setAuth(accessToken ?? publishableKey);
  const channel = client.channel(topic, { config: { private: true, broadcast: { replication_ready: true } } });
  function leave(): void {
    channel.teardown();
    void client.disconnect();
  }

  let deadline: NodeJS.Timeout | undefined;
  try {
    await new Promise<void>((resolve, reject) => {
      deadline = setTimeout(() => reject(new Error('It did not get ready in time')), JOIN_DEADLINE_MS);
      channel
        .on('broadcast', { event: '*' }, ({ payload }) => onMessage?.(payload))
        .on('system', {}, ({ status, message }) => (status === 'ok' ? resolve() : reject(new Error(message))))
        .subscribe((status, error) => status === 'SUBSCRIBED' || reject(error ?? new Error(status)), JOIN_DEADLINE_MS);
    });
    return leave;
  } catch (error) {
    leave();
    throw error;
  } finally {
    clearTimeout(deadline);
  }
}
