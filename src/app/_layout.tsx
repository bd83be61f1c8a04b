import type { ReactElement } from "react";

import { useFonts } from "expo-font";
import { Slot, Stack } from "expo-router";
import { use, useEffect } from "react";
import { Provider } from "react-redux";

import { AppFrame } from "../components/AppFrame";
import { goLive, restored, store } from "../store/appStore";
import { scheduleBackgroundSync } from "../store/backgroundSync";
import { isSidePage } from "../store/page";
import { useNotificationTaps } from "../store/useNotificationTaps";
import { fontFiles } from "../styles/fonts";

export { CrashScreen as ErrorBoundary } from "../components/CrashScreen";

// A link that starts the app opens above the tabs, so that Back has somewhere to go.
export const unstable_settings = { anchor: "(tabs)" };

function LiveApp(): ReactElement {
  useEffect(() => goLive(), []);
  useEffect(() => void scheduleBackgroundSync().catch(console.warn), []);
  useNotificationTaps();
  return <Stack screenOptions={{ headerShown: false }} />;
}

export default function RootLayout(): ReactElement | null {
  use(restored);
  const [hasFonts, fontError] = useFonts(fontFiles);
  if (!hasFonts && !fontError) return null;
  return (
    <Provider store={store}>
      <AppFrame>{isSidePage ? <Slot /> : <LiveApp />}</AppFrame>
    </Provider>
  );
}
