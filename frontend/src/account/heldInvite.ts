import { INVITE_LIFETIME_MS, normalizeInviteCode } from '@baby-log/domain/wire';
import * as Linking from 'expo-linking';
import { z } from 'zod';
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

const received = new Set<string | null>();

async function receive(url: string | null): Promise<void> {
  received.add(url);
  const code = codeInLink(url);
  if (code) await holdInvite(code);
}

let watching: Promise<void> | undefined;

async function watch(): Promise<void> {
  Linking.addEventListener('url', ({ url }) => void receive(url));
  const held = await heldInvite.load();
  if (held && Date.now() - held.receivedAt > INVITE_LIFETIME_MS) await dropInvite();
}

/** Holds the link that opened the app, and any that arrives later. */
export async function watchInviteLinks(): Promise<void> {
  await (watching ??= watch());
  // On Android JavaScript can outlive the app's screen, and the link that opens a new screen comes as no event.
  const url = Linking.getLinkingURL();
  if (!received.has(url)) await receive(url);
}
