import type { Appearance } from './appearance';
import { STRUCK } from './marks';

const FIGURES = { plain: '0123456789+-()', super: '⁰¹²³⁴⁵⁶⁷⁸⁹⁺⁻⁽⁾', sub: '₀₁₂₃₄₅₆₇₈₉₊₋₍₎' };
const STRUCK_GAP = new RegExp(`${STRUCK.end}( ?)${STRUCK.start}`, 'gu');

/** Text as it has to be written to mean the same without its formatting. */
export function spelledOut(text: string, { shift, struck }: Appearance, before: string): string {
  // CO₂ is searched for as CO2, and no figure can run into a letter.
  const figures = shift && !(shift === 'sub' && /\p{L}$/u.test(before)) && FIGURES[shift];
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
