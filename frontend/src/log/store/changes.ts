export interface LogChange {
  /** `local` changes are waiting to be uploaded. */
  origin: 'local' | 'server';
  /** How many new conflicts and refusals it brought. */
  conflicts?: number;
  refusals?: number;
}
