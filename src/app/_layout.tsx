import type { ErrorBoundaryProps } from "expo-router";
import type { ReactElement } from "react";

import { reloadAppAsync } from "expo";
import { Slot, SplashScreen, Stack } from "expo-router";
import { StrictMode, use, useEffect } from "react";
import { Provider } from "react-redux";

import { AppFrame } from "../components/AppFrame";
import { CrashScreen, StackedCrashScreen } from "../components/CrashScreen";
import { goLive, restored, store } from "../store/appStore";
import { scheduleBackgroundSync } from "../store/backgroundSync";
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
  return <CrashScreen retry={() => restored.then(retry, () => reloadAppAsync())} />;
}

function LiveApp(): ReactElement {
  useEffect(() => goLive(), []);
  useEffect(() => void scheduleBackgroundSync().catch(console.warn), []);
  useNotificationTaps();
  return <Stack screenOptions={{ headerShown: false }} />;
}

export default function RootLayout(): ReactElement | null {
  use(restored);
  useEffect(() => SplashScreen.hide(), []);
  if (!useFontsReady()) return null;
  return (
    <StrictMode>
      <Provider store={store}>
        <AppFrame>{isSidePage ? <Slot /> : <LiveApp />}</AppFrame>
      </Provider>
    </StrictMode>
  );
}
