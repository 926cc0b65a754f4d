import type { MemberCaller } from '../../../backend/src/auth/guard.ts';
import { authenticate, refresh } from '../../../backend/src/auth/sessions.ts';
import { readPageJson, readRecent } from '../../../backend/src/entries/read.ts';
import type { Context } from '../../../backend/src/feature.ts';
import { Conversation } from '../../../backend/src/realtime/conversation.ts';
import type { Hub } from '../../../backend/src/realtime/hub.ts';
import { Peer } from '../../../backend/src/realtime/peer.ts';
import type { Device } from '../../../backend/test/support/index.ts';
import { inTurn } from '../../../frontend/src/inTurn.ts';
import { NotAMemberError, type SocketListener, type Transport } from '../../../frontend/src/sync/transport.ts';
import type { VirtualTime } from './virtualTime.ts';

export type Fault = 'lose request' | 'lose reply' | 'repeat request' | 'slow';

export interface Surroundings {
  context: Context;
  hub: Hub;
  time: VirtualTime;
  random(): number;
  /** Small, so that a catch-up takes several pages. */
  pageSize: number;
}

/** A socket as the server's `Peer` needs it. Without `closed`, it outlives the server's restarts. */
export function serverSocket(send: (text: string) => void, closed?: (code: number) => void) {
  const close = (code: number) => {
    if (closed) socket.readyState = 3;
    closed?.(code);
  };
  const socket = { OPEN: 1, readyState: 1, bufferedAmount: 0, send, close };
  return new Peer(socket as never, { cork() {}, uncork() {} } as never);
}

/** One phone's way to the server's own functions, with delay and the faults that a test asks for. */
export class Network implements Transport {
  /** While false, requests fail and open sockets go silent for good, with neither side told. */
  online = true;
  /** Each of the next requests and socket uploads meets one of these. */
  faults: Fault[] = [];
  private outages = 0;
  private readonly world: Surroundings;
  private readonly device: Device;
  private readonly householdId: () => string;

  constructor(world: Surroundings, device: Device, householdId: () => string) {
    this.world = world;
    this.device = device;
    this.householdId = householdId;
  }

  cut() {
    this.online = false;
    this.outages += 1;
  }

  sessionToken = async () => this.device.auth.sessionToken;

  refreshSession = async () => {
    const { refreshToken } = this.device.auth;
    this.device.auth = (await this.request(() => refresh(this.world.context, refreshToken), undefined)).body;
  };

  serverTime = () => this.request(async () => null, undefined);

  recentEntries = () =>
    this.asMember(async ({ householdId }) => ({
      entries: (await readRecent(this.world.context.db, householdId)).slice(0, this.world.pageSize),
    }));

  changesSince = (cursor: string | null) =>
    this.asMember(async ({ householdId }) =>
      JSON.parse(await readPageJson(this.world.context.db, householdId, cursor, this.world.pageSize)),
    );

  upload = (entries: unknown[]) =>
    this.asMember(async (member) => ({
      results: await this.world.context.writeEntries(member, JSON.parse(JSON.stringify(entries))),
    }));

  openSocket(listener: SocketListener) {
    const { context, hub, time } = this.world;
    const outages = this.outages;
    let dead = !this.online;
    const wire = (after: VirtualTime['after']) => {
      let last = 0;
      const takeTurn = inTurn();
      return (deliver: () => unknown, delay = this.delay()) => {
        last = Math.max(last, time.now() + delay);
        after(last - time.now(), () =>
          takeTurn(async () => (dead || outages !== this.outages ? hub.leave(peer) : deliver())),
        );
      };
    };
    const [up, down] = [wire(time.together), wire(time.after)];
    const peer = serverSocket(
      (text) => down(() => listener.received(JSON.parse(text))),
      (code) => down(() => listener.closed(code)),
    );
    const conversation = new Conversation(context, hub, peer);
    if (dead) time.after(this.delay(), () => listener.closed(1006));
    else down(listener.opened);
    return {
      send: (message: { type: string }) => {
        const fault = message.type === 'upload' ? this.faults.shift() : undefined;
        const text = JSON.stringify(message);
        const hear = async () => {
          if (fault !== 'lose request') await conversation.hear(text);
          if (fault === 'repeat request') await conversation.hear(text);
          dead ||= fault === 'lose request' || fault === 'lose reply';
        };
        up(hear, this.delay(fault));
      },
      close: () => up(() => hub.leave(peer)),
    };
  }

  private delay(fault?: Fault) {
    return fault === 'slow' ? 20_000 * this.world.random() : 5 + 50 * this.world.random();
  }

  private async asMember<T>(work: (member: MemberCaller) => Promise<T>) {
    const attempt = () =>
      this.request(async () => {
        const { householdId, ...caller } = await authenticate(this.world.context, this.device.auth.sessionToken);
        if (householdId !== this.householdId()) throw new NotAMemberError();
        return work({ ...caller, householdId });
      }, this.faults.shift());
    return attempt().catch(async (error) => {
      if (error.status !== 401) throw error;
      await this.refreshSession();
      return attempt();
    });
  }

  private request<T>(work: () => Promise<T>, fault: Fault | undefined) {
    const { time, random } = this.world;
    return new Promise<{ body: T; serverTime: number }>((resolve, reject) => {
      const lost = () => reject(new Error('Network error'));
      time.together(this.delay(fault), async () => {
        if (!this.online || fault === 'lose request') return lost();
        if (fault === 'repeat request') time.after(60_000 * random(), () => Promise.allSettled([work()]));
        const [result] = await Promise.allSettled([work()]);
        const serverTime = time.now();
        time.after(this.delay(fault), () => {
          if (!this.online || fault === 'lose reply') lost();
          else if (result.status === 'rejected') reject(result.reason);
          else resolve({ body: JSON.parse(JSON.stringify(result.value)), serverTime });
        });
      });
    });
  }
}
