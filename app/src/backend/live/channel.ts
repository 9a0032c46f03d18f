/** Stays joined to one private channel of Supabase Realtime. It is loaded after the first paint. */
import { RealtimeClient, type RealtimeClientOptions } from '@supabase/realtime-js';
import type { Asking } from './asking.ts';

/** The longest wait before the next try, which doubles with each failure. The wait itself is random. */
const FIRST_REJOIN_MS = 5000;
const LONGEST_REJOIN_MS = 120_000;

export interface ChannelSettings extends Pick<RealtimeClientOptions, 'params' | 'transport'> {
  supabaseUrl: string;
  topic: string;
  freshAccessToken(): Promise<string>;
}

/**
 * Gives the way to leave. The library never rejoins a channel that the server has closed, as it does when the access
 * token expires, and its other retries bring all phones back in step. So after any fault all is built anew here.
 */
export function holdChannel(
  { supabaseUrl, topic, freshAccessToken, ...options }: ChannelSettings,
  listener: Pick<Asking, 'hear' | 'channelReady' | 'channelLost'>,
): () => void {
  let current: RealtimeClient | undefined;
  let failures = 0;
  let rejoinTimer: ReturnType<typeof setTimeout>;

  function leave(): void {
    const client = current;
    current = undefined;
    clearTimeout(rejoinTimer);
    for (const channel of client?.getChannels() ?? []) channel.teardown();
    void client?.disconnect();
    listener.channelLost();
  }

  function join(): void {
    const client = new RealtimeClient(`${supabaseUrl.replace(/^http/, 'ws')}/realtime/v1`, options);
    current = client;
    function fail(): void {
      if (current !== client) return;
      leave();
      const longestMs = Math.min(FIRST_REJOIN_MS * 2 ** failures++, LONGEST_REJOIN_MS);
      rejoinTimer = setTimeout(join, Math.random() * longestMs);
    }
    async function subscribe(): Promise<void> {
      await client.setAuth(await freshAccessToken());
      if (current !== client) return;
      client
        .channel(topic, { config: { private: true, broadcast: { replication_ready: true } } })
        .on('broadcast', { event: 'change' }, ({ payload }) => current === client && listener.hear(payload))
        // Being subscribed does not mean that messages flow. This does.
        .on('system', {}, ({ status }) => {
          if (status !== 'ok' || current !== client) return fail();
          failures = 0;
          listener.channelReady();
        })
        .subscribe((status) => status === 'SUBSCRIBED' || fail());
    }
    subscribe().catch(fail);
  }

  join();
  return leave;
}
