/** Supabase Realtime, as far as Broadcast from the database on private channels goes. */
import type { IncomingMessage } from 'node:http';
import type { Duplex } from 'node:stream';
import { setTimeout as sleep } from 'node:timers/promises';
import { verify } from 'hono/jwt';
import pg from 'pg';
import { type WebSocket, WebSocketServer } from 'ws';
import { MAX_BODY_BYTES } from '#contract';
import { type Claims, isAllowed, takeMessages } from './messages.ts';
import { broadcast, closing, type Frame, readFrame, reply, system } from './wire.ts';

/** Only while somebody listens. */
const TAKE_EVERY_MS = 30;
const SLOW_BY_MS = 4000;

/** `slow` and `silent` are about messages: a join works. `down` refuses the socket, and `over_quota` the join. */
export const REALTIME_MODES = ['working', 'slow', 'silent', 'down', 'over_quota'] as const;
export type RealtimeMode = (typeof REALTIME_MODES)[number];

export interface RealtimeSettings {
  databaseUrl: string;
  publishableKey: string;
  jwtSecret: string;
}

interface Channel {
  socket: WebSocket;
  join: Frame;
  claims: Claims;
}

const nameOf = ({ topic }: Frame): string => topic.replace(/^realtime:/, '');

export class RealtimeStandIn {
  readonly #settings: RealtimeSettings;
  readonly #pool: pg.Pool;
  readonly #server = new WebSocketServer({ noServer: true, maxPayload: MAX_BODY_BYTES });
  readonly #channels = new Set<Channel>();
  #mode: RealtimeMode = 'working';
  #isDelivering = false;

  constructor(settings: RealtimeSettings) {
    this.#settings = settings;
    const options = { connectionString: settings.databaseUrl, application_name: 'realtime', max: 3 };
    this.#pool = new pg.Pool(options).on('error', () => {}).on('connect', (client) => client.on('error', () => {}));
  }

  get channelCount(): number {
    return this.#channels.size;
  }

  setMode(mode: RealtimeMode): void {
    this.#mode = mode;
    if (mode === 'down') for (const socket of this.#server.clients) socket.terminate();
    if (mode === 'over_quota') for (const channel of this.#channels) this.#end(channel, 'Too many messages per second');
  }

  upgrade(request: IncomingMessage, stream: Duplex, head: Buffer): void {
    const hasKey = new URLSearchParams(request.url?.split('?')[1]).get('apikey') === this.#settings.publishableKey;
    const refusal = this.#mode === 'down' ? '503 Service Unavailable' : !hasKey && '401 Unauthorized';
    if (refusal) stream.on('error', () => {}).end(`HTTP/1.1 ${refusal}\r\nconnection: close\r\n\r\n`);
    else this.#server.handleUpgrade(request, stream, head, (socket) => this.#serve(socket));
  }

  async close(): Promise<void> {
    this.setMode('down');
    this.#channels.clear();
    await this.#pool.end();
  }

  #serve(socket: WebSocket): void {
    const own = new Map<string, Channel>();
    let turn = Promise.resolve();
    const inTurn = (work: () => Promise<void> | void): void => {
      turn = turn.then(work).catch(() => socket.terminate());
    };
    socket.on('error', () => {});
    socket.on('message', (data: Buffer, isBinary) =>
      inTurn(() => this.#answer(socket, own, readFrame(data, isBinary))),
    );
    socket.on('close', () =>
      inTurn(() => {
        for (const channel of own.values()) this.#channels.delete(channel);
      }),
    );
  }

  async #answer(socket: WebSocket, own: Map<string, Channel>, frame: Frame): Promise<void> {
    const channel = own.get(frame.topic);
    if (frame.event === 'heartbeat') return socket.send(reply(frame));
    if (frame.event === 'phx_join') {
      if (channel) this.#channels.delete(channel);
      const joined = await this.#join(socket, frame);
      if (joined) own.set(frame.topic, joined);
    } else if (!channel) {
      socket.send(reply(frame, 'unmatched topic'));
    } else if (frame.event === 'phx_leave') {
      socket.send(reply(frame));
      this.#end(channel);
    } else if (frame.event === 'access_token') {
      const claims = await this.#admit(frame);
      if (claims) channel.claims = claims;
      else this.#end(channel, 'Unauthorized');
    } else if (await isAllowed(this.#pool, 'send', nameOf(frame), channel.claims)) {
      this.#end(channel, 'The policy lets this client send, which the sandbox does not pass on.');
    }
  }

  /** The claims of a client whom the policy lets hear this topic. Without a token it is a visitor. */
  async #admit(frame: Frame): Promise<Claims | undefined> {
    const token = frame.payload.access_token ?? this.#settings.publishableKey;
    const claims =
      token === this.#settings.publishableKey
        ? { role: 'anon' }
        : ((await verify(token, this.#settings.jwtSecret, 'HS256').catch(() => undefined)) as Claims | undefined);
    return claims && (await isAllowed(this.#pool, 'hear', nameOf(frame), claims)) ? claims : undefined;
  }

  async #join(socket: WebSocket, join: Frame): Promise<Channel | undefined> {
    const refuse = (reason: string): undefined => void socket.send(reply(join, reason));
    if (this.#mode === 'over_quota') return refuse('ConnectionRateLimitReached: Too many connected users');
    if (!join.payload.config?.private) return refuse('PrivateOnly: This project only allows private channels');
    const claims = await this.#admit(join);
    if (!claims) return refuse('Unauthorized: You do not have permissions to read from this Channel topic');

    // What was sent while nobody listened is for nobody.
    if (!this.#isDelivering) await this.#deliver();
    const channel = { socket, join, claims };
    this.#channels.add(channel);
    socket.send(reply(join));
    if (join.payload.config.broadcast?.replication_ready) {
      socket.send(system(join, 'ok', 'Replication connection established'));
    }
    if (!this.#isDelivering) void this.#keepDelivering();
    return channel;
  }

  #end(channel: Channel, complaint?: string): void {
    this.#channels.delete(channel);
    if (complaint) channel.socket.send(system(channel.join, 'error', complaint));
    channel.socket.send(closing(channel.join));
  }

  async #keepDelivering(): Promise<void> {
    this.#isDelivering = true;
    while (this.#channels.size > 0) {
      for (const channel of this.#channels) {
        if ((channel.claims.exp ?? Infinity) * 1000 <= Date.now()) this.#end(channel, 'Token has expired');
      }
      await this.#deliver();
      await sleep(TAKE_EVERY_MS);
    }
    this.#isDelivering = false;
  }

  async #deliver(): Promise<void> {
    const messages = await takeMessages(this.#pool).catch(() => []);
    for (const message of this.#mode === 'silent' ? [] : messages) {
      for (const { socket, join } of this.#channels) {
        if (join.topic !== `realtime:${message.topic}`) continue;
        if (this.#mode === 'slow') setTimeout(() => socket.send(broadcast(message)), SLOW_BY_MS).unref();
        else socket.send(broadcast(message));
      }
    }
  }
}
