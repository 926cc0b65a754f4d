import assert from 'node:assert/strict';
import { test } from 'node:test';
import { file, huckleberry, preview, reasons, summary } from './support.ts';

const read = (picked) => summary(preview(picked, { timeZone: 'UTC' })).map(([, ...rest]) => rest);
const tracker = (header, row) => file('export.csv', `Baby,Time,${header}\nBaby,6/20/25 10:00,${row}`);
const nara = (header, type, row) =>
  file('nara.csv', `Type,Profile Name,Start Date/time,${header}\n${type},Baby,2025-06-20 10:00:00,${row}`);
const own = (row) => file('log.csv', `Child,Type,Start,End,Duration (min),Kind,Name,Note\nBaby,${row}`);

test('a sleep with a start and a duration but no end lasts that long, however a spreadsheet spelled it', () => {
  const files = [
    ...['01:30', '1:30:00', '1:30:00 AM', '0.0625', '1h 30m'].map((cell) =>
      huckleberry(`Sleep,2025-06-20 10:00,,${cell},,,,`),
    ),
    ...['90', '01:30'].map((cell) => tracker('Duration (min),Note', cell)),
    ...['90', '01:30'].map((cell) => own(`sleep,2025-06-20 10:00,,${cell},nap,,`)),
    nara('[Sleep] Duration (Seconds)', 'Sleep', '5400'),
    file(
      'connect.csv',
      'Date and Time,End Time,Duration (min),Activity,Quantity,Extra data,Text\n6/20/25 10:00,,90,Sleep,,,Baby slept',
    ),
  ];
  for (const picked of files) assert.deepEqual(read(picked), [[90, 'sleep', { kind: 'nap' }]]);
  assert.deepEqual(read(huckleberry('Sleep,2025-06-20 10:00,,12:14:00 AM,,,,'))[0][0], 14);
  assert.deepEqual(reasons(preview(huckleberry('Sleep,2025-06-20 10:00,,90,,,,'))), [
    '2: Duration: "90" is not a length such as 01:30.',
  ]);
});

test('a routine keeps its length', () => {
  const files = [
    huckleberry('Bath,2025-06-20 10:00,2025-06-20 10:20,00:20,,,,'),
    huckleberry('Bath,2025-06-20 10:00,,00:20,,,,'),
    tracker('Other activity,Duration (min),Note', 'Bath,20'),
    nara('[Routine] Routine,[Routine] Duration (Seconds)', 'Routine', 'Bath,1200'),
    own('routine,2025-06-20 10:00,2025-06-20 10:20,20,,Bath,'),
  ];
  for (const picked of files) assert.deepEqual(read(picked), [[20, 'routine', { name: 'Bath' }]]);
});

test('a row that holds only a note becomes a Note', () => {
  const files = [
    ...['', 'Note', 'Growth', 'Diaper', 'Feed'].map((type) => huckleberry(`${type},2025-06-20 10:00,,,,,,Fussy`)),
    tracker('Note', 'Fussy'),
    tracker('Other activity,Duration (min),Note', ',,Fussy'),
    tracker('Length (cm),Weight (kg),Head size (cm),Note', ',,,Fussy'),
    ...['Medical', 'Growth', 'Note'].map((type) =>
      nara('Note,[Growth] Weight,[Growth] Weight Unit', type, 'Fussy,,KG'),
    ),
    ...['', 'note'].map((type) => own(`${type},2025-06-20 10:00,,,,,Fussy`)),
  ];
  for (const picked of files) assert.deepEqual(read(picked), [[0, 'note', {}, 'Fussy']]);
});

test('a row with a note and a value that cannot be read is listed, and so is an empty note', () => {
  const result = preview(huckleberry('Feed,2025-06-20 10:00,,,Formula,Bottle,,Fussy', 'Note,2025-06-20 11:00,,,,,,'));
  assert.deepEqual(reasons(result), ['2: End Condition is empty.', '3: The note is empty.']);
});
