import type { Appearance } from './appearance';
import { STRUCK } from './marks';

const FIGURES = { plain: '0123456789+-()', super: '⁰¹²³⁴⁵⁶⁷⁸⁹⁺⁻⁽⁾', sub: '₀₁₂₃₄₅₆₇₈₉₊₋₍₎' };
const STRUCK_GAP = new RegExp(`${STRUCK.end}( ?)${STRUCK.start}`, 'gu');
// Outlook types bullets, arrows, ticks and smileys as letters in the font Wingdings.
const SIGNS = { typed: 'JKLàèðßçüûþýx¨oq(*', drawn: '☺😐☹→→→←←✓✗☑☒☒☐☐☐☎✉' };
const DRAWN = [...SIGNS.drawn];

/** Longer text in that font is words, which a program without the font shows as such. */
const asSigns = (text: string): string =>
  text.trim().length > 2
    ? text
    : text.replace(/\S/g, (letter) => {
        const typed = String.fromCharCode(letter.charCodeAt(0) % 0xf000);
        return DRAWN[SIGNS.typed.indexOf(typed)] ?? '•';
      });

/** Text as it has to be written to mean the same without its formatting. */
export function spelledOut(typed: string, appearance: Appearance, before: string): string {
  const { shift, struck, signs } = appearance;
  const text = signs ? asSigns(typed) : typed;
  // CO₂ is searched for as CO2, and no figure can run into a letter.
  const inFormula = shift === 'sub' && /\p{L}$/u.test(before);
  const figures = shift && !inFormula && FIGURES[shift];
  const shifted = figures
    ? text.replace(/[\d+()-]/g, (figure) => figures.charAt(FIGURES.plain.indexOf(figure)))
    : text;
  return struck ? shifted.replace(/\S+/g, `${STRUCK.start}$&${STRUCK.end}`) : shifted;
}

export const labelStruck = (text: string): string =>
  text
    .replace(STRUCK_GAP, '$1')
    .replaceAll(STRUCK.start, '[gestrichen: ')
    .replaceAll(STRUCK.end, ']');

const bare = (link: string): string => link.replace(/^https?:\/\/|\/$/gi, '').toLowerCase();

/** What to write behind a link's words, unless they already say where it leads. */
export function linkTarget(href: string, words: string): string {
  const address = /^mailto:([^?]+)/i.exec(href)?.[1];
  if (address) {
    return words && !bare(words).includes(bare(address)) ? ` <${address}>` : '';
  }
  const differs = words && /^https?:\/\//i.test(href) && bare(href) !== bare(words);
  return differs
    ? ` <${href.replace(/[\r\n\t]/g, '').replace(/[\s<>]/g, encodeURIComponent)}>`
    : '';
}
