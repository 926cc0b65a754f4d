import assert from 'node:assert/strict';
import { test } from 'node:test';
import { placeToasts } from '../../src/ui/toastPlaces.ts';

const fresh = { height: 50 };

test('toasts stack up from the floor, around what must stay clear', () => {
  assert.deepEqual(placeToasts([fresh, fresh], [], 70), [70, 126]);
  assert.deepEqual(placeToasts([fresh, fresh], [{ bottom: 140, height: 48 }], 70), [70, 194]);
  assert.deepEqual(placeToasts([fresh], [{ bottom: 10, height: 90 }], 70), [106]);
});

test('a toast stays where it is when the one below goes, and moves only off a button', () => {
  const standing = { bottom: 126, height: 50 };
  assert.deepEqual(placeToasts([standing, fresh], [], 70), [126, 70]);
  assert.deepEqual(placeToasts([standing], [{ bottom: 150, height: 48 }], 70), [70]);
});
