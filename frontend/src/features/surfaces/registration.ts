import { sameValue } from '@baby-log/domain/entries';
import { deviceAnswerSchema, type Device } from '@baby-log/domain/surfaces';
import { ask } from '../../api/client.ts';
import { warnUnlessOffline } from '../../api/errors.ts';
import { systemClock } from '../../log/store/clock.ts';
import { Job } from '../../log/sync/job.ts';
import { reachedByPush } from './preferences.ts';

let wanted: Device | undefined;
let lastTry = Promise.resolve(true);

const job = new Job(
  async () => {
    if (!wanted) return;
    const { remote } = await ask(deviceAnswerSchema, { method: 'put', url: '/device', data: wanted });
    if (remote !== (await reachedByPush.load())) await reachedByPush.save(remote);
  },
  { clock: systemClock, random: Math.random, failed: warnUnlessOffline },
);

/** The server may have dropped a token that it took for dead. */
export function registerAgain(): Promise<boolean> {
  return (lastTry = job.wake());
}

/** Tells the server how to reach this phone, if that has changed, and keeps trying until it knows. */
export function register(device: Device | undefined): void {
  if (sameValue(device, wanted)) return;
  wanted = device;
  void registerAgain();
}

/** For the end of a background task, after which no retry would run. */
export async function finishRegistering(): Promise<void> {
  if (!(await lastTry)) await registerAgain();
}
