import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { dayFromKey, namedZone, toWall } from '@baby-log/domain/days';
import { createEntry } from '@baby-log/domain/entries';
import { toIso, toMs } from '@baby-log/domain/time';
import { METRIC_UNITS } from '@baby-log/domain/units';
import './words.ts';
import { createCommands } from '../../src/log/commands/index.ts';
import { patchOf, saveForm } from '../../src/features/entry/form/changes.ts';
import { withTyped } from '../../src/features/entry/form/typedParts.ts';
import { openForm } from '../../src/features/entry/form/open.ts';
import { pick, pickEarlier } from '../../src/features/entry/form/picks.ts';
import { previewText } from '../../src/features/entry/form/preview.ts';
import { readForm } from '../../src/features/entry/form/readForm.ts';
import { valuesOf } from '../../src/features/entry/form/values.ts';
import { emptyLog } from './emptyLog.ts';

export const US = { weight: 'lb', length: 'in', temperature: 'F', volume: 'oz' } as const;
export const [childId, twinId] = [randomUUID(), randomUUID()];

/** A phone at this time, and the Entry Sheet on it without its pixels: each method is what one control calls. */
export async function phoneAt(now: string, zoneName = 'UTC') {
  const time = { now: toMs(now) };
  const zone = namedZone(zoneName);
  const store = await emptyLog(time);
  const commands = createCommands({ store, trial: () => undefined, count: () => undefined });
  const onClock = (ms) => toIso(toWall(ms, zone)).slice(11, 16);

  async function open(target, units = METRIC_UNITS) {
    const aim = typeof target === 'string' ? { type: target, childId } : { eventId: target.id };
    const subject = await openForm(store, aim, { units, zone });
    const entered = {};
    const form = {
      get values() {
        return valuesOf(subject, entered);
      },
      set: (fields) => (Object.assign(entered, fields), form),
      /** A time such as "09:10", or a day such as "2024-05-14". */
      pick(field, text) {
        const [hour, minute] = text.split(':').map(Number);
        const picked = minute === undefined ? { day: dayFromKey(text) } : { minute: hour * 60 + minute };
        return form.set(pick(form.values, field, picked, time.now));
      },
      earlier: (minutes) => form.set(pickEarlier(form.values, subject, minutes)),
      minutes: (row, text) => form.set({ feed: withTyped(form.values.feed, row, text) }),
      reading: () => readForm(form.values, subject, time.now),
      errors: () => form.reading().errors,
      preview() {
        const reading = form.reading();
        return previewText(reading, { start: onClock(reading.start), end: onClock(reading.end ?? 0) });
      },
      patch: () => patchOf(form.values, subject, subject.event, time.now),
      submit() {
        assert.deepEqual(form.errors(), {});
        return saveForm(commands, form.values, subject, time.now);
      },
      async save() {
        const outcome = await form.submit();
        assert.equal(outcome.status, 'done');
        return store.read.event(outcome.events[0].id);
      },
    };
    return form;
  }

  /** Stores an entry as if the server had sent it. */
  async function receive(draft) {
    const entry = { ...createEntry({ id: randomUUID(), childId, ...draft }, time.now - 1), storedAt: toIso(time.now) };
    await store.replica.receive([entry]);
    return entry;
  }
  return { time, store, commands, open, receive };
}
