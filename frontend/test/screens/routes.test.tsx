import { ENTRY_TYPES, type EntryDraft } from '@baby-log/domain/entries';
import { HOUR, toIso } from '@baby-log/domain/time';
import { act, fireEvent, screen } from '@testing-library/react-native';
import { holdInvite } from '../../src/account/heldInvite.ts';
import { navigationRef } from '../../src/ui/navigation/routes.ts';
import { answers, baby, launchApp, mum, navigate, renderApp, tap } from '../support/renderApp.tsx';

const ago = (hours: number) => toIso(Date.now() - hours * HOUR);
const childId = baby.id;
const entries: EntryDraft[] = [
  { childId, type: 'sleep', startAt: ago(0.5), endAt: null, data: { kind: 'nap' } },
  ...[1, 25, 49].flatMap((hours): EntryDraft[] => [
    { childId, type: 'bottle', startAt: ago(hours), data: { milk: 'formula', amountMl: 120 } },
    { childId, type: 'growth', startAt: ago(hours), data: { weightG: 4000 - hours } },
  ]),
];

const shows = async (testID: string) => expect(await screen.findByTestId(testID)).toBeOnTheScreen();

test('Sign-in asks for a connection, then offers Google', async () => {
  await launchApp(null);
  await screen.findByText('Connect to sign in');
  const google = { clientId: 'web', clientIds: ['web'], issuer: 'unused', authorizationEndpoint: 'unused' };
  answers.set('/config', { demo: false, google });
  await tap('sign-in-retry');
  await shows('sign-in-google');
});

test('Household Setup leads to a new household, whose name is filled in', async () => {
  await launchApp({ household: null, members: [], children: [] });
  await tap('setup-create');
  await shows('create-household-screen');
  expect(screen.getByTestId('household-name')).toHaveDisplayValue('Our family');
});

test('Household Setup leads to the code', async () => {
  await launchApp({ household: null, members: [], children: [] });
  await tap('setup-join');
  await shows('enter-code-screen');
});

test('an account can be deleted before its household has a child', async () => {
  await launchApp({ children: [] });
  await tap('delete-account');
  await shows('delete-account-screen');
  expect(screen.queryByTestId('delete-export')).toBeNull();
});

test('Join names the inviter', async () => {
  answers.set('/invites/ABC234', { householdId: 'other', householdName: 'Home', invitedBy: 'Dad' });
  await holdInvite('abc 234');
  await launchApp({ household: null, members: [], children: [] });
  expect(await screen.findByText(/Dad invited you/)).toBeOnTheScreen();
});

test('an invitee who joined, but never got the answer, is let in', async () => {
  answers.set('/invites/ABC234', { householdId: mum.household!.id, householdName: 'Our family', invitedBy: 'Dad' });
  await holdInvite('ABC234');
  await launchApp({ household: null, members: [], children: [] });
  await screen.findByTestId('join-accept');
  answers.set('/me', mum);
  answers.set('/roster', { standing: 'member', roster: '', mark: '' });
  await tap('join-accept');
  await screen.findByText('You are in “Our family”');
});

test('nothing can be imported before the history has arrived, as its duplicates would not be seen', async () => {
  await renderApp();
  await navigate('Import');
  await shows('import-behind');
  expect(screen.getByTestId('import-pick')).toBeDisabled();
});

test('the first child’s form keeps what was typed when the save fails', async () => {
  await launchApp({ children: [] });
  await fireEvent.changeText(await screen.findByTestId('child-name'), 'Baby');
  await tap('child-birth-date');
  await tap('child-save');
  await shows('request-error');
  expect(screen.getByTestId('child-name')).toHaveDisplayValue('Baby');
});

test('every tab and every screen above them renders', async () => {
  await renderApp({ entries });
  for (const tab of ['timeline', 'trends', 'settings', 'home']) {
    await tap(`tab-${tab}`);
    await shows(`${tab}-screen`);
  }
  for (const [route, name] of [
    ['Tiles', 'tiles'],
    ['News', 'news'],
    ['OwnName', 'own-name'],
    ['Growth', 'growth'],
    ['Attention', 'attention'],
    ['RecentlyDeleted', 'deleted'],
    ['Purchase', 'purchase'],
    ['Import', 'import'],
    ['Export', 'export'],
    ['WhatIsShared', 'what-is-shared'],
    ['Household', 'household'],
    ['Child', 'child'],
    ['DeleteAccount', 'delete-account'],
  ] as const) {
    await navigate(route);
    await shows(`${name}-screen`);
    await tap('back');
  }
});

test('the Entry Sheet renders for every type', async () => {
  await renderApp();
  for (const type of ENTRY_TYPES) {
    await navigate('EntrySheet', { type, childId });
    await shows('entry-sheet');
    await act(async () => navigationRef.goBack());
    expect(screen.queryByTestId('entry-sheet')).toBeNull();
  }
});

test('signing out warns of entries that have not synced', async () => {
  await renderApp({ entries });
  await tap('tab-settings');
  await tap('sign-out');
  await screen.findByText(/7 entries have not synced yet/);
  await fireEvent.changeText(await screen.findByTestId('confirm-word'), 'delete');
  await tap('confirm-ok');
  await shows('sign-in-screen');
});
