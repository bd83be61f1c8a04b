/** A browser without a sheet for it copies the text. */
export async function shareText(text: string): Promise<"offered" | "copied" | "failed"> {
  const hasSheet = Boolean(navigator.share);
  try {
    await (hasSheet ? navigator.share({ text }) : navigator.clipboard.writeText(text));
    return hasSheet ? "offered" : "copied";
  } catch (error) {
    // Closing the sheet rejects too.
    return (error as Error).name === "AbortError" ? "offered" : "failed";
  }
}
