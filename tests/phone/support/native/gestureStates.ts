// What gesture-handler's native module knows: the handlers, their views and their states.

export type GestureHandler = {
  handlerTag: number;
  name: string;
  config: { enabled?: boolean; needsPointerData?: boolean };
  viewTag?: number;
  /** Whether its events go to worklets or to the JavaScript thread. */
  actionType?: number;
  state: number;
  /** What a worklet asked for, until the touches that are being delivered have been. */
  nextState?: number;
};

const handlers = new Map<number, GestureHandler>();

export function handlersOn(viewTag: number): GestureHandler[] {
  return [...handlers.values()].filter(
    (handler) => handler.viewTag === viewTag && handler.config.enabled !== false,
  );
}

export function setGestureState(handlerTag: number, nextState: number): void {
  Object.assign(handlers.get(handlerTag) ?? {}, { nextState });
}

export const gestureHandlerModule = {
  createGestureHandler: (name: string, handlerTag: number, config: object): void =>
    void handlers.set(handlerTag, { handlerTag, name, config, state: 0 }),
  attachGestureHandler: (handlerTag: number, viewTag: number, actionType: number): void =>
    void Object.assign(handlers.get(handlerTag)!, { viewTag, actionType }),
  updateGestureHandler: (handlerTag: number, config: object): void =>
    void Object.assign(handlers.get(handlerTag) ?? {}, { config }),
  dropGestureHandler: (handlerTag: number): void => void handlers.delete(handlerTag),
  flushOperations: (): void => undefined,
  handleSetJSResponder: (): void => undefined,
  handleClearJSResponder: (): void => undefined,
  install: (): boolean => true,
};
