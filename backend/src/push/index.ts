import { deviceSchema, type DeviceAnswer } from '@baby-log/domain/surfaces';
import { callerOf } from '../auth/guard.ts';
import { transact, type Tx } from '../core.ts';
import type { Feature } from '../feature.ts';
import { parseInput } from '../http/input.ts';
import { recordPushes } from './changes.ts';
import { openCouriers } from './couriers.ts';
import { pushGateway } from './gateway.ts';
import { testTimerRoutes } from './testTimer.ts';
import { startWorker } from './worker.ts';

export const pushFeature: Feature = async (app, context) => {
  const { clock } = context;
  const couriers = await openCouriers(context);
  const worker = startWorker(context, couriers);

  async function deliverSoon(tx: Tx, recorded: Promise<number>): Promise<void> {
    if ((await recorded) > 0) tx.afterCommit(worker.nudge);
  }

  app.put('/device', async (request): Promise<DeviceAnswer> => {
    const device = parseInput(deviceSchema, request.body);
    await transact(context, (tx) => deliverSoon(tx, pushGateway(tx.db, clock).register(callerOf(request), device)));
    return { remote: couriers[device.platform].remote };
  });

  testTimerRoutes(app, context, couriers);

  return {
    entriesWritten: (tx, write) => deliverSoon(tx, recordPushes(tx, write)),
    // One last push, which holds nothing of the household, takes its timers off the member's lock screen.
    memberLeaving: (tx, { userId }) => deliverSoon(tx, pushGateway(tx.db, clock).send([userId], { kind: 'state' })),
    async close() {
      await worker.close();
      await couriers.ios.close?.();
    },
  };
};
