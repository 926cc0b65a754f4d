import { sameValue } from '@baby-log/domain/entries';
import { ACTIVITY_RENEWAL_MS, TIMER_ACTIVITY, type Device, type TimerCard } from '@baby-log/domain/surfaces';
import { HOUR, SECOND } from '@baby-log/domain/time';
import type { FastifyBaseLogger } from 'fastify';
import type { ApnsClient, ApnsMessage } from './apnsClient.ts';
import { PushError, type Delivery, type ShownTimer } from './courier.ts';

export type IPhone = Extract<Device, { platform: 'ios' }>;

/** How long the phone of whoever started a timer has to report an activity of its own. */
const OWN_ACTIVITY_WAIT_MS = 10 * SECOND;
/** How long a start waits for a phone. A channel outlives its end by as long, so a late start finds the end there. */
const START_LIFE_MS = HOUR;
/** No Live Activity lasts longer. */
const ACTIVITY_LIFE_MS = 8 * HOUR;

function dueAt({ via, since }: ShownTimer): number {
  if (via === 'alert') return Infinity;
  return since + (via === 'awaited' ? OWN_ACTIVITY_WAIT_MS : ACTIVITY_RENEWAL_MS);
}

function isFinal(error: unknown): error is PushError {
  return error instanceof PushError && error.verdict !== 'later';
}

/**
 * Makes one iPhone's lock screen match its cards. An activity that the phone started is reached by its token.
 * One started from here listens to a channel of its own, since its token would come only if the app woke.
 */
export class LiveActivities {
  private readonly client: ApnsClient;
  private readonly delivery: Delivery<IPhone>;
  private readonly timers: Record<string, ShownTimer>;
  private readonly log: FastifyBaseLogger;

  constructor(client: ApnsClient, delivery: Delivery<IPhone>, log: FastifyBaseLogger) {
    this.client = client;
    this.delivery = delivery;
    this.timers = delivery.shown.timers;
    this.log = log;
  }

  /** Gives the time of the next renewal, or of the end of a wait. */
  async bringUpToDate(): Promise<number | undefined> {
    const { cards, own, now, shown, device } = this.delivery;
    shown.adopted = shown.adopted.filter((id) => device.activities.some((activity) => activity.id === id));
    for (const timer of Object.values(this.timers)) {
      if (cards.some(({ id }) => id === timer.card.id)) continue;
      if (timer.via === 'alert') await this.alert({ ...timer.card, detail: device.display.words.ended });
      await this.end(timer);
    }
    await this.endStrays();
    for (const card of cards) {
      await this.adopt(card);
      const timer = this.timers[card.id];
      if (!timer && own.includes(card.id)) this.timers[card.id] = { via: 'awaited', card, since: now };
      else if (!timer || now >= dueAt(timer) || (timer.via === 'channel' && !timer.started)) await this.start(card);
      else if (!sameValue(timer.card, card)) await this.update(timer, card);
    }
    const next = Math.min(...Object.values(this.timers).map(dueAt));
    return next === Infinity ? undefined : next;
  }

  /** The phone may report an activity, or its token, only after the timer has stopped. */
  private async endStrays(): Promise<void> {
    const { device, cards, shown, isOver } = this.delivery;
    for (const activity of device.activities) {
      const { id, timerId, token, startedAt: since } = activity;
      if (!token || shown.adopted.includes(id) || cards.some((card) => card.id === timerId)) continue;
      if (!(await isOver(activity))) continue;
      const card = { id: timerId, kind: '', title: '', detail: '', countFrom: since, actions: [] };
      await this.end({ via: 'own', activityId: id, since, card });
      shown.adopted.push(id);
    }
  }

  /** An activity that the phone has started takes the place of whatever showed the timer before. */
  private async adopt(card: TimerCard): Promise<void> {
    const { device, shown } = this.delivery;
    const activity = device.activities.find(({ id, timerId }) => timerId === card.id && !shown.adopted.includes(id));
    if (!activity) return;
    await this.end(this.timers[card.id]);
    // What it shows is unknown here, so it counts as out of date and is sent the card once.
    this.timers[card.id] = {
      via: 'own',
      activityId: activity.id,
      since: activity.startedAt,
      card: { ...card, title: '' },
    };
    shown.adopted.push(activity.id);
  }

