import assert from 'node:assert/strict';
import type { ChildProcess } from 'node:child_process';
import { subscribe, unsubscribe } from 'node:diagnostics_channel';
import { test } from 'node:test';
import { setImmediate } from 'node:timers/promises';
import sharp from 'sharp';
import { DECODE_WITHIN_MS, DECODING_AT_ONCE, shrink } from '../../src/photos/shrink.ts';

const picture = await sharp({ create: { width: 40, height: 30, channels: 3, background: 'teal' } })
  .jpeg()
  .toBuffer();

/** Each decoder hangs from its start until it is sent SIGCONT. */
function hangDecoders(t) {
  const decoders: ChildProcess[] = [];
  const hang = ({ process: child }) =>
    child.once('spawn', () => {
      process.kill(child.pid, 'SIGSTOP');
      decoders.push(child);
    });
  subscribe('child_process', hang);
  t.after(() => {
    unsubscribe('child_process', hang);
    for (const child of decoders) child.kill('SIGKILL');
  });
  return decoders;
}

const resume = ({ pid }: ChildProcess) => process.kill(pid!, 'SIGCONT');

test('two pictures decode at once, and a third waits for one of them', async (t) => {
  const decoders = hangDecoders(t);
  const results = Array.from({ length: DECODING_AT_ONCE + 1 }, () => shrink(picture));
  await setImmediate();
  assert.equal(decoders.length, DECODING_AT_ONCE);
  resume(decoders[0]);
  await results[0];
  await setImmediate();
  assert.equal(decoders.length, DECODING_AT_ONCE + 1);
  decoders.slice(1).forEach(resume);
  for (const { pixels } of await Promise.all(results)) assert.equal(pixels, 40 * 30);
});

test('a decoder may take just under 30 seconds; one that hangs is then ended, and its picture refused', async (t) => {
  t.mock.timers.enable({ apis: ['setTimeout'] });
  const decoders = hangDecoders(t);
  const [slow, hung] = [shrink(picture), shrink(picture)];
  await setImmediate();
  t.mock.timers.tick(DECODE_WITHIN_MS - 1);
  resume(decoders[0]);
  assert.equal((await slow).pixels, 40 * 30);
  t.mock.timers.tick(1);
  await assert.rejects(hung, ({ status, body }) => status === 400 && body.code === 'invalid_photo');
  assert.equal(decoders[1].signalCode, 'SIGKILL');
});
