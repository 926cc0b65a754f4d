import { CLOSE_DOSES_MS, closeDoses, isDose } from '@baby-log/domain/medicines';
import type { LogEvent } from '@baby-log/domain/timers';
import type { Action } from './run.ts';

/**
 * Returns only if a saved event is close to no other dose of its medicine, was so `before`, or the user has agreed.
 * An agreed dose records the others, so that no phone takes it for one that was given unawares.
 */
export async function checkDose(action: Action, saved: LogEvent | undefined, before?: LogEvent): Promise<void> {
  if (!saved || !isDose(saved)) return;
  const { id, childId, start } = saved;
  const near = await action.log.between(
    { childId, types: ['health'] },
    start - CLOSE_DOSES_MS,
    start + CLOSE_DOSES_MS + 1,
  );
  const known = before && isDose(before) ? closeDoses(before, near) : [];
  const others = closeDoses(saved, near).filter((other) => !known.includes(other));
  if (others.length === 0) return;
  action.askAboutDoses(others);
  await action.log.keepApart(
    id,
    others.map((other) => other.id),
  );
}
