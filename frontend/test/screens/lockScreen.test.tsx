import { randomUUID } from 'node:crypto';
import { deviceSchema } from '@baby-log/domain/surfaces';
import { DAY, toIso } from '@baby-log/domain/time';
import { act, screen, waitFor } from '@testing-library/react-native';
import { AppState, Linking, Platform } from 'react-native';
import { api } from '../../src/api/client.ts';
import { openQuestion } from '../../src/ui/confirm.ts';
import { storedMe } from '../../src/account/me.ts';
import { tokens } from '../../src/api/tokens.ts';
import { readPermission } from '../../src/features/surfaces/permission';
import { permissionStepSeen } from '../../src/features/surfaces/usePermissionStepDue.ts';
import { system } from '../support/phoneSystem.ts';
import { answers, baby, launchApp, mum, navigate, renderApp, tap } from '../support/renderApp.tsx';

const request = jest.spyOn(api, 'request');
const shown = () => [...system.cards.values()].map(({ title }) => title);

function push(state: object) {
  const data = { state: JSON.stringify(state) };
  return act(() =>
    Platform.OS === 'ios' ? system.tasks.get('surfaces-push')({ data: { data } }) : system.tasks.get('tap')(data),
  );
}

async function setPermission(granted: boolean, canAskAgain: boolean) {
  system.permission = { granted, canAskAgain };
  await act(readPermission);
}

beforeAll(() => {
  Object.assign(AppState, { currentState: 'active' });
});
beforeEach(() => void answers.set('/device', { remote: false }));
afterEach(() => act(() => tokens.save(null)));

test('permission is asked with its reason first; after a refusal timers run, and a banner leads to settings', async () => {
  system.answer = { granted: false, canAskAgain: false };
  await launchApp();
  await screen.findByText('See timers on your lock screen');
  await tap('permission-allow');
  await tap('tile-sleep');
  await screen.findByTestId('timer-sleep');
  await tap('permission-banner-action');
  expect([permissionStepSeen.get(), jest.mocked(Linking.openSettings).mock.calls.length]).toEqual([true, 1]);
  await setPermission(true, true);
  expect(screen.queryByTestId('permission-banner')).toBeNull();
});

test('a timer reaches the lock screen, the phone registers, and a stored Stop ends it', async () => {
  await setPermission(true, true);
  const { store } = await renderApp();
  await tap('tile-sleep');
  await waitFor(() => expect(shown()).toEqual([expect.stringMatching(/^Baby · N/)]));
  expect(deviceSchema.parse(request.mock.calls.findLast(([{ url }]) => url === '/device')[0].data).notifications).toBe(
    true,
  );

  const [{ actions }] = system.cards.values();
  system.taps.push({ id: randomUUID(), target: actions[0].target, at: Date.now() });
  await act(() => system.tasks.get('tap')({}));
  expect([shown(), system.taps, await store.read.timers()]).toEqual([[], [], []]);
});

test('a push shows a timer that the log does not have yet, and signing out takes it down', async () => {
  await setPermission(true, true);
  await renderApp();
  const timers = [{ id: randomUUID(), childId: baby.id, kind: 'nap', start: 1, countFrom: 1 }];
  const children = [{ id: baby.id, name: 'Baby', fedAt: null, awakeSince: null, nextSide: 'L' }];
  const state = { householdId: baby.householdId, version: toIso(Date.now()), snapshot: { timers, children } };
  await push(state);
  expect(shown()).toEqual(['Baby · Nap']);
  await act(() => tokens.save(null));
  await waitFor(() => expect(shown()).toEqual([]));
});

test('the test in Settings names the missing link, or shows a timer that is not in the log', async () => {
  await setPermission(false, false);
  permissionStepSeen.set(true);
  const { store } = await renderApp();
  await navigate('Tabs', { screen: 'Settings' });
  const row = () => screen.getByTestId('lock-screen-test');
  const says = (words: RegExp) =>
    waitFor(async () => {
      await tap('lock-screen-test');
      expect(row()).toHaveTextContent(words);
    });
  await says(/Notifications are off/);
  await setPermission(true, true);
  system.restricted = true;
  await says(/Battery settings|Low Power Mode/);
  await act(() => openQuestion.get()?.answer(null));
  system.restricted = false;
  const start = Date.now();
  answers.set('/device/test', { remote: false, start, sent: false });
  await says(/not set up to send pushes/);

  answers.set('/device/test', { remote: true, start, sent: false });
  await says(/Lock your phone now/);
  const test = { title: 'Test timer', detail: '', start };
  await push({ householdId: baby.householdId, version: '', snapshot: { timers: [], children: [] }, test });
  await waitFor(() => expect(row()).toHaveTextContent(/It works/));
  expect([shown(), await store.read.between()]).toEqual([['Test timer'], []]);
});

test('without pushes the phone schedules the trial reminder, whose tap opens Purchase once set-up is done', async () => {
  await setPermission(true, true);
  const began = Date.now();
  const household = { ...mum.household, trialState: 'active', trialStartAt: toIso(began) };
  system.response = { notification: { request: { content: { data: { path: 'purchase' } } } } };
  await launchApp({ household });
  await screen.findByTestId('purchase-screen');
  await waitFor(() => expect(system.scheduled.get('trial-reminder')?.trigger.date).toBe(began + 12 * DAY));
  await act(() => storedMe.save({ ...mum, household: { ...household, unlocked: true } }));
  await waitFor(() => expect(system.scheduled.size).toBe(0));
});
