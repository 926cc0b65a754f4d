import assert from 'node:assert/strict';
import { test } from 'node:test';
import { createInstance } from 'i18next';
import { formatAmount, formatDuration, formatLength } from '../../src/units/index.ts';
import { english, translateSymbolsWith } from '../../src/words/index.ts';

const samples = () => [
  formatDuration(80 * 60_000),
  formatLength(3000),
  formatAmount(118, 'ml'),
  formatAmount(3402, 'lb'),
];

test('amounts and durations are English on the server, and in the language of the app that translates them', async () => {
  assert.deepEqual(samples(), ['1h 20m', '3s', '118 ml', '7 lb 8 oz']);
  const app = createInstance();
  const units = { hour: ' ч', minute: ' мин', second: ' с', ml: 'мл', lb: 'фнт', oz: 'унц' };
  await app.init({ lng: 'ru', resources: { ru: { units } } });
  translateSymbolsWith(app);
  assert.deepEqual(samples(), ['1 ч 20 мин', '3 с', '118 мл', '7 фнт 8 унц']);
});

test('the server has the words of the trial reminder', () => {
  assert.equal(english().t('trialReminder:title'), 'Your free trial ends soon');
  assert.match(english().t('trialReminder:body'), /^One purchase keeps/);
});
