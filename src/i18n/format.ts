import { differenceInCalendarDays } from 'date-fns/differenceInCalendarDays';
import { format } from 'date-fns/format';
import { isSameYear } from 'date-fns/isSameYear';
import { de } from 'date-fns/locale/de';
import { enGB } from 'date-fns/locale/en-GB';
import { parseISO } from 'date-fns/parseISO';
import i18next from 'i18next';

/** A moment in milliseconds, or a calendar day as `YYYY-MM-DD`. */
export type When = number | string;

const STYLES = {
  time: { de: 'HH:mm', en: 'HH:mm' },
  dayMonth: { de: 'dd.MM.', en: 'd MMM' },
  short: { de: 'dd.MM.yy', en: 'dd/MM/yy' },
  date: { de: 'dd.MM.yyyy', en: 'd MMM yyyy' },
  dateTime: { de: 'dd.MM.yyyy, HH:mm', en: 'd MMM yyyy, HH:mm' },
  longDayMonth: { de: 'd. MMMM', en: 'd MMMM' },
  month: { de: 'MMMM yyyy', en: 'MMMM yyyy' },
  long: { de: 'd. MMMM yyyy', en: 'd MMMM yyyy' },
};

/** A calendar day becomes local midnight, so it is the same day in every time zone. */
export const toDate = (when: When): Date =>
  typeof when === 'string' ? parseISO(when) : new Date(when);

export const toDay = (moment: Date | number): string => format(moment, 'yyyy-MM-dd');

export const daysSince = (when: When): number => differenceInCalendarDays(Date.now(), toDate(when));

export function formatDate(when: When, style: keyof typeof STYLES): string {
  const german = i18next.language === 'de';
  return format(toDate(when), STYLES[style][german ? 'de' : 'en'], { locale: german ? de : enGB });
}

/** Day and month, with the year only where it is more than half a year away. */
export const formatShortDay = (when: When): string =>
  formatDate(when, Math.abs(daysSince(when)) < 180 ? 'dayMonth' : 'short');

/** For a narrow column: the time today, the day for eleven months, and then only the year. */
export function formatRecent(moment: number): string {
  const days = daysSince(moment);
  return days > 335 ? format(moment, 'yyyy') : formatDate(moment, days > 0 ? 'dayMonth' : 'time');
}

/** For the separators between days. */
export function formatDayHeading(when: When): string {
  const days = daysSince(when);
  if (days === 0 || days === 1) {
    return i18next.t(days === 0 ? 'today' : 'yesterday');
  }
  return formatDate(when, isSameYear(toDate(when), Date.now()) ? 'longDayMonth' : 'long');
}

export function formatSize(bytes: number): string {
  const megabytes = bytes / 2 ** 20;
  return megabytes < 1
    ? `${Math.ceil(bytes / 1024).toLocaleString(i18next.language)} KB`
    : `${(Math.ceil(megabytes * 10) / 10).toLocaleString(i18next.language)} MB`;
}

/** On one line, and cut to fit into a sentence or a button. */
export function shortened(text: string, length = 60): string {
  const letters = [...text.replace(/\s+/g, ' ')];
  return letters.length > length ? `${letters.slice(0, length - 1).join('')}…` : letters.join('');
}

export const inGroupsOfFour = (code: string): string[] => code.match(/.{1,4}/g) ?? [];
