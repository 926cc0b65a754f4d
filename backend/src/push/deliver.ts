import { testCards, timerCards, type Device, type TimerCard } from '@baby-log/domain/surfaces';
import type { Core } from '../core.ts';
import { PushError, type Courier, type Shown } from './courier.ts';
import { deleteChannelAt, hasRoomForChannel, type Job } from './outbox.ts';
import type { DeviceRow, OutboxRow } from './schema.ts';
import { hasChanged, readState } from './state.ts';
import { testAt } from './testTimer.ts';

export type Couriers = Record<Device['platform'], Courier>;

/** A card's title names a child, so it is kept only while its timer is meant to show, even if the end is never sent. */
function forStorage(shown: Shown, cards: TimerCard[]): string {
  const keep = (card: TimerCard): TimerCard => (cards.some(({ id }) => id === card.id) ? card : { ...card, title: '' });
  const timers = Object.entries(shown.timers).map(([id, timer]) => [id, { ...timer, card: keep(timer.card) }]);
  return JSON.stringify({ ...shown, cards: shown.cards.map(keep), timers: Object.fromEntries(timers) });
}

async function deliverState({ db, clock }: Core, courier: Courier, row: DeviceRow): Promise<number | undefined> {
  const { sessionId, userId } = row;
  const device = JSON.parse(row.json) as Device;
  const { clockOffsetMs } = device.display;
  const shown = JSON.parse(row.shown) as Shown;
  const now = clock.now();
  const { test, changesAt } = testAt(row, now);
  const household = await readState(db, userId);
  const state = household && { ...household, test };
  const cards = state
    ? [...timerCards(state.snapshot, userId, device.display), ...testCards(test, now, clockOffsetMs)]
    : [];
  const save = async (): Promise<void> => {
    await db
      .updateTable('pushDevices')
      .set({ shown: forStorage(shown, cards) })
      .where('sessionId', '=', sessionId)
      .execute();
  };
  try {
    const nextAt = await courier.showState({
      device,
      state,
      cards,
      own: state?.snapshot.timers.filter(({ startedBy }) => startedBy === userId).map(({ id }) => id) ?? [],
      shown,
      now,
      save,
      deleteChannelAt: (channelId, at) => deleteChannelAt(db, userId, channelId, at),
      hasRoomForChannel: () => hasRoomForChannel(db, userId),
      isOver: async ({ timerId, startedAt }) => !state || hasChanged(db, state, timerId, startedAt + clockOffsetMs),
    });
    if (state?.test) shown.tested = state.test.start;
    return nextAt && changesAt ? Math.min(nextAt, changesAt) : (nextAt ?? changesAt);
  } finally {
    await save();
  }
}

/** Does one job of the outbox, and gives the time at which it should run again, if any. */
export async function deliver(core: Core, couriers: Couriers, row: OutboxRow): Promise<number | undefined> {
  const { db, clock } = core;
  const job = JSON.parse(row.job) as Job;
  if (job.kind === 'deleteChannel') return void (await couriers.ios.deleteChannel?.(job.channelId));
  const phone = await db
    .selectFrom('pushDevices')
    .selectAll()
    .where('sessionId', '=', row.sessionId)
    .executeTakeFirst();
  if (!phone) return undefined;
  const device = JSON.parse(phone.json) as Device;
  const courier = couriers[device.platform];
  try {
    if (job.kind === 'state') return await deliverState(core, courier, phone);
    return void (await courier.showNotice(device, job, clock.now()));
  } catch (error) {
    if (error instanceof PushError && error.verdict === 'dead')
      await db.deleteFrom('pushDevices').where('token', '=', phone.token).execute();
    throw error;
  }
}
