/** A page that is closed runs nothing. */
export async function scheduleBackgroundSync(): Promise<void> {}
