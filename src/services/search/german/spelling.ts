import { WORD } from '@beiratsakte/protocol';

export { WORD };

/** Those worth trying where a folded word lacks one. */
export const COMMON_LETTERS = [...'abcdefghiklmnoprstuvwz'];

const PLAIN = /^\w*$/;
const PLAIN_LETTERS: Record<string, string> = { ä: 'a', ö: 'o', ü: 'u', ß: 'ss', '€': 'euro' };

/** One spelling for "Vorschüsse", "VORSCHUESSE" and "Vorschuesse". */
export function fold(word: string): string {
  let plain = word.toLowerCase();
  if (!PLAIN.test(plain)) {
    plain = plain.replace(/[äöüß€]/g, (letter) => PLAIN_LETTERS[letter] ?? letter);
    // Most words avoid `normalize`, which is slow on Android.
    plain = PLAIN.test(plain) ? plain : plain.normalize('NFKD').replace(/[^\p{L}\d]/gu, '');
  }
  return plain.replace(/([aou])e/g, '$1');
}

export const foldAll = (text: string): string[] => (text.match(WORD) ?? []).map(fold);
