// The test renderer has no native views. This gives each mocked one the tag and the shadow node
// that Reanimated, gesture-handler and Unistyles look for on a ref.
import type { ReactTestInstance } from "react-test-renderer";

import { Component } from "react";

type Fiber = { type: unknown; child: Fiber | null; stateNode: object };
type Mounted = { _reactInternals?: Fiber };
export type ShadowNode = { tag: number };

const nodes = new WeakMap<object, ShadowNode>();
let lastTag = 0;

/** The node of the first native view at or below a fiber. */
function nodeUnder(fiber: Fiber | null | undefined): ShadowNode | undefined {
  if (!fiber) return undefined;
  if (typeof fiber.type !== "string") return nodeUnder(fiber.child);
  if (!nodes.has(fiber.stateNode)) nodes.set(fiber.stateNode, { tag: ++lastTag });
  return nodes.get(fiber.stateNode);
}

export function findNodeHandle(ref: Mounted | number | null): number | null {
  return typeof ref === "number" ? ref : (nodeUnder(ref?._reactInternals)?.tag ?? null);
}

export function tagOf(element: ReactTestInstance): number {
  return nodeUnder((element as unknown as { _fiber: Fiber })._fiber)!.tag;
}

/** The preset mocks every native view as a class, so one prototype serves them all. */
export function installHostViews(): void {
  Object.defineProperties(Component.prototype, {
    __viewConfig: { value: { uiViewClassName: "RCTView" }, writable: true },
    __nativeTag: {
      get(this: Mounted) {
        return nodeUnder(this._reactInternals)?.tag;
      },
    },
    __internalInstanceHandle: {
      get(this: Mounted) {
        const node = nodeUnder(this._reactInternals);
        return node && { stateNode: { node } };
      },
    },
  });
}
