import { LIMITS } from '@baby-log/domain/limits';
import { SOCKET_CLOSE, type ServerMessage, type ServerState } from '@baby-log/domain/wire';
import { z } from 'zod';
import type { MemberCaller } from '../auth/guard.ts';
import { authenticate } from '../auth/sessions.ts';
import { readCheck } from '../entries/check.ts';
import { batchSchema } from '../entries/routes.ts';
import { overLimit, unauthorized } from '../errors.ts';
import type { Work } from '../fairness/cost.ts';
import type { Context } from '../feature.ts';
import { toRefusal } from '../http/errors.ts';
import { parseInput } from '../http/input.ts';
import type { Hub } from './hub.ts';
import type { Peer } from './peer.ts';

const POLICY_VIOLATION = 1008;
const TRY_AGAIN_LATER = 1013;

const messageSchema = z.discriminatedUnion('type', [
  z.object({
    type: z.literal('auth'),
    token: z.string(),
    householdId: z.string().nullish(),
    checks: z.unknown().optional(),
  }),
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

/** Runs a member's work when its turn comes and charges for it, or rejects with a refusal. */
export type InTurn = (member: MemberCaller, work: () => Promise<Work>) => Promise<unknown>;

/** What one socket says and is answered. Messages must be handed over one at a time. */
export class Conversation {
  readonly #context: Context;
  readonly #hub: Hub;
  readonly #peer: Peer;
  readonly #inTurn: InTurn;
  #member: MemberCaller | undefined;

  constructor(context: Context, hub: Hub, peer: Peer, inTurn: InTurn = (_member, work) => work()) {
    this.#context = context;
    this.#hub = hub;
    this.#peer = peer;
    this.#inTurn = inTurn;
  }

  get isSignedIn(): boolean {
    return this.#member !== undefined;
  }

  /** Never rejects: whatever goes wrong is answered, or closes the socket. */
  async hear(text: string): Promise<void> {
    const [peer, member] = [this.#peer, this.#member];
    if (!peer.isOpen) return;
    try {
      await (member ? this.#inTurn(member, () => this.#answer(member, text)) : this.#signIn(parseMessage(text)));
    } catch (error) {
      const { status, facts } = toRefusal(error, this.#context.log);
      if (facts) peer.close(facts.limit === 'sockets' ? SOCKET_CLOSE.overLimit : POLICY_VIOLATION, facts.limit);
      else peer.close(status === 401 ? SOCKET_CLOSE.unauthorized : TRY_AGAIN_LATER);
    }
  }

  /** Gives the bytes of what it sent. */
  #say(message: ServerMessage): number {
    const text = JSON.stringify(message);
    this.#peer.send([text]);
    return Buffer.byteLength(text);
  }

  async #signIn(message: Message | undefined): Promise<void> {
    const [peer, hub] = [this.#peer, this.#hub];
    if (message?.type !== 'auth') throw unauthorized();
    const { token, householdId: expected } = message;
    const { userId, sessionId, householdId } = await authenticate(this.#context, token);
    if (!householdId || (expected ?? householdId) !== householdId) return peer.close(SOCKET_CLOSE.notAMember);
    const member = { userId, sessionId, householdId };
    await this.#inTurn(member, async () => ({}));
    if (!peer.isOpen) return;
    if (hub.count(`user:${userId}`) >= LIMITS.sockets.max) throw overLimit('sockets');
    hub.join(peer, `user:${userId}`, `session:${sessionId}`, `member:${householdId}:${userId}`);
    // Read again now that notices arrive, or a removal in between would leave this socket open.
    const again = await authenticate(this.#context, token);
    if (again.householdId !== householdId) return peer.close(SOCKET_CLOSE.notAMember);
    if (!peer.isOpen) return;
    peer.takesChecks = message.checks === true;
    this.#member = peer.takesChecks ? { ...member, socketId: peer.id } : member;
    hub.join(peer, `household:${householdId}`);
    const state = peer.takesChecks ? await this.#stateFor(member, token) : {};
    this.#say({ type: 'ready', serverTime: this.#context.clock.now(), ...state });
  }

  /** Read once events arrive, so that no change falls between the two. */
  async #stateFor(member: MemberCaller, token: string): Promise<ServerState> {
    const { rosterMark } = await authenticate(this.#context, token);
    return { socketId: this.#peer.id, rosterMark, check: (await readCheck(this.#context.db, member)).check };
  }

  async #answer(member: MemberCaller, text: string): Promise<Work> {
    const message = parseMessage(text);
    const bytes = Buffer.byteLength(text);
    if (message?.type === 'upload') {
      const work = await this.#upload(member, message);
      return { ...work, bytes: bytes + work.bytes };
    }
    if (message?.type === 'ping') this.#say({ type: 'pong', serverTime: this.#context.clock.now() });
    else this.#peer.close(POLICY_VIOLATION, 'Expected ping or upload');
    return { bytes };
  }

  async #upload(member: MemberCaller, message: Message & { type: 'upload' }): Promise<Work & { bytes: number }> {
    const { id } = message;
    try {
      const results = await this.#context.writeEntries(member, parseInput(batchSchema, message).entries);
      const listeners = this.#hub.count(`household:${member.householdId}`);
      return { bytes: this.#say({ type: 'uploaded', id, results }), entries: results.length, listeners };
    } catch (error) {
      return { bytes: this.#say({ type: 'uploaded', id, error: toRefusal(error, this.#context.log).body }) };
    }
  }
}
