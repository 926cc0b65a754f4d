import assert from 'node:assert/strict';
import { fileURLToPath } from 'node:url';
import type { EntryDraft } from '@baby-log/domain/entries';
import { createFamily, newEntry, putEntries, startTestServer, type Device } from '../../backend/test/support/index.ts';
import { launchChromium } from './browser.ts';
import { openPhone, type Phone, type PhoneOptions } from './phone.ts';

export * from '../../backend/test/support/index.ts';
export type { Phone, PhoneOptions };

const WEB_DIR = process.env.WEB_DIR ?? fileURLToPath(new URL('../../dist/web', import.meta.url));

/**
 * The real server with the built web app, and a browser. Given a test, it closes with that test,
 * which fails if any page threw an error.
 */
export async function startApp(
  test?: { after: (cleanUp: () => Promise<void>) => void },
  options: Parameters<typeof startTestServer>[0] = {},
) {
  const [server, browser] = await Promise.all([
    startTestServer({ memory: !options.storage, ...options, env: { WEB_DIR, ...options.env } }),
    launchChromium(),
  ]);
  const phones: Phone[] = [];

  const app = {
    server,
    browser,
    /** Opens the app signed in as `device`, on Home; with null, signed out. */
    async open(device: Device | null, phoneOptions: PhoneOptions = {}) {
      const phone = await openPhone(browser, server.url, device, phoneOptions);
      phones.push(phone);
      return phone;
    },
    /** A household owned by Mum and joined by Dad, made over HTTP. */
    family: (options: Parameters<typeof createFamily>[1] = {}) =>
      createFamily(server, { name: 'Our family', ...options }),
    /** Logs entries over HTTP. */
    async seed(device: Device, drafts: EntryDraft[]) {
      const entries = drafts.map((draft) => newEntry(draft.childId, server.clock.now(), draft));
      await putEntries(device, entries);
      return entries;
    },
    async close() {
      await Promise.all(phones.map(({ context }) => context.close()));
      await browser.close();
      await server.close();
      assert.deepEqual(
        phones.flatMap((phone) => phone.errors),
        [],
      );
    },
  };
  test?.after(app.close);
  return app;
}
export type App = Awaited<ReturnType<typeof startApp>>;
