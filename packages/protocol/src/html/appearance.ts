export type Attributes = Partial<Record<string, string>>;
export type Style = Map<string, string>;

/** What an element hands down to the text in it. */
export interface Appearance {
  /** Nothing inside shows, whatever it says of itself. */
  removed: boolean;
  invisible: boolean;
  tiny: boolean;
  colour: string;
  /** Null where it is a picture, or cannot be told. */
  background: string | null;
  struck: boolean;
  shift: 'super' | 'sub' | undefined;
  keepsLines: boolean;
}

const UNSHOWN_TAGS = /^(title|style|script|template|xml)$/;
const ZERO = /^0+(\.0*)?([a-z]+|%)?$/;
const NO_COLOUR = /^(inherit|initial|unset|revert|none|auto|currentcolor|var\(.*)?$/;
const TINY = /^([01]?\.\d+|1)(px|pt)$/;

function declarationsIn(css: string): [string, string][] {
  return css.split(';').flatMap((declaration) => {
    const [name, value] = declaration.toLowerCase().replace('!important', '').split(':');
    return name && value ? [[name.trim(), value.trim()]] : [];
  });
}

/** A mail's rules for a tag, a class or an id. Those for one width of screen or for print are left out. */
export class StyleSheet {
  private readonly rules = new Map<string, string>();
  /** False if a rule that is not followed here may paint behind the text. */
  knowsBackgrounds = true;
  /** False if such a rule may give text a size or a colour. */
  knowsFonts = true;

  add(css: string): void {
    const open: string[] = [];
    for (const [, text = '', brace] of css
      .replace(/\/\*[^]*?\*\/|<!--|-->/g, '')
      .matchAll(/([^{}]*)([{}]|$)/g)) {
      if (brace === '{') {
        open.push(text.slice(text.lastIndexOf(';') + 1));
        continue;
      }
      const selectors = open.pop()?.toLowerCase().split(',') ?? [];
      this.knowsBackgrounds &&= !/background/i.test(text);
      for (const selector of open.length > 0 ? [] : selectors.map((it) => it.trim())) {
        this.knowsFonts &&=
          !/[ >*[]|.[.#].*[.#]|^[.#].*[.#]/.test(selector) || !/font|color/i.test(text);
        this.rules.set(selector, `${this.rules.get(selector) ?? ''};${text}`);
      }
    }
  }

  styleOf(tag: string, { class: classes = '', id, style = '' }: Attributes): Style {
    const byClass = classes.match(/\S+/g)?.flatMap((name) => [`.${name}`, `${tag}.${name}`]) ?? [];
    const rules = [tag, ...byClass, `#${id}`].map((it) => this.rules.get(it.toLowerCase()));
    return new Map(declarationsIn([...rules, style].join(';')));
  }
}

const colourOf = (value: string): string =>
  value
    .toLowerCase()
    .replace(/\s/g, '')
    .replace(/^(#?fff(fff)?|rgb\(255,255,255\))$/, 'white');

function backgroundOf(attributes: Attributes, style: Style, outer: Appearance): string | null {
  const given = style.get('background-color') ?? style.get('background') ?? attributes.bgcolor;
  // Apple Mail writes a caret colour beside the white text that it pastes in dark mode.
  if (attributes.background || style.has('background-image') || style.has('caret-color')) {
    return null;
  }
  return given && given !== 'transparent' ? colourOf(given) : outer.background;
}

export const PAGE: Appearance = {
  removed: false,
  invisible: false,
  tiny: false,
  colour: '',
  background: 'white',
  struck: false,
  shift: undefined,
  keepsLines: false,
};

export function appearanceOf(
  tag: string,
  attributes: Attributes,
  style: Style,
  outer: Appearance,
  sheet: StyleSheet,
): Appearance {
  const has = (name: string, value: RegExp, inherited = false): boolean =>
    style.has(name) ? value.test(style.get(name) ?? '') : inherited;
  const clipped =
    has('overflow', /hidden/) &&
    ['height', 'max-height', 'width', 'max-width'].some((it) => has(it, ZERO));
  const unshown = UNSHOWN_TAGS.test(tag) || has('display', /none/, 'hidden' in attributes);
  // A table does not inherit its font, and in doubt text shows.
  const font = sheet.knowsFonts && tag !== 'table' ? outer : PAGE;
  const lowered = tag === 'sub' || has('vertical-align', /sub/) ? 'sub' : outer.shift;
  return {
    removed: outer.removed || unshown || clipped || has('opacity', ZERO),
    invisible: has('visibility', /hidden|collapse/, outer.invisible),
    tiny:
      has('font-size', ZERO, font.tiny && !style.has('font') && !attributes.size) ||
      has('font-size', TINY),
    colour: colourOf(style.get('color') ?? attributes.color ?? (tag === 'a' ? '' : font.colour)),
    background: sheet.knowsBackgrounds ? backgroundOf(attributes, style, outer) : null,
    struck:
      outer.struck ||
      /^(s|strike|del)$/.test(tag) ||
      ['text-decoration', 'text-decoration-line'].some((it) => has(it, /line-through/)),
    shift: tag === 'sup' || has('vertical-align', /super/) ? 'super' : lowered,
    keepsLines: has('white-space', /^(pre|break-spaces)/, outer.keepsLines),
  };
}

export const hidesText = (it: Appearance): boolean =>
  it.removed ||
  it.invisible ||
  it.tiny ||
  it.colour === 'transparent' ||
  (it.colour === it.background && !NO_COLOUR.test(it.colour));
