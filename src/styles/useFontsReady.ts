/** A phone has them from the start: app.config.ts embeds them. */
export function useFontsReady(): boolean {
  return true;
}
