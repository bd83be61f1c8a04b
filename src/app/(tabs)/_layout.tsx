import type { ReactElement } from "react";

import { Tabs } from "expo-router/js-tabs";

import { CrashScreen } from "../../components/CrashScreen";
import { TabBar } from "../../components/TabBar";

// A tab that fails leaves the others working.
export const unstable_settings = { screenErrorBoundary: CrashScreen };

export default function TabsLayout(): ReactElement {
  return <Tabs screenOptions={{ headerShown: false }} tabBar={(props) => <TabBar {...props} />} />;
}
