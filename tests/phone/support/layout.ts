// Lays the rendered views out with Yoga, as React Native does, on the screen of a real phone.
import type { ViewStyle } from "react-native";
import type { ReactTestInstance } from "react-test-renderer";
import type { Node } from "yoga-layout/load";

import { screen } from "@testing-library/react-native";
import { Dimensions, Platform, StyleSheet } from "react-native";

import type { ShadowNode } from "./native/hostViews";

import { SMALL_PHONE, USUAL_PHONE } from "../../support/phones";
import { tagOf } from "./native/hostViews";
import { styleNode } from "./yogaStyle";

/** In points from the screen's corner. */
export type Frame = { x: number; y: number; width: number; height: number };

export const PHONE = Platform.OS === "ios" ? USUAL_PHONE : SMALL_PHONE;
const SCALE = Platform.OS === "ios" ? 3 : 2;
/** There are no fonts here, so a letter is taken to be this many ems wide. */
const LETTER = 0.55;

/** Chooses the system's text size, where 1 is the usual one. */
export function setFontScale(fontScale: number): void {
  const window = { width: PHONE.width, height: PHONE.height, scale: SCALE, fontScale };
  Dimensions.set({ window, screen: window });
}
setFontScale(1);

const { yoga } = outside;
const config = yoga.Config.create();
config.setPointScaleFactor(SCALE);

let frames = new Map<number, Frame>();
/** What each view was last told. */
const told = new Map<number, string>();

export function frameOf(view: ReactTestInstance): Frame {
  const frame = frames.get(tagOf(view));
  if (!frame) throw new Error(`This ${String(view.type)} has not been laid out.`);
  return frame;
}

/** What Reanimated's `measure` gets, without the place within the parent. */
export function measureView({ tag }: ShadowNode): object | null {
  const frame = frames.get(tag);
  return frame ? { ...frame, pageX: frame.x, pageY: frame.y } : null;
}

/** From back to front. */
export function viewsAt({ x, y }: { x: number; y: number }): [tag: number, frame: Frame][] {
  return [...frames].filter(
    ([, at]) => x >= at.x && x < at.x + at.width && y >= at.y && y < at.y + at.height,
  );
}

function viewsIn(element: ReactTestInstance): ReactTestInstance[] {
  return element.children.flatMap((child) => {
    if (typeof child === "string") return [];
    return typeof child.type === "string" ? [child] : viewsIn(child);
  });
}

function textIn(element: ReactTestInstance | string): string {
  return typeof element === "string" ? element : element.children.map(textIn).join("");
}

/** With the styles that the mocks of ScrollView and KeyboardProvider drop. */
function styleOf(view: ReactTestInstance, parent?: ReactTestInstance): ViewStyle {
  const isScroller = (some?: ReactTestInstance): boolean => String(some?.type) === "RCTScrollView";
  const along = ({ props }: ReactTestInstance): ViewStyle => ({
    flexDirection: props.horizontal ? "row" : "column",
  });
  return StyleSheet.flatten([
    isScroller(view) && { flexGrow: 1, flexShrink: 1, overflow: "scroll", ...along(view) },
    isScroller(parent) && [along(parent!), parent!.props.contentContainerStyle],
    String(view.type) === "KeyboardProvider" && { flex: 1 },
    view.props.style,
  ]);
}

type Branch = { view: ReactTestInstance; node: Node; children: Branch[] };

function grow(view: ReactTestInstance, into: Node, parent?: ReactTestInstance): Branch {
  const node = yoga.Node.create(config);
  into.insertChild(node, into.getChildCount());
  const style = styleOf(view, parent) ?? {};
  styleNode(node, style);
  if (String(view.type) !== "Text")
    return { view, node, children: viewsIn(view).map((child) => grow(child, node, view)) };

  const { fontSize = 14, lineHeight = fontSize * 1.2 } = style as Record<string, number>;
  const { fontScale } = Dimensions.get("window");
  const scale = Math.min(fontScale, view.props.maxFontSizeMultiplier ?? Infinity);
  const length = textIn(view).length * fontSize * scale * LETTER;
  node.setMeasureFunc((room) => {
    const width = room > 0 ? Math.min(room, length) : length;
    const lines = Math.min(Math.ceil(length / width) || 1, view.props.numberOfLines ?? Infinity);
    return { width, height: lines * lineHeight * scale };
  });
  return { view, node, children: [] };
}

/** Records the frames, and returns the events of the views whose own has changed. */
function place({ view, node, children }: Branch, corner: { x: number; y: number }): (() => void)[] {
  const { left, top, width, height } = node.getComputedLayout();
  const frame = { x: corner.x + left, y: corner.y + top, width, height };
  const tag = tagOf(view);
  frames.set(tag, frame);
  const events = children.flatMap((child) => place(child, frame));

  // A sheet reaches the detent at `index` at once.
  const { onLayout, onInsetsChange, onSettle, index } = view.props;
  const layout = { x: left, y: top, width, height };
  const news = JSON.stringify([layout, index]);
  if (!(onLayout || onInsetsChange || onSettle) || told.get(tag) === news) return events;
  told.set(tag, news);
  return events.concat(() => {
    onInsetsChange?.({ nativeEvent: { frame, insets: { left: 0, right: 0, ...PHONE.insets } } });
    onLayout?.({ nativeEvent: { layout }, persist() {} });
    onSettle?.({ nativeEvent: { index } });
  });
}

/** One pass. Returns whether a view was told something new, and so may render again. */
export function layOut(): boolean {
  const window = yoga.Node.create(config);
  const root = screen.UNSAFE_root;
  const branches = viewsIn(root).map((view) => grow(view, window));
  window.calculateLayout(PHONE.width, PHONE.height);
  frames = new Map();
  const events = branches.flatMap((branch) => place(branch, { x: 0, y: 0 }));
  window.freeRecursive();
  for (const tell of events) tell();
  return events.length > 0;
}
