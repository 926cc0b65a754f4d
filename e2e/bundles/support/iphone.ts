import { randomBytes, randomUUID } from 'node:crypto';
import { SharedObject } from './expoRuntime.ts';
import { lockedPhone } from './phone.ts';

const newToken = () => randomBytes(32).toString('hex');

/** An iPhone, with an ActivityKit that follows what APNs has accepted. Its methods do what the Swift does. */
export async function openIphone(t, build, member, { apns, settle }) {
  const startToken = newToken();
  const activities = new Map();
  const timelines = new Map();
  let heard = 0;

  /** Live Activities follow their pushes whether or not the app runs. */
  function live() {
    for (const { to, payload } of apns.pushes.slice(heard)) {
      const { event, 'content-state': content, 'input-push-channel': address } = payload.aps;
      const [id, activity] = [...activities].find(([, it]) => it.address === to) ?? [];
      if (to === startToken) activities.set(randomUUID(), { address, props: content.props });
      else if (event === 'end') activities.delete(id);
      else if (activity) activity.props = content.props;
    }
    heard = apns.pushes.length;
    return activities;
  }

  function widgetsFake(process) {
    const instance = (id) => Object.assign(new (process.modules().ExpoWidgets.LiveActivity)(), { id });
    class LiveActivity extends SharedObject {
      getId() {
        return this.id;
      }
      update(props) {
        Object.assign(live().get(this.id) ?? {}, { props });
      }
      end() {
        live().delete(this.id);
      }
      getPushToken() {
        return live().get(this.id)?.address;
      }
    }
    class LiveActivityFactory extends SharedObject {
      start(props) {
        if (phone.appState === 'background') throw process.fault('An activity was started in the background');
        const id = randomUUID();
        live().set(id, { address: newToken(), props });
        return instance(id);
      }
      getInstances() {
        return [...live().keys()].map(instance);
      }
    }
    class Widget extends SharedObject {
      constructor(name) {
        super();
        this.name = name;
      }
      updateTimeline(entries) {
        timelines.set(this.name, entries);
      }
      setConfigurationParameterEnum() {}
    }
    return { classes: { LiveActivity, LiveActivityFactory, Widget } };
  }

  const phone = await lockedPhone(t, build, member, (_, process) => ({
    Surfaces: { activitiesEnabled: () => true },
    ExpoWidgets: widgetsFake(process),
    ExpoNotificationPresenter: { getPresentedNotificationsAsync: () => [] },
  }));

  // The app was opened once, and closed when it had registered.
  const devices = member.server.db.selectFrom('pushDevices').select('json');
  phone.launch().send('ExpoWidgets', 'onExpoWidgetsPushToStartTokenReceived', { activityPushToStartToken: startToken });
  await phone.until(async () => (await devices.execute()).some(({ json }) => json.includes(startToken)), 'its tokens');
  phone.kill();
  await settle();

  return Object.assign(phone, {
    cards: () => [...live().values()].map(({ props }) => JSON.parse(props)),
    widgetTitle: (kind) => timelines.get(kind === 'feed' ? 'FeedWidget' : 'AwakeWidget')[0].props.children[0].title,
    /** Nothing tells iOS when the work after a tap is done, so the process is killed once it can do no more. */
    async press(label) {
      const [[source, { props }]] = live();
      const { target } = JSON.parse(props).actions.find((it) => it.label === label);
      phone.taps.push({ id: randomUUID(), target, source, at: phone.now() });
      const sent = () => phone.requests.slice(asked).some((it) => /^200 .* \/entries\/batch/.test(it));
      const [asked, before] = [phone.requests.length, props];
      if (phone.process.alive) phone.process.send('ExpoWidgets', build.constant('activityTapped'), { source, target });
      else phone.launch();
      const drawn = () => phone.taps.length === 0 && live().get(source)?.props !== before;
      await phone.until(() => drawn() && (phone.online ? sent() && !phone.unsent : phone.unsent), 'the tap');
      if (phone.appState === 'background') phone.kill();
    },
    receivePush() {
      const { aps, ...data } = apns.to(phone.pushToken, 'background').at(-1).payload;
      return phone.runTask('push', { aps, data, notification: null });
    },
    regainSignal() {
      phone.online = true;
      return phone.runTask('periodic');
    },
  });
}
