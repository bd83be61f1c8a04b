export const MAX_PALETTE_COLOURS = 32;
export const MAX_PENDING_REQUESTS = 20;
export const MAX_SENDS_PER_HOUR = 60;
export const MAX_PAGE_SIZE = 100;
export const DEFAULT_PAGE_SIZE = 30;
export const INDEX_PAGE_SIZE = 1000;
export const USERNAME_MIN_LENGTH = 3;
export const USERNAME_MAX_LENGTH = 20;
