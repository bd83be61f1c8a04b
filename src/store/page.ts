/** Only a browser has pages beside the app, or more than one tab. */
export const isSidePage: boolean = false;

export async function becomeActiveTab(): Promise<void> {}

export function openAppHere(): void {}
