// The base classes that expo-modules-core installs natively.
const listenersOf = (emitter, name) => ((emitter.listeners ??= {})[name] ??= new Set());

export class EventEmitter {
  addListener(name, listener) {
    listenersOf(this, name).add(listener);
    return { remove: () => this.removeListener(name, listener) };
  }
  removeListener(name, listener) {
    listenersOf(this, name).delete(listener);
  }
  removeAllListeners(name) {
    listenersOf(this, name).clear();
  }
  emit(name, payload) {
    listenersOf(this, name).forEach(listener => listener(payload));
  }
}

export class SharedObject extends EventEmitter {
  release() {}
}

/** An Expo module with these members. */
export const expoModule = (members = {}) =>
  Object.defineProperties(new EventEmitter(), {
    ...Object.getOwnPropertyDescriptors(members),
    __expo_module_name__: { value: "module" },
  });
