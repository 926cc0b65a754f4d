import assert from 'node:assert/strict';
import { test } from 'node:test';
import { limitError, LIMITS } from '@baby-log/domain/limits';
import '../support/words.ts';
import { limitText } from '../../src/locale/limitText.ts';

test('every limit has a sentence, with the figure that the server gave', () => {
  for (const name of Object.keys(LIMITS)) assert.match(limitText(limitError(name)), /^[^{}]{20,}\.$/, name);
  assert.match(limitText(limitError('photoPixels', { max: 6_500_000 })), /6\.5 megapixels/);
  assert.match(limitText(limitError('photoBytes')), /4 GB/);
  assert.match(limitText(limitError('entries')), /1,000,000 entries/);
});

test("another refusal, or a later server's limit, has none", () => {
  for (const error of [undefined, {}, { limit: 'later', max: 1 }, { limit: 'constructor', max: 1 }])
    assert.equal(limitText(error), undefined);
});
