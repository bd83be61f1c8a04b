import type { ReactElement, ReactNode } from "react";

import { useIsFocused } from "expo-router";
import { View } from "react-native";
import { StyleSheet } from "react-native-unistyles";

import type { IconName } from "./Icon";

import { Icon } from "./Icon";
import { Label } from "./Label";
import { useAnnouncement } from "./useAnnouncement";

type Props = { icon: IconName; text: string; children?: ReactNode };

/** A state that lasts, such as being offline. */
export function Banner({ icon, text, children }: Props): ReactElement {
  // The screens behind this one show the same banner.
  useAnnouncement(useIsFocused() && text);
  return (
    <View style={styles.banner}>
      <Icon name={icon} size={18} />
      <Label role="alert" kind="small" style={styles.text}>
        {text}
      </Label>
      {children}
    </View>
  );
}

const styles = StyleSheet.create((theme) => ({
  banner: {
    flexDirection: "row",
    alignItems: "center",
    gap: 10,
    paddingHorizontal: 14,
    paddingVertical: 8,
    borderRadius: 14,
    borderWidth: 1,
    borderColor: theme.colours.border,
    backgroundColor: theme.colours.control,
  },
  text: { flex: 1 },
}));
