import type { Feature } from '../feature.ts';
import { pointsFor } from './cost.ts';

/** Every write reads and stores its household's running timers, whose notes can make them large. */
export const chargeForTimers: Feature = (_app, { meter }) => ({
  async entriesWritten(_tx, { household, writer: { userId } }) {
    const points = pointsFor({ bytes: Buffer.byteLength(household.timerRows) });
    if (points > 0) meter.charge({ userId, householdId: household.id }, 'taps', points);
  },
});
