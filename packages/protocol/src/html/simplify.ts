import { Parser } from 'htmlparser2';
import { PAGE, appearanceOf, hidesText, type Appearance } from './appearance';
import { isVivid } from './colour';
import { linkTarget, spelledOut } from './inline';
import { OMISSION, pictureMark, withoutMarks } from './marks';
import { StyleSheet, namesOf, type Attributes, type Element, type Style } from './styleSheet';
import { TableGrid } from './tableGrid';

/** One place at which the HTML shows a part of the mail, and how large, if it says so. */
export interface Picture {
  contentId: string;
  width?: number;
  height?: number;
  alt?: string;
  linked?: boolean;
  /** The mail program has marked this stretch as the signature. */
  inSignature?: boolean;
  inTable?: boolean;
}

export interface Simplified {
  html: string;
  pictures: Picture[];
  /** A quote holds coloured words, as it does where answers are typed into it. */
  colouredQuote: boolean;
}

interface Open extends Element {
  tag: string;
  parent: Open | undefined;
  depth: number;
  quoted?: boolean;
  appearance: Appearance;
  /** What is written when it closes. */
  end: string;
  link?: { href: string; words: string };
  grid?: TableGrid;
  inSignature?: boolean;
  spacesChildren?: boolean;
}

const MOST = { tags: 100_000, nesting: 2000, pictures: 300 };
const TALLEST_LOGO = 200;
const STYLES = /<style\b[^<>]*>([^]*?)(?:<\/style|$)|<!--(?:\[if !mso\]><!--?>?|[^]*?(?:-->|$))/gi;
// Phones wrap "Sent from my phone" like this, and with it whatever is pasted at the end.
const SIGNATURE = /^(?!.*(mobile|applemail)).*signatur/i;
const NUMBERING: Partial<Record<string, string>> = {
  'lower-alpha': 'a',
  'lower-latin': 'a',
  'upper-alpha': 'A',
  'upper-latin': 'A',
  'lower-roman': 'i',
  'upper-roman': 'I',
};
const STRUCTURE = /^(p|h[1-6]|blockquote|pre|ol|ul|li|table|tr|td|th|br|hr)$/;
const BLOCKS =
  /^(div|dl|dt|dd|caption|address|center|article|aside|footer|header|main|nav|section|form|figure|figcaption|fieldset|legend|details|summary)$/;
const BLOCK_DISPLAY = /^(block|flex|grid|table(?!-cell)|list-item)/;
// Soft hyphens and zero-width fillers would keep a word from being found.
const UNSEEN = /[\u00ad\u200b\u2060]|\u034f|(?<!\p{L})\u200c/gu;

const escaped = (text: string): string => text.replaceAll('&', '&amp;').replaceAll('<', '&lt;');

function pixels(length = ''): number | undefined {
  const [, amount, unit = 'px'] = /^([\d.]+)(px|pt|in|cm)?$/.exec(length.trim()) ?? [];
  return Number(amount) * ({ pt: 4 / 3, in: 96, cm: 37.8 }[unit] ?? 1) || undefined;
}

const standsApart = (style: Style): boolean =>
  /^(inline-|table-cell)/.test(style.get('display') ?? '') ||
  /left|right/.test(style.get('float') ?? '') ||
  ['margin-left', 'margin-right', 'padding-left', 'padding-right'].some(
    (side) => (pixels(style.get(side)) ?? 0) > 3,
  );

/** What a form's field shows. */
function fieldText({ type = 'text', value = '', checked }: Attributes): string {
  if (/^(checkbox|radio)$/i.test(type)) {
    return checked === undefined ? '☐' : '☑';
  }
  return /^(hidden|password)$/i.test(type) ? '' : value;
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
    const signs = /^[ai]$/i.exec(NUMBERING[style.get('list-style-type') ?? ''] ?? type)?.[0] ?? 1;
    return [`<ol start=${Number(start) || 1} type=${signs}>`, '</ol>'];
  }
  // Outlook writes each line as a paragraph without margins.
  const isLine =
    tag === 'p' &&
    /^(0|\.0+1)[a-z]*$/.test(style.get('margin-bottom') ?? style.get('margin') ?? '');
  if (STRUCTURE.test(tag) && !isLine) {
    return [`<${tag}>`, /^[bh]r$/.test(tag) ? '' : `</${tag}>`];
  }
  const isBlock = display ? BLOCK_DISPLAY.test(display) : BLOCKS.test(tag);
  if ((isBlock || isLine) && !spaced) {
    return ['<div>', '</div>'];
  }
  return spaced || standsApart(style) ? [' ', ' '] : ['', ''];
}

