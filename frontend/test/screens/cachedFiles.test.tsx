import { Directory, File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { runCleanUp } from '../../src/account/cleanUp.ts';
import { saveFile } from '../../src/features/transfer/files.ts';

jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }));

test('signing out removes exports and the pickers’ copies from the phone', async () => {
  await saveFile('log.csv', 'Baby', 'text/csv');
  const exported = new File(jest.mocked(shareAsync).mock.lastCall![0]);
  expect(await exported.text()).toBe('Baby');
  const picked = new Directory(Paths.cache, 'ImagePicker');
  picked.create();

  await runCleanUp();
  expect([exported.exists, picked.exists]).toEqual([false, false]);
});
