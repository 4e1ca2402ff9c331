import type { Server as HttpServer } from 'node:http';
import type { ErrorBody } from '@moto/core/schemas/common';
import {
  SOCKET_MESSAGE_BYTES,
  SOCKET_PATH,
  socketGreeting,
  type RiderEvent,
} from '@moto/core/schemas/socket.schemas';
import { Server, type Socket } from 'socket.io';
import type { Rider } from '../access/guard';
import type { ServerContext } from '../context';
import { outageRefusal } from '../db/outage';
import { Refusal } from '../errors';
import { riderOfToken } from '../services/account/session.service';
import type { LiveNews } from '../services/live/intake';
import { receive } from './messages';
import { createRelay, type News } from './relay';

const SOCKETS_A_RIDER = 20;
const MESSAGES_A_MINUTE = 120;
const GREETING_WAIT_MS = 10_000;

type Heard = { message(sent: unknown, answer?: unknown): void };
type Told = { message(event: RiderEvent): void };
type Holder = { rider: Rider };
type RiderSocket = Socket<Heard, Told, object, Holder>;

/** `close` comes from `close_sockets` in the database. A room is a rider or a session. */
type Order = News | LiveNews | { close: string };

/** A write costs far more than its bytes, so frames that queued up behind one share the next. */
function shareWrites({ conn }: RiderSocket): void {
  const line = conn.request.socket;
  conn.on('flush', (packets: unknown[]) => {
    if (packets.length < 2) return;
    line.cork();
    process.nextTick(() => line.uncork());
  });
}

export function openSockets(context: ServerContext, http: HttpServer) {
  const { db, config, log, live, peers } = context;
  const io = new Server<Heard, Told, object, Holder>(http, {
    path: SOCKET_PATH,
    transports: ['websocket'],
    maxHttpBufferSize: SOCKET_MESSAGE_BYTES,
    connectTimeout: GREETING_WAIT_MS,
    serveClient: false,
  });
  peers.join(io);

  const devicesHere = (riderId: string) => io.sockets.adapter.rooms.get(riderId)?.size ?? 0;
  peers.answerCount('devices', devicesHere);

  function explain(err: unknown): ErrorBody['error'] {
    const refusal = err instanceof Refusal ? err : outageRefusal(err);
    if (refusal) return { code: refusal.code, message: refusal.message, fields: refusal.fields };
    log.error({ err }, 'socket failed');
    return { code: 'serverError', message: 'Something went wrong on the server. Try again.' };
  }

  async function identify({ handshake }: RiderSocket): Promise<Rider> {
    const token = socketGreeting.safeParse(handshake.auth).data?.token;
    const rider = token && (await riderOfToken(db, config.signingKey, token));
    if (!rider) throw new Refusal(401, 'signedOut', 'Sign in to continue.');
    return rider;
  }

  async function admit(socket: RiderSocket): Promise<void> {
    const rider = await identify(socket);
    // A rider's first device here costs the others no question, so a restart raises no storm.
    const elsewhere = devicesHere(rider.id) > 0 ? await peers.askCount('devices', rider.id) : 0;
    if (devicesHere(rider.id) + elsewhere >= SOCKETS_A_RIDER) {
      throw new Refusal(429, 'tooManyRequests', `At most ${SOCKETS_A_RIDER} devices can be open.`);
    }
    socket.data.rider = rider;
  }

  function serve(socket: RiderSocket): void {
    const { rider } = socket.data;
    shareWrites(socket);
    void socket.join([rider.id, rider.sessionId]);
    // The session may have ended between the greeting and joining its room.
    identify(socket).catch(() => socket.disconnect(true));

    let tally = { since: 0, count: 0 };
    async function hear(sent: unknown): Promise<object> {
      if (Date.now() - tally.since > 60_000) tally = { since: Date.now(), count: 0 };
      if (++tally.count > MESSAGES_A_MINUTE * config.rateLimitFactor) {
        throw new Refusal(429, 'tooManyRequests', 'Too many messages. Try again in a minute.');
      }
      return receive(context, { rider, socketId: socket.id }, sent);
    }
    socket.on('disconnect', () => live.unwatch(socket.id));
    socket.on('message', (sent, answer) => {
      const reply = (body: object) => {
        if (typeof answer === 'function') (answer as (body: object) => void)(body);
      };
      hear(sent).then(reply, (error) => reply({ error: explain(error) }));
    });
  }

  io.use((socket, next) => {
    admit(socket).then(
      () => next(),
      (error) => next(Object.assign(new Error('refused'), { data: { error: explain(error) } })),
    );
  });
  io.on('connection', serve);

  /** Apps connect again by themselves, and then catch up. */
  const dropAll = (): void => io.sockets.sockets.forEach((socket) => socket.conn.close());
  /** A room is a rider, a session or one socket. Every process hears the order, and serves its own. */
  const emit = (rooms: string[], event: RiderEvent) =>
    void io.local.to(rooms).emit('message', event);
  const relay = createRelay(context, {
    any: () => io.sockets.sockets.size > 0,
    has: (riderId) => io.sockets.adapter.rooms.has(riderId),
    emit,
    dropAll,
  });

  return {
    obey: (payload: string): void => {
      const order = JSON.parse(payload) as Order;
      if ('close' in order) io.local.in(order.close).disconnectSockets(true);
      else if ('liveReports' in order || 'recheckLive' in order) live.hear(order);
      else relay(order);
    },
    /** For when orders may have been lost. */
    startOver: (): void => {
      live.recheckAll();
      dropAll();
    },
    emit,
    dropAll,
  };
}
export type Sockets = ReturnType<typeof openSockets>;
