import type { Fields, Language } from '@beiratsakte/protocol';

/** An exact decimal. `fraction` holds the digits after the mark, without trailing zeros. */
export interface VoteCount {
  whole: number;
  fraction: string;
}

export const VOTE_FIELDS = {
  for: 'votesFor',
  against: 'votesAgainst',
  abstain: 'votesAbstain',
} as const;
export type VoteSide = keyof typeof VOTE_FIELDS;
export const VOTE_SIDES = Object.keys(VOTE_FIELDS) as VoteSide[];

type Votes = Pick<Fields<'agendaItems'>, (typeof VOTE_FIELDS)[VoteSide] | 'voteFractions'>;

type VoteReading =
  | { kind: 'empty' }
  /** `ambiguous` where only the language tells a thousands mark from a decimal one. */
  | { kind: 'count'; count: VoteCount; ambiguous: boolean }
  | { kind: 'refused'; problem: 'votes_format' | 'votes_too_large' | 'votes_too_fine' };

const WHOLE_DIGITS = 9;
const FRACTION_DIGITS = 6;

const DECIMAL_MARK = { de: ',', en: '.' };

/** The whole part, plain or in groups of three behind one kind of mark, then the fraction. */
const NOTATION = {
  de: /^(\d*|[1-9]\d{0,2}([.\s'’])\d{3}(?:\2\d{3})*)(?:,(\d*))?$/,
  en: /^(\d*|[1-9]\d{0,2}([,\s'’])\d{3}(?:\2\d{3})*)(?:\.(\d*))?$/,
};

/** Reads a count in German or English notation. Where both fit, `language` decides. */
export function readVotes(typed: string, language: Language): VoteReading {
  const text = typed.replace(/\p{Cf}/gu, '').trim();
  if (!text) {
    return { kind: 'empty' };
  }
  const own = NOTATION[language].exec(text);
  const other = NOTATION[language === 'de' ? 'en' : 'de'].exec(text);
  const match = own ?? other;
  if (!match || !/\d/.test(text)) {
    return { kind: 'refused', problem: 'votes_format' };
  }
  const [, grouped = '', , decimals = ''] = match;
  const whole = Number(grouped.replace(/\D/g, ''));
  if (whole >= 10 ** WHOLE_DIGITS) {
    return { kind: 'refused', problem: 'votes_too_large' };
  }
  if (/[1-9]/.test(decimals.slice(FRACTION_DIGITS))) {
    return { kind: 'refused', problem: 'votes_too_fine' };
  }
  const fraction = decimals.slice(0, FRACTION_DIGITS).replace(/0+$/, '');
  const ambiguous = !!own && !!other && own[1] !== other[1];
  return { kind: 'count', count: { whole, fraction }, ambiguous };
}

/** How a count was read, where its writer may have meant another. German's own comma is no such case. */
export function doubtfulCount(typed: string, language: Language): VoteCount | null {
  const reading = readVotes(typed, language);
  const plainGerman = language === 'de' && typed.includes(DECIMAL_MARK.de);
  return reading.kind === 'count' && reading.ambiguous && !plainGerman ? reading.count : null;
}

export const formatVotes = (
  { whole, fraction }: VoteCount,
  language: Language,
  options?: { useGrouping: boolean },
): string =>
  whole.toLocaleString(language, options) + (fraction && DECIMAL_MARK[language] + fraction);

/** Null where nothing was entered, which is not the same as 0. */
export function voteCount(votes: Votes, side: VoteSide): VoteCount | null {
  const whole = votes[VOTE_FIELDS[side]];
  return whole === null ? null : { whole, fraction: votes.voteFractions[side] };
}

export const hasVotes = (votes: Votes): boolean =>
  VOTE_SIDES.some((side) => voteCount(votes, side));
