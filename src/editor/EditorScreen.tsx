import type { ReactElement, ReactNode } from "react";
import type { LayoutRectangle } from "react-native";

import { useState } from "react";
import { useWindowDimensions, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { StyleSheet } from "react-native-unistyles";

import type { SheetName } from "./sheets/EditorSheets";

import { useToastPlace } from "../components/toast/toastPlace";
import { useBackSwipeInset } from "../device/useBackSwipeInset";
import { editorLayout } from "./layout";
import { EditorSheets } from "./sheets/EditorSheets";
import { Workspace } from "./Workspace";

/** `offer` takes the preview's place while the canvas is blank. */
export function EditorScreen({ offer }: { offer: ReactNode }): ReactElement {
  const top = Math.max(useSafeAreaInsets().top, 8);
  const backSwipeInset = useBackSwipeInset();
  const window = useWindowDimensions();
  const [room, setRoom] = useState<LayoutRectangle | null>(null);
  const [sheet, setSheet] = useState<SheetName | null>(null);
  const layout =
    room && editorLayout({ ...room, top, left: (window.width - room.width) / 2 }, backSwipeInset);
  useToastPlace("betweenButtons");
  return (
    <View
      testID="editor"
      // A browser measures a covered screen as nothing.
      onLayout={({ nativeEvent }) => nativeEvent.layout.height > 0 && setRoom(nativeEvent.layout)}
      style={styles.screen}
    >
      {layout && <Workspace layout={layout} offer={offer} onShow={setSheet} />}
      <EditorSheets shown={sheet} onShow={setSheet} />
    </View>
  );
}

const styles = StyleSheet.create((theme) => ({
  screen: { flex: 1, backgroundColor: theme.colours.background },
}));
