/** Word's PDFs give Calibri's ligatures as these letters. */
const LIGATURES = new Map(
  Object.entries({
    Ɵ: 'ti',
    Ʃ: 'tt',
    ƫ: 'tti',
    ƞ: 'tf',
    ƪ: 'ttf',
    Ō: 'ft',
    ĩ: 'fb',
    ĭ: 'fh',
    ŋ: 'fk',
  }),
);
/** Some are letters of other languages too, and count only where those would not have them. */
const LIGATURE = /[ƟƩƫƞƪ](?=\p{Ll})|(?<=\p{L})[ƟƩƫƞƪ]|(?<=\p{Ll})Ō|(?<=[Aa]u)[ĩĭŋ]/gu;

/** An umlaut's dots, drawn apart from their letter. PDF.js may take the step to them for a space. */
const SPLIT_UMLAUT = /(\p{L}{0,2})( ?)¨ ?([aouAOU])(?=(\p{L}*))/gu;
/** How the few German words go on that begin with a small umlaut. */
const UMLAUT_WORD = /^(üb|üpp|ähn|ält|änder|ängst|ärger|ärzt|äu(ß|ss)|öff|öfter|öko|öl|ört|öst)/;

const SPACED_WORD = /(?<![\p{L}\p{N}])\p{L}(?: \p{L}){3,}(?![\p{L}\p{N}])/gu;
const ALL_SPACED = /^\S( \S)+$/;

function joinUmlauts(text: string): string {
  return text.replace(SPLIT_UMLAUT, (_, before: string, space, letter: string, rest: string) => {
    const umlaut = `${letter}\u0308`.normalize('NFC');
    const begins = /[AOU]/.test(letter)
      ? !/\p{Lu}$/u.test(before)
      : before === '' || (before.length > 1 && UMLAUT_WORD.test(umlaut + rest));
    return before + (begins ? space : '') + umlaut;
  });
}

export function mendLetters(text: string): string {
  const whole = text.includes('¨') ? joinUmlauts(text) : text;
  return /[ĩ-ƫ]/.test(whole) ? whole.replace(LIGATURE, (it) => LIGATURES.get(it) ?? it) : whole;
}

/** Closes up "a b g e l e h n t" in the pieces of one line, and a spaced year or short word beside it. */
export function closeUpSpacing(pieces: string[]): string[] {
  const closeUp = (spaced: string): string => spaced.replaceAll(' ', '');
  return pieces.some((piece) => piece.search(SPACED_WORD) >= 0)
    ? pieces.map((piece) => piece.replace(ALL_SPACED, closeUp).replace(SPACED_WORD, closeUp))
    : pieces;
}

const IMPOSSIBLE_WORD =
  /[\p{Co}\ufffd]|\p{L}[\^`\\{}~[\]]\p{L}|^[b-df-hj-np-tv-xz]{5,}$|\p{Ll}q[^u\W]|(\p{Ll}\p{Lu}.*){3}|[\u0100-\u02ff]{3}/u;
const LEAST_CHARACTERS = 20;

/** A font without a usable map gives characters, but no language. */
export function isGarbled(text: string): boolean {
  const sample = text.slice(0, 2000);
  const count = (pattern: RegExp): number => sample.match(pattern)?.join('').length ?? 0;
  const words = sample.match(/\S*[^\s\d.,]{3}\S*/g) ?? [];
  const [latin, signs] = [count(/[a-zäöü]+/gi), count(/[!"#$&'()*+;<>?@[\\\]^`{}~]+/g)];
  const lacksCommonLetters =
    count(/[aeiouyäöü]+/gi) < 0.24 * latin || count(/[enisrat]+/gi) < 0.33 * latin;
  return (
    words.filter((word) => IMPOSSIBLE_WORD.test(word.slice(0, 30))).length > 0.2 * words.length ||
    (latin >= 2 * LEAST_CHARACTERS && lacksCommonLetters) ||
    (signs >= LEAST_CHARACTERS && signs > 0.3 * count(/\S+/g))
  );
}
