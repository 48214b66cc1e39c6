import { WORD } from '@beiratsakte/protocol';

export { WORD };

const PLAIN_LETTERS: Record<string, string> = { ä: 'a', ö: 'o', ü: 'u', ß: 'ss', '€': 'euro' };

/** One spelling for "Vorschüsse", "VORSCHUESSE" and "Vorschuesse". */
export function fold(word: string): string {
  const lower = word.toLowerCase().replace(/[äöüß€]/g, (letter) => PLAIN_LETTERS[letter] ?? letter);
  // Most words avoid `normalize`, which is slow on Android.
  const plain = /^\w*$/.test(lower) ? lower : lower.normalize('NFKD').replace(/[^\p{L}\d]/gu, '');
  return plain.replace(/([aou])e/g, '$1');
}

export const foldAll = (text: string): string[] => (text.match(WORD) ?? []).map(fold);
