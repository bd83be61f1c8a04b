import { GeistMono_400Regular } from "@expo-google-fonts/geist-mono/400Regular";
import { Geist_400Regular } from "@expo-google-fonts/geist/400Regular";
import { Geist_500Medium } from "@expo-google-fonts/geist/500Medium";
import { useFonts } from "expo-font";

import { fontFamilies } from "./fontFamilies";

const FILES = {
  [fontFamilies.regular]: Geist_400Regular,
  [fontFamilies.medium]: Geist_500Medium,
  [fontFamilies.mono]: GeistMono_400Regular,
};

/** If they fail to load, the browser's own font will do. */
export function useFontsReady(): boolean {
  const [isLoaded, error] = useFonts(FILES);
  return isLoaded || error !== null;
}
