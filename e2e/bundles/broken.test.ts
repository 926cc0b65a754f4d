import assert from 'node:assert/strict';
import { test } from 'node:test';
import { setUp } from './support/household.ts';
import { buildOf } from './support/phone.ts';

// The stories are worth something only if they fail for an app that would fail on a phone.

const swap = (from, to) => (text) => text.replaceAll(from, to);

const BREAKS = {
  android: [
    [
      'the module has another name',
      { native: swap('Name("Surfaces")', 'Name("Surface")') },
      /native module 'Surfaces'/,
    ],
    [
      'a function has another name',
      { native: swap('Function("draw")', 'Function("paint")') },
      /Surfaces\.draw is faked/,
    ],
    ['an argument has another type', { native: swap('{ state: String', '{ state: Int') }, /draw takes a Int/],
    ['the headless task has another name', { native: swap('"SurfacesWake"', '"Wake"') }, /No task registered/],
    ['the push has another key', { native: swap('STATE_KEY = "state"', 'STATE_KEY = "s"') }, /left to expo-notif/],
    [
      'the app uses a built-in that Hermes lacks',
      { bundle: swap('.sort(', '.toSorted(') },
      /toSorted is not a function/,
    ],
  ],
  ios: [
    ['a function has another name', { native: swap('Function("taps")', 'Function("tap")') }, /taps is not a function/],
    ['an argument is missing', { native: swap('(id: String) in', '(id: String, why: String) in') }, /forgetTap takes/],
    ['the push task is not defined', { bundle: swap('tasks.set(taskName, taskExecutor)', '') }, /is not defined/],
    [
      'no task is registered',
      { bundle: swap(/^(\s*)(async )?function _?registerTaskAsync\(.*\{$/gm, '$& return Promise.resolve();') },
      /registered no push task/,
    ],
  ],
};

for (const [platform, breaks] of Object.entries(BREAKS)) {
  for (const [what, change, failure] of breaks) {
    test(`${platform}: a pushed nap and its Stop fail if ${what}`, async (t) => {
      await assert.rejects(async () => {
        const { phone, mum, startNap } = await setUp(t, buildOf(platform, change));
        await startNap(mum);
        await phone.receivePush();
        await phone.press('Stop');
      }, failure);
    });
  }
}
