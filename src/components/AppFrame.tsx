import type { ReactElement, ReactNode } from "react";

import { BottomSheetProvider } from "@swmansion/react-native-bottom-sheet";
import { StatusBar } from "expo-status-bar";
import { View } from "react-native";
import { GestureHandlerRootView } from "react-native-gesture-handler";
import { KeyboardProvider } from "react-native-keyboard-controller";
import { StyleSheet } from "react-native-unistyles";

import { MAX_CONTENT_WIDTH } from "../styles/metrics";
import { NavigatorTheme } from "./NavigatorTheme";
import { NOTES_TOUCHES } from "./taps/doubleTap";
import { TapGuard } from "./taps/TapGuard";
import { ToastHost } from "./toast/ToastHost";
import { ToastTouches } from "./ToastTouches";

/** What every screen stands in: gestures, the keyboard, sheets and the toast. */
export function AppFrame({ children }: { children: ReactNode }): ReactElement {
  return (
    <GestureHandlerRootView>
      {/* Preloading focuses a hidden field, which can flash the keyboard on iOS. */}
      <KeyboardProvider preload={false}>
        <StatusBar style="auto" />
        <View {...NOTES_TOUCHES} style={styles.backdrop}>
          <BottomSheetProvider>
            <View style={styles.column}>
              <NavigatorTheme>{children}</NavigatorTheme>
            </View>
          </BottomSheetProvider>
          <ToastTouches>
            <ToastHost />
          </ToastTouches>
          <TapGuard />
        </View>
      </KeyboardProvider>
    </GestureHandlerRootView>
  );
}

const styles = StyleSheet.create((theme) => ({
  backdrop: { flex: 1, backgroundColor: theme.colours.background },
  column: { flex: 1, width: "100%", maxWidth: MAX_CONTENT_WIDTH, alignSelf: "center" },
}));
