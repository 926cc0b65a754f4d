import { Directory, File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { signOut } from '../../src/features/session/account.ts';
import { mum, renderApp } from '../support/renderApp.tsx';
import { saveFile } from '../../src/features/transfer/files.ts';

jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }));

test('signing out removes exports and the pickers’ copies from the phone', async () => {
  await renderApp();
  await saveFile('log.csv', 'Baby', 'text/csv');
  const exported = new File(jest.mocked(shareAsync).mock.lastCall![0]);
  expect(await exported.text()).toBe('Baby');
  const picked = new Directory(Paths.cache, 'ImagePicker');
  picked.create();

  await signOut(mum);
  expect([exported.exists, picked.exists]).toEqual([false, false]);
});
