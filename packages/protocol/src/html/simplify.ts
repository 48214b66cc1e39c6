import { Parser } from 'htmlparser2';
import { PAGE, StyleSheet, appearanceOf, hidesText } from './appearance';
import type { Appearance, Attributes, Style } from './appearance';
import { linkTarget, spelledOut } from './inline';
import { OMISSION, pictureMark, withoutMarks } from './marks';
import { TableGrid } from './tableGrid';

/** One place at which the HTML shows a part of the mail, and how large, if it says so. */
export interface Picture {
  contentId: string;
  width: number | undefined;
  height: number | undefined;
  alt: string;
  linked: boolean;
  /** The mail program has marked this stretch as the signature. */
  inSignature: boolean;
}

const MOST = { tags: 100_000, nesting: 2000, pictures: 300 };
interface Open {
  tag: string;
  appearance: Appearance;
  /** What is written when it closes. */
  end: string;
  link?: { href: string; words: string };
  grid?: TableGrid;
  inSignature?: boolean;
  spacesChildren?: boolean;
}

const STRUCTURE = /^(p|h[1-6]|blockquote|pre|ol|ul|li|table|tr|td|th|br|hr)$/;
const BLOCKS =
  /^(div|dl|dt|dd|caption|address|center|article|aside|footer|header|main|nav|section|form|figure|figcaption|fieldset|legend|details|summary)$/;
// Soft hyphens and zero-width fillers would keep a word from being found.
const UNSEEN = /[\u00ad\u200b\u2060]|\u034f|(?<!\p{L})\u200c/gu;

const escaped = (text: string): string => text.replaceAll('&', '&amp;').replaceAll('<', '&lt;');

function pixels(length = ''): number | undefined {
  const [, amount, unit = 'px'] = /^([\d.]+)(px|pt|in|cm)?$/.exec(length.trim()) ?? [];
  return Number(amount) * ({ pt: 4 / 3, in: 96, cm: 37.8 }[unit] ?? 1) || undefined;
}

/** The start and end that stand for an element. Inline ones leave none, however deep they nest. */
function tagsFor(
  tag: string,
  { start, type = '' }: Attributes,
  style: Style,
  spaced: boolean,
): [string, string] {
  const display = style.get('display') ?? '';
  if (tag === 'ol') {
    return [`<ol start=${Number(start) || 1} type=${/^[ai]$/i.test(type) ? type : 1}>`, '</ol>'];
  }
  // Outlook writes each line as a paragraph without margins.
  const isLine =
    tag === 'p' &&
    /^(0|\.0+1)[a-z]*$/.test(style.get('margin-bottom') ?? style.get('margin') ?? '');
  if (STRUCTURE.test(tag) && !isLine) {
    return [`<${tag}>`, /^[bh]r$/.test(tag) ? '' : `</${tag}>`];
  }
  if (spaced || /^(inline-|table-cell)/.test(display)) {
    return [' ', ' '];
  }
  const isBlock = display ? /^(block|flex|grid|table|list-item)/.test(display) : BLOCKS.test(tag);
  return isBlock || isLine ? ['<div>', '</div>'] : ['', ''];
}

/** Rewrites a mail's HTML as bare structure around the text that a mail program shows. */
class Simplifier {
  html = '';
  readonly pictures: Picture[] = [];
  readonly parser: Parser = new Parser(this);
  private readonly sheet = new StyleSheet();
  private readonly outer: Open[] = [];
  private open: Open = { tag: '', appearance: PAGE, end: '' };
  private tagsLeft: number = MOST.tags;
  private lastLetter = '';

  constructor() {
    this.sheet.add('.MsoNormal, .MsoPlainText, .MsoListParagraph { margin: 0 }');
  }

  onopentag(tag: string, attributes: Attributes): void {
    const outer = this.open;
    if (this.outer.push(outer) > MOST.nesting || --this.tagsLeft < 0) {
      this.html += OMISSION;
      this.parser.pause();
    }
    const style = this.sheet.styleOf(tag, attributes);
    const appearance = appearanceOf(tag, attributes, style, outer.appearance, this.sheet);
    const { href, id = '', class: classes = '' } = attributes;
    this.open = {
      tag,
      appearance,
      end: '',
      link: tag === 'a' && href ? { href: withoutMarks(href).trim(), words: '' } : outer.link,
      grid: tag === 'table' ? new TableGrid() : outer.grid,
      inSignature: outer.inSignature || /signatur/i.test(id + classes),
      spacesChildren: /flex|grid/.test(style.get('display') ?? ''),
    };
    if (appearance.removed) {
      return;
    }
    const [start, end] = tagsFor(tag, attributes, style, !!outer.spacesChildren);
    if (outer.grid && /^t[rdh]$/.test(tag)) {
      this.closeUpTo(tag === 'tr' ? /^table$/ : /^(table|tr)$/);
    }
    this.html += '<td></td>'.repeat(outer.grid?.gapsBefore(tag, attributes) ?? 0) + start;
    this.open.end = end;
    if (tag === 'img') {
      this.addPicture(attributes, style);
    }
  }

  ontext(given: string): void {
    const { tag, appearance, link } = this.open;
    if (tag === 'style') {
      this.sheet.add(given);
    } else if (!hidesText(appearance)) {
      const text = spelledOut(withoutMarks(given).replace(UNSEEN, ''), appearance, this.lastLetter);
      this.html += appearance.keepsLines ? escaped(text).replace(/\r?\n/g, '<br>') : escaped(text);
      this.lastLetter = text.slice(-1);
      if (link) {
        link.words += text;
      }
    } else if (!appearance.removed && (!appearance.tiny || /\s/.test(given))) {
      this.html += ' ';
    }
  }

  onclosetag(): void {
    const { end, link } = this.open;
    this.open = this.outer.pop() ?? this.open;
    const target = link && link !== this.open.link ? linkTarget(link.href, link.words.trim()) : '';
    this.html += escaped(target) + end;
  }

  /** A new cell or row ends whatever the one before has left open. */
  private closeUpTo(tags: RegExp): void {
    const inside = this.outer.findLastIndex(({ tag }) => tags.test(tag)) + 1;
    for (const unclosed of this.outer.slice(inside).reverse()) {
      this.html += unclosed.end;
      unclosed.end = '';
    }
  }

  private addPicture({ src = '', alt = '', ...attributes }: Attributes, style: Style): void {
    const { link, inSignature = false } = this.open;
    const [width, height] = ['width', 'height'].map(
      (it) => pixels(style.get(it)) ?? pixels(attributes[it]),
    );
    if (/^cid:/i.test(src) && this.pictures.length < MOST.pictures) {
      const contentId = src.slice('cid:'.length).replaceAll('%40', '@');
      this.html += pictureMark(this.pictures.length);
      this.pictures.push({ contentId, width, height, alt, linked: !!link, inSignature });
    } else if (link) {
      // Nothing remote is loaded, so a button that is a picture goes by its label.
      this.ontext(alt && ` ${alt} `);
    }
  }
}

export function simplify(markup: string): { html: string; pictures: Picture[] } {
  const simplifier = new Simplifier();
  simplifier.parser.end(markup);
  return simplifier;
}
