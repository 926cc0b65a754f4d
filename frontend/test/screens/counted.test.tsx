import '../support/ios18.ts';
import { randomUUID } from 'node:crypto';
import { MINUTE, SECOND, toIso } from '@baby-log/domain/time';
import { act, waitFor } from '@testing-library/react-native';
import * as BackgroundTask from 'expo-background-task';
import { AppState, Platform } from 'react-native';
import { storedMe } from '../../src/account/me.ts';
import { statsStore } from '../../src/account/usage/count.ts';
import { tokens } from '../../src/api/tokens.ts';
import { seenTimers } from '../../src/features/surfaces/preferences.ts';
import { changePermission, readPermission } from '../../src/features/surfaces/permission';
import { uncounted } from '../support/counted.ts';
import { nativeSurfaces, system } from '../support/phoneSystem.ts';
import { answers, baby, launchApp, mum, renderApp, tap } from '../support/renderApp.tsx';

const IOS = Platform.OS === 'ios';
const seen = new Set<string>();
const refuse = () => Promise.reject(new Error('Refused'));

/** Waits until just these of a family of counters have been counted, and empties the tally. */
async function counted(family: string, ...endings: string[]) {
  const expected = endings.map((ending) => family + ending);
  await waitFor(async () => {
    const names = (await statsStore.read()).tally.unsent.flatMap(({ counts }) => Object.keys(counts));
    expect(names.filter((name) => name.startsWith(family)).sort()).toEqual(expected);
  });
  for (const counter of expected) seen.add(counter);
  await statsStore.update((state) => ({ ...state, tally: { ...state.tally, unsent: [] } }));
}

async function setAppState(currentState: string) {
  Object.assign(AppState, { currentState });
  await act(async () => [...appStateListeners].forEach((listener) => listener(currentState)));
}

const appStateListeners = new Set<(state: string) => void>();
jest.mocked(AppState.addEventListener).mockImplementation((_type, listener) => {
  appStateListeners.add(listener);
  return { remove: () => appStateListeners.delete(listener) };
});

beforeEach(() => {
  Object.assign(AppState, { currentState: 'active' });
  system.permission = { granted: true, canAskAgain: true };
  answers.set('/device', { remote: false });
});
afterEach(() => act(() => tokens.save(null)));

test.each([
  [0.5, '.fast'],
  [2, '.medium'],
  [5, '.slow'],
])('a start that takes %d seconds', async (seconds, ending) => {
  Object.assign(performance, {
    rnStartupTiming: Object.defineProperty({}, 'startTime', { get: () => performance.now() - seconds * SECOND }),
  });
  await launchApp();
  await counted('startup_time', ending);
});

test('the answer to the question about notifications', async () => {
  for (const granted of [false, true]) {
    system.permission = { granted: false, canAskAgain: true };
    system.answer = { granted, canAskAgain: true };
    await readPermission().then(changePermission);
    await counted('setup.notifications', granted ? '_allowed' : '_refused');
  }
});

test('a partner’s timer is counted once: by its delay, or as first seen on opening the app', async () => {
  const { store } = await renderApp();
  await waitFor(() => expect(seenTimers.get()).toBeTruthy());
  await seenTimers.save({ since: 0, ids: [] });
  const children = [{ id: baby.id, name: 'Baby', fedAt: null, awakeSince: null, nextSide: 'L' }];
  let version = Date.now();
  async function push(agoMs: number, startedBy = mum.members[1].userId, id = randomUUID()) {
    const start = Date.now() - agoMs;
    const timers = [{ id, childId: baby.id, kind: 'nap', start, countFrom: start, startedBy }];
    const state = { householdId: baby.householdId, version: toIso(++version), snapshot: { timers, children } };
    const data = { state: JSON.stringify(state) };
    await act(() => (IOS ? system.tasks.get('surfaces-push')({ data: { data } }) : system.tasks.get('tap')(data)));
    return id;
  }

  await push(0);
  await setAppState('background');
  await push(0, mum.user.id);
  await counted('partner_timer');
  // An iPhone's system starts the activity. Without Live Activities the app draws a notification, as on Android.
  if (IOS) system.cards.set('pushed', {});
  const first = await push(0);
  await counted('partner_timer', '.fast');
  await push(0, undefined, first);
  await counted('partner_timer');
  if (IOS) {
    await push(5 * MINUTE);
    await counted('partner_timer', '.untimed');
    system.cards.clear();
  }
  const enabled = jest.spyOn(nativeSurfaces, 'activitiesEnabled').mockReturnValue(false);
  await push(30 * SECOND);
  await counted('partner_timer', '.medium');
  await push(5 * MINUTE);
  await counted('partner_timer', '.slow');
  enabled.mockRestore();

  await setAppState('active');
  await push(5 * MINUTE);
  await counted('partner_timer', '.on_open');
  expect(await store.read.timers()).toEqual([]);
});

describe('a fault', () => {
  let quiet;
  beforeEach(() => void (quiet = ['warn', 'error'].map((name) => jest.spyOn(console, name).mockImplementation())));
  afterEach(() => quiet.forEach((spy) => spy.mockRestore()));

  test('in a native call at the start is counted by its place, and the app opens', async () => {
    system.broken = true;
    jest.spyOn(BackgroundTask, 'registerTaskAsync').mockImplementationOnce(refuse);
    await renderApp();
    await counted('native_failed', '.background', '.notifications', '.push_token');
    system.broken = false;
  });

  test('in drawing a timer is counted', async () => {
    await renderApp();
    system.cards.set = () => {
      throw new Error('Refused');
    };
    const draw = jest.spyOn(nativeSurfaces, 'draw').mockImplementation(refuse);
    await tap('tile-sleep');
    await counted('native_failed', IOS ? '.activity' : '.draw');
    delete system.cards.set;
    draw.mockRestore();
  });

  test('that shows the error screen is counted', async () => {
    await renderApp();
    await act(() => storedMe.save({ ...mum, members: null }));
    await counted('error_screen', '');
  });
});

test('the tests above leave out only what the other platform shows', () => {
  expect(uncounted('phone', seen)).toEqual(
    IOS ? ['native_failed.draw'] : ['partner_timer.untimed', 'native_failed.activity'],
  );
});
