export type Attributes = Partial<Record<string, string>>;
export type Style = Map<string, string>;

/** An element as a selector sees it. */
export interface Element {
  /** Its tag, each `.class` and its `#id`, in lower case. */
  names: string[];
  parent: Element | undefined;
}

interface Rule {
  /** From the element outwards. `child` where the step before has to be this one's child. */
  steps: { names: string[]; child: boolean }[];
  rank: number;
  declarations: Declaration[];
}

type Declaration = [name: string, value: string, important: boolean];

const MOST_COMPARISONS = 2_000_000;
const MOST_CLASSES = 12;
const FOLLOWED = /^[\w.#>\s-]{1,200}$/;
const ANY_SCREEN = /^@media\s+(only\s+)?(screen|all)$/i;
const STATES = /:(hover|focus|active|visited|before|after|selection)\b/;

function declarationsIn(css: string): Declaration[] {
  return css.split(';').flatMap((text): Declaration[] => {
    const [declaration = '', importance] = text.toLowerCase().split('!');
    const [name, value] = declaration.split(':');
    return name && value ? [[name.trim(), value.trim(), !!importance]] : [];
  });
}

export function namesOf(tag: string, { class: classes = '', id }: Attributes): string[] {
  const own = classes.split(/\s+/, MOST_CLASSES).filter(Boolean);
  return [tag, ...own.map((name) => `.${name}`), ...(id ? [`#${id}`] : [])].map((name) =>
    name.toLowerCase(),
  );
}

/** A mail's rules by tag, class, id and ancestors. Those for one width of screen or for print are left out. */
export class StyleSheet {
  /** By the last name in their selector. */
  private readonly rules = new Map<string, Rule[]>();
  private count = 0;
  private comparisonsLeft = MOST_COMPARISONS;
  /** False if a rule that is not followed here may paint behind the text. */
  knowsBackgrounds = true;
  /** False if such a rule may give text a size or a colour. */
  knowsFonts = true;

  add(css: string): void {
    const open: string[] = [];
    for (const [, text = '', brace] of css
      .replace(/\/\*[^]*?(\*\/|$)|<!--|-->/g, '')
      .matchAll(/([^{}]*)([{}]|$)/g)) {
      if (brace === '{') {
        open.push(text.slice(text.lastIndexOf(';') + 1).trim());
        continue;
      }
      const selectors = open.pop()?.toLowerCase().split(',') ?? [];
      const applies = open.length <= 1 && open.every((it) => ANY_SCREEN.test(it));
      const declarations = declarationsIn(text);
      const [paints, setsFont] = [/background/i.test(text), /font|color/i.test(text)];
      for (const selector of selectors.filter((it) => !it.startsWith('@') && !STATES.test(it))) {
        if (applies && FOLLOWED.test(selector)) {
          this.addRule(selector, declarations);
        } else {
          this.knowsBackgrounds &&= !paints;
          this.knowsFonts &&= !applies || !setsFont || /^\s*a\b\S*$/.test(selector);
        }
      }
    }
  }

  styleOf(element: Element, inline = ''): Style {
    const declarations = element.names
      .flatMap((name) => (this.comparisonsLeft > 0 && this.rules.get(name)) || [])
      .filter((rule) => this.matches(rule, 0, element))
      .sort((a, b) => a.rank - b.rank)
      .flatMap((rule) => rule.declarations)
      .concat(declarationsIn(inline));
    this.comparisonsLeft -= declarations.length;
    if (this.comparisonsLeft <= 0) {
      this.knowsBackgrounds = this.knowsFonts = false;
    }
    return new Map(
      declarations
        .sort((a, b) => Number(a[2]) - Number(b[2]))
        .map(([name, value]) => [name, value]),
    );
  }

  private addRule(selector: string, declarations: Declaration[]): void {
    const steps = [...selector.matchAll(/([^\s>]+)(\s*>)?/g)]
      .map(([, compound = '', child]) => ({
        names: compound.match(/[.#]?[\w-]+/g) ?? [compound],
        child: !!child,
      }))
      .reverse();
    const specificity = steps
      .flatMap(({ names }) => names)
      .reduce((sum, name) => sum + ({ '#': 10_000, '.': 100 }[name.charAt(0)] ?? 1), 0);
    const key = steps[0]?.names.at(-1) ?? '';
    const rules = this.rules.get(key) ?? [];
    rules.push({ steps, declarations, rank: specificity * 1e7 + this.count++ });
    this.rules.set(key, rules);
  }

  private matches(rule: Rule, at: number, element: Element | undefined): boolean {
    const step = rule.steps[at];
    for (let it = element; step && it && this.comparisonsLeft-- > 0; it = it.parent) {
      const { names, parent } = it;
      if (step.names.every((name) => names.includes(name)) && this.matches(rule, at + 1, parent)) {
        return true;
      }
      if (at === 0 || step.child) {
        break;
      }
    }
    return !step;
  }
}
