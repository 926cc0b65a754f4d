import type { ApiError } from '@baby-log/domain/wire';
import { Emitter } from '../../lib/emitter.ts';
import { isDiskFull } from '../store/database.ts';
import { Job } from './job.ts';
import { HttpRefusal } from './transport.ts';

/** Why the log is not syncing, the most pressing first. */
const TROUBLES = [
  'phoneFull',
  'phoneFault',
  'offline',
  'unknownHousehold',
  'outdated',
  'limit',
  'server',
  'serverClock',
] as const;

export interface Trouble {
  kind: (typeof TROUBLES)[number];
  /** The refusal that names the limit. */
  error?: ApiError;
}

export interface SyncStatus {
  /** False from a request that did not reach the server until the next that does. */
  online: boolean;
  trouble: Trouble | undefined;
  /** The socket is open, so other phones' changes arrive as they happen. */
  live: boolean;
  /** This phone has not yet received the whole history once. */
  firstSync: boolean;
  /** The phone and the server hold different rows, and are exchanging them. */
  mending: boolean;
  /** The last catch-up since the app started ended with both holding the same rows. */
  agreed: boolean;
  /** When the two last found that they held the same rows. */
  agreedAt: number | undefined;
  /** The log has entries that only a later version of the app can show in full. */
  holdsUnknown: boolean;
  /** How far each clock is ahead of the true time, in milliseconds. */
  clockErrors: { phone: number; server: number };
}

/** A failure whose kind is known where it is thrown. */
export class SyncError extends Error {
  readonly kind: Trouble['kind'];

  constructor(kind: Trouble['kind'], cause?: unknown) {
    super(`Sync failed: ${kind}`, { cause });
    this.kind = kind;
  }
}

const UPGRADE_REQUIRED = 426;

export function troubleOf(failure: unknown): Trouble {
  if (failure instanceof SyncError) return { kind: failure.kind };
  if (!(failure instanceof HttpRefusal)) return { kind: isDiskFull(failure) ? 'phoneFull' : 'phoneFault' };
  const { status, error } = failure;
  if (status === UPGRADE_REQUIRED) return { kind: 'outdated' };
  return status === 429 || error?.limit ? { kind: 'limit', error } : { kind: 'server' };
}

/** Keeps each job's trouble apart, so that a catch-up that works does not hide uploads that fail. */
export class StatusBoard {
  private readonly troubles = new Map<object, Trouble>();
  private readonly changes = new Emitter<SyncStatus>();
  readonly subscribe = this.changes.subscribe;
  status: SyncStatus;

  constructor(initial: Omit<SyncStatus, 'online' | 'trouble'>) {
    this.status = { ...initial, online: true, trouble: undefined };
  }

  report(source: object, trouble: Trouble | undefined): void {
    if (trouble) this.troubles.set(source, trouble);
    else if (!this.troubles.delete(source)) return;
    this.update({});
  }

  /** The server has answered. A job that is waiting to try again stays offline, since its requests may not get through. */
  reached(): void {
    for (const [source, { kind }] of this.troubles)
      if (kind === 'offline' && source instanceof Job && source.isRunning) this.report(source, undefined);
  }

  update(change: Partial<Omit<SyncStatus, 'online' | 'trouble'>>): void {
    const troubles = [...this.troubles.values()].sort((a, b) => TROUBLES.indexOf(a.kind) - TROUBLES.indexOf(b.kind));
    const online = troubles.every(({ kind }) => kind !== 'offline');
    const status = { ...this.status, ...change, online, trouble: troubles[0] };
    if (JSON.stringify(status) === JSON.stringify(this.status)) return;
    this.status = status;
    this.changes.emit(status);
  }
}
