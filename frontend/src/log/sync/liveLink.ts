import { SOCKET_CLOSE } from '@baby-log/domain/wire';
import { Connection, type ConnectionListener, type ConnectionOptions } from './connection.ts';
import { backoffMs } from './job.ts';

export interface LinkOptions extends Omit<ConnectionOptions, 'token'> {
  random(): number;
}

/** Keeps one connection open, reconnecting with backoff and with a fresh token when the last was refused. */
export class LiveLink {
  private readonly options: LinkOptions;
  private readonly listener: ConnectionListener;
  private current: Connection | undefined;
  private wanted = false;
  private tokenRefused = false;
  private failures = 0;
  private cancelRetry: (() => void) | undefined;

  constructor(options: LinkOptions, listener: ConnectionListener) {
    this.options = options;
    this.listener = listener;
  }

  /** The connection, if it is ready. */
  get connection(): Connection | undefined {
    return this.current?.isReady ? this.current : undefined;
  }

  start(): void {
    this.wanted = true;
    this.check();
  }

  stop(): void {
    this.wanted = false;
    this.cancelRetry?.();
    this.current?.close();
  }

  /** Pings an open connection, or connects without waiting out the backoff. */
  check(): void {
    if (this.current) this.current.ping();
    else if (this.wanted) this.open();
  }

  /** The socket opens while the token is being renewed. */
  private open(): void {
    this.cancelRetry?.();
    this.current = this.connect(this.token());
  }

  private async token(): Promise<string> {
    const { transport } = this.options;
    if (this.tokenRefused) await transport.refreshSession();
    this.tokenRefused = false;
    const token = await transport.sessionToken();
    if (token === null) throw new Error('Not signed in');
    return token;
  }

  private connect(token: Promise<string>): Connection {
    return new Connection(
      { ...this.options, token },
      {
        ...this.listener,
        ready: (state) => {
          this.failures = 0;
          this.listener.ready(state);
        },
        closed: (code) => {
          this.current = undefined;
          this.tokenRefused ||= code === SOCKET_CLOSE.unauthorized;
          this.retry();
          if (this.wanted) this.listener.closed(code);
        },
      },
    );
  }

  private retry(): void {
    if (this.wanted)
      this.cancelRetry = this.options.clock.after(backoffMs(this.failures++, this.options.random), () => this.check());
  }
}
