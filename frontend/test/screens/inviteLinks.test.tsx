import * as Linking from 'expo-linking';
import { dropInvite, pendingInvite, watchInviteLinks } from '../../src/features/household/pendingInvite.ts';

jest.mock('expo-linking', () => ({ getLinkingURL: jest.fn(() => null), addEventListener: jest.fn() }));

const opensWith = (url) => jest.mocked(Linking.getLinkingURL).mockReturnValue(url);

test('an invite that opens a new screen of a running app is held, and not again once it is answered', async () => {
  await watchInviteLinks();
  const [[, arrives]] = jest.mocked(Linking.addEventListener).mock.calls;
  expect(pendingInvite.get()).toBeNull();

  opensWith('https://log.example.org/invite/ABC234');
  await watchInviteLinks();
  expect(pendingInvite.get()?.code).toBe('ABC234');
  await dropInvite();
  await watchInviteLinks();
  expect(pendingInvite.get()).toBeNull();

  const url = 'https://log.example.org/invite/DEF567';
  opensWith(url);
  arrives({ url });
  expect(pendingInvite.get()?.code).toBe('DEF567');
  await dropInvite();
  await watchInviteLinks();
  expect(pendingInvite.get()).toBeNull();
});
