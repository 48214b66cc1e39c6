// Apart from the package's index, so that a phone loads the HTML parser only when it needs it.
import { labelStruck } from './inline';
import { layOut } from './layout';
import { simplify, type Picture, type Simplified } from './simplify';

export * from './marks';
export type { Picture };

export interface MarkedText extends Omit<Simplified, 'html'> {
  marked: string;
}

/** The text that a reader of this HTML sees, with marks for its pictures and omissions. */
export function htmlToMarkedText(markup: string): MarkedText {
  const { html, pictures, colouredQuote } = simplify(markup);
  return { marked: labelStruck(layOut(html).replaceAll('\u00a0', ' ')), pictures, colouredQuote };
}
