import type { ReactElement } from "react";

import { View } from "react-native";

import { startAppAt } from "../settings/startAppAt";
import { WidgetPreview } from "../settings/WidgetPreview";

export default function WidgetRoute(): ReactElement {
  return (
    <View role="main" style={{ flex: 1, alignItems: "center", justifyContent: "center" }}>
      <WidgetPreview open={startAppAt} />
    </View>
  );
}
