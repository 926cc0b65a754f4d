import { execFileSync } from 'node:child_process';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { chromium, type Browser, type BrowserContext, type BrowserContextOptions } from 'playwright-core';

/** Chromium reads only the last such list, so this one repeats what the tests need of Playwright's. */
const UNUSED_FEATURES = [
  // The window's own controls, which take a process and a second of CPU for each context.
  'WebUIOmniboxPopup,WebUIOmniboxAimPopup,WebUIOmniboxFullPopup,InitialWebUI,WebUIReloadButton',
  'PreloadTopChromeWebUI,SpareRendererForSitePerProcess',
  'AvoidUnnecessaryBeforeUnloadCheckSync,DestroyProfileOnBrowserClose,HttpsUpgrades,HttpsFirstBalancedModeAutoEnable',
  'LensOverlay,MediaRouter,PaintHolding,ThirdPartyStoragePartitioning,AvoidCorsURLLoaderRestartOnRedirect',
  'OptimizationHints,NetworkTimeServiceQuerying,AimEnabled,PreconnectToSearch',
];

function executablePath(): string {
  return (
    process.env.CHROMIUM ??
    execFileSync('sh', ['-c', 'command -v chromium || command -v chromium-browser || command -v google-chrome'])
      .toString()
      .trim()
  );
}

function launchOptions() {
  return { executablePath: executablePath(), args: ['--disable-gpu', `--disable-features=${UNUSED_FEATURES.join()}`] };
}

/** One Chromium for many test files, each of which sees only its own contexts. */
export async function shareChromium() {
  const callerHandlesSignals = { handleSIGINT: false, handleSIGTERM: false, handleSIGHUP: false };
  const server = await chromium.launchServer({ ...launchOptions(), ...callerHandlesSignals, host: '127.0.0.1' });
  return { env: { SHARED_CHROMIUM: server.wsEndpoint() }, close: () => server.close() };
}

/** The run's shared Chromium or, for a file that runs by itself, one of its own. */
export function launchChromium(): Promise<Browser> {
  const shared = process.env.SHARED_CHROMIUM;
  return shared ? chromium.connect(shared) : chromium.launch(launchOptions());
}

/**
 * A browser whose profile is on disk, as a user's is. A context of `launchChromium` is a private window:
 * its files stay in another process's memory, and are never flushed.
 */
export async function launchOnDisk({ storageState, ...options }: BrowserContextOptions): Promise<BrowserContext> {
  const folder = mkdtempSync(join(tmpdir(), 'baby-log-profile-'));
  process.once('exit', () => rmSync(folder, { recursive: true, force: true }));
  const context = await chromium.launchPersistentContext(folder, { ...options, ...launchOptions() });
  if (storageState) await context.setStorageState(storageState);
  return context;
}
