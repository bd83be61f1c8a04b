/** Runs work that must not hold up the preview. On a phone it cannot: that has its own thread. */
export function afterPreview(work: () => void): void {
  work();
}
