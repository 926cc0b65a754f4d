import * as Linking from 'expo-linking';
import { AppState } from 'react-native';
import { dropInvite, heldInvite, watchInviteLinks } from '../../src/account/heldInvite.ts';

jest.mock('expo-linking', () => ({ getLinkingURL: jest.fn(() => null), addEventListener: jest.fn() }));

const opensWith = (url) => jest.mocked(Linking.getLinkingURL).mockReturnValue(url);

test('an invite that opens a new screen of a running app is held, and not again once it is answered', async () => {
  watchInviteLinks();
  await heldInvite.load();
  const [, screenOpens] = jest.mocked(AppState.addEventListener).mock.lastCall!;
  const [[, arrives]] = jest.mocked(Linking.addEventListener).mock.calls;
  expect(heldInvite.get()).toBeNull();

  opensWith('https://log.example.org/invite/ABC234');
  screenOpens('active');
  expect(heldInvite.get()?.code).toBe('ABC234');
  await dropInvite();
  screenOpens('active');
  expect(heldInvite.get()).toBeNull();

  const url = 'https://log.example.org/invite/DEF567';
  opensWith(url);
  arrives({ url });
  expect(heldInvite.get()?.code).toBe('DEF567');
  await dropInvite();
  screenOpens('active');
  expect(heldInvite.get()).toBeNull();
});
