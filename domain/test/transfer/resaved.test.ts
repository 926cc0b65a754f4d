import assert from 'node:assert/strict';
import { test } from 'node:test';
import { zipSync } from 'fflate';
import Papa from 'papaparse';
import { MAX_IMPORT_ROWS, writeCsv } from '../../src/transfer/index.ts';
import { BABY, TWIN_A, confirmed, file, fixture, huckleberry, logOf, preview, reasons, summary } from './support.ts';

const SAMPLES = ['huckleberry', 'nara', 'Twin_A_sleep', 'Twin_A_formula', 'baby-connect'].map((name) =>
  fixture(`${name}.csv`),
);
const HOME = { children: [BABY, TWIN_A], choices: { 'file:huckleberry.csv': BABY.id } };
SAMPLES.push(file('own.csv', writeCsv(logOf(confirmed(preview(SAMPLES, HOME)), HOME.children), 'Europe/Berlin')));

const csv = (rows, config = {}) => Papa.unparse(rows, config);
const cells = (change, config) => (rows) =>
  csv(
    rows.map((row) => row.map(change)),
    config,
  );
const dates = (spell) => cells((cell) => cell.replace(/^(\d{4})-(\d\d)-(\d\d) (\d\d):(\d\d)(:\d\d)?$/, spell));

const RESAVED = {
  'a byte-order mark': (rows) => `\ufeff${csv(rows)}`,
  'old Mac line ends': (rows) => csv(rows, { newline: '\r' }),
  'mixed line ends': (rows) => rows.map((row, index) => csv([row]) + (index % 2 ? '\r\n' : '\n')).join(''),
  tabs: (rows) => csv(rows, { delimiter: '\t' }),
  semicolons: (rows) => csv(rows, { delimiter: ';' }),
  'semicolons and decimal commas': cells(
    (cell) => cell.replace(/^(\d+)\.(\d+)(|oz|lbs.oz|°F)$/, '$1,$2$3').replace('1,025', '1.025'),
    { delimiter: ';' },
  ),
  'spaces after the commas': (rows) => rows.map((row) => row.map((cell) => csv([[cell]])).join(', ')).join('\n'),
  'a header in capitals': ([header, ...rows]) => csv([header.map((name) => name.toUpperCase()), ...rows]),
  'a title and empty rows': ([header, ...rows]) => csv([['Our baby, 2025'], [''], header, ['', ''], ...rows, [' ']]),
  'reversed columns': (rows) => csv(rows.map((row) => rows[0].map((_, place) => row[place] ?? '').reverse())),
  'dates with dots': dates('$3.$2.$1 $4:$5$6'),
  'American dates': dates(
    (_, y, m, d, h, min, s = ':00') => `${+m}/${+d}/${y} ${h % 12 || 12}:${min}${s} ${h < 12 ? 'AM' : 'PM'}`,
  ),
  'month names': dates('$3-Jun-25 $4:$5$6'),
  'serial dates': dates((text) => `${Date.parse(`${text}Z`) / 86_400_000 + 25_569}`),
  'epochs rounded by a spreadsheet': cells((cell) => (/^\d{13}$/.test(cell) ? Number(cell).toExponential(5) : cell)),
};

for (const [name, resave] of Object.entries(RESAVED)) {
  test(`a file saved with ${name} gives the same entries`, () => {
    for (const sample of SAMPLES) {
      const rows = Papa.parse(sample.bytes.toString(), { delimiter: ',', skipEmptyLines: true }).data;
      const [before, after] = [preview(sample, HOME), preview(file(sample.name, resave(rows)), HOME)];
      assert.ok(before.drafts.length > 0, sample.name);
      assert.deepEqual(after.drafts, before.drafts, sample.name);
      assert.equal(after.failures.length, before.failures.length, sample.name);
    }
  });
}

