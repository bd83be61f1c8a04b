import type { ReactElement } from "react";
import type { LayoutRectangle } from "react-native";

import { useState } from "react";
import { View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { StyleSheet } from "react-native-unistyles";
import { useSelector } from "react-redux";

import type { SheetName } from "./sheets/EditorSheets";

import { useToastPlace } from "../components/toast/toastPlace";
import { useBackSwipeInset } from "../device/useBackSwipeInset";
import { selectReplacements, selectSize } from "../works/canvasSlice";
import { EditorHeader } from "./controls/EditorHeader";
import { editorLayout } from "./layout";
import { EditorSheets } from "./sheets/EditorSheets";
import { Workspace } from "./Workspace";

export function EditorScreen(): ReactElement {
  const top = Math.max(useSafeAreaInsets().top, 8);
  const backSwipeInset = useBackSwipeInset();
  const size = useSelector(selectSize);
  const replacements = useSelector(selectReplacements);
  const [room, setRoom] = useState<LayoutRectangle | null>(null);
  const [sheet, setSheet] = useState<SheetName | null>(null);
  const layout = room && editorLayout(room.width, room.height - top, backSwipeInset);
  useToastPlace("betweenButtons");
  return (
    <View
      testID="editor"
      // A browser measures a covered screen as nothing.
      onLayout={({ nativeEvent }) => nativeEvent.layout.height > 0 && setRoom(nativeEvent.layout)}
      style={styles.screen(top)}
    >
      {layout && (
        <View style={{ flex: 1, width: layout.rowWidth }}>
          <EditorHeader onMore={() => setSheet("more")} />
          {/* Another drawing starts with no zoom, no stroke and the cursor in the middle. */}
          <Workspace
            key={`${size}/${replacements}`}
            size={size}
            layout={layout}
            onShow={setSheet}
          />
        </View>
      )}
      <EditorSheets shown={sheet} onShow={setSheet} />
    </View>
  );
}

const styles = StyleSheet.create((theme) => ({
  screen: (paddingTop: number) => ({
    flex: 1,
    alignItems: "center",
    paddingTop,
    backgroundColor: theme.colours.background,
  }),
}));
