import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, HOUR, MINUTE, SECOND } from '@baby-log/domain/time';
import { formatDuration } from '@baby-log/domain/units';
import '../support/words.ts';
import { androidState } from '../../src/features/surfaces/android/state.ts';
import { widgetTimeline } from '../../src/features/surfaces/ios/timeline.ts';
import { readWidget } from '../support/faces.ts';

const NOON = Date.parse('2024-03-10T12:00:00Z');

function viewOf(since, locksAt = null) {
  return {
    timers: [],
    tiles: [],
    locksAt,
    widgets: [{ kind: 'feed', childId: 'c', childName: 'Baby', counts: 'feed', since }],
  };
}

const android = (since, now = since) => androidState(viewOf(since), now).widgets[0];

test('an Android widget counts by itself for a day, whatever the time of the feed', () => {
  for (let since = NOON; since < NOON + DAY; since += MINUTE) {
    for (const elapsed of [0, 45 * MINUTE, HOUR, 80 * MINUTE, 23 * HOUR])
      assert.equal(readWidget(android(since), since + elapsed), `Since last feed ${formatDuration(elapsed)}`);
    assert.equal(readWidget(android(since), since + 3 * DAY), 'Since last feed Over 23h');
  }
});

test('an Android widget never wraps around, even if its alarm is as late as Android allows', () => {
  const widget = android(NOON + 59 * SECOND);
  const late = { faces: widget.faces.map((face) => ({ ...face, from: face.from && face.from + 10 * MINUTE })) };
  assert.equal(readWidget(late, NOON + HOUR), 'Since last feed 1h 0m');
  assert.equal(readWidget(late, NOON + DAY), 'Since last feed Over 23h');
});

test('a feed that lies a little in the future reads 0m, and no feed says so', () => {
  assert.equal(readWidget(android(NOON + 3 * MINUTE, NOON), NOON), 'Since last feed 0m');
  assert.equal(widgetTimeline(viewOf(NOON + 3 * MINUTE), 'feed', NOON)[0].props.children[0].text, '0m');
  assert.equal(readWidget(android(null, NOON), NOON), 'Since last feed None yet');
  assert.equal(widgetTimeline(viewOf(null), 'feed', NOON).length, 1);
});

test('an iPhone widget turns over on the feed’s minutes, and is left counting, not frozen', () => {
  const since = NOON + 20 * SECOND;
  const timeline = widgetTimeline(viewOf(since), 'feed', since + 59.5 * MINUTE);
  const firstTwo = timeline.slice(0, 2).map(({ date, props }) => [(date - since) / MINUTE, props.children[0].text]);
  assert.deepEqual(firstTwo, [
    [59, '59m'],
    [60, '1h 0m'],
  ]);
  assert.deepEqual(timeline.at(-1).props.children, [{ id: 'c', name: 'Baby', title: 'Since last feed', since }]);
});

test('widgets lock at the end of the trial with the app closed', () => {
  const view = viewOf(NOON, NOON + 30 * MINUTE);
  const [widget] = androidState(view, NOON).widgets;
  assert.equal(readWidget(widget, NOON + 29 * MINUTE), 'Since last feed 29m');
  assert.equal(readWidget(widget, NOON + 2 * HOUR), 'Trial ended Unlock');
  const { date, props } = widgetTimeline(view, 'feed', NOON).at(-1);
  assert.deepEqual([Number(date), props.url], [view.locksAt, 'sharedbabylog://app/purchase']);
});
