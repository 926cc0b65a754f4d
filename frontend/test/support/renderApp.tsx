import { randomUUID } from 'node:crypto';
import type { EntryDraft } from '@baby-log/domain/entries';
import { DEFAULT_SETTINGS, type Child, type Me } from '@baby-log/domain/wire';
import { afterEach, beforeEach, expect } from '@jest/globals';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { CommonActions } from '@react-navigation/native';
import { act, cleanup, render, screen, userEvent, waitFor } from '@testing-library/react-native';
import { startApp } from '../../src/start.ts';
import { App } from '../../app/App.tsx';
import { queryClient } from '../../src/api/queryClient.ts';
import { shownToasts } from '../../src/ui/toast.ts';
import { dropInvite } from '../../src/account/heldInvite.ts';
import { openLog } from '../../src/log/index.ts';
import { navigationRef, type Routes } from '../../src/ui/navigation/routes.ts';
import { storedMe } from '../../src/account/me.ts';
import { statsStore } from '../../src/account/usage/count.ts';
import { tokens } from '../../src/api/tokens.ts';
import { answers } from './answers.ts';
import { system } from './phoneSystem.ts';

export { answers };

// Timers that tidy the cache would keep Jest running.
const { queries, mutations } = queryClient.getDefaultOptions();
queryClient.setDefaultOptions({
  queries: { ...queries, gcTime: Infinity },
  mutations: { ...mutations, gcTime: Infinity },
});

const createdAt = '2024-01-01T00:00:00.000Z';
const [mumId, dadId, householdId] = [randomUUID(), randomUUID(), randomUUID()];

export function newChild(name: string): Child {
  return { id: randomUUID(), householdId, name, birthDate: '2024-01-01', photoUrl: null, archived: false };
}

export const baby = newChild('Baby');

export const mum: Me = {
  user: { id: mumId, displayName: 'Mum', photoUrl: null, createdAt },
  settings: DEFAULT_SETTINGS,
  canSell: true,
  household: {
    id: householdId,
    name: 'Our family',
    ownerId: mumId,
    timeZone: 'UTC',
    unlocked: false,
    unlockedAt: null,
    trialState: 'notStarted',
    trialStartAt: null,
    entryCountTotal: 0,
  },
  members: [
    { userId: mumId, displayName: 'Mum', photoUrl: null, role: 'owner', joinedAt: createdAt },
    { userId: dadId, displayName: 'Dad', photoUrl: null, role: 'caregiver', joinedAt: createdAt },
  ],
  formerMembers: [],
  children: [baby],
};

export async function tap(testID: string) {
  const control = await screen.findByTestId(testID);
  // A dialog takes no answer before it could be read.
  await waitFor(() => expect(screen.queryByTestId('confirm-cover')).toBeNull());
  await userEvent.press(control);
}

export function navigate<Name extends keyof Routes>(name: Name, params?: Routes[Name]) {
  return act(async () => navigationRef.dispatch(CommonActions.navigate(name, params)));
}

let stopApp: (() => Promise<void>) | undefined;

/** Starts the whole app as `me` (null: signed out) on an empty database, with no server in reach. */
export async function launchApp(me: Partial<Me> | null = {}, entries: EntryDraft[] = []) {
  await tokens.save(me && { sessionToken: 'session', refreshToken: 'refresh' });
  await storedMe.save(me && { ...mum, ...me });
  await statsStore.update((state) => ({ ...state, noticeShown: me !== null }));
  const log = await openLog();
  if (entries.length > 0) await log!.store.write((writing) => writing.add(entries));
  stopApp = startApp();
  await render(<App />);
  return log!;
}

/** Starts the app and passes the set-up steps, up to Home. Gives the open log. */
export async function renderApp({ me, entries }: { me?: Partial<Me>; entries?: EntryDraft[] } = {}) {
  const log = await launchApp(me, entries);
  for (;;) {
    const { testID } = (await screen.findByTestId(/^(tab-home|permission-skip)$/)).props;
    if (testID === 'tab-home') return log;
    await tap(testID);
    await waitFor(() => expect(screen.queryByTestId(testID)).toBeNull());
  }
}

// The store and the timers update screens by themselves, outside any `act`.
beforeEach(() => void Object.assign(globalThis, { IS_REACT_ACT_ENVIRONMENT: false }));

afterEach(async () => {
  await cleanup();
  await stopApp?.();
  await dropInvite();
  await AsyncStorage.clear();
  queryClient.clear();
  answers.clear();
  system.cards.clear();
  shownToasts.set([]);
});
