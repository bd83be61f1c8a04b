import { router } from "expo-router";

/** On a phone the app is running behind every route. */
export function startAppAt(path: string): void {
  router.navigate(path);
}
