import { SOCKET_CLOSE } from '@baby-log/domain/wire';
import { transact, type Core } from '../core.ts';
import { lockHouseholdOf } from '../households/lock.ts';
import { depart } from '../households/members.ts';
import type { Farewell } from '../roster/roster.ts';
import { eraseUser } from './restore.ts';
import { lockUser } from './users.ts';

export function deleteAccount(core: Core, userId: string, deleteHousehold: boolean): Promise<Farewell> {
  return transact(core, async (tx) => {
    await lockUser(tx, userId);
    // Before leaving closes the same sockets with a code that says less.
    tx.notify({ to: `user:${userId}`, close: SOCKET_CLOSE.unauthorized });
    const household = await lockHouseholdOf(tx, userId);
    const farewell = household && (await depart(tx, household, { userId, by: userId }, deleteHousehold));
    await eraseUser(tx, userId);
    return { ...farewell, deletedUserId: userId };
  });
}
