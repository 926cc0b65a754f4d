import { createEntry, type EntryDraft } from '@baby-log/domain/entries';
import { limitError } from '@baby-log/domain/limits';
import { DAY, HOUR, MINUTE, SECOND, toIso } from '@baby-log/domain/time';
import * as fc from 'fast-check';
import type { MemberCaller } from '../../../backend/src/auth/guard.ts';
import { signIn } from '../../../backend/src/auth/sessions.ts';
import { eraseExpired } from '../../../backend/src/entries/erasure.ts';
import { saveChild } from '../../../backend/src/households/children.ts';
import { removeMember } from '../../../backend/src/households/members.ts';
import { createInvite, redeemInvite } from '../../../backend/src/invites/invites.ts';
import { sealFarewell } from '../../../backend/src/roster/exchange.ts';
import type { Roster } from '../../../backend/src/roster/roster.ts';
import { keyFor, unseal } from '../../../backend/src/roster/seal.ts';
import { deviceOf } from '../../../backend/test/support/index.ts';
import { EntryError } from '../../../frontend/src/log/store/edits.ts';
import { HttpRefusal } from '../../../frontend/src/log/sync/transport.ts';
import { backUp, restore } from './disasters.ts';
import type { Fault } from './network.ts';
import type { SimulatedPhone, World } from './world.ts';

/** What a history has done, for the checks at its end. */
export interface Doings {
  backups: Awaited<ReturnType<typeof backUp>>[];
  /** Those whose removal the server has carried out, whether or not a restore has undone it since. */
  removed: Set<SimulatedPhone>;
  /** Those whom someone already removed, or another of these, invited on a restored server. They go too. */
  guests: Set<SimulatedPhone>;
  /** Those whose removal the owner's phone has the server's word for. */
  farewells: Set<SimulatedPhone>;
  /** The ids of entries that this server has to refuse, of those that someone deleted, and of those taken from a phone. */
  tooNew: Set<string>;
  deleted: Set<string>;
  takenFrom: Map<SimulatedPhone, Set<string>>;
  /** Who logged each entry that was written past the phone's own store. */
  authors: Map<string, string>;
}

interface Turn {
  world: World;
  doings: Doings;
  phone: SimulatedPhone;
  /** A random number, and a text that no other turn has. */
  n: number;
  text: string;
}

const MAX_PHONES = 5;
const pick = <T>(list: readonly T[], n: number) => list[n % list.length];

/** What a phone knows of who belongs. */
export async function rosterOf({ context }: World, phone: SimulatedPhone) {
  const held = await phone.network.rosters.current();
  return held && unseal<Roster>(await keyFor(context.db, 'roster'), held.roster);
}

async function draftOf({ world, phone, n, text }: Turn, type: string, data: object) {
  const childId = pick((await rosterOf(world, phone))!.children, n)!.id;
  return { type, data, childId, note: text, startAt: toIso(phone.store.clock.now()) } as EntryDraft<'sleep'>;
}

/** Lets time pass until a request is answered. Gives undefined if it failed. */
async function answered<T>({ time }: World, request: Promise<T>) {
  let outcome: { value?: T } | undefined;
  request.then(
    (value) => (outcome = { value }),
    () => (outcome = {}),
  );
  while (!outcome) await time.pass(100);
  return outcome.value;
}

async function ask<T>({ world }: Turn, phone: SimulatedPhone, work: (member: MemberCaller) => Promise<T>) {
  const body = (await answered(world, phone.network.asMember(work)))?.body;
  return typeof body === 'string' ? undefined : body;
}

const onRow = (deleted: boolean, act: (turn: Turn, id: string) => unknown) => async (turn: Turn) => {
  const rows = (await turn.phone.rows()).filter((row) => row.deleted === deleted && !row.erased);
  const row = pick(
    rows.filter(({ id }) => !turn.doings.tooNew.has(id)),
    turn.n,
  );
  return row && act(turn, row.id);
};

const FAULTS: Fault[] = [
  ...(['lose request', 'lose reply', 'slow', 'html', 'truncate'] as const),
  new HttpRefusal(500),
  new HttpRefusal(429, limitError('requestRate', { retryAfterMs: 20 * SECOND })),
];

