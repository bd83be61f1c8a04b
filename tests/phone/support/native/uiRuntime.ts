// Stands in for the C++ of react-native-worklets. Its JavaScript runs unchanged, so every worklet
// runs as on a phone: in a realm of its own, from its code string and a copy of its closure.
import { createContext, runInContext } from "node:vm";

import type { Runtime } from "./serializables";

import { checkCalls } from "./closures";
import { serializableFactory, serializableOf } from "./serializables";

export const FRAME_MS = 16;
// A test's fake timers stop the JavaScript thread only.
const { setImmediate, setInterval, clearInterval } = globalThis;
const clock = Date.now;

const react = globalThis as Runtime;
const context = createContext();
export const ui: Runtime = runInContext("globalThis", context);

let crashes: unknown[] = [];
let frameCallbacks: ((time: number) => void)[] = [];
let frames: ReturnType<typeof setInterval> | undefined;
let isStopped = false;

/** On a phone, an error that escapes from either thread's queue ends the app. */
function guarded(work: () => void): void {
  try {
    work();
  } catch (error) {
    crashes.push(error);
  }
}

/** Throws the first error that would have ended the app since the last call. */
export function rethrowCrash(): void {
  const [first] = crashes;
  crashes = [];
  if (first) throw first;
}

export function runOnUiThread(work: () => void): void {
  guarded(() => {
    work();
    ui.__callMicrotasks?.();
  });
}

/** Stops the UI thread's clock at `time` while the work runs. */
export function atTime(time: number, work: () => void): void {
  const { now } = ui.Date;
  ui.Date.now = () => time;
  try {
    work();
  } finally {
    ui.Date.now = now;
  }
}

/** The threads take turns, and neither waits for the other. */
function later(work: () => void): void {
  setImmediate(() => isStopped || work());
}

let heldCalls: (() => void)[] | null = null;

/** Keeps the UI thread's calls from JavaScript, as when that is busy. Returns what lets them in. */
export function holdJavaScript(): () => void {
  const held: (() => void)[] = (heldCalls = []);
  return () => {
    heldCalls = null;
    held.forEach(later);
  };
}

function drawFrame(): void {
  const callbacks = frameCallbacks;
  frameCallbacks = [];
  for (const callback of callbacks) {
    const count = crashes.length;
    runOnUiThread(() => callback(ui.performance.now()));
    if (crashes.length > count) frameCallbacks.push(callback, runMappers);
  }
}

/** Both libraries ask for their next frame last, so a crash ends their loops for later tests. */
function runMappers(): void {
  ui.__mapperRun?.();
  if (!frameCallbacks.includes(runMappers)) frameCallbacks.push(runMappers);
}

/** Resolves once both threads have run what is queued now, and a frame has been drawn. */
export function nextFrame(): Promise<void> {
  return new Promise((resolve) => later(() => frameCallbacks.push(() => later(resolve))));
}

const evaluate = (code: string, filename: string): unknown =>
  runInContext(code, context, { filename });
const functionIn = (runtime: Runtime, ref: object): ((...values: unknown[]) => object) =>
  serializableOf(ref)(runtime) as never;

function moduleProxy(home: Runtime): Record<string, unknown> {
  const runNow = (worklet: object): unknown => serializableOf(functionIn(ui, worklet)())(home);
  const callOnReact = (callback: object, values: () => unknown[]): void => {
    const call = (): void => guarded(() => functionIn(react, callback)(...values()));
    if (heldCalls) heldCalls.push(call);
    else later(call);
  };
  return {
    ...serializableFactory(home, ui),
    /** Each unpacker comes as its code, its file and its source map. */
    loadUnpackers(...parts: string[]) {
      for (let index = 0; index < parts.length; index += 3)
        evaluate(`(${parts[index]}\n)()`, parts[index + 1]!);
    },
    scheduleOnUI: (jobs: object) =>
      later(() => (serializableOf(jobs)(ui) as (() => void)[]).forEach(runOnUiThread)),
    scheduleOnRuntimeWithId: (_id: number, job: object) =>
      later(() => runOnUiThread(functionIn(ui, job))),
    runOnUISync: runNow,
    runOnRuntimeSyncWithId: (_id: number, worklet: object) => runNow(worklet),
    scheduleOnRN(callback: object, values?: object) {
      if (!("__remoteFunction" in callback))
        throw new Error("[Worklets] A function made on the UI runtime cannot be scheduled on RN.");
      callOnReact(callback, () => (serializableOf(values)(react) as unknown[]) ?? []);
    },
    handlePromise: (settle: object, value: object) =>
      callOnReact(settle, () => [serializableOf(value)(react)]),
    getStaticFeatureFlag: () => false,
    setDynamicFeatureFlag: () => undefined,
    getUIRuntimeHolder: () => ({}),
    getUISchedulerHolder: () => ({}),
  };
}

/** The globals of `WorkletRuntimeDecorator.cpp`. There are no others, but the language's own. */
function decorateUi(): void {
  const proxy = moduleProxy(ui);
  for (const kind of ["String", "Number", "Boolean", "BigInt", "Undefined", "Null", "Array"])
    ui[`_createSerializable${kind}`] = proxy[`createSerializable${kind}`];
  Object.assign(ui, {
    global: ui,
    _WORKLET: true,
    __DEV__: true,
    __RUNTIME_KIND: 2,
    __RUNTIME_NAME: "UI",
    __workletsModuleProxy: proxy,
    _createSerializableSynchronizable: (ref: object) => ref,
    _toString: String,
    evalWithSourceMap: (code: string, location = "") => evaluate(code, `worklet ${location}`),
    performance: { now: clock },
    __nativeRequestAnimationFrame: (callback: () => void) => frameCallbacks.push(callback),
  });
}

/** What `TurboModuleRegistry` holds as "WorkletsModule". */
export const workletsModule = {
  installTurboModule(): boolean {
    react._WORKLET = false;
    react._WORKLETS_VERSION_CPP = react._WORKLETS_VERSION_JS;
    react.__workletsModuleProxy = moduleProxy(react);
    decorateUi();
    return true;
  },
  start(): boolean {
    const unpack = ui.__valueUnpacker;
    ui.__valueUnpacker = (worklet: object) => {
      guarded(() => checkCalls(worklet));
      return unpack(worklet);
    };
    frames = setInterval(drawFrame, FRAME_MS);
    return true;
  },
};

export function stopUiThread(): void {
  isStopped = true;
  clearInterval(frames);
}
