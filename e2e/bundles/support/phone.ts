import assert from 'node:assert/strict';
import { randomBytes, randomUUID } from 'node:crypto';
import { globSync, mkdtempSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { setTimeout as delay } from 'node:timers/promises';
import { Script } from 'node:vm';
import { ok } from '../../../backend/test/support/client.ts';
import { root } from '../../../scripts/tools.js';
import { declarationsIn, readSources } from './declarations.ts';
import { expoFetchFake } from './expoFetch.ts';
import { startProcess } from './process.ts';
import { sqliteFake } from './sqlite.ts';

const PATIENCE_MS = 60_000;

export function bundlePath(platform) {
  const [file] = globSync(join(root, `dist/phones/_expo/static/js/${platform}/*.js`));
  assert.ok(file, 'There is no release bundle. Run `npm test -- bundles`.');
  return file;
}

/** An app as it is installed. To break one on purpose, `bundle` and `native` change the text of either side. */
export function buildOf(platform, { bundle = (text) => text, native = (text) => text } = {}) {
  const sources = readSources(platform).map((source) => ({ ...source, text: native(source.text) }));
  const own = sources.filter(({ module }) => module.startsWith('frontend')).map(({ text }) => text);
  return {
    platform,
    bundle: new Script(bundle(readFileSync(bundlePath(platform), 'utf8')), { filename: bundlePath(platform) }),
    declarations: declarationsIn(sources),
    /** A text constant of the app's own native code. */
    constant: (name) => new RegExp(`${name} = (?:Notification\\.Name\\()?"(.+)"`).exec(own.join())[1],
  };
}

function commonFakes(phone, process) {
  const register = (kind) => (name) => void phone.tasks.set(kind, name);
  return {
    ExpoSQLite: sqliteFake(phone.folder, process),
    ExpoFetchModule: expoFetchFake(phone),
    ExpoCrypto: { randomUUID: () => randomUUID() },
    ExpoSecureStore: {
      constants: { AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY: 1 },
      getValueWithKeyAsync: (key) => phone.keychain.get(key)?.value ?? null,
      setValueWithKeyAsync: (value, key, options) => void phone.keychain.set(key, { value, options }),
      deleteValueWithKeyAsync: (key) => void phone.keychain.delete(key),
    },
    ExpoLocalization: {
      getLocales: () => [{ languageTag: 'en-GB', languageCode: 'en' }],
      getCalendars: () => [{ timeZone: 'UTC', uses24hourClock: true }],
    },
    ExpoSplashScreen: { preventAutoHideAsync: () => true },
    ExpoNotificationPermissionsModule: { getPermissionsAsync: () => ({ granted: true, canAskAgain: true }) },
    ExpoPushTokenManager: { getDevicePushTokenAsync: () => phone.pushToken },
    ExpoLinking: { getLinkingURL: () => null },
    StoreBilling: { unsettled: () => [] },
    NotificationsServerRegistrationModule: { getRegistrationInfoAsync: () => null },
    ExpoNotificationScheduler: { scheduleNotificationAsync: (id) => id, cancelScheduledNotificationAsync() {} },
    ExpoBackgroundNotificationTasksModule: { registerTaskAsync: register('push') },
    ExpoBackgroundTask: { getStatusAsync: () => 2, registerTaskAsync: register('periodic') },
    ExpoTaskManager: {
      constants: { EVENT_NAME: 'TaskManager.executeTask' },
      isTaskRegisteredAsync: (name) => [...phone.tasks.values()].includes(name),
      notifyTaskFinishedAsync: (_name, { eventId }) => void process.finished.add(eventId),
      unregisterTaskAsync() {},
    },
  };
}

/**
 * A locked phone on which `member` has signed in. It knows the app only from outside: by the native modules that
 * it calls, and by the two keys under which the first release stores a sign-in.
 */
export async function lockedPhone(t, build, member, fakesOf) {
  const { sessionToken, refreshToken } = member.auth;
  const phone = {
    ...build,
    serverUrl: member.server.url,
    folder: mkdtempSync(join(tmpdir(), 'baby-log-phone-')),
    keychain: new Map([['session-tokens', { value: JSON.stringify({ sessionToken, refreshToken }) }]]),
    stored: new Map([['me', JSON.stringify(await ok(member.get('/me')))]]),
    pushToken: randomBytes(32).toString('hex'),
    now: member.server.clock.now,
    online: true,
    appState: 'background',
    /** What the app has registered with expo-task-manager, by kind. */
    tasks: new Map(),
    taps: [],
    unsent: false,
    requests: [],
    /** Warnings, errors, and calls that native code would refuse. */
    faults: [],
    process: undefined,

    launch() {
      if (phone.process?.alive) return phone.process;
      const surfaces = {
        taps: () => phone.taps,
        forgetTap: (id) => void (phone.taps = phone.taps.filter((tap) => tap.id !== id)),
        setUnsent: (unsent) => void (phone.unsent = unsent),
        isRestricted: () => false,
      };
      return (phone.process = startProcess(phone, (process) => {
        const fakes = { ...commonFakes(phone, process), ...fakesOf(phone, process) };
        return { ...fakes, Surfaces: { ...surfaces, ...fakes.Surfaces } };
      }));
    },
    kill: () => phone.process?.kill(),

    async until(holds, what) {
      for (const end = Date.now() + PATIENCE_MS; ; await delay(10)) {
        if (phone.faults.length > 0) throw new Error(phone.faults.join('\n'));
        if (await holds()) return;
        assert.ok(Date.now() < end, `Still waiting for ${what}`);
      }
    },

    /** The process is killed the moment that the task says it is done, so what it has not done by then is lost. */
    async runToEnd(start) {
      const [process, id] = [phone.launch(), Math.floor(Math.random() * 2 ** 31)];
      start(process, id);
      await phone.until(() => process.finished.has(id), 'the background task to end');
      process.kill();
    },

    runTask(kind, data = {}) {
      const taskName = phone.tasks.get(kind);
      assert.ok(taskName, `The app has registered no ${kind} task`);
      return phone.runToEnd((process, eventId) => {
        const body = { data, error: null, executionInfo: { eventId, taskName } };
        process.modules().ExpoTaskManager.emit('TaskManager.executeTask', process.own(body));
      });
    },
  };
  t.after(() => {
    phone.kill();
    rmSync(phone.folder, { recursive: true });
  });
  return phone;
}
