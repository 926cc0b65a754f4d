import { INVITE_LIFETIME_MS, normalizeInviteCode } from '@baby-log/domain/wire';
import * as Linking from 'expo-linking';
import { z } from 'zod';
import { onAppState, removing, undoAll, type Undo } from '../lib/lifetime.ts';
import { storedSignal } from '../lib/storedSignal.ts';

/** An invite that waits for its answer, through sign-in, restarts and failed requests. */
export const heldInvite = storedSignal('pending-invite', z.object({ code: z.string(), receivedAt: z.number() }));

export function holdInvite(code: string): Promise<void> {
  return heldInvite.save({ code: normalizeInviteCode(code), receivedAt: Date.now() });
}

export function dropInvite(): Promise<void> {
  return heldInvite.save(null);
}

/** The code in an invite link, or in a pasted message that holds one. */
export function codeInLink(text: string | null): string | undefined {
  return text?.match(/\/invite\/([a-z\d]+)/i)?.[1];
}

/** Holds the link that opened the app, and any that arrives later. */
export function watchInviteLinks(): Undo {
  const received = new Set<string | null>();
  function receive(url: string | null): void {
    received.add(url);
    const code = codeInLink(url);
    if (code) holdInvite(code).catch(console.warn);
  }
  // On Android JavaScript can outlive the app's screen, and the link that opens a new screen comes as no event.
  function look(): void {
    const url = Linking.getLinkingURL();
    if (!received.has(url)) receive(url);
  }
  look();
  heldInvite
    .load()
    .then((held) => (held && Date.now() - held.receivedAt > INVITE_LIFETIME_MS ? dropInvite() : undefined))
    .catch(console.warn);
  return undoAll([removing(Linking.addEventListener('url', ({ url }) => receive(url))), onAppState(look)]);
}
