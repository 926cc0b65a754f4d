import assert from 'node:assert/strict';
import { test } from 'node:test';
import { zipSync } from 'fflate';
import { child, file, fixture, huckleberry, preview, reasons, summary } from './support.ts';

test('Huckleberry: every type of row', () => {
  const result = preview(fixture('huckleberry.csv'));
  assert.deepEqual(summary(result), [
    ['06-21T15:30:00', 0, 'solids', { food: 'Pear, Oats' }, 'Reaction: LOVED'],
    ['06-21T13:05:00', 0, 'health', { kind: 'temperature', tempC: 38 }],
    ['06-21T13:10:00', 0, 'health', { kind: 'medicine', medicine: 'Paracetamol', dose: '2.5ml' }],
    ['06-21T12:00:00', 0, 'growth', { weightG: 6463.686, lengthMm: 640.08, headMm: 419.1 }],
    ['06-21T11:00:00', 18, 'pump', { leftMl: 45, rightMl: 59.147 }],
    ['06-21T10:00:00', 0, 'pump', { totalMl: 85 }],
    ['06-21T09:45:00', 0, 'routine', { name: 'Potty' }, 'Pee'],
    [
      '06-21T09:15:00',
      0,
      'diaper',
      { wet: false, dirty: true },
      'Poo:medium\nColour: green\nTexture: Runny\nDiaper rash',
    ],
    ['06-21T08:15:00', 0, 'diaper', { wet: false, dirty: false }],
    ['06-21T07:20:00', 45, 'sleep', { kind: 'nap' }, 'Place: Nursing\nStart: Content\nEnd: Upset'],
    ['06-21T06:30:00', 0, 'bottle', { milk: 'breast', amountMl: 90 }, 'first half\nslowly'],
    ['06-21T06:30:01', 0, 'bottle', { milk: 'formula', amountMl: 44.36 }],
    ['06-21T04:00:00', 18, 'breastfeed', 'L 11, R 6 → null'],
    ['06-21T01:00:00', 9, 'breastfeed', 'L 9 → L'],
    ['06-20T17:45:00', 0, 'sleep', { kind: 'night' }],
    ['06-20T16:50:00', 15, 'routine', { name: 'Bath' }],
  ]);
  assert.deepEqual(reasons(result), ['15: End Condition: "600ml" is outside the limits, 1 ml to 500 ml.']);
  assert.deepEqual(
    [result.format, result.rowCount, result.duplicates, result.assumesZone],
    ['huckleberry', 18, 1, true],
  );
  assert.equal(result.drafts[0].authorName, 'Dad');
});

test('Huckleberry: the duration tells which pass of the repeated hour is meant', () => {
  const result = preview(
    huckleberry(
      'Sleep,2025-10-26 02:50,2025-10-26 02:10,00:20,,,,',
      'Sleep,2025-10-25 22:00,2025-10-26 02:30,05:29,,,,',
      'Sleep,2025-10-26 02:40,2025-10-26 06:00,03:20,,,,',
      'Sleep,2025-10-26 02:05,2025-10-26 02:25,00:20,,,,',
    ),
  );
  assert.deepEqual(
    summary(result).map(([start, minutes]) => [start, minutes]),
    [
      ['10-26T00:50:00', 20],
      ['10-25T20:00:00', 330],
      ['10-26T01:40:00', 200],
      ['10-26T00:05:00', 20],
    ],
  );
});

test('Nara Baby: every type of row, whatever zone is assumed', () => {
  const result = preview(fixture('nara.csv'), { timeZone: 'Asia/Tokyo' });
  assert.deepEqual(summary(result), [
    ['06-21T18:15:30', 60, 'sleep', { kind: 'night' }],
    ['06-21T16:00:00', 10, 'breastfeed', 'L 3.33, R 3.33, L 3.33 → L'],
    ['06-21T16:00:00', 0, 'bottle', { milk: 'formula', amountMl: 29.574 }],
    ['06-21T14:00:00', 0, 'bottle', { milk: 'mixed', amountMl: 84.36 }, 'sleepy'],
    ['06-21T13:00:00', 0, 'health', { kind: 'medicine', medicine: 'Vitamin D', dose: '1 drops' }],
    ['06-21T13:00:01', 0, 'health', { kind: 'medicine', medicine: 'Iron', dose: '0.5 ml' }],
    ['06-21T13:00:02', 0, 'health', { kind: 'temperature', tempC: 37 }],
    ['06-21T12:00:00', 0, 'growth', { weightG: 5669.9, lengthMm: 610 }],
    ['06-21T10:00:00', 0, 'solids', { food: 'Carrot, Rice' }, 'Meal: Lunch'],
    ['06-21T09:00:00', 12, 'pump', { leftMl: 50, rightMl: 35 }],
    ['06-21T08:00:00', 0, 'diaper', { wet: false, dirty: true }, 'Colour: Yellow'],
    ['06-21T07:00:00', 0, 'milestone', { title: 'Rolled over' }],
    ['06-21T06:00:00', 10.08, 'breastfeed', 'R 8, L 2.08 → L'],
  ]);
  assert.deepEqual([result.failures, result.assumesZone], [[], false]);
  assert.equal(result.children[0].source.birthDate, '2025-02-17');
});