  private async start(card: TimerCard): Promise<void> {
    const { device, shown, now } = this.delivery;
    const timer = this.timers[card.id];
    if (timer && now >= dueAt(timer)) await this.end(timer);
    if (device.startToken && device.startToken !== shown.deadStartToken) {
      try {
        return await this.startOnChannel(card, device.startToken);
      } catch (error) {
        if (!isFinal(error)) throw error;
        if (error.verdict === 'dead') shown.deadStartToken = device.startToken;
        this.log.warn(`A plain notification takes the place of a Live Activity. ${error.message}`);
      }
    }
    await this.alert(card);
    this.timers[card.id] = { via: 'alert', card, since: now };
  }

  private async startOnChannel(card: TimerCard, token: string): Promise<void> {
    const { now, save, deleteChannelAt, hasRoomForChannel } = this.delivery;
    const held = this.timers[card.id];
    if (held?.via !== 'channel' && !(await hasRoomForChannel()))
      throw new PushError('refused', 'The user holds too many broadcast channels.');
    const channelId = held?.via === 'channel' ? held.channelId : await this.client.createChannel();
    const timer: ShownTimer = { via: 'channel', channelId, started: false, card, since: now };
    this.timers[card.id] = timer;
    // Stored before the start leaves, so that one repeated after a crash ends together with the first.
    await Promise.all([save(), deleteChannelAt(channelId, now + ACTIVITY_LIFE_MS + START_LIFE_MS)]);
    const start = {
      'attributes-type': 'LiveActivityAttributes',
      attributes: {},
      'input-push-channel': channelId,
      // APNs requires an alert here. It names no sound.
      alert: { title: card.title, body: card.detail },
    };
    await this.push({ token }, 'start', card, start);
    timer.started = true;
  }

  private async update(timer: ShownTimer, card: TimerCard): Promise<void> {
    if (timer.via === 'alert') await this.alert(card);
    else if (!(await this.tell(timer, 'update', card))) return;
    timer.card = card;
  }

  private async end(timer: ShownTimer | undefined): Promise<void> {
    if (!timer) return;
    const { now, shown, deleteChannelAt } = this.delivery;
    const told = await this.tell(timer, 'end', timer.card, { 'dismissal-date': Math.floor(now / SECOND) - 60 });
    // It is a stray from now on, to be ended when its token comes.
    if (!told && timer.via === 'own') shown.adopted = shown.adopted.filter((id) => id !== timer.activityId);
    if (timer.via === 'channel') await deleteChannelAt(timer.channelId, now + START_LIFE_MS);
    delete this.timers[timer.card.id];
  }

  /** False if there is no way to reach the activity, or none yet. One that is gone needs no telling. */
  private async tell(timer: ShownTimer, event: string, card: TimerCard, more?: object): Promise<boolean> {
    const { activities } = this.delivery.device;
    const token = timer.via === 'own' && activities.find(({ id }) => id === timer.activityId)?.token;
    const to = timer.via === 'channel' ? { channelId: timer.channelId } : token && { token };
    if (!to) return false;
    await this.push(to, event, card, more).catch((error: unknown) => {
      if (!isFinal(error)) throw error;
      if (error.verdict === 'refused') this.log.warn(error.message);
    });
    return true;
  }

  private push(to: ApnsMessage['to'], event: string, card: TimerCard, more?: object): Promise<void> {
    const { shown, now } = this.delivery;
    // iOS ignores a push that is older than the last it applied, to the second.
    shown.stamp = Math.max(Math.floor(now / SECOND), shown.stamp + 1);
    const content = { name: TIMER_ACTIVITY, props: JSON.stringify(card) };
    const aps = { event, timestamp: shown.stamp, 'content-state': content, ...more };
    const expiresAt = now + (event === 'start' ? START_LIFE_MS : ACTIVITY_LIFE_MS);
    return this.client.send({ to, type: 'liveactivity', payload: { aps }, expiresAt });
  }

  /** A quiet notification that replaces the timer's last one. A server cannot remove it; the app does. */
  private alert({ id, title, detail }: TimerCard): Promise<void> {
    const { device, now } = this.delivery;
    const aps = { alert: { title, body: detail }, 'interruption-level': 'passive' };
    const payload = { aps, body: { timerId: id } };
    const expiresAt = now + ACTIVITY_LIFE_MS;
    return this.client.send({ to: { token: device.token }, type: 'alert', payload, collapseId: id, expiresAt });
  }
}
