import { MONTHS, WORD } from '@beiratsakte/protocol';
import { isNumber, termOf } from '../search/german/words';

const ENGLISH_MONTHS =
  'January February March April May June July August September October November December';
const NAMES = [...MONTHS, ...ENGLISH_MONTHS.split(' ')];
const DATE = new RegExp(
  String.raw`\b(?:(\d\d?)\.\s?(\d\d?)\.(\d{4}|\d\d\b)?|(?:(\d\d?)\.?\s?)?(${NAMES.join('|')})\b(?:\s(\d{4}))?)`,
  'g',
);

/** A text's figures and dates, each in one spelling. A date also gives the vaguer ones that it implies. */
export function figuresIn(text: string): string[] {
  const dates: string[] = [];
  const rest = text
    .replace(/\b(\d{4})-(\d\d)-(\d\d)\b/g, '$3.$2.$1')
    .replace(DATE, (_, ...parts: (string | undefined)[]) => {
      const day = Number(parts[0] ?? parts[3] ?? 0);
      const month = Number(parts[1] ?? (NAMES.indexOf(parts[4] ?? '') % 12) + 1);
      const year = (parts[2] ?? parts[5])?.padStart(4, '20') ?? '';
      dates.push(
        `${day}.${month}.${year}`,
        `${day}.${month}.`,
        `0.${month}.${year}`,
        `0.${month}.`,
        year,
      );
      return ' ';
    });
  const numbers = (rest.match(WORD) ?? []).map((word) => termOf(word) ?? '').filter(isNumber);
  return [...dates.filter(Boolean), ...numbers];
}
