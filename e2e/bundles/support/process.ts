import { createContext, runInContext } from 'node:vm';
import { HERMES_LACKS } from '../../../scripts/hermes.js';
import { expoRuntime } from './expoRuntime.ts';
import { reactNativeModules } from './reactNative.ts';

const REMOVE_BUILT_INS = Object.values(HERMES_LACKS)
  .flat()
  .map((path) => `delete globalThis.${path.replaceAll('.', '?.')};`)
  .join('');

const SET_CLOCK = `(now) => {
  globalThis.Date = class extends Date {
    constructor(...args) {
      super(...(args.length > 0 ? args : [now()]));
    }
    static now = now;
  };
}`;

/** Runs a release bundle from its first line, with no screen, until it is killed. Then nothing of it runs again. */
export function startProcess(phone, fakesOf) {
  const callable = new Map();
  const cleanUps = [];
  const context = createContext();
  const parse = runInContext('JSON.parse', context);

  const process = {
    alive: true,
    /** The ids of the background tasks that have ended. */
    finished: new Set(),
    onKill: (cleanUp) => cleanUps.push(cleanUp),
    kill() {
      process.alive = false;
      for (const cleanUp of cleanUps.splice(0)) cleanUp();
    },
    fault(message) {
      if (process.alive) phone.faults.push(message);
      return new Error(message);
    },
    /** Data as the bundle's own objects. */
    own: (value) => (value === undefined ? value : parse(JSON.stringify(value))),
    answer: (promise) => promise.then((value) => (process.alive ? process.own(value) : new Promise(() => {}))),
    call(module, method, ...args) {
      if (process.alive)
        callable
          .get(module)()
          [method](...process.own(args));
    },
    emit: (event, body) => process.call('RCTDeviceEventEmitter', 'emit', event, body),
    /** An event of an Expo module. */
    send(module, event, body) {
      const emitter = context.expo.modules[module];
      if (!emitter.declares(event)) process.fault(`${module} declares no event ${event}`);
      emitter.emit(event, process.own(body));
    },
    modules: () => context.expo.modules,
  };

  function timer(start) {
    return (work, ms, ...args) => {
      if (!process.alive) return 0;
      const handle = start(() => work(...args), ms);
      process.onKill(() => clearTimeout(handle));
      return Number(handle);
    };
  }

  Object.assign(context, {
    RN$Bridgeless: true,
    RN$registerCallableModule: (name, factory) => callable.set(name, factory),
    HermesInternal: { hasPromise: () => true, useEngineQueue: () => true },
    nativeModuleProxy: reactNativeModules(phone, process),
    nativeLoggingHook: (message, level) => level >= 2 && process.fault(message),
    expo: expoRuntime(phone.declarations, fakesOf(process), process),
    setTimeout: timer(setTimeout),
    setInterval: timer(setInterval),
    requestAnimationFrame: timer(setTimeout),
    clearTimeout,
    clearInterval,
    cancelAnimationFrame: clearTimeout,
    TextEncoder,
    TextDecoder,
    atob,
    btoa,
  });
  runInContext(`${REMOVE_BUILT_INS} delete globalThis.WebAssembly;`, context);
  runInContext(SET_CLOCK, context)(phone.now);
  try {
    phone.bundle.runInContext(context);
  } catch (error) {
    process.kill();
    throw error;
  }
  return process;
}
