import { SECOND } from '@baby-log/domain/time';
import { HEARTBEAT_MS, MAX_SOCKET_MESSAGE_BYTES, SOCKET_CLOSE } from '@baby-log/domain/wire';
import websocket from '@fastify/websocket';
import type { FastifyInstance } from 'fastify';
import { PUBLIC } from '../auth/guard.ts';
import { pointsFor } from '../fairness/cost.ts';
import type { Feature } from '../feature.ts';
import { Conversation, type InTurn } from './conversation.ts';
import type { Hub } from './hub.ts';
import { Peer } from './peer.ts';

const SIGN_IN_WITHIN_MS = 10 * SECOND;
export const MAX_FIRST_MESSAGE_BYTES = 8 * 1024;
/** How long a client has to answer a close. */
const CLOSE_WITHIN_MS = 2 * SECOND;

/** Comes before every hook that may refuse a request, so that a refused upgrade is closed too. */
export async function acceptSockets(app: FastifyInstance, hub: Hub): Promise<void> {
  const options = { maxPayload: MAX_SOCKET_MESSAGE_BYTES, clientTracking: false, closeTimeout: CLOSE_WITHIN_MS };
  await app.register(websocket, {
    options,
    // `ws` is already closing the socket with the code that names the client's mistake.
    errorHandler: (error, _socket, { log }) => log.debug({ err: error }, 'A socket failed'),
    preClose: async () => hub.reset(),
  });
}

export function socketRoutes(hub: Hub): Feature {
  return (app, context) => {
    const { meter } = context;
    const inTurn: InTurn = (member, work) =>
      meter.run(member, 'taps', async () => meter.charge(member, 'taps', pointsFor(await work())));

    app.get('/ws', { ...PUBLIC, websocket: true }, (socket, request) => {
      const peer = new Peer(socket, request.raw.socket);
      const conversation = new Conversation(context, hub, peer, inTurn);
      hub.join(peer);
      setTimeout(() => conversation.isSignedIn || peer.close(SOCKET_CLOSE.unauthorized), SIGN_IN_WITHIN_MS).unref();

      // Until its first message a socket belongs to nobody, so that one has to be short.
      const connection = request.raw.socket;
      const upgradedAt = connection.bytesRead;
      const dropIfLong = (): unknown => connection.bytesRead - upgradedAt > MAX_FIRST_MESSAGE_BYTES && peer.drop();
      let heard = false;
      const watch = (): unknown => (heard ? connection.off('data', watch) : dropIfLong());
      connection.on('data', watch);

      let turn = Promise.resolve();
      let waiting = 0;
      socket.on('message', (data) => {
        heard = true;
        peer.silentBeats = 0;
        // A client that sends faster than it is answered waits in its own buffer, not in the server's memory.
        if (++waiting > 1) socket.pause();
        turn = turn.then(async () => {
          await peer.drained();
          await conversation.hear(data.toString());
          if (--waiting === 0 && socket.isPaused) socket.resume();
        });
      });
      // `ws` answers each protocol ping by itself, read or not.
      socket.on('ping', () => peer.send([]));
      socket.on('pong', () => (peer.silentBeats = 0));
      socket.on('close', () => hub.leave(peer));
    });

    const heartbeat = setInterval(() => hub.beat(), HEARTBEAT_MS);
    return { close: () => clearInterval(heartbeat) };
  };
}
