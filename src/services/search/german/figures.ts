import { fold } from './spelling';
import { termOf } from './words';

/** Something that people write in several ways, under the one term that the index keeps of it. */
export interface Figure {
  kind: 'date' | 'amount' | 'reference' | 'digits';
  term: string;
  start: number;
  end: number;
}

type Spelling = [Figure['kind'], RegExp, (...groups: string[]) => string | null];

const MONTHS = 'jan feb mar apr mai jun jul aug sep okt nov dez'.split(' ');
const LEAST_DIGITS = 5;

/** The year has two digits, or none where it is not given. */
function date(day: string, month: string, year = ''): string | null {
  const exists = +day >= 1 && +day <= 31 && +month >= 1 && +month <= 12;
  return exists ? `@${+day}.${+month}.${year.slice(-2)}` : null;
}

function digits(groups: string): string | null {
  const joined = groups.replace(/\D/g, '');
  return joined.length >= LEAST_DIGITS ? `#${joined}` : null;
}

/** Where two overlap, the earlier one in this list counts. */
const SPELLINGS: Spelling[] = [
  ['date', /\b(\d{4})-(\d\d)-(\d\d)(?![\d-])/g, (year, month, day) => date(day, month, year)],
  [
    'date',
    /\b(\d\d?)[./] ?(\d\d?)[./](?: ?((?:19|20)\d\d)|(\d\d))?(?!\d)/g,
    (day, month, long, short) => date(day, month, long || short),
  ],
  ['date', /(?<![\d-])(\d\d)-(\d\d)-(20\d\d)(?![\d-])/g, date],
  [
    'date',
    /\b(\d\d?)\.?\s?(jan(?:uar)?|feb(?:ruar)?|m(?:ä|ae)rz?|mrz|apr(?:il)?|mai|ju[nl]i?|aug(?:ust)?|sept?(?:ember)?|okt(?:ober)?|(?:nov|dez)(?:ember)?)\b(?:\.?\s((?:19|20)\d\d)\b)?/gi,
    (day, month, year) =>
      date(day, String(MONTHS.indexOf(fold(month).replace('mrz', 'mar').slice(0, 3)) + 1), year),
  ],
  ['reference', /(?:§|[Pp]aragra(?:f|ph))\s?(\d+[a-z]?)\b/g, (section) => `§${section}`],
  ['reference', /[Aa]bs(?:atz|\.)?\s?(\d\d?)\b|\((\d\d?)\)/g, (named, bare) => `¶${named || bare}`],
  [
    'amount',
    /\b(?:(\d+(?:,\d{3}){0,3})\.(\d\d?)|(?<!\d{4}\s)(\d{1,3}(?:[ \u00a0\u202f']\d{3}){1,3})[,.](\d\d))(?!\.?\d)/g,
    (whole, cents, spaced, itsCents) =>
      termOf(`${(whole || spaced).replace(/\D/g, '')},${cents || itsCents}`),
  ],
  // An IBAN, or the number of an invoice, a policy or a telephone.
  [
    'digits',
    /(?<!\d)(\d{1,30}(?:(?:[-\u2010-\u2013_/]|\.(?!\d{3}\b)|\s(?=\d\d)| [-/] )\d{1,30}){1,9}|0\d{4,30})(?!,?\d)/g,
    digits,
  ],
];

/** Each figure has one of these. Most numbers have none, which spares them the patterns above. */
const SIGN =
  /\d(?:[-\u2010-\u2013_/.'\s]{1,3}\d|\d{4}|\)|\.?\s?[JFMASONDjfmasond][aeäpuokrAEÄPUOKR][nbreilgptvzNBREILGPTVZ])|§|bs(?:atz|\.)?\s?\d|aragra/g;
/** How far a figure reaches on either side of a sign. */
const REACH = 32;

function spelledIn(text: string): Figure[] {
  const figures: Figure[] = [];
  // What is taken is blotted out, so that an IBAN ends before the date that follows it.
  let rest = text;
  for (const [kind, pattern, termFor] of SPELLINGS) {
    rest = rest.replace(pattern, (whole, ...more) => {
      const [start, term] = [more.at(-2), termFor(...more.slice(0, -2))];
      if (term) {
        figures.push({ kind, term, start, end: start + whole.length });
      }
      return term ? '*'.repeat(whole.length) : whole;
    });
  }
  return figures.sort((a, b) => a.start - b.start);
}

export function figuresIn(text: string): Figure[] {
  const stretches: [from: number, to: number][] = [];
  for (let sign = SIGN.exec(text); sign; sign = SIGN.exec(text)) {
    const last = stretches.at(-1);
    const from = sign.index > REACH ? text.lastIndexOf(' ', sign.index - REACH) + 1 : 0;
    const to = text.indexOf(' ', sign.index + REACH) + 1 || text.length;
    if (last && from <= last[1]) {
      last[1] = to;
    } else {
      stretches.push([from, to]);
    }
  }
  return stretches.flatMap(([from, to]) =>
    spelledIn(text.slice(from, to)).map((it) => ({
      ...it,
      start: from + it.start,
      end: from + it.end,
    })),
  );
}
