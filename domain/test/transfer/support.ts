import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { checkEntry, createEntry } from '../../src/entries/index.ts';
import { readEvents } from '../../src/timers/index.ts';
import { buildPreview, openFiles } from '../../src/transfer/index.ts';
import { englishReason } from '../../src/words/index.ts';

export const NOW = Date.parse('2026-01-10T12:00:00Z');
const HOUSEHOLD = 'household-1';

export function child(number, name, details = {}) {
  const id = `00000000-0000-4000-8000-00000000000${number}`;
  return { id, householdId: HOUSEHOLD, name, birthDate: null, photoUrl: null, archived: false, ...details };
}
export const BABY = child(1, 'Baby');

export const TWIN_A = child(4, 'Twin A');

export const file = (name, content) => ({ name, bytes: Buffer.from(content) });
export const fixture = (name) => file(name, readFileSync(new URL(`fixtures/${name}`, import.meta.url)));

/** The preview in a household in Berlin with one child and an empty log. */
export function preview(files, options = {}) {
  const result = buildPreview(openFiles([files].flat()), {
    householdId: HOUSEHOLD,
    children: [BABY],
    selectedChildId: null,
    choices: {},
    timeZone: 'Europe/Berlin',
    log: [],
    now: NOW,
    ...options,
  });
  return {
    ...result,
    failures: result.failures.map((failure) => ({ ...failure, reason: englishReason(failure.reason) })),
  };
}

/** The entries that Confirm would store, each of which the store must accept. */
export function confirmed({ drafts }) {
  const entries = drafts.map((draft) => createEntry(draft, NOW));
  for (const entry of entries) assert.equal(checkEntry(entry, undefined, NOW).problem, undefined);
  return entries;
}

/** Each draft as [start in UTC, minutes, type, data, note], with a feed's sides as "R 8, L 2 → L". */
export function summary(result) {
  return confirmed(result).map((entry) => {
    const [event] = readEvents([entry]);
    const minutes = (ms) => Math.round(ms / 600) / 100;
    const sides = event.spans?.map(({ side, start, end }) => `${side} ${minutes(end - start)}`).join(', ');
    const data = event.spans ? `${sides} → ${event.lastSide}` : event.data;
    const row = [entry.startAt.slice(5, 19), minutes(event.end - event.start), event.type, data];
    return event.note ? [...row, event.note] : row;
  });
}

export const reasons = ({ failures }) => failures.map(({ row, reason }) => `${row}: ${reason}`);

export function huckleberry(...rows) {
  return file(
    'export.csv',
    ['Type,Start,End,Duration,Start Condition,Start Location,End Condition,Notes', ...rows].join('\n'),
  );
}

export function logOf(entries, children = [BABY]) {
  return { householdName: 'Home', children, events: readEvents(entries), authorOf: (event) => event.authorName };
}
