import { MINUTE } from '@baby-log/domain/time';
import { SOCKET_CLOSE, type ServerMessage } from '@baby-log/domain/wire';
import { z } from 'zod';
import type { MemberCaller } from '../auth/guard.ts';
import { authenticate } from '../auth/sessions.ts';
import { batchSchema } from '../entries/routes.ts';
import type { Context } from '../feature.ts';
import { toRefusal } from '../http/errors.ts';
import { parseInput } from '../http/input.ts';
import type { Hub } from './hub.ts';
import type { Peer } from './peer.ts';

const POLICY_VIOLATION = 1008;
const TRY_AGAIN_LATER = 1013;

const messageSchema = z.discriminatedUnion('type', [
  z.object({ type: z.literal('auth'), token: z.string(), householdId: z.string().nullish() }),
  z.object({ type: z.literal('ping') }),
  z.object({ type: z.literal('upload'), id: z.number(), entries: z.unknown() }),
]);
type Message = z.infer<typeof messageSchema>;

function parseMessage(text: string): Message | undefined {
  try {
    return messageSchema.parse(JSON.parse(text));
  } catch {
    return undefined;
  }
}

/** What one socket says and is answered. Messages must be handed over one at a time. */
export class Conversation {
  readonly #context: Context;
  readonly #hub: Hub;
  readonly #peer: Peer;
  #member: MemberCaller | undefined;
  #minute = 0;
  #messagesThisMinute = 0;

  constructor(context: Context, hub: Hub, peer: Peer) {
    this.#context = context;
    this.#hub = hub;
    this.#peer = peer;
  }

  get isSignedIn(): boolean {
    return this.#member !== undefined;
  }

  /** Never rejects: whatever goes wrong is answered, or closes the socket. */
  async hear(text: string): Promise<void> {
    const peer = this.#peer;
    if (!peer.isOpen) return;
    if (this.#isTooFast()) return peer.close(POLICY_VIOLATION, 'Too many messages');
    const message = parseMessage(text);
    if (!this.#member) return message?.type === 'auth' ? this.#signIn(message) : peer.close(SOCKET_CLOSE.unauthorized);
    if (message?.type === 'ping') return this.#say({ type: 'pong', serverTime: this.#context.clock.now() });
    if (message?.type === 'upload') return this.#upload(this.#member, message);
    peer.close(POLICY_VIOLATION, 'Expected ping or upload');
  }

  #isTooFast(): boolean {
    const minute = Math.floor(this.#context.clock.now() / MINUTE);
    this.#messagesThisMinute = minute === this.#minute ? this.#messagesThisMinute + 1 : 1;
    this.#minute = minute;
    return this.#messagesThisMinute > this.#context.config.REQUESTS_PER_MINUTE;
  }

  #say(message: ServerMessage): void {
    this.#peer.send([JSON.stringify(message)]);
  }

  async #signIn({ token, householdId: expected }: Message & { type: 'auth' }): Promise<void> {
    const peer = this.#peer;
    try {
      const { userId, sessionId, householdId } = await authenticate(this.#context, token);
      if (!householdId || (expected ?? householdId) !== householdId) return peer.close(SOCKET_CLOSE.notAMember);
      if (!peer.isOpen) return;
      this.#hub.join(peer, `user:${userId}`, `session:${sessionId}`, `member:${householdId}:${userId}`);
      // Read again now that notices arrive, or a removal in between would leave this socket open.
      const again = await authenticate(this.#context, token);
      if (again.householdId !== householdId) return peer.close(SOCKET_CLOSE.notAMember);
      if (!peer.isOpen) return;
      this.#member = { userId, sessionId, householdId };
      this.#hub.join(peer, `household:${householdId}`);
      this.#say({ type: 'ready', serverTime: this.#context.clock.now() });
    } catch (error) {
      peer.close(toRefusal(error, this.#context.log).status === 401 ? SOCKET_CLOSE.unauthorized : TRY_AGAIN_LATER);
    }
  }

  async #upload(member: MemberCaller, message: Message & { type: 'upload' }): Promise<void> {
    const { id } = message;
    try {
      const results = await this.#context.writeEntries(member, parseInput(batchSchema, message).entries);
      this.#say({ type: 'uploaded', id, results });
    } catch (error) {
      this.#say({ type: 'uploaded', id, error: toRefusal(error, this.#context.log).body });
    }
  }
}
