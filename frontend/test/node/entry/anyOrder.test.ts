import assert from 'node:assert/strict';
import { test } from 'node:test';
import { ENTRY_TYPES } from '@baby-log/domain/entries';
import { toIso } from '@baby-log/domain/time';
import { METRIC_UNITS } from '@baby-log/domain/units';
import * as fc from 'fast-check';
import { describeEvent } from '../../../src/ui/format/describe.ts';
import { childId, phoneAt, twinId, US } from '../../support/entryForm.ts';

const SEED = 20260311;

/** A field: how a value gets into it, the value that is meant, and those that a slip may put there first. */
const field = (enter, meant, slip) => ({ enter, meant, slip });
const two = (number) => `${number}`.padStart(2, '0');
const keys = fc.string({ unit: fc.constantFrom(...'0123456789., x-'), maxLength: 4 });
const anyTime = fc.nat(1439).map((minute) => `${two(Math.floor(minute / 60))}:${two(minute % 60)}`);
const anyDay = fc.constantFrom('0002-05-14', '2024-04-14', '2024-05-13', '2024-05-14', '2024-05-15', '2024-05-16');
/** Types key by key, so that every half-typed value passes through the form. */
const byKey = (enter) => (form, text) => {
  for (let length = 0; length <= text.length; length++) enter(form, text.slice(0, length));
};

const text = (name, meant) =>
  field(
    byKey((form, typed) => form.set({ [name]: typed })),
    meant,
    keys,
  );
const minutes = (row, meant) =>
  field(
    byKey((form, typed) => form.minutes(row, typed)),
    meant,
    keys,
  );
const choice = (name, meant, ...others) =>
  field((form, value) => form.set({ [name]: value }), meant, fc.constantFrom(...others));
const time = (name, meant) => field((form, value) => form.pick(name, value), meant, anyTime);
const day = (name, meant) => field((form, value) => form.pick(name, value), meant, anyDay);
const twin = choice('childIds', [twinId], [childId]);
const when = [time('start', '23:50'), twin];
const LAST_NIGHT = 'twin 14 23:50:00–14 23:50:00';

/** It is 16:52:30 on the 15th. `stored` is an entry to edit, given as the fields that log it. */
const FORMS = [
  {
    type: 'breastfeed',
    fields: [minutes(0, '10'), minutes(1, '7'), time('start', '14:00'), choice('endedOn', 'R', 'L'), twin],
    saved: 'twin 15 14:00:00–15 14:17:00 L 10m · R 7m',
  },
  {
    type: 'breastfeed',
    fields: [
      minutes(0, '12'),
      minutes(1, '9'),
      time('start', '23:50'),
      day('start', '2024-05-12'),
      time('end', '00:11'),
    ],
    saved: 'child 12 23:50:00–13 00:11:00 L 12m · R 9m',
  },
  {
    type: 'breastfeed',
    fields: [minutes(0, ''), time('start', '15:00'), choice('endedOn', 'R', 'L')],
    saved: 'child 15 15:00:00–15 15:00:00 R',
  },
  {
    type: 'breastfeed',
    stored: [minutes(0, '10.5'), minutes(1, '5.25'), time('start', '16:32')],
    fields: [minutes(0, '12'), minutes(1, '5'), time('start', '09:00'), day('start', '2024-05-14'), twin],
    saved: 'twin 14 09:00:00–14 09:17:15 L 12m · R 5m',
  },
  {
    type: 'sleep',
    fields: [time('start', '19:00'), time('end', '07:00'), choice('kind', 'night', 'nap'), twin],
    saved: 'twin 14 19:00:00–15 07:00:00 12h 0m',
  },
  {
    type: 'sleep',
    stored: [time('start', '13:00'), time('end', '14:00')],
    fields: [time('start', '23:30'), day('start', '2024-05-12'), time('end', '01:00'), day('end', '2024-05-13'), twin],
    saved: 'twin 12 23:30:00–13 01:00:00 1h 30m',
  },
  {
    type: 'pump',
    fields: [
      text('leftMl', '70'),
      text('rightMl', '45'),
      text('totalMl', ''),
      time('start', '23:55'),
      time('end', '00:15'),
    ],
    saved: 'child 14 23:55:00–15 00:15:00 115 ml (L 70 ml, R 45 ml) · 20m',
  },
  // The amount typed is the one that the first twin's last bottle offers, and the milk is left to follow the child.
  {
    type: 'bottle',
    fields: [text('amountMl', '120'), text('note', 'Warm'), ...when],
    saved: `${LAST_NIGHT} 120 ml · Formula Warm`,
  },
  {
    type: 'solids',
    fields: [text('food', 'Pear'), text('amount', 'Half'), ...when],
    saved: `${LAST_NIGHT} Pear · Half`,
  },
  {
    type: 'diaper',
    stored: [time('start', '23:50')],
    fields: [choice('diaper', 'dirty', 'wet', 'both', 'dry'), time('start', '00:10'), text('note', 'Rash'), twin],
    saved: 'twin 15 00:10:00–15 00:10:00 Dirty Rash',
  },
  {
    type: 'growth',
    units: US,
    fields: [text('weightG', '7'), text('weightOz', '8'), text('lengthMm', '20'), ...when],
    saved: `${LAST_NIGHT} 7 lb 8 oz · 20 in`,
  },
  {
    type: 'health',
    fields: [
      choice('kind', 'medicine', 'symptom', 'temperature'),
      text('medicine', 'Iron'),
      text('dose', '2 ml'),
      ...when,
    ],
    saved: `${LAST_NIGHT} Iron · 2 ml`,
  },
  { type: 'routine', fields: [text('name', 'Bath'), day('start', '2024-05-14'), ...when], saved: `${LAST_NIGHT} Bath` },
  { type: 'note', fields: [text('note', 'Fussy'), ...when], saved: `${LAST_NIGHT} Fussy` },
  { type: 'milestone', fields: [text('title', 'Sat up'), ...when], saved: `${LAST_NIGHT} Sat up` },
  {
    type: 'photo',
    fields: [choice('imageUrl', '/photos/1', '/photos/2'), text('caption', 'Hi'), ...when],
    saved: `${LAST_NIGHT} Hi`,
  },
];

