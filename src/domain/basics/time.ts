export const MINUTE_SEC = 60;
export const HOUR_SEC = 60 * MINUTE_SEC;
export const DAY_SEC = 24 * HOUR_SEC;

export const MINUTE_MS = MINUTE_SEC * 1000;
export const HOUR_MS = HOUR_SEC * 1000;
