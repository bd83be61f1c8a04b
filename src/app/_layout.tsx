import type { ErrorBoundaryProps } from "expo-router";
import type { ReactElement } from "react";

import { reloadAppAsync } from "expo";
import { clearInitialURL } from "expo-linking";
import { Slot, SplashScreen, Stack } from "expo-router";
import { use, useEffect } from "react";
import { AppState } from "react-native";
import { Provider } from "react-redux";

import { AppFrame } from "../components/AppFrame";
import { CrashScreen, StackedCrashScreen } from "../components/CrashScreen";
import { ChangesSheet } from "../drafts/ChangesSheet";
import { goLive, restoreScreens, store } from "../store/appStore";
import { isSidePage } from "../store/page";
import { useNotificationTaps } from "../store/useNotificationTaps";
import { useFontsReady } from "../styles/useFontsReady";

// The router would hide it while the stored work is still being read.
void SplashScreen.preventAutoHideAsync();

export const unstable_settings = {
  // A link that starts the app opens above the tabs, so that Back has somewhere to go.
  anchor: "(tabs)",
  screenErrorBoundary: StackedCrashScreen,
};

/** A start that failed would fail every render, so then the retry is a new start. */
export function ErrorBoundary({ retry }: ErrorBoundaryProps): ReactElement {
  return <CrashScreen retry={() => restoreScreens().then(retry, () => reloadAppAsync())} />;
}

/**
 * iOS may drop a background app's screens and keep its process. The router then starts again from
 * the last link that Expo saw, however long ago that was opened. Returns the undo.
 */
function forgetOpenedLinks(): () => void {
  const subscription = AppState.addEventListener("change", (state) => {
    if (state === "background") clearInitialURL();
  });
  return () => subscription.remove();
}

function LiveApp(): ReactElement {
  useEffect(() => goLive(), []);
  useEffect(() => forgetOpenedLinks(), []);
  useNotificationTaps();
  return (
    <>
      <Stack screenOptions={{ headerShown: false }} />
      <ChangesSheet />
    </>
  );
}

// No StrictMode: gesture-handler calls findNodeHandle, which a development build then reports as
// an error at each launch. The phone tests add it.
export default function RootLayout(): ReactElement | null {
  use(restoreScreens());
  useEffect(() => SplashScreen.hide(), []);
  if (!useFontsReady()) return null;
  return (
    <Provider store={store}>
      <AppFrame>{isSidePage ? <Slot /> : <LiveApp />}</AppFrame>
    </Provider>
  );
}
