/** As on a phone, and also when the browser's language changes. */
export function onWakeUp(wake: () => void): () => void {
  const listening = new AbortController();
  const { signal } = listening;
  document.addEventListener("visibilitychange", () => document.hidden || wake(), { signal });
  for (const event of ["online", "offline", "languagechange"])
    window.addEventListener(event, wake, { signal });
  return () => listening.abort();
}
