import { assertRoster, type MemberCaller } from '../../../backend/src/auth/guard.ts';
import { authenticate, refresh, type Caller } from '../../../backend/src/auth/sessions.ts';
import { readSpans } from '../../../backend/src/entries/check.ts';
import { readPageJson } from '../../../backend/src/entries/read.ts';
import { readRecentJson } from '../../../backend/src/entries/recent.ts';
import { returnEntries } from '../../../backend/src/entries/write.ts';
import { householdChanged, Refusal } from '../../../backend/src/errors.ts';
import type { Context } from '../../../backend/src/feature.ts';
import { Conversation } from '../../../backend/src/realtime/conversation.ts';
import type { Hub } from '../../../backend/src/realtime/hub.ts';
import { Peer } from '../../../backend/src/realtime/peer.ts';
import { exchangeRoster, takeFarewells } from '../../../backend/src/roster/exchange.ts';
import type { Device } from '../../../backend/test/support/index.ts';
import { inTurn } from '../../../frontend/src/lib/inTurn.ts';
import { RosterKeeper, type HeldRosters } from '../../../frontend/src/api/rosterKeeper.ts';
import { HttpRefusal, type SocketListener, type Transport } from '../../../frontend/src/log/sync/transport.ts';
import type { VirtualTime } from './virtualTime.ts';

export type Fault = 'lose request' | 'lose reply' | 'repeat request' | 'slow' | 'html' | 'truncate' | HttpRefusal;

