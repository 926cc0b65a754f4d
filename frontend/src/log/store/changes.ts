export interface LogChange {
  /** `local` changes are waiting to be uploaded. */
  origin: 'local' | 'server';
  /** No event reads differently: only the server's stamps and the queue may have moved, as when an upload is confirmed. */
  stampsOnly?: boolean;
  /** How many new conflicts and refusals it brought. */
  conflicts?: number;
  refusals?: number;
}
