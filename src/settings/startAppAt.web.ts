/** The widget's own page runs without the app, so it takes a new page load. */
export function startAppAt(path: string): void {
  location.assign(`/app${path}`);
}
