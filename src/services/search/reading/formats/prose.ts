import { rowText } from '@beiratsakte/protocol';

export interface Looks {
  hidden?: boolean;
  struck?: boolean;
  raised?: boolean;
}

/** Formatting that changes the meaning is put into the text, as in arrived mail. */
export function asShown(text: string, { hidden, struck, raised }: Looks): string {
  const placed = raised ? text.replace(/\d/g, (digit) => '⁰¹²³⁴⁵⁶⁷⁸⁹'.charAt(Number(digit))) : text;
  if (hidden) {
    return '';
  }
  return struck && placed.trim() ? `[gestrichen: ${placed}]` : placed;
}

/** A table of one row or one column only lays out a letter, so its cells stay paragraphs. */
export function tableText(rows: string[][]): string {
  const isLayout = rows.length < 2 || rows.every((cells) => cells.length < 2);
  return `\n${(isLayout ? rows.flat() : rows.map(rowText)).join('\n')}\n\n`;
}

export const tidied = (text: string): string =>
  text
    .replaceAll('][gestrichen: ', '')
    .replaceAll('\u00ad', '')
    .replace(/[^\S\n]+/g, ' ')
    .replace(/ ?\n ?/g, '\n')
    .replace(/\n{3,}/g, '\n\n')
    .normalize('NFC')
    .trim();

const ROMAN = Object.entries({ C: 100, XC: 90, L: 50, XL: 40, X: 10, IX: 9, V: 5, IV: 4, I: 1 });

function roman(count: number): string {
  const [digit, worth] = ROMAN.find(([, value]) => value <= count) ?? [];
  return digit && worth ? digit + roman(count - worth) : '';
}

/** A list item's number in the style that `sample` shows: 1, a, A, i or I. */
export function numberLike(sample: string, count: number): string {
  if (!/^[ai]$/i.test(sample) || count > 399) {
    return String(count);
  }
  const upper = /a/i.test(sample) ? String.fromCharCode(65 + ((count - 1) % 26)) : roman(count);
  return /[ai]/.test(sample) ? upper.toLowerCase() : upper;
}
