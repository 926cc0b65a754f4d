import { gzipSync } from 'node:zlib';

const SCREEN = { width: 390, height: 844, scale: 3, fontScale: 1 };

/** React Native's networking on `fetch`. Whatever server the bundle was built for, it reaches the phone's. */
function networking(phone, process) {
  let lastId = 0;
  async function send(id, { method, url, headers, body }) {
    const { pathname, search } = new URL(url);
    try {
      if (!phone.online) throw new Error('No network');
      // Both phones compress a body whose header says so.
      if (new Headers(headers).get('content-encoding') === 'gzip') body = gzipSync(body);
      const response = await fetch(phone.serverUrl + pathname + search, { method, headers, body });
      const text = await response.text();
      phone.requests.push(`${response.status} ${method} ${pathname}`);
      process.emit('didReceiveNetworkResponse', [id, response.status, Object.fromEntries(response.headers), url]);
      process.emit('didReceiveNetworkData', [id, text]);
      process.emit('didCompleteNetworkResponse', [id, null]);
    } catch (error) {
      setImmediate(() => process.emit('didCompleteNetworkResponse', [id, error.message, false]));
    }
  }
  const sendRequest = {
    android: (method, url, id, headers, data) => void send(id, { method, url, headers, body: data.string }),
    ios({ method, url, headers, data }, created) {
      created(++lastId);
      void send(lastId, { method, url, headers, body: data.string });
    },
  };
  return { sendRequest: sendRequest[phone.platform], abortRequest() {} };
}

function asyncStorage({ stored }, process) {
  const later = (work) => (items, done) =>
    setImmediate(() => {
      if (process.alive) done(null, process.own(items.map(work)));
    });
  return {
    multiGet: later((key) => [key, stored.get(key) ?? null]),
    multiSet: later(([key, value]) => void stored.set(key, value)),
    multiRemove: later((key) => void stored.delete(key)),
  };
}

/** The native modules of React Native itself that an app without a screen needs. */
export function reactNativeModules(phone, process) {
  const constants = (values) => ({ getConstants: () => values });
  const version = { major: 0, minor: 88, patch: 0 };
  const modules = {
    PlatformConstants: constants({ reactNativeVersion: version, Version: 36, osVersion: '26.0' }),
    DeviceInfo: constants({ Dimensions: { window: SCREEN, screen: SCREEN } }),
    SourceCode: constants({ scriptURL: 'file:///main.jsbundle' }),
    AppState: {
      ...constants({ initialAppState: phone.appState }),
      getCurrentAppState: (done) => done({ app_state: phone.appState }),
    },
    ExceptionsManager: { reportException: ({ message }) => process.fault(message) },
    NativeReactNativeFeatureFlagsCxx: new Proxy({}, { get: () => () => undefined }),
    NativeMicrotasksCxx: { queueMicrotask },
    NativePerformanceCxx: { now: () => performance.now(), timeOrigin: () => performance.timeOrigin },
    Networking: networking(phone, process),
    RNCAsyncStorage: asyncStorage(phone, process),
    LinkingManager: {},
    // A socket that never opens, so that only pushes bring news.
    WebSocketModule: { connect() {}, close() {} },
    HeadlessJsTaskSupport: { notifyTaskFinished: (id) => process.finished.add(id) },
  };
  for (const module of Object.values(modules)) Object.assign(module, { addListener() {}, removeListeners() {} });
  return modules;
}