/** Rewrites a mail's HTML as bare structure around the text that a mail program shows. */
class Simplifier implements Simplified {
  html = '';
  readonly pictures: Picture[] = [];
  colouredQuote = false;
  private readonly parser: Parser = new Parser(this);
  private readonly sheet = new StyleSheet();
  private open: Open = {
    tag: '',
    names: [],
    parent: undefined,
    depth: 0,
    appearance: PAGE,
    end: '',
  };
  private tagsLeft: number = MOST.tags;
  private lastLetter = '';

  constructor(markup: string) {
    this.sheet.add('.MsoNormal, .MsoPlainText, .MsoListParagraph { margin: 0 }');
    // A rule holds for the text above it too.
    for (const [, css = ''] of markup.matchAll(STYLES)) {
      this.sheet.add(css);
    }
    this.parser.end(markup);
  }

  onopentag(tag: string, attributes: Attributes): void {
    const parent = this.open;
    if (parent.depth >= MOST.nesting || --this.tagsLeft < 0) {
      this.html += OMISSION;
      this.parser.pause();
    }
    const names = namesOf(tag, attributes);
    const style = this.sheet.styleOf({ names, parent }, attributes.style);
    const appearance = appearanceOf(tag, attributes, style, parent.appearance, this.sheet);
    const { href } = attributes;
    this.open = {
      tag,
      names,
      parent,
      depth: parent.depth + 1,
      appearance,
      end: '',
      link: tag === 'a' && href ? { href: withoutMarks(href).trim(), words: '' } : parent.link,
      grid: tag === 'table' ? new TableGrid() : parent.grid,
      quoted: parent.quoted || tag === 'blockquote',
      inSignature: parent.inSignature || names.some((name) => SIGNATURE.test(name)),
      spacesChildren: /flex|grid/.test(style.get('display') ?? ''),
    };
    if (appearance.removed) {
      return;
    }
    const [start, end] = tagsFor(tag, attributes, style, !!parent.spacesChildren);
    if (parent.grid && /^t[rdh]$/.test(tag)) {
      this.closeUpTo(tag === 'tr' ? /^table$/ : /^(table|tr)$/);
    }
    this.html += '<td></td>'.repeat(parent.grid?.gapsBefore(tag, attributes) ?? 0) + start;
    this.open.end = end;
    if (tag === 'img') {
      this.addPicture(attributes, style);
    } else if (tag === 'input') {
      this.ontext(` ${fieldText(attributes)} `);
    }
  }

  ontext(given: string): void {
    const { appearance, link, quoted } = this.open;
    if (!hidesText(appearance)) {
      const text = spelledOut(withoutMarks(given).replace(UNSEEN, ''), appearance, this.lastLetter);
      this.html += appearance.keepsLines ? escaped(text).replace(/\r?\n/g, '<br>') : escaped(text);
      this.lastLetter = text.slice(-1);
      if (link) {
        link.words += text;
      } else if (quoted && isVivid(appearance.colour) && text.trim()) {
        this.colouredQuote = true;
      }
    } else if (!appearance.removed && (!appearance.tiny || /\s/.test(given))) {
      this.html += ' ';
    }
  }

  onclosetag(): void {
    const { end, link, parent } = this.open;
    this.open = parent ?? this.open;
    const target = link && link !== this.open.link ? linkTarget(link.href, link.words.trim()) : '';
    this.html += escaped(target) + end;
  }

  /** A new cell or row ends whatever the one before has left open. */
  private closeUpTo(tags: RegExp): void {
    for (let it = this.open.parent; it && !tags.test(it.tag); it = it.parent) {
      this.html += it.end;
      it.end = '';
    }
  }

  private addPicture({ src = '', alt = '', ...attributes }: Attributes, style: Style): void {
    const { link, grid, inSignature } = this.open;
    const [width, height] = ['width', 'height'].map(
      (it) => pixels(style.get(it)) ?? pixels(attributes[it]),
    );
    if (/^cid:/i.test(src) && this.pictures.length < MOST.pictures) {
      const contentId = src.slice('cid:'.length).replaceAll('%40', '@');
      this.html += pictureMark(this.pictures.length);
      const around = { linked: !!link, inSignature, inTable: !!grid };
      this.pictures.push({ contentId, width, height, alt, ...around });
    } else if (link) {
      // Nothing remote is loaded, so a button that is a picture goes by its label.
      this.ontext(alt && ` ${alt} `);
    } else if (/^https?:/i.test(src) && (height ?? 0) > TALLEST_LOGO) {
      this.ontext(` [Bild${alt && `: ${alt}`}]${linkTarget(src, 'Bild')} `);
    }
  }
}

export const simplify = (markup: string): Simplified => new Simplifier(markup);
