import assert from 'node:assert/strict';
import { test } from 'node:test';
import { inChosenOrder, layOutTiles } from '../../src/features/home/tileLayout.ts';

const SINGLES = ['sleep', 'pump', 'bottle', 'diaper', 'health', 'solids', 'growth'] as const;

test('wherever Breastfeed is put, its tiles share a row, the grid is full and no tile is lost', () => {
  for (let place = 0; place <= SINGLES.length; place++) {
    const shown = [...SINGLES.slice(0, place), 'breastfeed' as const, ...SINGLES.slice(place)];
    const { rows, shelf } = layOutTiles(shown);
    assert.equal(rows.length, 3);
    for (const row of rows) assert.equal(row.length, row.includes('breastfeed') ? 1 : 2);
    assert.deepEqual([...rows.flat(), ...shelf].sort(), [...shown].sort());
    assert.equal(shelf.includes('breastfeed'), place > 4);
  }
});

test('few tiles, or none, leave the shelf empty', () => {
  assert.deepEqual(layOutTiles(['bottle', 'breastfeed']), { rows: [['breastfeed'], ['bottle']], shelf: [] });
  assert.deepEqual(layOutTiles([]), { rows: [], shelf: [] });
});

test('a type that the stored order lacks goes last, and one that the app lacks is passed over', () => {
  const choice = { order: ['bottle', 'vaccine', 'sleep'], hidden: [] };
  assert.deepEqual(inChosenOrder(['sleep', 'pump', 'bottle', 'note'], choice), ['bottle', 'sleep', 'pump', 'note']);
});
