// The other tests trust that a worklet which would crash a phone fails here too.
import type { ComponentType } from "react";

import { expect, jest, test } from "@jest/globals";
import { renderAsync, renderHook, screen } from "@testing-library/react-native";
import { GestureHandlerRootView } from "react-native-gesture-handler";
import { makeMutable } from "react-native-reanimated";

import * as samples from "./samples/worklets";
import { Hand } from "./support/hand";
import { animatedPropsOf } from "./support/native/reanimated";
import { settle } from "./support/settle";

async function show(Sample: ComponentType<samples.SampleProps>): Promise<samples.SampleProps> {
  const cell = makeMutable(0);
  await renderAsync(
    <GestureHandlerRootView>
      <Sample cell={cell} />
    </GestureHandlerRootView>,
  );
  await settle();
  return { cell };
}

test.each([
  ["an animated style", samples.FaultyStyle],
  ["animated props", samples.FaultyProps],
  ["a reaction", samples.FaultyReaction],
  ["a gesture", samples.FaultyGesture],
])("a plain function called from %s crashes", async (_, Sample) => {
  const use = show(Sample).then(() => new Hand().down({ x: 100, y: 100 }));
  await expect(use).rejects.toThrow(/call a Remote Function. Called "notAWorklet" on the UI/);
});

test("a call that would crash is found on a branch that is not taken, too", async () => {
  await expect(show(samples.FaultyBranch)).rejects.toThrow('calls "notAWorklet", which is not');
  await expect(show(samples.FaultyOrder)).rejects.toThrow('"declaredLate" before it was defined');
});

test("the React Compiler runs", () => {
  const { result, rerender } = renderHook(samples.useList);
  const first = result.current;
  rerender({});
  expect(result.current).toBe(first);
});

test("the React Compiler leaves a worklet's inner function in it", async () => {
  const { cell } = await show(samples.InnerFunction);
  cell.set(2);
  await settle();
  expect(animatedPropsOf(screen.getByTestId("sample"))).toEqual({
    transform: [{ translateX: 56 }],
  });
});

test("a worklet has its own globals and a copy of what it captures; shared values cross", async () => {
  const [captured, shared, report] = [{ count: 0 }, makeMutable(0), jest.fn()];
  await show(() => null);
  samples.countOnUi(captured, shared, report);
  await settle();
  expect(report.mock.calls).toEqual([[1, false]]);
  expect([captured.count, shared.get()]).toEqual([0, 1]);
});
