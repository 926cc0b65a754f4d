import assert from 'node:assert/strict';
import { test } from 'node:test';
import { COUNTERS } from '@baby-log/domain/stats';
import { counters } from '@baby-log/domain/words';
import { i18n } from '../../../src/locale/index.ts';
import '../../support/words.ts';

test('the app finds the words of every counter, also where its name has a dot', () => {
  for (const counter of COUNTERS) assert.equal(i18n.t(`counters:counter.${counter}`), counters.counter[counter]);
});
