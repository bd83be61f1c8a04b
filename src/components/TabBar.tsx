import type { BottomTabBarProps } from "expo-router/js-tabs";
import type { ReactElement } from "react";

import { View } from "react-native";
import { StyleSheet } from "react-native-unistyles";

import { useTranslate } from "../i18n/useTranslate";
import { GUTTER, TAB_BAR_HEIGHT } from "../styles/metrics";
import { Segmented } from "./Segmented";

const TABS = [
  { route: "index", text: "common.draw", icon: "brush" },
  { route: "inbox", text: "common.inbox", icon: "inbox" },
  { route: "contacts", text: "common.contacts", icon: "users" },
  { route: "me", text: "common.me", icon: "user" },
] as const;

type Props = BottomTabBarProps & {
  /** What waits behind a tab, by its route. */
  dots: Record<string, string | false>;
};

export function TabBar({ state, navigation, insets, dots }: Props): ReactElement {
  const t = useTranslate();

  function press(name: string): void {
    const { key, params } = state.routes.find((route) => route.name === name)!;
    // On the tab that is already open, its list hears this and returns to the top.
    navigation.emit({ type: "tabPress", target: key, canPreventDefault: true });
    navigation.navigate(name, params);
  }

  return (
    <View style={styles.bar(Math.max(insets.bottom, 8))}>
      <Segmented
        tabs
        label="Pixels"
        height={TAB_BAR_HEIGHT}
        segments={TABS.map(({ route, text, icon }) => ({
          value: route,
          label: t(text),
          text: t(text),
          icon,
          dot: dots[route],
        }))}
        value={state.routes[state.index]!.name}
        onChange={press}
      />
    </View>
  );
}

const styles = StyleSheet.create((theme) => ({
  bar: (paddingBottom: number) => ({
    paddingTop: 8,
    paddingBottom,
    paddingHorizontal: GUTTER,
    backgroundColor: theme.colours.background,
  }),
}));
