import type { RosterAnswer, RosterRequest } from '@baby-log/domain/wire';
import { transact, type Core } from '../core.ts';
import type { Db } from '../db/schema.ts';
import { scrub } from '../db/scrub.ts';
import { absorbFarewell, absorbRoster, lockHousehold } from './absorb.ts';
import { hashOf, readHistory, rosterMark, saveHistory } from './history.ts';
import { replay } from './moves.ts';
import { readRoster, type Farewell, type Roster } from './roster.ts';
import { keyFor, seal, unseal } from './seal.ts';

/** Takes in the roster that a phone holds, and says where its user then stands. One of another database is ignored. */
export async function exchangeRoster(core: Core, userId: string, request: RosterRequest): Promise<RosterAnswer> {
  const { householdId } = request;
  const key = await keyFor(core.db, 'roster');
  const held = request.roster === undefined ? undefined : unseal<Roster>(key, request.roster);
  if (held?.household.id === householdId && (await transact(core, (tx) => absorbRoster(tx, held))))
    await scrub(core.db);
  return transact(core, async (tx) => {
    const household = await lockHousehold(tx, householdId);
    const history = await readHistory(tx.db, householdId);
    const { members, former } = replay(history);
    if (!household || !members.has(userId)) return { standing: former.get(userId)?.recorded ? 'removed' : 'unknown' };
    await saveHistory(tx.db, householdId, history);
    const roster = seal(key, await readRoster(tx.db, household, history));
    return { standing: 'member', roster, mark: rosterMark(hashOf(history), household) };
  });
}

export async function sealFarewell(db: Db, farewell: Farewell): Promise<string> {
  return seal(await keyFor(db, 'farewell'), farewell);
}

/** Repeats the removals and deletions that a restore has undone. */
export async function takeFarewells(core: Core, sealed: string[]): Promise<void> {
  const key = await keyFor(core.db, 'farewell');
  const farewells = sealed.flatMap((text) => unseal<Farewell>(key, text) ?? []);
  const due = new Map(farewells.map((farewell) => [hashOf(farewell), farewell]));
  if (due.size === 0) return;
  const taken = await core.db
    .selectFrom('farewells')
    .select('hash')
    .where('hash', 'in', [...due.keys()])
    .execute();
  for (const { hash } of taken) due.delete(hash);
  for (const [hash, farewell] of due) {
    const changed = await transact(core, async (tx) => {
      await tx.db
        .insertInto('farewells')
        .values({ hash })
        .onConflict((conflict) => conflict.doNothing())
        .execute();
      return absorbFarewell(tx, farewell);
    });
    if (changed) await scrub(core.db);
  }
}
