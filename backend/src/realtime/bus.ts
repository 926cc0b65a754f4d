import type { ServerMessage } from '@baby-log/domain/wire';
import type { Db } from '../db/schema.ts';

/** Which sockets a notice is for. */
export type Audience = `${'household' | 'user' | 'session'}:${string}` | `member:${string}:${string}`;

export interface Messages {
  /** Already as JSON. */
  send: string[];
  /** What a socket that takes checks gets instead. */
  summary?: string[];
  /** The id of a socket that gets none, because the results of its upload say the same. */
  except?: string;
}

/** Messages to send, or the code to close with. */
export type Notice = { to: Audience } & (Messages | { close: number });

export function messageTo(to: Audience, message: ServerMessage): Notice {
  return { to, send: [JSON.stringify(message)] };
}

export interface Listener {
  deliver(notices: Notice[]): void;
  /** Notices may have been missed, so every phone has to catch up. */
  reset(): void;
}

/** Carries the notices of committed transactions to every server's sockets, in commit order. */
export interface Bus {
  /** The last step of a transaction. Gives back what is left to do once it has committed. */
  stage(trx: Db, notices: Notice[]): Promise<(() => void) | undefined>;
  close(): Promise<void>;
}

/** The bus of a server that has its database to itself. */
export function localBus(listener: Pick<Listener, 'deliver'>): Bus {
  return {
    stage: async (_trx, notices) => () => listener.deliver(notices),
    close: async () => undefined,
  };
}
