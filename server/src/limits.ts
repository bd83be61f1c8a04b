/** Limits that only the server enforces, each far above what the app does. */
export const MAX_BODY_BYTES = 32 * 1024;
export const MAX_SOCKET_MESSAGE_BYTES = 1024;
export const MAX_SESSIONS_PER_USER = 20;
export const MAX_SOCKETS_PER_USER = 20;
export const MAX_DEVICES_PER_USER = 20;
export const REQUESTS_PER_MINUTE = 3000;
export const CONTACT_REQUESTS_PER_MINUTE = 120;
export const SESSION_IDLE_DAYS = 180;
/** How long a request's id, and a decline, outlive Cancel. */
export const REQUEST_MEMORY_DAYS = 30;
/** How long a client may take to send a request, or to sign in on a new socket. */
export const CLIENT_TIMEOUT_MS = 30_000;
