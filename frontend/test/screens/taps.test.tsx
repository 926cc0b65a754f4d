import { toIso } from '@baby-log/domain/time';
import { expect, jest, test } from '@jest/globals';
import { fireEvent, screen } from '@testing-library/react-native';
import { baby, renderApp, tap } from '../support/renderApp.tsx';

jest.mock('../../src/features/timeline/whenText.ts', () => ({
  whenText({ note }) {
    if (note === 'Cannot be drawn') throw new Error(note);
    return '';
  },
}));

const diaper = (note: string) =>
  ({ type: 'diaper', childId: baby.id, startAt: toIso(Date.now()), note, data: { wet: true, dirty: false } }) as const;

test('a touch on the spot of the last press is taken away for the length of a double tap', async () => {
  await renderApp();
  const press = { pageX: 100, pageY: 400, timestamp: 10_000 };
  await fireEvent.press(await screen.findByTestId('tile-sleep'), { nativeEvent: press });
  await screen.findByTestId('timer-sleep');
  const taken = (touch: object) =>
    screen.getByTestId('tap-shield').props.onStartShouldSetResponderCapture({ nativeEvent: { ...press, ...touch } });
  expect([50, 500, 700].map((gap) => taken({ pageX: 120, timestamp: 10_000 + gap }))).toEqual([true, true, false]);
  expect(taken({ pageY: 460, timestamp: 10_050 })).toBe(false);
});

test('a row that cannot be drawn costs that row only, and can be deleted', async () => {
  jest.spyOn(console, 'error').mockImplementation(() => undefined);
  const { store } = await renderApp({ entries: [diaper('Cannot be drawn'), diaper('All is well')] });
  await tap('tab-timeline');
  await screen.findByText('All is well');
  await tap('not-shown-action');
  await screen.findByText('Diaper deleted for Baby');
  expect((await store.read.between()).map(({ note }) => note)).toEqual(['All is well']);
});