function ordersOf(items) {
  if (items.length < 2) return [items];
  return items.flatMap((item, index) => ordersOf(items.toSpliced(index, 1)).map((rest) => [item, ...rest]));
}

/** Slips, each made before the field that it hit is filled in for good: at once, or several fields earlier. */
const slipsIn = (order) =>
  fc.array(
    fc.oneof(
      ...order.map((each, index) => fc.record({ each: fc.constant(each), value: each.slip, before: fc.nat(index) })),
    ),
    { maxLength: 6 },
  );

const moment = (ms) => toIso(ms).slice(8, 19).replace('T', ' ');

async function phoneFor(type, stored) {
  const { open } = await phoneAt('2024-05-15T16:52:30Z');
  await (await open('bottle')).set({ amountMl: '120' }).save();
  await (await open('bottle')).set({ childIds: [twinId], amountMl: '80', milk: 'formula' }).save();
  const first = await open(type);
  for (const { enter, meant } of stored ?? []) enter(first, meant);
  return { open, target: stored ? await first.save() : type };
}

test('every type of entry has a form here', () => {
  assert.deepEqual(new Set(FORMS.map(({ type }) => type)), new Set(ENTRY_TYPES));
});

for (const { type, stored, fields, saved, units = METRIC_UNITS } of FORMS) {
  test(`${stored ? 'an edited' : 'a new'} ${type}, filled in any order and with slips, is ${saved}`, async () => {
    let expected;

    for (const [index, order] of ordersOf(fields).entries()) {
      const { open, target } = await phoneFor(type, stored);
      const check = async (slips) => {
        const form = await open(target, units);
        order.forEach(({ enter, meant }, step) => {
          for (const { each, value, before } of slips) if (before === step) each.enter(form, value);
          enter(form, meant);
        });
        const { events, undo } = await form.submit();
        const [{ childId: whose, start, end, data, note }] = events;
        const words = [
          whose === twinId ? 'twin' : 'child',
          `${moment(start)}–${moment(end)}`,
          describeEvent(events[0], units, 0),
          note,
        ];
        assert.ok(await undo());
        assert.equal(words.filter(Boolean).join(' '), saved);
        assert.deepEqual(data, (expected ??= data));
      };
      await fc.assert(fc.asyncProperty(slipsIn(order), check), { seed: SEED + index, numRuns: 3, examples: [[[]]] });
    }
  });
}
