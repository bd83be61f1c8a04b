// Stands in for Reanimated's C++: it hands native events to worklets, and keeps what they set.
import type { ReactTestInstance } from "react-test-renderer";

import type { ShadowNode } from "./hostViews";
import type { Runtime } from "./serializables";

import { setGestureState } from "./gestureStates";
import { tagOf } from "./hostViews";
import { serializableOf } from "./serializables";
import { runOnUiThread, ui } from "./uiRuntime";

type Props = Record<string, unknown>;
type Handler = { worklet: object; eventName: string; viewTag: number };

const handlers = new Map<number, Handler>();
const animatedProps = new Map<number, Props>();
let lastHandlerId = 0;

/** The styles and props that worklets have set on a view, as the native side gets them. */
export function animatedPropsOf(element: ReactTestInstance): Props {
  return JSON.parse(JSON.stringify(animatedProps.get(tagOf(element)) ?? {}));
}

export function emitToWorklets(viewTag: number, eventName: string, payload: object): void {
  const event = ui.JSON.parse(JSON.stringify({ ...payload, eventName }));
  for (const handler of handlers.values()) {
    if (handler.eventName !== eventName || handler.viewTag !== viewTag) continue;
    const handle = serializableOf(handler.worklet)(ui) as (time: number, event: object) => void;
    runOnUiThread(() => handle(ui.performance.now(), event));
  }
}

function updateProps(operations: { shadowNodeWrapper: ShadowNode; updates: Props }[]): void {
  for (const { shadowNodeWrapper, updates } of operations) {
    const { tag } = shadowNodeWrapper;
    animatedProps.set(tag, { ...animatedProps.get(tag), ...updates });
  }
}

const nothing = (): void => undefined;

const moduleProxy = {
  registerEventHandler(worklet: object, eventName: string, viewTag: number): number {
    handlers.set(++lastHandlerId, { worklet, eventName, viewTag });
    return lastHandlerId;
  },
  unregisterEventHandler: (id: number): void => void handlers.delete(id),
  getStaticFeatureFlag: (name: string): boolean =>
    require("react-native-reanimated/src/featureFlags/staticFlags.json")[name],
  getSettledUpdates: (): unknown[] => [],
  setDynamicFeatureFlag: nothing,
  configureLayoutAnimationBatch: nothing,
  setShouldAnimateExitingForTag: nothing,
  setViewStyle: nothing,
  markNodeAsRemovable: nothing,
  unmarkNodeAsRemovable: nothing,
  unregisterCSSAnimations: nothing,
  unregisterCSSTransition: nothing,
};

/** What `TurboModuleRegistry` holds as "ReanimatedModule". */
export const reanimatedModule = {
  installTurboModule(): boolean {
    const react = globalThis as Runtime;
    Object.assign(react, {
      RN$Bridgeless: true,
      RN$registerCallableModule: nothing,
      _REANIMATED_VERSION_CPP: react._REANIMATED_VERSION_JS,
      _REANIMATED_IS_REDUCED_MOTION: false,
      __reanimatedModuleProxy: moduleProxy,
    });
    Object.assign(ui, {
      _updateProps: updateProps,
      _measure: (node: ShadowNode) => require("../layout").measureView(node),
      _setGestureState: setGestureState,
      _getAnimationTimestamp: () => ui.performance.now(),
      _maybeFlushUIUpdatesQueue: nothing,
    });
    return true;
  },
};
