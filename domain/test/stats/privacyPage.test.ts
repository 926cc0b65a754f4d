import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { test } from 'node:test';
import { VOCABULARY } from '../../src/stats/index.ts';
import { counters } from '../../src/words/index.ts';

const page = readFileSync(new URL('../../../docs/privacy.md', import.meta.url), 'utf8');

test('the privacy page lists exactly the counters of the vocabulary, in their own words', () => {
  const list = page.slice(page.indexOf('## Every counter'));
  const rows = [...list.matchAll(/^\| `(\S+)` +\| (.+?) +\|$/gm)].map(([, counter, what]) => ({ counter, what }));
  assert.deepEqual(
    rows,
    VOCABULARY.map(({ counter }) => ({ counter, what: counters.counter[counter] })),
  );
  for (const { title, why } of Object.values(counters.topic)) assert.ok(list.includes(`### ${title}\n\n${why}`), title);
});
