import { randomUUID } from 'node:crypto';
import '../../../frontend/test/support/words.ts';
import { DISPLAY } from '../../../backend/test/push/support.ts';
import { ok } from '../../../backend/test/support/index.ts';
import { createCommands } from '../../../frontend/src/log/commands/index.ts';
import { systemClock } from '../../../frontend/src/log/store/clock.ts';
import { androidState } from '../../../frontend/src/features/surfaces/android/state.ts';
import { Reconciler } from '../../../frontend/src/features/surfaces/reconciler.ts';
import { cardWords } from '../../../frontend/src/features/surfaces/wording.ts';
import { openPhone } from './phone.ts';

export const display = { ...DISPLAY, words: cardWords() };

/**
 * A phone with the app closed: its store, sync loop and reconciler are the app's own, and in place of the native
 * module it keeps what it is handed. While `offline` is set, pushes still come but the server cannot be reached.
 */
export async function openLockScreen(t, { household, clock }, member, { clockErrorMs = 0 } = {}) {
  const wall = () => clock.now() + clockErrorMs;
  const phone = await openPhone(member, household.id, { deviceClock: { ...systemClock, wall } });
  let me = await ok(member.get('/me'));
  let pushed = null;
  const screen = { ...phone, wall, offline: false, taps: [], counted: [], drawn: [] };

  const { transport } = phone;
  for (const [name, call] of Object.entries(transport))
    transport[name] = (...args) => (screen.offline ? Promise.reject(new Error('Offline')) : call(...args));
  const refreshAccount = async () => void (me = screen.offline ? me : await ok(member.get('/me')));

  const count = (counter) => screen.counted.push(counter);
  const commands = createCommands({ store: phone.store, trial: () => me.household, count });

  const reconciler = new Reconciler({
    account: async () => (me.household ? { me, store: phone.store, commands, sync: phone.sync } : undefined),
    refreshAccount,
    display: async (clockOffsetMs) => ({ ...display, clockOffsetMs }),
    pushed: { load: async () => pushed, save: async (push) => void (pushed = push) },
    taps: {
      taps: () => screen.taps,
      forgetTap: (id) => (screen.taps = screen.taps.filter((tap) => tap.id !== id)),
    },
    async draw({ view }) {
      Object.assign(screen, { view, android: androidState(view, wall()) });
      screen.drawn.push(screen.android);
    },
    count,
    failed(error) {
      throw error;
    },
  });
  t.after(async () => {
    await reconciler.reconcile();
    reconciler.stop();
    await phone.close();
  });
  await reconciler.wake();

  return Object.assign(screen, {
    wake: reconciler.wake,
    receive: (data) => reconciler.receive(data),
    /** What native code does on a tap, short of waking JavaScript. */
    tap: (target) => screen.taps.push({ id: randomUUID(), target, at: wall() }),
    press(label) {
      screen.tap(screen.android.notifications[0].actions.find((action) => action.label === label).target);
    },
  });
}
