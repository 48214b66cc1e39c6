export const MINUTE = 60_000;
export const HOUR = 60 * MINUTE;
export const DAY = 24 * HOUR;

/** The server reads the time through `ctx.now`, which is this unless it is handed another clock. */
export const systemClock = (): number => Date.now();

/** Counts where a mail names no time zone. Times in a mail's text are written out in it. */
export const BOARD_ZONE = 'Europe/Berlin';
