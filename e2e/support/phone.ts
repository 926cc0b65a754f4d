import { mkdirSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { buffer } from 'node:stream/consumers';
import type { Browser, BrowserContextOptions, FileChooser, Page } from 'playwright-core';
import { ok, type Device } from '../../backend/test/support/index.ts';
import { launchOnDisk } from './browser.ts';
import { toastClock } from './toastClock.ts';

/** How long a test waits for anything. Only a failing test waits that long, so a busy machine gets plenty. */
export const PATIENCE_MS = 60_000;
const SCREENSHOTS = process.env.SCREENSHOTS ?? join(tmpdir(), 'baby-log-screenshots');
/** The controls that pass a set-up step without changing anything. */
const SKIP_STEP = ['stats-notice-continue', 'permission-skip'];

export interface PhoneOptions extends BrowserContextOptions {
  /** Where the app opens. */
  path?: string;
  /** Stops at the set-up steps instead of passing them. */
  setUp?: boolean;
  /** A signed-in phone has yet to pass the statistics notice. */
  notice?: boolean;
  /** Does not wait for the log to arrive. */
  early?: boolean;
  /** Stores in files of its own instead of in memory, at the cost of another browser. */
  onDisk?: boolean;
  /** Runs before the app loads, to install a page clock or a route. */
  prepare?: (page: Page) => Promise<unknown>;
}

/** Puts a session into storage, as if this device had signed in earlier. */
async function signedInState(url: string, device: Device, noticeShown: boolean) {
  const { sessionToken, refreshToken } = device.auth;
  const stored = {
    'session-tokens': { sessionToken, refreshToken },
    me: await ok(device.get('/me')),
    stats: { noticeShown },
  };
  const localStorage = Object.entries(stored).map(([name, value]) => ({ name, value: JSON.stringify(value) }));
  return { cookies: [], origins: [{ origin: url, localStorage }] };
}

/** One caregiver's phone: a browser profile of its own, the size of a phone. */
export async function openPhone(browser: Browser, url: string, device: Device | null, options: PhoneOptions) {
  const { path = '/', setUp, notice, early, prepare, onDisk, ...contextOptions } = options;
  const newContext = onDisk ? launchOnDisk : browser.newContext.bind(browser);
  const context = await newContext({
    baseURL: url,
    viewport: { width: 390, height: 844 },
    hasTouch: true,
    locale: 'en-US',
    timezoneId: 'UTC',
    serviceWorkers: 'block',
    storageState: device ? await signedInState(url, device, !notice) : undefined,
    ...contextOptions,
  });
  context.setDefaultTimeout(PATIENCE_MS);
  const page = await context.newPage();
  const errors: Error[] = [];
  page.on('pageerror', (error) => errors.push(error));
  // Choosers are caught only some time after the first listener is added, which a quick tap can beat.
  page.on('filechooser', () => undefined);

  const id = (testId: string | RegExp) => page.getByTestId(testId).filter({ visible: true });
  // A screen that lies behind another counts as visible, and an action would wait on its control for ever.
  const control = (testId: string) => id(testId).locator('xpath=self::*[not(ancestor-or-self::*[@inert])]').last();
  const phone = {
    page,
    context,
    errors,
    id,
    control,
    toasts: toastClock(page),
    tap: (testId: string) => control(testId).click(),
    fill: (testId: string, text: string) => control(testId).fill(text),
    /** Waits until the text is on screen, or inside the element with this test id. */
    sees: (text: string | RegExp, within?: string) =>
      (within ? id(within) : page).getByText(text).filter({ visible: true }).first().waitFor(),
    /** Taps the action of the newest toast with this text, and lets the toasts' stopped clock go on. */
    async undo(text = '') {
      await id('toast').filter({ hasText: text }).getByTestId('toast-action').last().click();
      await phone.toasts.resume();
    },
    /** Taps a button that saves a file, and gives the file. */
    async download(testId: string) {
      const [file] = await Promise.all([page.waitForEvent('download'), phone.tap(testId)]);
      return { name: file.suggestedFilename(), buffer: await buffer(await file.createReadStream()) };
    },
    /** Taps a button that opens the file chooser, and chooses these files. */
    async pickFiles(testId: string, files: Parameters<FileChooser['setFiles']>[0]) {
      const [chooser] = await Promise.all([page.waitForEvent('filechooser'), phone.tap(testId)]);
      await chooser.setFiles(files);
    },
    /** Drags a finger sideways from a point on the page. */
    async drag({ x, y }: { x: number; y: number }, distance: number) {
      const devTools = await context.newCDPSession(page);
      const touch = (type: 'touchStart' | 'touchMove', moved: number) =>
        devTools.send('Input.dispatchTouchEvent', { type, touchPoints: [{ x: x + moved, y }] });
      const steps = Math.ceil(Math.abs(distance) / 10);
      await touch('touchStart', 0);
      for (let step = 1; step <= steps; step++) await touch('touchMove', (distance * step) / steps);
      await devTools.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [] });
    },
    setOffline: (offline: boolean) => context.setOffline(offline),
    /** Passes the set-up steps that are still due. */
    async reachHome() {
      const next = id(new RegExp(`^(tab-home|${SKIP_STEP.join('|')})$`)).first();
      for (;;) {
        const testId = await next.getAttribute('data-testid');
        if (!testId || !SKIP_STEP.includes(testId)) return;
        await phone.tap(testId);
        await id(testId).waitFor({ state: 'detached' });
      }
    },
    /** Saves `<name>-light.png` and `<name>-dark.png`. */
    async screenshot(name: string) {
      mkdirSync(SCREENSHOTS, { recursive: true });
      for (const colorScheme of ['dark', 'light'] as const) {
        await phone.setTheme(colorScheme);
        await page.screenshot({ path: join(SCREENSHOTS, `${name}-${colorScheme}.png`) });
      }
      await phone.setTheme(options.colorScheme === 'dark' ? 'dark' : 'light');
    },
    async setTheme(colorScheme: 'light' | 'dark') {
      await page.emulateMedia({ colorScheme });
      await page.waitForFunction((scheme) => document.documentElement.style.colorScheme === scheme, colorScheme);
    },
  };

  await prepare?.(page);
  const skipsSetUp = device && !setUp;
  await page.goto(skipsSetUp ? '/' : path);
  if (skipsSetUp) await phone.reachHome();
  if (skipsSetUp && !early) {
    // The banner is drawn together with this button, so only then does its absence say anything.
    await id('add-past').waitFor();
    await id('first-sync-banner').waitFor({ state: 'detached' });
  }
  if (skipsSetUp && path !== '/') await page.goto(path);
  return phone;
}
export type Phone = Awaited<ReturnType<typeof openPhone>>;
