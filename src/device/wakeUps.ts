import { addNetworkStateListener } from "expo-network";
import { AppState } from "react-native";

/** Calls back when the app comes to the front, or the network comes or goes. Returns the undo. */
export function onWakeUp(wake: () => void): () => void {
  let lastNetwork: string | undefined;
  const subscriptions = [
    AppState.addEventListener("change", (state) => state === "active" && wake()),
    // Only a hint: whether we are offline is decided by whether the server answers.
    addNetworkStateListener(({ type, isConnected, isInternetReachable }) => {
      // Android also reports each change of signal strength or bandwidth.
      const network = [type, isConnected, isInternetReachable].join();
      if (network === lastNetwork) return;
      lastNetwork = network;
      wake();
    }),
  ];
  return () => subscriptions.forEach((subscription) => subscription.remove());
}
