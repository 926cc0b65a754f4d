import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { createEntry } from '@baby-log/domain/entries';
import { MINUTE, toIso } from '@baby-log/domain/time';
import { z } from 'zod';
import '../support/words.ts';
import { Visit } from '../../src/features/handover/news.ts';
import { newsLine } from '../../src/features/handover/newsLine.ts';
import { signalIn } from '../../src/lib/signal.ts';
import { emptyLog } from '../support/emptyLog.ts';

const [childId, dad, nan] = [randomUUID(), randomUUID(), randomUUID()];

async function phone() {
  const time = { now: Date.UTC(2024, 4, 14) };
  const store = await emptyLog(time);
  const looked = signalIn({ getItem: async () => null, setItem: async () => {} }, 'looked', z.any());
  async function arrives(fields, earlier?) {
    const at = toIso((time.now += MINUTE));
    const draft = { id: randomUUID(), type: 'diaper', childId, startAt: at, data: { wet: true, dirty: false } };
    const entry = { ...(earlier ?? createEntry(draft, time.now)), ...fields, updatedAt: at, storedAt: at };
    await store.replica.receive([entry]);
    return entry;
  }
  async function open({ online = true } = {}) {
    const visit = new Visit(store, looked);
    await visit.begin();
    if (online) await visit.caughtUp();
    return visit;
  }
  const storedAgain = (entry) => store.replica.receive([{ ...entry, storedAt: toIso((time.now += MINUTE)) }]);
  return { arrives, storedAgain, open, me: store.owner.userId };
}

const line = (visit) => newsLine(visit.news.get(), (userId) => (userId === dad ? 'Dad' : 'Nan'));

test('it tells what others logged, changed and deleted, and nothing on the first visit', async () => {
  const { arrives, open, me } = await phone();
  const [mine, old, other] = [
    await arrives({ loggedBy: me }),
    await arrives({ loggedBy: dad }),
    await arrives({ loggedBy: dad }),
  ];
  assert.equal(line(await open()), '');

  await arrives({ deleted: true, deletedBy: nan }, old);
  await arrives({ editedBy: dad }, mine);
  await arrives({ editedBy: me }, other);
  await arrives({ loggedBy: me });
  await arrives({ editedBy: dad }, await arrives({ loggedBy: dad }));
  await arrives({ deleted: true, deletedBy: dad }, await arrives({ loggedBy: dad }));
  await arrives({ loggedBy: dad, authorName: 'Import' });
  assert.equal(line(await open()), 'Dad logged 1, changed 1 · Nan deleted 1');
  assert.equal(line(await open()), '');
});

test('what arrives live has been seen, but a visit that never caught up misses nothing', async () => {
  const { arrives, open } = await phone();
  const first = await open();
  await arrives({ loggedBy: dad });
  await first.arrived();
  await first.caughtUp();
  assert.equal(line(first), '');

  const offline = await open({ online: false });
  await arrives({ loggedBy: nan });
  await offline.arrived();
  assert.equal(line(await open()), 'Nan logged 1');
});

test('once the list has been opened, a late catch-up tells only what it adds', async () => {
  const { arrives, open } = await phone();
  await open();
  await arrives({ loggedBy: dad });
  const visit = await open({ online: false });
  assert.equal(line(visit), 'Dad logged 1');
  await visit.dismiss();
  await arrives({ loggedBy: nan });
  await visit.caughtUp();
  assert.equal(line(visit), 'Nan logged 1');
});

test('what a restored server stores again is no news, unless it was never seen or has changed', async () => {
  const { arrives, storedAgain, open } = await phone();
  const [seen, edited] = [await arrives({ loggedBy: dad }), await arrives({ loggedBy: dad })];
  await open();
  const unseen = await arrives({ loggedBy: nan });
  for (const entry of [seen, edited, unseen]) await storedAgain(entry);
  await arrives({ editedBy: dad, note: 'Rash' }, edited);
  assert.equal(line(await open()), 'Dad changed 1 · Nan logged 1');
});
