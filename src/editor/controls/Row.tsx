import type { ReactElement, ReactNode } from "react";

import { View } from "react-native";

import { TOUCH } from "../../styles/metrics";

/** One line of the editor's controls. A tag on it lies over the line below. */
export function Row({ gap = 8, children }: { gap?: number; children: ReactNode }): ReactElement {
  return (
    <View style={{ height: TOUCH, flexDirection: "row", alignItems: "center", gap, zIndex: 1 }}>
      {children}
    </View>
  );
}
