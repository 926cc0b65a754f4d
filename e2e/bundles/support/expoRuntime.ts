import { randomUUID } from 'node:crypto';
import { setImmediate as nextTurn } from 'node:timers/promises';
import { faultIn } from './declarations.ts';

class EventEmitter {
  #listeners = [];
  addListener(event, listener) {
    const entry = { event, listener };
    this.#listeners.push(entry);
    this.startedObserving?.(event);
    return { remove: () => (this.#listeners = this.#listeners.filter((it) => it !== entry)) };
  }
  removeAllListeners(event) {
    this.#listeners = this.#listeners.filter((it) => it.event !== event);
  }
  listenerCount(event) {
    return this.#listeners.filter((it) => it.event === event).length;
  }
  emit(event, ...args) {
    for (const it of this.#listeners) if (it.event === event) it.listener(...args);
  }
}

export class SharedObject extends EventEmitter {
  release() {}
}

/**
 * `globalThis.expo`. Only what the Kotlin or Swift declares exists, and it takes the declared arguments and is as
 * synchronous as declared. The fakes say only what a function does.
 */
export function expoRuntime(declarations, fakes, process) {
  function bind(target, label, functions, fake) {
    for (const [name, declared] of functions) {
      const behaviour = fake[name];
      if (declared.types && behaviour?.length > declared.types.length)
        process.fault(`The fake of ${label}.${name} takes more arguments than are declared`);
      target[name] = function (...args) {
        const fault = behaviour ? faultIn(args, declared) : 'has no fake';
        if (fault) throw process.fault(`${label}.${name} ${fault}`);
        const call = () => behaviour.apply(this, args);
        return declared.async ? process.answer(nextTurn().then(() => process.alive && call())) : call();
      };
    }
  }

  function requireDeclared(label, names, declared) {
    for (const name of names) if (!declared(name)) process.fault(`${label}.${name} is faked, but not declared`);
  }

  const modules = {};
  for (const name of Object.keys(fakes))
    if (!declarations.has(name)) process.fault(`${name} is faked, but not declared`);
  for (const [name, { text, functions, classes }] of declarations) {
    const { constants = {}, classes: fakeClasses = {}, ...fake } = fakes[name] ?? {};
    const module = Object.assign(new EventEmitter(), { __expo_module_name__: name }, constants);
    requireDeclared(name, Object.keys(fake), (it) => functions.has(it));
    requireDeclared(name, Object.keys(fakeClasses), (it) => classes.has(it));
    bind(module, name, functions, fake);
    for (const [className, methods] of classes) {
      const Fake = fakeClasses[className] ?? class extends SharedObject {};
      const own = Object.getOwnPropertyNames(Fake.prototype).filter((it) => it !== 'constructor');
      requireDeclared(className, own, (it) => methods.has(it));
      module[className] = class extends Fake {};
      bind(module[className].prototype, className, methods, Fake.prototype);
    }
    module.declares = (event) => text.includes(`"${event}"`);
    modules[name] = module;
  }
  return {
    modules,
    EventEmitter,
    SharedObject,
    SharedRef: class extends SharedObject {},
    NativeModule: class extends EventEmitter {},
    uuidv4: randomUUID,
    getViewConfig: () => null,
  };
}
