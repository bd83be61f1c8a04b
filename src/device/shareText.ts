import { Share } from "react-native";

/** Opens the system's sheet. */
export function shareText(message: string): Promise<"offered" | "copied" | "failed"> {
  return Share.share({ message }).then(
    () => "offered",
    () => "failed",
  );
}
