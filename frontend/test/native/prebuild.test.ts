import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import { cpSync, existsSync, globSync, mkdtempSync, readFileSync, rmSync, symlinkSync } from 'node:fs';
import { createRequire } from 'node:module';
import { tmpdir } from 'node:os';
import { basename, join } from 'node:path';
import { after, before, test } from 'node:test';
import { frontend, namesIn, source } from './sources.ts';
import { swiftErrors } from './syntaxTools.ts';

const require = createRequire(import.meta.url);
const { AndroidConfig, IOSConfig } = require('expo/config-plugins');
const plist = require('@expo/plist').default;

const copy = mkdtempSync(join(tmpdir(), 'baby-log-prebuild-'));
const project = join(copy, 'frontend');
const read = (pattern) => readFileSync(globSync(join(project, pattern))[0], 'utf8');
const MANIFEST = 'android/app/src/main/AndroidManifest.xml';
const APP_DELEGATE = 'ios/*/AppDelegate.swift';

function run(program, ...args) {
  const env = { ...process.env, CI: '1', EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1' };
  const path = join(frontend, '../node_modules/.bin', program);
  return execFileSync(process.execPath, [path, ...args], { cwd: project, env, encoding: 'utf8' });
}

let manifest;
before(async () => {
  const generated = ['android', 'ios', 'node_modules'].map((name) => join(frontend, name));
  cpSync(frontend, project, { recursive: true, filter: (path) => !generated.includes(path) });
  symlinkSync(join(frontend, '../node_modules'), join(copy, 'node_modules'));
  run('expo', 'prebuild', '--no-install');
  ({ manifest } = await AndroidConfig.Manifest.readAndroidManifestAsync(join(project, MANIFEST)));
});
after(() => rmSync(copy, { recursive: true }));

const nameOf = ({ $ }) => $['android:name'];
const actionsOf = (component) => component['intent-filter'].flatMap(({ action }) => action.map(nameOf));
function components() {
  const { service, receiver, activity } = manifest.application[0];
  return [...service, ...receiver, ...activity].filter((it) => nameOf(it).startsWith('expo.modules.surfaces.'));
}
const component = (name) => components().find((it) => nameOf(it).endsWith(`.${name}`));

test('Android: the permissions for notifications, Live Updates and reboots, and none for exact alarms', () => {
  const permissions = manifest['uses-permission'].map(nameOf).join();
  for (const name of ['POST_NOTIFICATIONS', 'POST_PROMOTED_NOTIFICATIONS', 'RECEIVE_BOOT_COMPLETED'])
    assert.match(permissions, new RegExp(`android.permission.${name}`));
  assert.doesNotMatch(permissions, /EXACT_ALARM|FOREGROUND_SERVICE/);
});

test('Android: every component in the Kotlin is declared, with resources that exist', () => {
  const classes = /^class (\w+) : (?:BroadcastReceiver|SurfaceTile|SurfaceWidget|Activity|\w+MessagingService)\(/gm;
  const declared = components().map((it) => nameOf(it).split('.').at(-1));
  assert.deepEqual(declared.sort(), namesIn(source('modules/surfaces/**/*.kt'), classes));
  const res = 'modules/surfaces/android/src/main/res';
  for (const resource of namesIn(JSON.stringify(components()), /"@(\w+\/\w+)"/g))
    assert.ok(
      source(`${res}/${resource}.xml`) || source(`${res}/values/*`).includes(`"${basename(resource)}"`),
      resource,
    );
});

test('Android: only the system can bind the tiles, and no other app can send a tap', () => {
  for (const tile of ['SleepTile', 'BreastfeedTile'].map(component)) {
    assert.equal(tile.$['android:exported'], 'true');
    assert.equal(tile.$['android:permission'], 'android.permission.BIND_QUICK_SETTINGS_TILE');
    assert.deepEqual(actionsOf(tile), ['android.service.quicksettings.action.QS_TILE']);
  }
  assert.equal(component('TapReceiver').$['android:exported'], 'false');
});

test('Android: widgets are providers, and notifications come back after a reboot', () => {
  for (const widget of ['FeedWidget', 'AwakeWidget'].map(component)) {
    assert.deepEqual(actionsOf(widget), ['android.appwidget.action.APPWIDGET_UPDATE']);
    assert.deepEqual(widget['meta-data'].map(nameOf), ['android.appwidget.provider']);
  }
  assert.ok(actionsOf(component('RestoreReceiver')).includes('android.intent.action.BOOT_COMPLETED'));
});

test('Android: pushes come to the service that keeps the phone awake, and not to that of expo-notifications', () => {
  const service = component('PushService');
  assert.deepEqual(actionsOf(service), ['com.google.firebase.MESSAGING_EVENT']);
  assert.deepEqual([service.$['android:exported'], service['intent-filter'][0].$], ['false', undefined]);
  assert.ok(manifest['uses-permission'].map(nameOf).includes('android.permission.WAKE_LOCK'));
  const theirs = (file) => source(`../node_modules/expo-notifications/android/${file}`);
  assert.match(
    theirs('src/main/AndroidManifest.xml'),
    /ExpoFirebaseMessagingService[^<]*<intent-filter android:priority="-1"/,
  );
  assert.match(theirs('src/**/ExpoFirebaseMessagingService.kt'), /^open class /m);
  const firebase = (gradle) => namesIn(gradle, /firebase-messaging:([\d.]+)/g);
  assert.deepEqual(firebase(source('modules/surfaces/android/build.gradle')), firebase(theirs('build.gradle')));
});

test('Android: the app sees the push service’s ancestors, without which a release’s lint refuses it', () => {
  const gradle = source('modules/surfaces/android/build.gradle');
  assert.match(gradle, /^ +api .*'expo-notifications'/m);
  assert.match(gradle, /^ +api .*:firebase-messaging:/m);
});

test('Android: a release shrinks code, and keeps what WorkManager makes by reflection', () => {
  assert.match(read('android/gradle.properties'), /^android.enableMinifyInReleaseBuilds=true/m);
  assert.match(source('modules/surfaces/android/build.gradle'), /consumerProguardFiles 'proguard-rules.pro'/);
  const rules = source('modules/surfaces/android/proguard-rules.pro');
  assert.match(rules, /RoomDatabase \{ <init>\(\); \}/);
  const [kept] = namesIn(rules, /expo\.modules\.surfaces\.\*(\w+)/g);
  for (const worker of namesIn(source('modules/**/*.kt'), /^class (\w+).* : CoroutineWorker/gm))
    assert.ok(worker.endsWith(kept), worker);
});

test('Android: notices have a status-bar icon', () => {
  const icons = manifest.application[0]['meta-data'].filter((it) => nameOf(it).endsWith('default_notification_icon'));
  assert.deepEqual(
    icons.map(({ $ }) => $['android:resource']),
    Array(2).fill('@drawable/surfaces_timer'),
  );
});

test('the links that notifications, widgets and tiles open are the app’s', () => {
  const [scheme] = namesIn(source('src/features/surfaces/wording.ts'), /`(\w+):\/\//g);
  assert.ok(read(MANIFEST).includes(`android:scheme="${scheme}"`));
  assert.ok(read('ios/SharedBabyLog/Info.plist').includes(`<string>${scheme}</string>`));
});

test('iOS: Live Activities, pushes in the background, and one group for the app and its widgets', () => {
  const info = plist.parse(read('ios/SharedBabyLog/Info.plist'));
  assert.ok(info.NSSupportsLiveActivities && info.ExpoWidgets_EnablePushNotifications);
  assert.ok(info.UIBackgroundModes.includes('remote-notification'));
  const [app, widgets] = ['SharedBabyLog', 'ExpoWidgetsTarget'].map((target) =>
    plist.parse(read(`ios/${target}/*.entitlements`)),
  );
  assert.ok(app['aps-environment']);
  for (const entitlements of [app, widgets])
    assert.deepEqual(entitlements['com.apple.security.application-groups'], [info.ExpoWidgetsAppGroupIdentifier]);
});

test('iOS: the background task is permitted, under the name that its library registers', () => {
  const info = plist.parse(read('ios/SharedBabyLog/Info.plist'));
  const constants = source('../node_modules/expo-background-task/ios/BackgroundTaskConstants.swift');
  assert.ok(info.UIBackgroundModes.includes('processing'));
  assert.deepEqual(
    info.BGTaskSchedulerPermittedIdentifiers,
    namesIn(constants, /BackgroundWorkerIdentifier = "(.+)"/g),
  );
});

test('a development build may reach a demo server on the local network', () => {
  assert.ok(plist.parse(read('ios/SharedBabyLog/Info.plist')).NSAppTransportSecurity.NSAllowsLocalNetworking);
  assert.match(read('android/app/src/debug/AndroidManifest.xml'), /usesCleartextTraffic="true"/);
  assert.doesNotMatch(read(MANIFEST), /usesCleartextTraffic/);
});

test('iOS: an extension target holds the Live Activity and the widgets that the app draws', () => {
  const targets = IOSConfig.Target.getNativeTargets(IOSConfig.XcodeUtils.getPbxproj(project));
  const extensions = targets.filter(([, { productType }]) => productType.includes('app-extension'));
  assert.deepEqual(
    extensions.map(([, { name }]) => name),
    ['ExpoWidgetsTarget'],
  );
  const bundle = read('ios/ExpoWidgetsTarget/index.swift');
  assert.match(bundle, /WidgetLiveActivity\(\)/);
  assert.deepEqual(
    namesIn(bundle, /(\w+Widget)\(\)/g),
    namesIn(source('src/features/surfaces/ios/widgets.ts'), /'(\w+Widget)'/g),
  );
  assert.match(read('ios/ExpoWidgetsTarget/FeedWidget.swift'), /var child: String\?/);
});

test('iOS: the app delegate starts JavaScript when the module asks, and still parses', () => {
  const [request] = namesIn(source('modules/surfaces/ios/*.swift'), /needsJavaScript = Notification\.Name\("(\w+)"\)/g);
  assert.match(read(APP_DELEGATE), new RegExp(`"${request}"[^]*initializeReactHost`));
  // Outside development that is nil, and the parameter is not optional.
  assert.doesNotMatch(read(APP_DELEGATE), /RCTDevMenuConfiguration\.default/);
  assert.match(read(APP_DELEGATE), /\?\? RCTDevMenuConfiguration\(\)/);
  assert.deepEqual(swiftErrors(globSync(join(project, APP_DELEGATE))), []);
});

test('iOS: any launch asks for JavaScript, a prewarmed one too, unless the phone’s files are still locked', () => {
  const subscriber = source('modules/surfaces/ios/SurfacesSubscriber.swift');
  assert.match(subscriber, /asyncAfter.*\s+if wasUnlockedSinceRestart\(\) \{\s+.*post\(name: needsJavaScript/);
  assert.doesNotMatch(subscriber, /ActivePrewarm/);
});

test('iOS: a scene that comes forward reports light or dark, under the names that React Native listens for', () => {
  const subscriber = source('modules/surfaces/ios/SurfacesSubscriber.swift');
  const constants = source('../node_modules/react-native/React/Base/RCTConstants.m');
  const [name] = namesIn(constants, /RCTUserInterfaceStyleDidChangeNotification =\s+@"(\w+)"/g);
  const [key] = namesIn(constants, /RCTUserInterfaceStyleDidChangeNotificationTraitCollectionKey =\s+@"(\w+)"/g);
  assert.ok(subscriber.includes(`styleChanged = Notification.Name("${name}")`));
  assert.match(subscriber, new RegExp(`post\\(name: styleChanged, .*"${key}": scene.traitCollection`));
  assert.match(subscriber, /#selector\(reportStyle\(_:\)\), name: UIScene.willEnterForegroundNotification/);
});

test('every local module is linked on both platforms', () => {
  for (const platform of ['android', 'apple']) {
    const { modules } = JSON.parse(run('expo-modules-autolinking', 'resolve', '--platform', platform, '--json'));
    const local = modules.filter(({ packageName }) => existsSync(join(frontend, 'modules', packageName)));
    assert.deepEqual(
      local.map(({ packageName }) => packageName).sort(),
      globSync('*', { cwd: join(frontend, 'modules') }).sort(),
    );
  }
});

test('running the plugins again changes nothing', () => {
  const first = [read(MANIFEST), read(APP_DELEGATE)];
  run('expo', 'prebuild', '--no-install', '--no-clean');
  assert.deepEqual([read(MANIFEST), read(APP_DELEGATE)], first);
});
