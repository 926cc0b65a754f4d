import * as Notifications from 'expo-notifications';
import { AppState } from 'react-native';
import { onAppState, onForeground, removing, undoAll } from '../../lib/lifetime.ts';
import { nativeSurfaces } from '../../../modules/surfaces/index.ts';
import { warnUnlessOffline } from '../../api/errors.ts';
import { openLog } from '../../log/openLog.ts';
import { cachedMe, refreshMe, storedMe } from '../../account/me.ts';
import { tokens } from '../../api/tokens.ts';
import { count, countFailure } from '../../account/usage/count.ts';
import { countArrivals } from './arrivals.ts';
import { openNativeScreen } from './native';
import type { Surfaces } from './nativeTypes.ts';
import { followReminderTaps, scheduleReminder, setUpNotices } from './notices.ts';
import { permission, readPermission } from './permission';
import { displayOf, othersTimersHidden, pushed, pushToken, reachedByPush, seenTimers } from './preferences.ts';
import { Reconciler, type Account, type Drawing } from './reconciler.ts';
import { finishRegistering, register, registerAgain } from './registration.ts';

async function account(): Promise<Account | undefined> {
  const me = (await tokens.load()) && (await cachedMe());
  const log = me && (await openLog());
  return me && log ? { ...log, me } : undefined;
}

/** Tokens rotate, and the user may have been to the phone's settings. */
async function checkSystem(): Promise<void> {
  // The app must open even if the system gives no answer.
  await readPermission()
    .catch(countFailure('native_failed.notifications'))
    .catch(() => permission.set('blocked'));
  // This fails in a build without push credentials, which works on without pushes.
  await Notifications.getDevicePushTokenAsync().then(keepPushToken, async (error: unknown) => {
    if (!(await pushToken.load())) await reachedByPush.save(false);
    count('native_failed.push_token');
    throw error;
  });
}

async function keepPushToken({ data }: Notifications.DevicePushToken): Promise<void> {
  if (data !== (await pushToken.load())) await pushToken.save(data as string);
}

/** For as long as JavaScript runs, also for a push, a tap or a reboot. With nobody signed in, it clears the surfaces. */
export function attachSurfaces(): Surfaces {
  let leftToSystem: boolean | undefined;
  let openedAt: number | undefined;
  /** Opening the app ends the system's activities before the log may know their timers, so this lasts the visit. */
  let shownBySystem = false;

  function followApp(): void {
    const onScreen = AppState.currentState !== 'background';
    openedAt = onScreen ? (openedAt ?? Date.now()) : undefined;
    shownBySystem &&= onScreen;
  }

  async function noteArrivals({ account, others }: Drawing, drawn: boolean): Promise<void> {
    if (!account) return void ((await seenTimers.load()) && (await seenTimers.save(null)));
    const { now, offset } = account.store.clock.reading();
    const timers = drawn ? others : [];
    await countArrivals(
      { seen: seenTimers, count },
      { timers, now, openedAt: openedAt && openedAt + offset, shownBySystem },
    );
  }

  /** JavaScript's timers stop with the app, so an upload that may outlast it is the system's to see through. */
  async function leaveToSystem({ account, unsent }: Drawing): Promise<void> {
    const waits = unsent && (AppState.currentState !== 'active' || !account?.sync.status.online);
    if (waits || leftToSystem !== false)
      await nativeSurfaces.setUnsent(waits).catch(countFailure('native_failed.background'));
    leftToSystem = waits;
  }

  async function draw(drawing: Drawing): Promise<void> {
    const { account } = drawing;
    await leaveToSystem(drawing);
    const notifications = (permission.get() ?? (await readPermission())) === 'granted';
    const showsPushed = await screen.showsPushed?.();
    shownBySystem = (shownBySystem && openedAt !== undefined) || showsPushed === true;
    const reach = await screen.draw(drawing, notifications).catch(countFailure('native_failed.draw'));
    const token = await pushToken.load();
    const display = displayOf(await othersTimersHidden.load(), account?.store.clock.reading().offset ?? 0);
    register(account && token ? { ...reach, token, display, notifications } : undefined);
    await scheduleReminder((await reachedByPush.load()) ? null : (account?.me.household ?? null)).catch(
      countFailure('native_failed.notifications'),
    );
    if (!account) await pushed.save(null);
    // Where the system starts timers, a closed app cannot draw one that is missing.
    await noteArrivals(drawing, notifications && (openedAt !== undefined || showsPushed !== false));
  }

  const reconciler = new Reconciler({
    account,
    refreshAccount: refreshMe,
    display: async (clockOffsetMs) => displayOf(await othersTimersHidden.load(), clockOffsetMs),
    pushed,
    taps: nativeSurfaces,
    draw,
    count,
    failed: warnUnlessOffline,
  });

  async function wake(push?: Record<string, unknown>): Promise<void> {
    await (push ? reconciler.receive(push) : reconciler.wake()).then(finishRegistering).catch(warnUnlessOffline);
  }

  const screen = openNativeScreen({ reconcile: reconciler.reconcile, wake });

  Promise.all([setUpNotices().catch(countFailure('native_failed.notifications')), checkSystem()]).catch(
    warnUnlessOffline,
  );
  const sources = [tokens, storedMe, permission, othersTimersHidden, reachedByPush, pushToken];
  const undo = undoAll([
    () => reconciler.stop(),
    () => register(undefined),
    screen.close,
    removing(Notifications.addPushTokenListener(keepPushToken)),
    ...sources.map((signal) => signal.subscribe(reconciler.reconcile)),
    followReminderTaps(),
    onAppState(followApp),
    onAppState(reconciler.reconcile),
    onForeground(() => Promise.all([registerAgain(), checkSystem()]).catch(warnUnlessOffline)),
  ]);
  followApp();
  void reconciler.reconcile();
  return { wake, withLog: () => void reconciler.reconcile(), undo };
}
