export const SECOND_MS = 1000;
export const MINUTE_MS = 60 * SECOND_MS;
export const HOUR_MS = 60 * MINUTE_MS;
export const DAY_MS = 24 * HOUR_MS;

/** Lengths count graphemes: what a person sees as one character. */
export const TITLE_MIN_LENGTH = 3;
export const TITLE_MAX_LENGTH = 80;
export const DESCRIPTION_MAX_LENGTH = 1000;
export const MEETING_NAME_MAX_LENGTH = 120;
export const BROADCAST_MAX_LENGTH = 280;
export const MAX_BYTES_PER_CHARACTER = 64;

export const SIGN_IN_CODE_LENGTH = 6;
export const SIGN_IN_CODE_LIFETIME_MS = 10 * MINUTE_MS;

export const ROUTE_FILE_MAX_BYTES = 5 * 2 ** 20;
export const ROUTE_MAX_POINTS = 2000;
export const PHOTO_MAX_BYTES = 15 * 2 ** 20;
export const PHOTO_MAX_PIXELS = 100_000_000;

export const START_OPENS_BEFORE_MS = 2 * HOUR_MS;
export const START_CLOSES_AFTER_MS = 12 * HOUR_MS;
export const LIVE_MAX_MS = 12 * HOUR_MS;
export const LIVE_REMINDER_AFTER_MS = 4 * HOUR_MS;
export const POSITION_RETENTION_MS = 7 * DAY_MS;

export const FIX_INTERVAL_MS = 5 * SECOND_MS;
export const FIX_DISTANCE_M = 15;
export const FIX_MAX_ACCURACY_M = 50;
export const FIX_MAX_AHEAD_MS = 30 * SECOND_MS;
export const FIX_QUEUE_CAPACITY = 2000;
export const FIX_BATCH_INTERVAL_MS = 30 * SECOND_MS;
export const POLL_INTERVAL_MS = 5 * SECOND_MS;
export const SIGNAL_LOST_AFTER_MS = 60 * SECOND_MS;

/** A spot this far from both the route and the meeting point may be someone's home. */
export const PRIVATE_SPOT_DISTANCE_M = 300;
export const FAR_START_DISTANCE_M = 500;

export const BROADCAST_INTERVAL_MS = 5 * SECOND_MS;
export const BROADCAST_LATE_AFTER_MS = MINUTE_MS;
export const BROADCAST_GRACE_AFTER_END_MS = HOUR_MS;