test('Baby Tracker: every kind of file, in a zip, beside a file that is named as unknown', () => {
  const members = [
    fixture('Twin_A_sleep.csv'),
    fixture('Twin_A_formula.csv'),
    file('expressed.csv', 'Baby,Time,Amount (ml),Note\nTwin A,"6/20/25, 00:15",60'),
    file(
      'nursing.csv',
      'Baby, Time, Start Side, Left Duration (min), Right Duration (min), Total (min), Note\nTwin A,6/20/25 8:00 AM,Right,4,6,10\nTwin A,6/20/25 9:00 AM,,4,6,10\nTwin A,6/20/25 10:00 AM,,,,12',
    ),
    file('diaper.csv', 'Baby,Time,Status,Note\nTwin A,6/20/25 1:00 PM,Mixed'),
    file(
      'pump.csv',
      'Time,Start Side,Left duration (min),Right duration (min),Total Duration (min),Left amount (oz.),Right amount (oz.),Total amount (oz.),Note\n6/20/25 2:00 PM,Left,8,7,15,1,2,3',
    ),
    file('other_activity.csv', 'Baby,Time,Other activity,Duration (min),Note\nTwin A,6/20/25 3:00 PM,Walk,30'),
    file(
      'growth.csv',
      'Baby,Time,Length (inches),Weight (lbs.),Head size (inches),Note\nTwin A,6/20/25 4:00 PM,24,13.5,0',
    ),
    file('joy.csv', 'Baby,Time,Note\nTwin A,6/20/25 4:00 PM,smiled'),
    file('shopping.csv', 'Item,Price\nWipes,3'),
    file('__MACOSX/._joy.csv', '\0'),
  ];
  const zip = zipSync(Object.fromEntries(members.map(({ name, bytes }) => [name, bytes])));
  const result = preview(file('all.zip', zip), { children: [child(1, 'Twin A')] });
  assert.deepEqual(summary(result), [
    ['06-20T17:10:00', 1025, 'sleep', { kind: 'night' }, 'teething'],
    ['06-02T10:40:00', 55, 'sleep', { kind: 'nap' }],
    ['06-19T22:15:00', 0, 'bottle', { milk: 'formula', amountMl: 103.507 }],
    ['06-19T22:15:01', 0, 'bottle', { milk: 'breast', amountMl: 60 }],
    ['06-02T10:15:00', 0, 'bottle', { milk: 'formula', amountMl: 118.294 }, 'warm, not hot'],
    ['06-20T06:00:00', 10, 'breastfeed', 'R 6, L 4 → L'],
    ['06-20T07:00:00', 10, 'breastfeed', 'L 4, R 6 → null'],
    ['06-20T08:00:00', 12, 'breastfeed', ' → null'],
    ['06-20T11:00:00', 0, 'diaper', { wet: true, dirty: true }],
    ['06-20T12:00:00', 15, 'pump', { leftMl: 29.574, rightMl: 59.147 }],
    ['06-20T13:00:00', 30, 'routine', { name: 'Walk' }],
    ['06-20T14:00:00', 0, 'growth', { weightG: 6123.492, lengthMm: 609.6 }],
    ['06-20T14:00:00', 0, 'note', {}, 'smiled'],
  ]);
  assert.ok(result.drafts.every(({ authorName }) => authorName === 'Baby Tracker'));
  assert.deepEqual(
    result.failures.map(({ file, row }) => [file, row]),
    [['all.zip/shopping.csv', null]],
  );
});

test('Baby Tracker: a file of bottles that has lost its name is not guessed at', () => {
  const result = preview({ ...fixture('Twin_A_formula.csv'), name: 'download.csv' });
  assert.equal(result.format, null);
  assert.match(reasons(result)[0], /Put "formula" or "expressed" in the name/);
});