const SIGN_IN_PAGE = '<!doctype html><title>Hotel Wi-Fi</title>';
const firstHalf = (text: string) => text.slice(0, text.length / 2);
const overTheWire = (value: unknown) => JSON.parse(JSON.stringify(value));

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
  /** A proxy answers 413 to a longer batch. */
  maxBatch = Infinity;
  /** How many requests and socket messages have carried entries to the server. */
  uploads = 0;
  /** All that the server has sent this phone, whether or not it arrived. */
  readonly sent: string[] = [];
  /** Like the tokens, it lasts across launches. */
  readonly rosters: RosterKeeper;
  private refreshing: Promise<void> | undefined;
  private outages = 0;
  private readonly world: Surroundings;
  private readonly device: Device;
  private readonly householdId: () => string;

  constructor(world: Surroundings, device: Device, householdId: () => string) {
    this.world = world;
    this.device = device;
    this.householdId = householdId;
    let held: HeldRosters | null = null;
    this.rosters = new RosterKeeper(
      { load: async () => held, save: async (next) => void (held = next) },
      {
        exchange: async (body) =>
          (await this.signedIn(({ userId }) => exchangeRoster(world.context, userId, body))).body,
        bidFarewell: (farewells) => this.request(() => takeFarewells(world.context, farewells).then(() => ({}))),
      },
    );
  }

  cut() {
    this.online = false;
    this.outages += 1;
  }

  sessionToken = async () => this.device.auth.sessionToken;

  refreshSession = () =>
    (this.refreshing ??= this.request(() => refresh(this.world.context, this.device.auth.refreshToken))
      .then(({ body }) => void (this.device.auth = body))
      .finally(() => (this.refreshing = undefined)));

  rosterMark = () => this.rosters.mark();

  settleRoster = () => this.rosters.settle(this.householdId());

  serverTime = () => this.request(async () => ({ status: 'ok' }));

  recentEntries = () =>
    this.asMember(async ({ householdId }) => {
      const { entries } = JSON.parse(await readRecentJson(this.world.context.db, householdId));
      return { entries: entries.sort((a, b) => b.startAt.localeCompare(a.startAt)).slice(0, this.world.pageSize) };
    });

  changesSince = (since: string | null, until?: string | null) =>
    this.asMember(async (member) =>
      JSON.parse(await readPageJson(this.world.context.db, member, { since, until, limit: this.world.pageSize })),
    );

  spans = (upTo: string | null) => this.asMember((member) => readSpans(this.world.context.db, member, upTo));

  upload = (entries: unknown[], socketId?: string) =>
    this.post(entries, async (member) => ({
      results: await this.world.context.writeEntries({ ...member, socketId }, overTheWire(entries)),
    }));

  handBack = (entries: unknown[]) =>
    this.post(entries, (member) => returnEntries(this.world.context, member, overTheWire(entries)));

  openSocket(listener: SocketListener) {
    const { context, hub, time } = this.world;
    const outages = this.outages;
    let dead = !this.online;
    let garble: ((text: string) => string) | undefined;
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
      (text) => {
        this.sent.push(text);
        const arrives = garble?.(text) ?? text;
        garble = undefined;
        down(() => listener.received(arrives));
      },
      (code) => down(() => listener.closed(code)),
    );
    const conversation = new Conversation(context, hub, peer);
    if (dead) time.after(this.delay(), () => listener.closed(1006));
    else down(listener.opened);
    return {
      send: (message: { type: string; id?: number }) => {
        const fault = message.type === 'upload' ? this.faults.shift() : undefined;
        const text = JSON.stringify(message);
        if (message.type === 'upload') this.uploads += 1;
        const hear = async () => {
          if (fault instanceof HttpRefusal) {
            this.faults.unshift(fault);
            return peer.send([JSON.stringify({ type: 'uploaded', id: message.id, error: fault.error })]);
          }
          if (fault === 'html' || fault === 'truncate') garble = fault === 'html' ? () => SIGN_IN_PAGE : firstHalf;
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

  private async post<T>(entries: unknown[], work: (member: MemberCaller) => Promise<T>) {
    this.uploads += 1;
    if (entries.length > this.maxBatch) this.faults.unshift(new HttpRefusal(413));
    return this.asMember(work);
  }

  /** A request as the app's API client makes it: with the roster's mark, and repeated after an exchange of rosters. */
  async asMember<T>(work: (member: MemberCaller) => Promise<T>) {
    for (let [repeats, outsider] = [0, false]; ; repeats += 1) {
      const mark = outsider ? undefined : await this.rosters.mark();
      try {
        return await this.signedIn((caller) => {
          assertRoster(caller, mark);
          if (caller.householdId !== this.householdId()) throw householdChanged();
          return work(caller as MemberCaller);
        }, this.faults.shift());
      } catch (error) {
        if (error.error?.code !== 'roster_differs' || repeats === 4) throw error;
        if (mark === (await this.rosters.mark())) outsider = (await this.settleRoster()) !== 'member';
      }
    }
  }

  private signedIn<T>(work: (caller: Caller) => Promise<T>, fault?: Fault) {
    const attempt = (met?: Fault) =>
      this.request(async () => work(await authenticate(this.world.context, this.device.auth.sessionToken)), met);
    return attempt(fault).catch(async (error) => {
      if (error.status !== 401) throw error;
      await this.refreshSession();
      return attempt();
    });
  }

  private request<T>(work: () => Promise<T>, fault?: Fault) {
    const { time, random, context } = this.world;
    return new Promise<{ body: T; serverTime: number }>((resolve, reject) => {
      const lost = () => reject(new Error('Network error'));
      time.together(this.delay(fault), async () => {
        if (!this.online || fault === 'lose request') return lost();
        if (fault instanceof HttpRefusal) return reject(fault);
        if (fault === 'html') return resolve({ body: SIGN_IN_PAGE as T, serverTime: NaN });
        if (fault === 'repeat request') time.after(60_000 * random(), () => Promise.allSettled([work()]));
        const [result] = await Promise.allSettled([work()]);
        const serverTime = context.clock.now();
        // Anything but a refusal is a fault of the server's, which no history may cause.
        if (result.status === 'rejected' && !(result.reason instanceof Refusal)) throw result.reason;
        const answer = result.status === 'fulfilled' ? JSON.stringify(result.value) : '';
        this.sent.push(answer);
        time.after(this.delay(fault), () => {
          if (!this.online || fault === 'lose reply') lost();
          else if (result.status === 'rejected') reject(new HttpRefusal(result.reason.status, result.reason.body));
          else if (fault === 'truncate') resolve({ body: firstHalf(answer) as T, serverTime });
          else resolve({ body: JSON.parse(answer), serverTime });
        });
      });
    });
  }
}
