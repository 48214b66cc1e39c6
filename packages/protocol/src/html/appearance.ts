import { areAlike, colourOf, type Colour } from './colour';
import type { Attributes, Style, StyleSheet } from './styleSheet';

/** What an element hands down to the text in it. */
export interface Appearance {
  /** Nothing inside shows, whatever it says of itself. */
  removed: boolean;
  invisible: boolean;
  tiny: boolean;
  colour: Colour;
  /** Null where it is a picture, or cannot be told. */
  background: Colour | null;
  struck: boolean;
  shift: 'super' | 'sub' | undefined;
  keepsLines: boolean;
  /** The font draws signs in the place of letters. */
  signs: boolean;
}

const UNSHOWN_TAGS = /^(title|style|script|template|xml)$/;
const ZERO = /^0+(\.0*)?([a-z]+|%)?$/;
const TINY = /^(([01]?\.\d+|1)(px|pt)|0?\.(0\d*|1)r?em|\d%)$/;
const SMALL =
  /^([5-8]\d%|0?\.[5-8]\d*em|[6-9](\.\d+)?px|[5-7](\.\d+)?pt|8(\.0)?pt|smaller|xx?-small)$/;
const FAR_OFF = /^-(\d{4,}(px|pt)|\d{3,}r?em)$/;

export const PAGE: Appearance = {
  removed: false,
  invisible: false,
  tiny: false,
  colour: '',
  background: colourOf('white'),
  struck: false,
  shift: undefined,
  keepsLines: false,
  signs: false,
};

/** Whether a property has such a value. Where it is not set, `inherited` answers. */
type Has = (name: string, value: RegExp, inherited?: boolean) => boolean;

function backgroundOf(attributes: Attributes, style: Style, outer: Appearance): Colour | null {
  // Apple Mail writes a caret colour beside the white text that it pastes in dark mode.
  if (attributes.background || style.has('background-image') || style.has('caret-color')) {
    return null;
  }
  const given = style.get('background-color') ?? style.get('background');
  const colour = colourOf(given ?? attributes.bgcolor ?? attributes.fillcolor ?? '');
  return colour && colour !== 'transparent' ? colour : outer.background;
}

function isRemoved(tag: string, attributes: Attributes, has: Has): boolean {
  const clipped =
    ['overflow', 'overflow-x', 'overflow-y'].some((it) => has(it, /hidden/)) &&
    (['height', 'max-height', 'width', 'max-width'].some((it) => has(it, ZERO)) ||
      ['height', 'width'].every((it) => has(it, /^1px$/)));
  const offPage =
    has('text-indent', FAR_OFF) ||
    (has('position', /absolute|fixed|relative/) && ['left', 'top'].some((it) => has(it, FAR_OFF)));
  return (
    UNSHOWN_TAGS.test(tag) ||
    has('display', /none/, 'hidden' in attributes) ||
    has('opacity', ZERO) ||
    clipped ||
    offPage
  );
}

function shiftOf(tag: string, has: Has): Appearance['shift'] {
  // Word and page builders also raise figures by moving smaller text up.
  const movedUp =
    tag === 'span' &&
    has('font-size', SMALL) &&
    has('display', /^inline$/, true) &&
    (has('vertical-align', /top/) || (has('position', /relative/) && has('top', /^-/)));
  if (tag === 'sup' || has('vertical-align', /super/) || movedUp) {
    return 'super';
  }
  return tag === 'sub' || has('vertical-align', /sub/) ? 'sub' : undefined;
}

export function appearanceOf(
  tag: string,
  attributes: Attributes,
  style: Style,
  outer: Appearance,
  sheet: StyleSheet,
): Appearance {
  const has: Has = (name, value, inherited = false) =>
    style.has(name) ? value.test(style.get(name) ?? '') : inherited;
  // A table does not inherit its font, and in doubt text shows.
  const font = sheet.knowsFonts && tag !== 'table' ? outer : PAGE;
  const colour = style.get('color') ?? attributes.color;
  const face = style.get('font-family') ?? attributes.face;
  return {
    removed: outer.removed || isRemoved(tag, attributes, has),
    invisible: has('visibility', /hidden|collapse/, outer.invisible),
    tiny:
      has('font-size', ZERO, has('font', /^0(px|pt)?[ /]/, font.tiny && !attributes.size)) ||
      has('font-size', TINY),
    colour: colour === undefined && tag !== 'a' ? font.colour : colourOf(colour ?? ''),
    background: sheet.knowsBackgrounds ? backgroundOf(attributes, style, outer) : null,
    struck:
      outer.struck ||
      /^(s|strike|del)$/.test(tag) ||
      ['text-decoration', 'text-decoration-line'].some((it) => has(it, /line-through/)),
    shift: shiftOf(tag, has) ?? outer.shift,
    keepsLines: has('white-space', /^(pre|break-spaces)/, outer.keepsLines),
    signs: face === undefined ? outer.signs : /^["']?wingdings["']?(,|$)/i.test(face),
  };
}

export const hidesText = (it: Appearance): boolean =>
  it.removed ||
  it.invisible ||
  it.tiny ||
  it.colour === 'transparent' ||
  areAlike(it.colour, it.background);
