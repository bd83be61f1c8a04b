import { useLayoutEffect, useState } from "react";
import { KeyboardEvents } from "react-native-keyboard-controller";

/**
 * The height that the keyboard is heading for, in a view that puts the keyboard away as it mounts.
 * The library's `useKeyboardState` keeps the old height until the keyboard has gone.
 */
export function useKeyboardHeight(): number {
  const [height, setHeight] = useState(0);
  // Before a field with `autoFocus` can call the keyboard up.
  useLayoutEffect(() => {
    const subscriptions = [
      KeyboardEvents.addListener("keyboardWillShow", (keyboard) => setHeight(keyboard.height)),
      KeyboardEvents.addListener("keyboardWillHide", () => setHeight(0)),
    ];
    return () => subscriptions.forEach((subscription) => subscription.remove());
  }, []);
  return height;
}