test('dates that read two ways are asked about, and a file that shows its order is not overruled', () => {
  const open = file('diaper.csv', 'Baby,Time,Status\nBaby,3/4/25 10:00,Wet');
  const unanswered = preview([open, fixture('Twin_A_sleep.csv')]);
  assert.deepEqual(unanswered.dateOrderOpenIn, ['diaper.csv']);
  assert.match(reasons(unanswered)[0], /^2: .*"3\/4\/25 10:00" has the day or the month first/);
  const starts = (dateOrder) =>
    summary(preview([open, fixture('Twin_A_sleep.csv')], { dateOrder, children: [BABY, TWIN_A] })).map(([start]) =>
      start.slice(0, 5),
    );
  assert.deepEqual(starts('dmy'), ['04-03', '06-20', '06-02']);
  assert.deepEqual(starts('mdy'), ['03-04', '06-20', '06-02']);
});

test('a bad row is listed with its cause, and the rest go on', () => {
  const result = preview(
    huckleberry(
      'Feed,2025-02-30 10:00,,,Formula,Bottle,90ml,',
      'Feed,2025-06-01,,,Formula,Bottle,90ml,',
      'Feed,2025-06-01 10:00,,,Formula,Bottle,90,',
      'Feed,2025-06-01 10:00,,,Formula,Bottle,"1,331ml",',
      'Feed,2025-06-01 10:00,,,Formula,Bottle,n/a,',
      'Feed,2025-06-01 10:00,,,Formula,Bottle,2,5oz,note',
      'Feed,2025-06-01 10:00,,,00:10L,Breast,,',
      'Sleep,2025-06-01 10:00,2025-06-01 09:00,,,,,',
      'Sleep,2031-06-01 10:00,,,,,,',
      'Diaper,2025-06-01 10:00,,,,,Pee,',
      'Diaper,2025-06-01 11:00,,,,,Pee,"open',
      'Diaper,2025-06-01 12:00,,,,,Pee,',
    ),
  );
  assert.deepEqual(result.counts, { diaper: 1 });
  assert.deepEqual(reasons(result), [
    '2: Start: "2025-02-30 10:00" is not a date with a time of day.',
    '3: Start: "2025-06-01" is not a date with a time of day.',
    '4: End Condition: "90" has no unit.',
    '5: End Condition: "1,331ml" is outside the limits, 1 ml to 500 ml.',
    '6: End Condition: "n/a" is not a number.',
    '7: It has more cells than the header. Put quotes around text that holds ",".',
    '8: Start Condition: "00:10L" is not a time such as 00:14R.',
    '9: It ends before it starts.',
    '10: It lies in the future.',
    '12: A quotation mark is out of place, so the next line is left out too.',
  ]);
});

test('a file that cannot be used is named with its cause', () => {
  const zip = Buffer.from(zipSync({ 'a.csv': SAMPLES[0].bytes }));
  const overstated = Buffer.from(zipSync({ 'a.csv': [Buffer.alloc(100), { level: 0 }] }));
  overstated.writeUInt32LE(2_000_000_000, overstated.indexOf('PK\x01\x02') + 24);
  const causes = [
    ['', /empty/],
    ['name,phone\nMum,1', /Not recognised/],
    [Buffer.from('Type,Start\ncafé', 'latin1'), /not UTF-8/],
    [zip.subarray(0, 200), /zip is damaged/],
    [zipSync({ 'xl/workbook.xml': Buffer.from('<x/>') }), /no CSV file/],
    [overstated, /up to 1000 MB/],
    [`Baby,Time,Status\n${'x\n'.repeat(MAX_IMPORT_ROWS + 1)}`, /up to 500,000 rows/],
    ['{"format":"shared-baby-log-backup","version":2}', /newer version/],
    ['{"format":"shared-baby-log-backup","version":1,"chil', /cut short/],
  ];
  for (const [content, cause] of causes) {
    const { format, failures } = preview(file('picked', content));
    assert.deepEqual([format, failures.length, failures[0].file, failures[0].row], [null, 1, 'picked', null]);
    assert.match(failures[0].reason, cause);
  }
});

test('a column that was taken out is named', () => {
  const picked = file('export.csv', 'Type,Start,End,Duration,Start Condition,End Condition,Notes\n');
  assert.deepEqual(reasons(preview(picked)), ['null: Its header lacks the column "Start Location".']);
});
