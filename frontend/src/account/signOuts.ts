import { z } from 'zod';
import { publicApi } from '../api/client.ts';
import { statusOf } from '../api/errors.ts';
import { inTurn } from '../lib/inTurn.ts';
import { secureStorage } from '../lib/secureStorage';
import { signalIn } from '../lib/signal.ts';

/**
 * The session tokens of sign-outs that the server has yet to hear of, and until then sends pushes for.
 * Such a token soon expires for anything but ending its session.
 */
const unsent = signalIn(secureStorage, 'unsent-sign-outs', z.array(z.string()));
const takeTurn = inTurn();

export async function queueSignOut(sessionToken: string): Promise<void> {
  await unsent.load();
  await unsent.save([...(unsent.get() ?? []), sessionToken]);
}

export function sendSignOuts(): Promise<void> {
  return takeTurn(async () => {
    for (const token of (await unsent.load()) ?? []) {
      const headers = { Authorization: `Bearer ${token}` };
      await publicApi.post('/auth/logout', {}, { headers }).catch((error: unknown) => {
        if (statusOf(error) !== 401) throw error;
      });
      const rest = unsent.get()?.filter((other) => other !== token);
      await unsent.save(rest?.length ? rest : null);
    }
  });
}
