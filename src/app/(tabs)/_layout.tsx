import type { BottomTabBarProps } from "expo-router/js-tabs";
import type { ReactElement } from "react";

import { Tabs } from "expo-router/js-tabs";

import { CrashScreen } from "../../components/CrashScreen";
import { TabBar } from "../../components/TabBar";
import { useDots } from "../../inbox/useDots";

// A tab that fails leaves the others working.
export const unstable_settings = { screenErrorBoundary: CrashScreen };

function DottedTabBar(props: BottomTabBarProps): ReactElement {
  const { received, sent, contacts } = useDots();
  const inbox = [received, sent].filter(Boolean).join(", ") || false;
  return <TabBar {...props} dots={{ inbox, contacts }} />;
}

export default function TabsLayout(): ReactElement {
  return (
    <Tabs screenOptions={{ headerShown: false }} tabBar={(props) => <DottedTabBar {...props} />} />
  );
}
