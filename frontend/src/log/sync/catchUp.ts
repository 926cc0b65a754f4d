import type { IsoTime } from '@baby-log/domain/time';
import type { EntryPage, LogCheck } from '@baby-log/domain/wire';
import type { Stretch } from '../store/digest.ts';
import type { Replica } from '../store/replica.ts';
import type { Server } from './server.ts';
import type { StatusBoard } from './status.ts';

/** How often a check is repeated when entries were written while it was made. */
const CHECKS_IN_A_ROW = 3;
const STRETCHES_AT_ONCE = 6;

/** `busy`: the log kept changing, so the two sides could not be compared. */
export type Verdict = 'same' | 'different' | 'busy';

export interface CatchUpOptions {
  replica: Replica;
  server: Server;
  board: StatusBoard;
  /** Resolves once what the server has lost is handed back, with whether that worked. */
  handBack(): Promise<boolean>;
}

/** Fetches what is new, checks that both sides then hold the same rows, and mends them if not. */
export class CatchUp {
  private readonly replica: Replica;
  private readonly server: Server;
  private readonly board: StatusBoard;
  private readonly handBack: () => Promise<boolean>;

  constructor({ replica, server, board, handBack }: CatchUpOptions) {
    this.replica = replica;
    this.server = server;
    this.board = board;
    this.handBack = handBack;
  }

  /** `told` is the check that the open socket last brought. A phone that agrees with it has nothing to ask. */
  async run(told?: LogCheck): Promise<Verdict> {
    const { complete, cursor } = await this.replica.progress();
    this.board.update({ firstSync: !complete });
    if (complete && ((told && (await this.agrees(told, cursor))) || (await this.skipAhead(cursor)))) return 'same';
    const verdict = await this.check();
    if (verdict !== 'different') return verdict;
    this.board.update({ mending: true });
    try {
      return await this.mend();
    } finally {
      this.board.update({ mending: false });
    }
  }

  /** Whoever holds all that the server does has no need of anything up to its last stamp. */
  private async agrees(check: LogCheck, cursor: IsoTime | null): Promise<boolean> {
    if (!(await this.replica.holds(check))) return false;
    if (check.latest !== cursor) await this.replica.moveCursor(check.latest);
    return true;
  }

  /**
   * Events and results bring versions from beyond the cursor, nearly always with none missing between them.
   * So this asks only for what follows them, and moves the cursor if the check then bears that out.
   */
  private async skipAhead(cursor: IsoTime | null): Promise<boolean> {
    const latest = await this.replica.latestStamp();
    if (latest === null || latest <= (cursor ?? '')) return false;
    let page: EntryPage = { entries: [], cursor: latest, more: true };
    while (page.more) {
      page = await this.server.page(page.cursor);
      if (page.entries.length > 0) await this.replica.receive(page.entries);
    }
    return page.check !== undefined && this.agrees(page.check, cursor);
  }

  private async check(): Promise<Verdict> {
    for (let attempt = 1; ; attempt += 1) {
      const { check, cursor, overtaken } = await this.pull();
      // A server from before the check sends none.
      if (!check || (await this.replica.holds(check))) return 'same';
      if (attempt === CHECKS_IN_A_ROW) return overtaken() ? 'busy' : 'different';
      if (!overtaken() && check.latest === cursor) return 'different';
    }
  }

  /** `overtaken` tells whether anything else has reached the phone since the last page was asked for. */
  private async pull(): Promise<{ check?: LogCheck; cursor: IsoTime | null; overtaken(): boolean }> {
    const { replica, server } = this;
    const before = await replica.progress();
    let { arrivals } = replica;
    // History arrives oldest first, so a new phone asks for what Home needs just ahead of it.
    const recent = before.complete || server.recent().then((entries) => replica.receive(entries));
    let [page] = await Promise.all([server.page(before.cursor), recent]);
    while (page.more) {
      ({ arrivals } = replica);
      [page] = await Promise.all([server.page(page.cursor), replica.receivePage(page)]);
    }
    const { check } = page;
    // A restored server gives out again the stamps that this phone has passed.
    const cursor = check && (check.latest ?? '') < (page.cursor ?? '') ? check.latest : page.cursor;
    if (page.entries.length > 0 || cursor !== before.cursor || !before.complete)
      await replica.receivePage({ ...page, cursor });
    this.board.update({ firstSync: false });
    return { check, cursor, overtaken: () => replica.arrivals !== arrivals };
  }

  /** Goes back through the log only as far as the oldest difference. */
  private async mend(): Promise<Verdict> {
    let upTo: IsoTime | null = null;
    do {
      const { spans } = await this.server.spans(upTo);
      const stretches = await this.replica.differing(spans);
      if (stretches.length > 0) {
        while (stretches.length > 0)
          await Promise.all(stretches.splice(0, STRETCHES_AT_ONCE).map((stretch) => this.exchange(stretch)));
        if (!(await this.handBack())) return 'busy';
        if ((await this.check()) === 'same') return 'same';
      }
      upTo = spans.at(-1)?.after ?? null;
    } while (upTo !== null);
    // Every span has been compared, so what is left can only be in the phone's own total.
    await this.replica.recount();
    return this.check();
  }

  private async exchange(stretch: Stretch): Promise<void> {
    const listed: string[] = [];
    let page = { cursor: stretch.after, more: true };
    while (page.more) {
      const { entries, ...next } = await this.server.page(page.cursor, stretch.upTo);
      await this.replica.receiveCurrent(entries);
      for (const { id } of entries) listed.push(id);
      page = next;
    }
    await this.replica.oweUnlisted(stretch, listed);
  }
}
