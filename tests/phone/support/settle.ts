import { act } from "@testing-library/react-native";

import { layOut } from "./layout";
import { nextFrame, rethrowCrash } from "./native/uiRuntime";

/** Lets the UI thread draw a frame, and React render what it was told. Throws if either crashed. */
export async function passFrame(first?: () => void): Promise<void> {
  await act(async () => {
    first?.();
    await nextFrame();
  });
  rethrowCrash();
}

/** Passes frames until the views are laid out and have stopped moving. */
export async function settle(): Promise<void> {
  let hasMoved = true;
  while (hasMoved) {
    await passFrame();
    await act(async () => void (hasMoved = layOut()));
  }
  await passFrame();
}
