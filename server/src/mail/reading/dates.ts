import { Timestamp } from '@beiratsakte/protocol';
import { TZDateMini } from '@date-fns/tz';
import * as german from 'chrono-node/de';
import * as english from 'chrono-node/en';
import { BOARD_ZONE } from '../../time';

const ZONES = { MEZ: 60, MESZ: 120 };

const TWELVE_HOURS = /(\d\d?)(:[\d:]+) ?([ap])m\b/i;

/** Outlook for phones writes German names in American order: "März 10, 2026 9:12 PM". */
const inGermanOrder = (words: string): string =>
  words
    .replace(/(\p{L}{3,}\.?) (\d\d?),(?= \d{4})/u, '$2. $1')
    .replace(
      TWELVE_HOURS,
      (_, hour: string, rest: string, half: string) =>
        `${(Number(hour) % 12) + (/p/i.test(half) ? 12 : 0)}${rest}`,
    );

interface Clock {
  year: number;
  month: number;
  day: number;
  hour: number;
  minute: number;
}

/** NaN for a zone that is not known. */
export const momentIn = (zone: string, { year, month, day, hour, minute }: Clock): number =>
  new TZDateMini(year, month - 1, day, hour, minute, zone).getTime();

/** The moment that a mail program has written out in German or English, if it names a whole date. */
export function parseWrittenDate(words: string): number | undefined {
  // Only American programs put the month first in figures, and they write AM or PM.
  const options = { timezones: ZONES };
  const [longest] = [
    ...(TWELVE_HOURS.test(words) ? english.casual : english.GB).parse(words, undefined, options),
    ...german.casual.parse(inGermanOrder(words), undefined, options),
  ]
    .filter(({ text }) => /\d/.test(text))
    .filter(({ start }) => (['year', 'month', 'day'] as const).every((it) => start.isCertain(it)))
    .sort((a, b) => b.text.length - a.text.length);
  if (!longest) {
    return undefined;
  }
  const { start } = longest;
  const of = (unit: keyof Clock): number => start.get(unit) ?? 0;
  const clock = {
    year: of('year'),
    month: of('month'),
    day: of('day'),
    hour: of('hour'),
    minute: of('minute'),
  };
  const moment = start.isCertain('timezoneOffset')
    ? start.date().getTime()
    : momentIn(BOARD_ZONE, clock);
  return Timestamp.safeParse(moment).data;
}
