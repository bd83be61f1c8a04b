import type { Href } from "expo-router";
import type {
  NavigationContainerRefWithCurrent,
  ParamListBase,
} from "expo-router/react-navigation";

import { router, useNavigationContainerRef } from "expo-router";

const TAB_PATHS: Record<string, string> = {
  index: "/",
  inbox: "/inbox",
  contacts: "/contacts",
  me: "/me",
};

/** Opens a path from anywhere. For a tab it closes the screens above, or the tabs would be doubled. */
export function useGoTo(): (path: string) => void {
  const navigation =
    useNavigationContainerRef() as NavigationContainerRefWithCurrent<ParamListBase>;
  return (path) => {
    // Not `router.canDismiss()`, which misses the screen that a link started the app on.
    const shown = (navigation.isReady() && navigation.getCurrentRoute()?.name) || "index";
    const isTab = Object.values(TAB_PATHS).includes(path.split("?")[0]!);
    const leavesStack = isTab && !(shown in TAB_PATHS);
    router[leavesStack ? "dismissTo" : "navigate"](path as Href);
  };
}