/** What can happen next, with how likely it is. */
const STEPS: { [name: string]: [number, (turn: Turn) => unknown] } = {
  dose: [8, async (turn) => turn.phone.store.add([await draftOf(turn, 'health', { kind: 'medicine', medicine: 'D' })])],
  nap: [3, async (turn) => turn.phone.store.startTimer(await draftOf(turn, 'sleep', { kind: 'nap' }))],
  stop: [3, async ({ phone, n }) => phone.store.stop(pick(await phone.store.read.timers(), n)?.id ?? '')],
  note: [6, onRow(false, ({ phone, text }, id) => phone.store.change(id, { note: text }))],
  remove: [
    3,
    onRow(false, async ({ phone, doings }, id) => {
      for (const row of (await phone.store.remove(id))?.rows ?? []) doings.deleted.add(row.id);
    }),
  ],
  bringBack: [
    2,
    onRow(true, ({ phone }, id) => phone.store.write((it) => it.patchRows([{ id }] as never, { deleted: false }))),
  ],

  // A later version of the app, to whose entries every other phone is a version behind.
  laterField: [
    2,
    async (turn) => turn.phone.store.add([await draftOf(turn, 'sleep', { kind: 'nap', room: turn.text })]),
  ],
  laterType: [
    1,
    async (turn) => {
      const { world, phone, doings } = turn;
      const draft = { ...(await draftOf(turn, 'bath', { waterC: 37 })), id: world.newId() };
      doings.tooNew.add(draft.id);
      await phone.store.replica.adopt([{ ...createEntry(draft, phone.store.clock.now()), loggedBy: phone.device.id }]);
    },
  ],
  // The first release sends no roster's mark and no author.
  firstRelease: [
    1,
    async (turn) => {
      const { world, phone, doings } = turn;
      const draft = { ...(await draftOf(turn, 'diaper', { wet: true, dirty: false })), id: world.newId(), note: null };
      doings.authors.set(draft.id, phone.device.id);
      const writer = { userId: phone.device.id, householdId: world.householdId, sessionId: '' };
      await Promise.allSettled([world.context.writeEntries(writer, [createEntry(draft, world.time.now())])]);
    },
  ],

  join: [
    2,
    async (turn) => {
      const { world, phone, doings, text } = turn;
      const invite =
        world.phones.length < MAX_PHONES &&
        (await ask(turn, phone, ({ userId }) => createInvite(world.context, userId)));
      if (!invite) return;
      const auth = await signIn(world.context, { authSubject: text, displayName: text, photoUrl: null });
      const admitted = await redeemInvite(world.context, auth.user.id, invite.code).catch((error) => {
        // A removal that a phone has handed back meanwhile ends every invite.
        if (error.code !== 'invite_invalid' || doings.removed.size === 0) throw error;
      });
      if (!admitted) return;
      const joined = await world.addPhone(deviceOf(phone.device.server, auth));
      if (doings.removed.has(phone) || doings.guests.has(phone)) doings.guests.add(joined);
      await answered(world, joined.network.settleRoster());
    },
  ],
  dismiss: [
    2,
    async (turn) => {
      const { world, phone, doings } = turn;
      const [owner] = world.phones;
      if (phone === owner) return;
      const answer = await ask(turn, owner, async ({ userId }) => {
        const farewell = await removeMember(world.context, userId, phone.device.id, false);
        doings.removed.add(phone);
        return { farewell: await sealFarewell(world.context.db, farewell) };
      });
      if (!answer) return;
      doings.farewells.add(phone);
      await owner.network.rosters.keepFarewell(answer.farewell);
    },
  ],
  addChild: [
    1,
    (turn) => {
      const [id, child] = [turn.world.newId(), { name: turn.text, birthDate: null }];
      return ask(turn, turn.phone, ({ userId }) => saveChild(turn.world.context, userId, id, child));
    },
  ],

  backUp: [4, async ({ world, doings }) => doings.backups.push(await backUp(world))],
  restore: [4, ({ world, doings, n }) => restore(world, pick(doings.backups, n))],
  takeFromServer: [
    2,
    async ({ world: { context }, n }) => {
      const row = pick(await context.db.selectFrom('entries').select('id').orderBy('id').execute(), n);
      if (row) await context.db.deleteFrom('entries').where('id', '=', row.id).execute();
    },
  ],
  takeFromPhone: [
    2,
    onRow(false, async ({ phone, doings }, id) => {
      doings.takenFrom.set(phone, new Set(doings.takenFrom.get(phone)).add(id));
      await phone.sql.run('DELETE FROM entries WHERE id = ?', [id]);
    }),
  ],
  stepServerClock: [
    2,
    async ({ world, n }) => {
      world.serverClock.skew = pick([0, 0, -HOUR, 2 * HOUR, 3 * MINUTE, -31 * DAY, 31 * DAY], n)!;
      await eraseExpired(world.context);
    },
  ],
  offline: [4, ({ phone }) => phone.goOffline()],
  online: [5, ({ phone }) => phone.goOnline()],
  fault: [4, ({ phone, n }) => phone.network.faults.push(pick(FAULTS, n)!)],
  proxy: [1, ({ phone, n }) => void (phone.network.maxBatch = 1 + (n % 3))],
  restart: [2, ({ phone }) => phone.launch()],
};

const step = fc.record({
  name: fc.oneof(...Object.entries(STEPS).map(([name, [weight]]) => ({ arbitrary: fc.constant(name), weight }))),
  phone: fc.nat(59),
  n: fc.nat(9999),
  thenWait: fc.constantFrom(0, 0, 50, 150, 400, SECOND, 10 * SECOND, MINUTE),
});

export const healingHistory = fc.record({
  seed: fc.noShrink(fc.nat()),
  phones: fc.integer({ min: 2, max: 3 }),
  steps: fc.array(step, { maxLength: 50, size: 'max' }),
  losesDatabase: fc.oneof({ arbitrary: fc.constant(false), weight: 5 }, fc.constant(true)),
});

export async function takeStep(name: string, turn: Turn) {
  try {
    await STEPS[name]![1](turn);
  } catch (error) {
    // A clock may put an end before its start, which the phone refuses as it would a user's.
    if (!(error instanceof EntryError)) throw error;
  }
}
