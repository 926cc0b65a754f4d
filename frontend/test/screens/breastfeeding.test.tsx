import { startFeed } from '@baby-log/domain/breastfeeding';
import { MINUTE } from '@baby-log/domain/time';
import { expect, jest, test } from '@jest/globals';
import { fireEvent, screen } from '@testing-library/react-native';
import { impactAsync } from 'expo-haptics';
import { AccessibilityInfo, Platform } from 'react-native';
import { baby, renderApp, tap } from '../support/renderApp.tsx';

jest.mock('expo-haptics', () => ({
  ...jest.requireActual<object>('expo-haptics'),
  impactAsync: jest.fn(async () => undefined),
}));

test('each tap on a running feed gives a haptic, and a screen reader hears the changes of state only', async () => {
  const announce = jest.fn();
  AccessibilityInfo.announceForAccessibilityWithOptions = announce;
  await renderApp({ entries: [startFeed(baby.id, 'L', Date.now() - 10 * MINUTE)] });
  await screen.findByLabelText('Left, feeding now, 10m');
  await tap('switch-side');
  await screen.findByLabelText('Switch to Left, 10m so far');
  await tap('pause-feed');
  expect((await screen.findByText('Baby’s feed: Paused')).props['aria-live']).toBe('polite');
  await tap('stop-breastfeed');
  await screen.findByText('Next side: L');

  expect(impactAsync).toHaveBeenCalledTimes(3);
  const states = ['Feeding on the left', 'Feeding on the right', 'Paused'].map((state) => `Baby’s feed: ${state}`);
  expect(announce.mock.calls.map(([text]) => text)).toEqual(Platform.OS === 'ios' ? states : []);
});

test('a tap on the other side starts a feed, also before Home has shown the Stop of the last', async () => {
  const { commands, store } = await renderApp({ entries: [startFeed(baby.id, 'L', Date.now() - 10 * MINUTE)] });
  const tile = await screen.findByLabelText('Breastfeed R, Tap to switch');
  const [stopped] = await store.read.timers();
  await Promise.all([commands.stop([stopped.id]), fireEvent.press(tile)]);
  await screen.findByLabelText(/^Breastfeed R, Feeding now/);
  expect((await store.read.timers()).map(({ id }) => id)).toEqual([expect.not.stringMatching(stopped.id)]);
});
