import { DAY, HOUR, MINUTE } from '../../time';
import { OCCASIONS, type Occasion } from './texts';

const MOST_A_DAY = 3;
const MORNING = 7 * HOUR;
// Time for a phone to fetch a mail, for DNS to judge it, and for a meeting to hand out more tasks.
const GRACE = 10 * MINUTE;
// While announced mail is still unfetched, more of it is less urgent.
const REPEAT_AFTER = HOUR;

// Swedish writes a moment as `YYYY-MM-DD hh:mm:ss`.
const GERMAN_TIME = new Intl.DateTimeFormat('sv-SE', {
  dateStyle: 'short',
  timeStyle: 'medium',
  timeZone: 'Europe/Berlin',
});

export interface Calendar {
  today: string;
  /** The moment of today's morning notices. */
  morning: number;
  /** The day of the first morning that is still to come. */
  comingDay: string;
}

export function calendarAt(now: number): Calendar {
  const local = Date.parse(`${GERMAN_TIME.format(now).replace(' ', 'T')}Z`) + (now % 1000);
  const dayOf = (moment: number): string => new Date(moment).toISOString().slice(0, 10);
  return {
    today: dayOf(local),
    morning: now - (local % DAY) + MORNING,
    comingDay: dayOf(local - MORNING + DAY),
  };
}

/** What a member has not been told, each by the time of its oldest row, or null if there is none. */
export interface Waiting extends Record<Occasion, number | null> {
  /** Mail that they have been told of and not fetched. */
  announcedMail: number | null;
  /** A task of theirs that is due on the coming morning. */
  dueNext: number | null;
  /** When their last notices went out, oldest first, with commas between. */
  noticeTimes: string | null;
}

const timesIn = (noticeTimes: string | null): number[] => noticeTimes?.split(',').map(Number) ?? [];

export const withNoticeAt = (noticeTimes: string | null, now: number): string =>
  [...timesIn(noticeTimes), now].slice(-MOST_A_DAY).join();

/** What a notice that goes out now names, which is all that waits. Empty if none goes out. */
export function occasionsFor(waiting: Waiting, now: number, { morning }: Calendar): Occasion[] {
  const times = timesIn(waiting.noticeTimes);
  const last = times.at(-1) ?? 0;
  const hasWaited = (since: number | null): boolean => since !== null && since <= now - GRACE;
  const due = waiting.due !== null && now >= morning && last < morning;
  const mail =
    hasWaited(waiting.mail) && (waiting.announcedMail === null || last <= now - REPEAT_AFTER);
  const leftAt = (moment: number): number =>
    MOST_A_DAY - times.filter((time) => time > moment - DAY).length;
  const comingMorning = now < morning ? morning : morning + DAY;
  // One is kept back for the coming morning. By then this morning's has stopped counting.
  const keptBack = !due && waiting.dueNext !== null && leftAt(comingMorning + GRACE) <= 1;
  if (leftAt(now) === 0 || keptBack || !(due || mail || hasWaited(waiting.given))) {
    return [];
  }
  return OCCASIONS.filter((occasion) => (occasion === 'due' ? due : waiting[occasion] !== null));
}
