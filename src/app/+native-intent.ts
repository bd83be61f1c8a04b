import { Linking, Platform } from "react-native";

import { receiveAnswer } from "../account/signIn/linkedAnswer";
import { isSignInReturn } from "../account/signIn/returnLinks";

type Link = { path: string; initial: boolean };
type Path = string | null;

/** The way back from signing in is for Sign In to read, not a screen to open. */
function pathOf(link: string): Path | Promise<Path> {
  return isSignInReturn(link) ? receiveAnswer(link) : link;
}

export function redirectSystemPath({ path, initial }: Link): Path | Promise<Path> {
  if (!initial || Platform.OS !== "android") return pathOf(path);
  // The router waits only 150 ms for the link that started the app, and then opens the first tab.
  return Linking.getInitialURL().then(
    (link) => pathOf(link ?? path),
    () => pathOf(path),
  );
}
