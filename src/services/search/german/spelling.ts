/** A word, a euro sign, or a number such as 1.234,56. Ranges run faster than `\p{L}`. */
export const WORD =
  /[a-zA-Z\u00adÀ-ÖØ-öø-\u1fffﬀ-ﬆ]+|€|(?:\d{1,3}(?:\.\d{3})+(?!\d)|\d+)(?:,\d+)?/g;

const PLAIN_LETTERS: Record<string, string> = { ä: 'a', ö: 'o', ü: 'u', ß: 'ss', '€': 'euro' };

/** One spelling for "Vorschüsse", "VORSCHUESSE" and "Vorschuesse". */
export function fold(word: string): string {
  const lower = word.toLowerCase().replace(/[äöüß€]/g, (letter) => PLAIN_LETTERS[letter] ?? letter);
  // Most words avoid `normalize`, which is slow on Android.
  const plain = /^\w*$/.test(lower) ? lower : lower.normalize('NFKD').replace(/[^\p{L}\d]/gu, '');
  return plain.replace(/([aou])e/g, '$1');
}

export const foldAll = (text: string): string[] => (text.match(WORD) ?? []).map(fold);
