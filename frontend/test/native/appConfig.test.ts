import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import { join } from 'node:path';
import { test } from 'node:test';

function configWith(env: Record<string, string>) {
  const options = { cwd: join(import.meta.dirname, '../..'), env: { ...process.env, ...env }, stdio: 'pipe' } as const;
  return JSON.parse(execFileSync('expo', ['config', '--json'], options).toString());
}

test('invite links and Google’s answer on the server’s address open the app', () => {
  const { ios, android } = configWith({ EXPO_PUBLIC_SERVER_URL: 'https://log.example.org/' });
  assert.deepEqual(ios.associatedDomains, ['applinks:log.example.org']);
  const [{ autoVerify, data }] = android.intentFilters;
  assert.ok(autoVerify);
  assert.deepEqual(
    data.map(({ scheme, host, pathPrefix }) => `${scheme}://${host}${pathPrefix}`),
    ['https://log.example.org/invite/', 'https://log.example.org/oauth'],
  );
});

test('EAS is told to keep the Broadcast capability on', () => {
  assert.equal(configWith({}).ios.usesBroadcastPushNotifications, true);
});

test('a release is refused without an HTTPS server', () => {
  const release = { EAS_BUILD_PROFILE: 'production', EXPO_PUBLIC_SERVER_URL: 'http://localhost:4100' };
  assert.throws(() => configWith(release), /Set EXPO_PUBLIC_SERVER_URL/);
});
