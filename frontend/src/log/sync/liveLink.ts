import { SOCKET_CLOSE } from '@baby-log/domain/wire';
import { Connection, type ConnectionListener, type ConnectionOptions } from './connection.ts';
import { backoffMs } from './job.ts';

export interface LinkOptions extends Omit<ConnectionOptions, 'token'> {
  random(): number;
  failed(error: unknown): void;
}

/** Keeps one connection open, reconnecting with backoff and with a fresh token when the last was refused. */
export class LiveLink {
  private readonly options: LinkOptions;
  private readonly listener: ConnectionListener;
  private current: Connection | undefined;
  private opening = false;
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
    else if (this.wanted && !this.opening) void this.open();
  }

  private async open(): Promise<void> {
    const { transport } = this.options;
    this.cancelRetry?.();
    this.opening = true;
    try {
      if (this.tokenRefused) await transport.refreshSession();
      this.tokenRefused = false;
      const token = await transport.sessionToken();
      if (token === null) throw new Error('Not signed in');
      if (this.wanted) this.current = this.connect(token);
    } catch (error) {
      this.retry();
      this.options.failed(error);
    } finally {
      this.opening = false;
    }
  }

  private connect(token: string): Connection {
    return new Connection(
      { ...this.options, token },
      {
        ...this.listener,
        ready: () => {
          this.failures = 0;
          this.listener.ready();
        },
        closed: (code) => {
          this.current = undefined;
          this.tokenRefused = code === SOCKET_CLOSE.unauthorized;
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
