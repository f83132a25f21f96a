// What the server refuses. The app reads the same figures, so that it can refuse first.

const MB = 1024 * 1024;

export const MAX_FILE_BYTES = 250 * MB;
export const MAX_JSON_BYTES = 20 * MB;
/** The default. `GET /me` gives a user's own. */
export const QUOTA_BYTES = 10 * 1024 * MB;
export const MAX_RECIPIENTS = 50;
export const MAX_FILE_KEYS = 200_000;
export const SHARE_DAYS = 30;
/** The default for how many gigs from one sender may wait in one Inbox. */
export const MAX_WAITING_SHARES = 20;
/** How many devices may have backups in one account. */
export const MAX_DEVICES = 50;
export const MAX_DEVICE_NAME = 120;
