export const MINUTE = 60_000;
export const HOUR = 60 * MINUTE;
export const DAY = 24 * HOUR;

/** Counts where a mail names no time zone. Times in a mail's text are written out in it. */
export const BOARD_ZONE = 'Europe/Berlin';
