import type { ReactElement } from "react";
import type { LayoutRectangle } from "react-native";

import { useState } from "react";
import { View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { StyleSheet } from "react-native-unistyles";
import { useSelector } from "react-redux";

import type { SheetName } from "./sheets/EditorSheets";

import { GUTTER } from "../styles/metrics";
import { EditorHeader } from "./controls/EditorHeader";
import { selectReplacements, selectSize, selectUsesCursor } from "./editorSlice";
import { editorLayout, ROW_GAP } from "./layout";
import { EditorSheets } from "./sheets/EditorSheets";
import { Workspace } from "./Workspace";

export function EditorScreen(): ReactElement {
  const insets = useSafeAreaInsets();
  const size = useSelector(selectSize);
  const replacements = useSelector(selectReplacements);
  const usesCursor = useSelector(selectUsesCursor);
  const [room, setRoom] = useState<LayoutRectangle | null>(null);
  const [sheet, setSheet] = useState<SheetName | null>(null);
  const layout = room && editorLayout(room.width, room.height - insets.top, usesCursor);
  return (
    <View
      testID="editor"
      // A browser measures a covered screen as nothing.
      onLayout={({ nativeEvent }) => nativeEvent.layout.height > 0 && setRoom(nativeEvent.layout)}
      style={styles.screen(insets.top)}
    >
      {layout?.hasHeader && <EditorHeader onMore={() => setSheet("more")} />}
      {/* Another drawing starts with no zoom, no stroke and the cursor in the middle. */}
      {layout && (
        <Workspace
          key={`${size}/${replacements}`}
          size={size}
          width={room.width - 2 * GUTTER}
          layout={layout}
          onShow={setSheet}
        />
      )}
      <EditorSheets shown={sheet} onShow={setSheet} />
    </View>
  );
}

const styles = StyleSheet.create((theme) => ({
  screen: (inset: number) => ({
    flex: 1,
    gap: ROW_GAP,
    paddingTop: inset + ROW_GAP,
    paddingHorizontal: GUTTER,
    backgroundColor: theme.colours.background,
  }),
}));
