import { test } from 'node:test';
import { ok, startApp } from '../support/index.ts';

test('an account that has changed is shown, and one that has not is not sent again', async (t) => {
  const app = await startApp(t);
  const { mum, dad, child } = await app.family();
  const { page } = await app.open(mum);
  /** Gives the status with which the phone then reads its account. The same name again is an event, but no change. */
  async function name(name: string) {
    const read = page.waitForResponse((answer) => new URL(answer.url()).pathname === '/me');
    await ok(dad.put(`/children/${child.id}`, { name }));
    const status = (await read).status();
    await page.getByText(name).first().waitFor();
    return status;
  }
  // Reads from the start of the app may still be under way.
  while ((await name('Juniper')) !== 304);
  await name('Hazel');
});
