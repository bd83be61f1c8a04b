// How values cross between runtimes, after `Serializable.cpp` and its neighbours in
// react-native-worklets. The library's own JavaScript decides which kind each value is.

// oxlint-disable-next-line typescript/no-explicit-any -- The libraries' untyped native globals.
export type Runtime = typeof globalThis & Record<string, any>;
/** Builds its value afresh in a runtime. */
type Serializable = (runtime: Runtime) => unknown;
type Ref = object;
type Refs = Record<string, Ref>;

/** What C++ hides on the JavaScript objects that stand for a serializable. */
const nativeState = new WeakMap<object, Serializable>();

function refTo(serializable: Serializable): Ref {
  const ref = { __serializableRef: true };
  nativeState.set(ref, serializable);
  return ref;
}

export function serializableOf(ref: Ref | undefined): Serializable {
  if (ref === undefined) return () => undefined;
  const serializable = nativeState.get(ref);
  if (!serializable) throw new Error("[Worklets] Expected a serializable.");
  return serializable;
}

/** Built once in the other runtime, and anew each time in the one that it came from. */
function retained(home: Runtime, build: Serializable): Serializable {
  let kept: unknown;
  return (runtime) => (runtime === home ? build(runtime) : (kept ??= build(runtime)));
}

function arrayOf(refs: Ref[]): (runtime: Runtime) => unknown[] {
  const items = Array.from(refs, serializableOf);
  return (runtime) => runtime.Array.from(items, (item) => item(runtime));
}

function objectOf(refs: Refs): Serializable {
  const entries = Object.entries(refs).map(([key, ref]) => [key, serializableOf(ref)] as const);
  return (runtime) =>
    runtime.Object.fromEntries(entries.map(([key, value]) => [key, value(runtime)]));
}

/** A worklet is evaluated from its code string, by the library's unpacker in that runtime. */
function unpacked(refs: Refs): Serializable {
  const fields = objectOf(refs);
  return (runtime) => runtime.__valueUnpacker(fields(runtime));
}

/** Elsewhere a plain function is a guard that throws when called, and can only be scheduled. */
function remoteFunction(home: Runtime, original: unknown, name?: string): Ref {
  const serializable: Serializable = (runtime) => {
    if (runtime === home) return original;
    const guard = runtime.__remoteFunctionUnpacker(name);
    nativeState.set(guard, serializable);
    return guard;
  };
  return refTo(serializable);
}

/** A shared value: one host on the UI runtime, and a guest wherever else it goes. */
function shareable(ui: Runtime, hostId: number, refs: [Ref, Ref, Ref]): Ref {
  const [initial, decorateHost, decorateGuest] = refs.map(serializableOf);
  let host: unknown;
  const serializable: Serializable = (runtime) =>
    runtime === ui
      ? (host ??= ui.__shareableHostUnpacker(initial!(ui), decorateHost!(ui)))
      : runtime.__shareableGuestUnpacker(hostId, refTo(serializable), decorateGuest!(runtime));
  return refTo(serializable);
}

const synchronized = new WeakMap<Serializable, Serializable>();

function synchronizable(initial: Ref): Ref {
  const serializable: Serializable = (runtime) =>
    runtime.__synchronizableUnpacker(refTo(serializable));
  synchronized.set(serializable, serializableOf(initial));
  return refTo(serializable);
}

const scalar = (value?: unknown): Ref => refTo(() => value);

/** The part of `__workletsModuleProxy` that makes serializables, for the runtime `home`. */
export function serializableFactory(home: Runtime, ui: Runtime): Record<string, unknown> {
  const keptIf = (keeps: boolean, build: Serializable): Ref =>
    refTo(keeps ? retained(home, build) : build);
  const readSynchronized = (ref: Ref): unknown => synchronized.get(serializableOf(ref))!(home);
  return {
    createSerializableString: scalar,
    createSerializableNumber: scalar,
    createSerializableBoolean: scalar,
    createSerializableBigInt: scalar,
    createSerializableUndefined: scalar,
    createSerializableNull: () => scalar(null),
    createSerializableArray: (refs: Ref[], keeps: boolean) => keptIf(keeps, arrayOf(refs)),
    createSerializableObject: (refs: Refs, keeps: boolean) => keptIf(keeps, objectOf(refs)),
    createSerializableWorklet: (refs: Refs, keeps: boolean) => keptIf(keeps, unpacked(refs)),
    createSerializableInitializer: (refs: Refs) => keptIf(true, unpacked(refs)),
    createSerializableNonWorkletFunction: (original: unknown, name?: string) =>
      remoteFunction(home, original, name),
    createSerializableSet(refs: Ref[]) {
      const values = arrayOf(refs);
      return refTo((runtime) => new runtime.Set(values(runtime)));
    },
    createSerializableMap(keys: Ref[], values: Ref[]) {
      const pairs = keys.map((key, index) => arrayOf([key, values[index]!]));
      return refTo((runtime) => new runtime.Map(pairs.map((pair) => pair(runtime)) as never));
    },
    createSerializableRegExp: (source: string, flags: string) =>
      refTo((runtime) => new runtime.RegExp(source, flags)),
    createSerializableError: (name: string, message: string, stack = "") =>
      refTo((runtime) => Object.assign(new runtime.Error(message), { name, stack })),
    createSerializableArrayBufferView(
      type: string,
      buffer: ArrayBuffer,
      offset: number,
      length: number,
    ) {
      const bytes = new Uint8Array(buffer).slice();
      return refTo(
        (runtime) => new runtime[type](runtime.Uint8Array.from(bytes).buffer, offset, length),
      );
    },
    /** What the UI runtime uses for its objects. A function arrives here as one of no fields. */
    createSerializableLEGACY: (refs: Refs) =>
      refTo("__workletHash" in refs || "__init" in refs ? unpacked(refs) : objectOf(refs)),

    createShareable: (hostId: number, initial: Ref, _atOnce: boolean, host: Ref, guest: Ref) =>
      shareable(ui, hostId, [initial, host, guest]),
    createSynchronizable: synchronizable,
    synchronizableGetDirty: readSynchronized,
    synchronizableGetBlocking: readSynchronized,
    synchronizableSetBlocking: (ref: Ref, value: Ref) =>
      void synchronized.set(serializableOf(ref), serializableOf(value)),
    synchronizableLock: () => undefined,
    synchronizableUnlock: () => undefined,
  };
}
