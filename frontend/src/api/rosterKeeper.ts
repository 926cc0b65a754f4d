import { MAX_FAREWELLS, type RosterAnswer, type RosterRequest, type Standing } from '@baby-log/domain/wire';
import { z } from 'zod';
import { inTurn } from '../lib/inTurn.ts';

export const heldRostersSchema = z.object({
  /** The sealed roster of the household whose log the phone holds. */
  current: z.object({ householdId: z.string(), roster: z.string(), mark: z.string() }).optional(),
  /** The sealed records of the removals and deletions that were asked for on this phone. */
  farewells: z.array(z.string()),
});
export type HeldRosters = z.infer<typeof heldRostersSchema>;

export interface RosterStorage {
  load(): Promise<HeldRosters | null>;
  save(held: HeldRosters): Promise<void>;
}

export interface RosterServer {
  exchange(request: RosterRequest): Promise<RosterAnswer>;
  bidFarewell(farewells: string[]): Promise<unknown>;
}

/** Matches no server's mark, so that the next request begins with an exchange. */
const UNSETTLED = 'unsettled';

/**
 * Holds what the phone knows of who belongs. A roster is replaced only by the answer to handing it
 * back, which includes it, so a restored server cannot make the phone forget.
 */
export class RosterKeeper {
  private readonly storage: RosterStorage;
  private readonly server: RosterServer;
  private readonly exchanges = inTurn();
  private readonly updates = inTurn();

  constructor(storage: RosterStorage, server: RosterServer) {
    this.storage = storage;
    this.server = server;
  }

  async current(): Promise<HeldRosters['current']> {
    return (await this.storage.load())?.current;
  }

  /** For the `x-roster` header. */
  async mark(): Promise<string | undefined> {
    return (await this.current())?.mark;
  }

  /** Hands back all that the phone knows, and learns where its user stands. Rejects if the server is out of reach. */
  settle(householdId: string): Promise<Standing> {
    return this.exchanges(async () => {
      const bidden = await this.bidFarewells();
      const held = await this.current();
      const roster = held?.householdId === householdId ? held.roster : undefined;
      const answer = await this.server.exchange({ householdId, roster });
      if (answer.standing !== 'member') return answer.standing;
      await this.update(({ farewells }) => {
        const mark = farewells.at(-1) === bidden.at(-1) ? answer.mark : UNSETTLED;
        return { farewells, current: { householdId, roster: answer.roster, mark } };
      });
      return answer.standing;
    });
  }

  /** Gives those that were sent. */
  async bidFarewells(): Promise<string[]> {
    const farewells = (await this.storage.load())?.farewells ?? [];
    if (farewells.length > 0) await this.server.bidFarewell(farewells);
    return farewells;
  }

  /** From here on the server hears of this removal before any entry, even if it is restored the next moment. */
  keepFarewell(farewell: string): Promise<void> {
    return this.update(({ current, farewells }) => ({
      current: current && { ...current, mark: UNSETTLED },
      farewells: [...farewells, farewell].slice(-MAX_FAREWELLS),
    }));
  }

  /** Takes up the roster of a log that was set aside or, with none, lets go of the one that is held. */
  hold(current?: HeldRosters['current']): Promise<void> {
    return this.exchanges(() => this.update(({ farewells }) => ({ current, farewells })));
  }

  private update(change: (held: HeldRosters) => HeldRosters): Promise<void> {
    return this.updates(async () => this.storage.save(change((await this.storage.load()) ?? { farewells: [] })));
  }
}
