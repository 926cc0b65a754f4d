/** What a phone's system holds, behind stand-ins for the native modules that lock screens use. */
export const system = {
  permission: { granted: false, canAskAgain: true },
  answer: { granted: true, canAskAgain: true },
  restricted: false,
  /** It refuses a push token and a notification channel. */
  broken: false,
  response: null,
  taps: [],
  /** Android's notifications, or the iPhone's Live Activities. */
  cards: new Map(),
  scheduled: new Map(),
  tasks: new Map(),
};

const unlessBroken = async (answer?) => (system.broken ? Promise.reject(new Error('Refused')) : answer);

export const notifications = {
  AndroidImportance: {},
  BackgroundNotificationTaskResult: {},
  SchedulableTriggerInputTypes: { DATE: 'date' },
  getPermissionsAsync: async () => system.permission,
  requestPermissionsAsync: async () => (system.permission = system.answer),
  getDevicePushTokenAsync: () => unlessBroken({ data: 'ab'.repeat(32) }),
  getPresentedNotificationsAsync: async () => [],
  scheduleNotificationAsync: async (request) => system.scheduled.set(request.identifier, request),
  cancelScheduledNotificationAsync: async (id) => system.scheduled.delete(id),
  getLastNotificationResponse: () => system.response,
  clearLastNotificationResponse: () => (system.response = null),
  addNotificationResponseReceivedListener() {},
  addPushTokenListener() {},
  async registerTaskAsync() {},
  setNotificationHandler() {},
  setNotificationChannelAsync: () => unlessBroken(),
};

export const nativeSurfaces = {
  taps: () => system.taps,
  forgetTap: (id) => (system.taps = system.taps.filter((tap) => tap.id !== id)),
  setUnsent: async () => {},
  isRestricted: async () => system.restricted,
  activitiesEnabled: () => true,
  draw: async (state) => (system.cards = new Map(JSON.parse(state).notifications.map((card) => [card.id, card]))),
};

const activity = (id) => ({
  getId: () => id,
  getPushToken: async () => null,
  addPushTokenListener() {},
  update: async (card) => system.cards.set(id, card),
  end: async () => system.cards.delete(id),
});

export const widgets = {
  createWidget: () => ({ updateTimeline() {}, setConfigurationParameterEnum() {} }),
  createLiveActivity: () => ({
    getInstances: () => [...system.cards.keys()].map(activity),
    start: (card) => (system.cards.set(card.id, card), activity(card.id)),
  }),
  addPushToStartTokenListener() {},
  addUserInteractionListener: (listener) => void system.tasks.set('tap', listener),
};
