import { addNetworkStateListener } from "expo-network";
import { AppState } from "react-native";

/** Calls back when the app comes to the front, or the network comes or goes. Returns the undo. */
export function onWakeUp(wake: () => void): () => void {
  const subscriptions = [
    AppState.addEventListener("change", (state) => state === "active" && wake()),
    // Only a hint: whether we are offline is decided by whether the server answers.
    addNetworkStateListener(() => wake()),
  ];
  return () => subscriptions.forEach((subscription) => subscription.remove());
}
