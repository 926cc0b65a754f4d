import { randomUUID } from 'node:crypto';
import { createEntry } from '@baby-log/domain/entries';
import { MINUTE, toIso } from '@baby-log/domain/time';
import { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { act, fireEvent, screen } from '@testing-library/react-native';
import { Platform } from 'react-native';
import { baby, navigate, renderApp, tap } from '../support/renderApp.tsx';

// The library's own mock leaves out the footer, which holds Save.
jest.mock('@gorhom/bottom-sheet', () => ({
  __esModule: true,
  ...require('@gorhom/bottom-sheet/mock'),
  default: ({ children, footerComponent: Footer }) => (
    <>
      {children}
      <Footer />
    </>
  ),
  BottomSheetFooter: ({ children }) => children,
}));

/** Answers the system's picker as its native side does. */
async function pick(testID: string, date: Date) {
  const nativeEvent = { timestamp: date.getTime(), utcOffset: 0 };
  if (Platform.OS === 'ios') return fireEvent(await screen.findByTestId(testID), 'valueChange', { nativeEvent }, date);
  const open = jest.mocked(DateTimePickerAndroid.open);
  await tap(testID);
  await act(async () => open.mock.lastCall![0].onValueChange!({ nativeEvent }, date));
}

test('the system’s pickers set the day and the time of an entry', async () => {
  const { store } = await renderApp();
  await navigate('EntrySheet', { type: 'diaper', childId: baby.id });
  await pick('entry-start-day', new Date(2024, 4, 14, 12, 0));
  await pick('entry-start-time', new Date(2024, 4, 14, 9, 10));
  await tap('entry-save');
  await screen.findByText('Diaper saved for Baby');
  expect((await store.read.between()).map(({ start }) => start)).toEqual([new Date(2024, 4, 14, 9, 10).getTime()]);
});

test('minutes that are no length stay in their field, and stop the save until they are corrected', async () => {
  const { store } = await renderApp();
  await navigate('EntrySheet', { type: 'breastfeed', childId: baby.id });
  for (const typed of ['9', '90', '900'])
    await fireEvent.changeText(await screen.findByTestId('feed-minutes-l'), typed);
  expect(screen.getByTestId('feed-minutes-l-error')).toBeOnTheScreen();
  expect(screen.getByTestId('feed-minutes-l')).toHaveDisplayValue('900');
  await tap('entry-save');
  await screen.findByTestId('entry-problem');
  await fireEvent.changeText(screen.getByTestId('feed-minutes-l'), '90');
  await tap('entry-save');
  await screen.findByText('Breastfeed saved for Baby');
  expect((await store.read.between()).map(({ start, end }) => end! - start)).toEqual([90 * MINUTE]);
});

test('an entry of a type from a later version opens plainly, takes a note and keeps its data', async () => {
  const { store } = await renderApp();
  const [id, data, now] = [randomUUID(), { result: 'success' }, Date.now() - MINUTE];
  const entry = createEntry({ id, type: 'potty', childId: baby.id, startAt: toIso(now), data }, now);
  await act(() => store.replica.receive([{ ...entry, storedAt: toIso(now) }]));
  await navigate('EntrySheet', { eventId: id });
  expect(await screen.findByTestId('entry-foreign')).toHaveTextContent(/success/);
  await fireEvent.changeText(screen.getByTestId('entry-note'), 'Well done');
  await tap('entry-save');
  await screen.findByText('Potty saved for Baby');
  expect(await store.read.event(id)).toMatchObject({ data, note: 'Well done' });
});
