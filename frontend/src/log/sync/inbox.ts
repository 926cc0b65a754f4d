import type { Entry } from '@baby-log/domain/entries';
import type { UploadResult } from '@baby-log/domain/wire';

/** The entries that the socket has brought and the store has not yet taken. */
export class Inbox {
  private readonly arrived: Entry[] = [];
  private readonly uploads = new Set<{ ids: Set<string>; held: Entry[]; results: Promise<unknown> }>();
  private readonly filled: () => void;

  constructor(filled: () => void) {
    this.filled = filled;
  }

  add(entry: Entry): void {
    for (const { ids, held } of this.uploads) if (ids.has(entry.id)) return void held.push(entry);
    this.arrived.push(entry);
    this.filled();
  }

  take(): Entry[] {
    return this.arrived.splice(0);
  }

  /** Resolves once the uploads that are now under way have stored their results, or failed. */
  async uploadsAnswered(): Promise<void> {
    await Promise.allSettled([...this.uploads].map(({ results }) => results));
  }

  /**
   * The server may also send a phone what it posts by HTTP. So while `upload` sends these entries and stores
   * the results, their events wait, and those that the results have made needless are dropped.
   */
  async during(ids: string[], upload: () => Promise<UploadResult[]>): Promise<void> {
    const results = upload();
    const waiting = { ids: new Set(ids), held: [] as Entry[], results };
    const stored = new Map<string, string>();
    this.uploads.add(waiting);
    try {
      for (const { entry } of await results) if (entry) stored.set(entry.id, entry.storedAt!);
    } finally {
      this.uploads.delete(waiting);
      for (const entry of waiting.held) if (entry.storedAt! > (stored.get(entry.id) ?? '')) this.add(entry);
    }
  }
}
