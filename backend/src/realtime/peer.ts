import { randomUUID } from 'node:crypto';
import type { Socket } from 'node:net';
import type { WebSocket } from '@fastify/websocket';

/** A reader that is this far behind is dropped. It loses nothing: it reconnects and catches up. */
export const MAX_UNSENT_BYTES = 1024 * 1024;

/** Every socket that gets the same messages shares their bytes, so many slow readers cost no more than one. */
const encoded = new WeakMap<readonly string[], Buffer[]>();

function encode(messages: readonly string[]): Buffer[] {
  const buffers = encoded.get(messages) ?? messages.map((message) => Buffer.from(message));
  encoded.set(messages, buffers);
  return buffers;
}

/** One open socket. */
export class Peer {
  readonly id = randomUUID();
  /** Heartbeats since it last showed life. */
  silentBeats = 0;
  /** It compares checks, and fetches a long run of entries by itself. */
  takesChecks = false;
  readonly #socket: WebSocket;
  readonly #connection: Socket;

  constructor(socket: WebSocket, connection: Socket) {
    this.#socket = socket;
    this.#connection = connection;
  }

  get isOpen(): boolean {
    return this.#socket.readyState === this.#socket.OPEN;
  }

  /** Sends messages in one write. */
  send(messages: readonly string[]): void {
    if (!this.isOpen) return;
    if (this.#socket.bufferedAmount > MAX_UNSENT_BYTES) return this.drop();
    this.#connection.cork();
    for (const message of encode(messages)) this.#socket.send(message, { binary: false });
    this.#connection.uncork();
  }

  /** Back-pressure: settles once a client that is behind has read its answers, or is gone. */
  async drained(): Promise<void> {
    const connection = this.#connection;
    if (!connection.writableNeedDrain) return;
    await new Promise<void>((resolve) => {
      const done = (): void => {
        connection.off('drain', done).off('close', done);
        resolve();
      };
      connection.on('drain', done).on('close', done);
    });
  }

  ping(): void {
    this.#socket.ping();
  }

  close(code: number, reason?: string): void {
    this.#socket.close(code, reason);
  }

  drop(): void {
    this.#socket.terminate();
  }
}
