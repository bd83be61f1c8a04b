import type { ReactElement } from "react";

import { expect, jest, test } from "@jest/globals";
import { act, render, renderHook, screen } from "@testing-library/react-native";
import { AccessibilityInfo, Platform, StyleSheet } from "react-native";

import { Label } from "../../src/components/Label";
import { CellSurface } from "../../src/components/Picture";
import { TextField } from "../../src/components/TextField";
import { useMotion } from "../../src/components/useMotion";

test("a picture keeps a size that is whole in device pixels but not in points", () => {
  const side = 1025 / 3;
  render(
    <CellSurface side={side} window={{ x: 0, y: 0, span: 25 }}>
      {null}
    </CellSurface>,
  );
  const widths = screen.root
    .findAll(({ type }) => typeof type === "string")
    .map(({ props }) => StyleSheet.flatten(props.style)?.width);
  expect(widths.filter(Boolean)).toEqual([side, "100%"]);
});

test("on iOS, text that shrinks to fit has no line height to fit", () => {
  render(
    <>
      <Label>Plain</Label>
      <Label adjustsFontSizeToFit>Shrinking</Label>
    </>,
  );
  const lineHeightOf = (text: string): unknown =>
    StyleSheet.flatten(screen.getByText(text).props.style).lineHeight;
  expect(lineHeightOf("Plain")).toBe(24);
  expect(lineHeightOf("Shrinking")).toBe(Platform.OS === "ios" ? undefined : 24);
});

test("a screen reader hears each new error of a field once, and no hint", () => {
  const field = (error?: string): ReactElement => (
    <TextField label="Name" hint="Any" error={error} />
  );
  render(field());
  for (const error of ["Too long", "Too long", "Taken", undefined]) screen.rerender(field(error));
  expect(jest.mocked(AccessibilityInfo.announceForAccessibility).mock.calls).toEqual([
    ["Too long"],
    ["Taken"],
  ]);
});

test("motion follows Reduce Motion while the app is open", () => {
  const { result } = renderHook(useMotion);
  const setReduced = (isReduced: boolean): void => {
    const calls: unknown[][] = jest.mocked(AccessibilityInfo.addEventListener).mock.calls;
    for (const [event, listener] of calls)
      if (event === "reduceMotionChanged")
        act(() => (listener as (is: boolean) => void)(isReduced));
  };
  expect(result.current).toMatchObject({ type: "timing" });
  setReduced(true);
  expect(result.current).toEqual({ type: "none" });
  setReduced(false);
  expect(result.current).toMatchObject({ type: "timing" });
});
