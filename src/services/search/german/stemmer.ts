import { foldAll } from './spelling';
import { IRREGULAR_ROOTS, PARTICLES, WHOLE_BEGINNINGS, WHOLE_ROOTS } from './wordLists/irregular';

export const particles = foldAll(PARTICLES);
/** As in "abgerechnet" and "aufzugeben", but not "Angebote" and "Aufzugswartung". */
const INFIX = new RegExp(`^(${particles.join('|')})(?:ge(?!bot)|zu(?!g[^eilr]))(?=.{4,}$)`);

/** "Verwalterin" and "Verzeichnisse" are forms of "Verwalter" and "Verzeichnis". */
const NOUN_FORM = /(er|ar|rat)in(?:nen)?$|(nis)se[ns]?$/;

/** "veröffentlicht" is a form of "veröffentlichen", and holds no "Licht". */
const LICHEN_FORM = /(offent|mog|wirk|deut|anschau|heim|einheit)licht(?:e[mnrs]?)?$/;

const LONG_ENDINGS = ['em', 'er', 'nd'];

/** CISTEM's length of a word, as far as it matters: "sch", "ei" and "ie" count as one letter. */
const lengthOf = (word: string): number =>
  word.length > 11 ? word.length : word.replace(/sch|ei|ie/g, '.').length;

/** Whether a cut before `at` would split a doubled letter or an "ie". */
const splitsSound = (word: string, at: number): boolean =>
  word[at] === word[at - 1] || (word[at] === 'e' && word[at - 1] === 'i' && word[at - 2] !== 'e');

const wholeBeginnings = foldAll(WHOLE_BEGINNINGS);
/** By their last three letters. */
const wholeRoots = new Map<string, string[]>();
for (const root of foldAll(`${WHOLE_ROOTS} ${IRREGULAR_ROOTS}`)) {
  wholeRoots.set(root.slice(-3), [root, ...(wholeRoots.get(root.slice(-3)) ?? [])]);
}

function withoutGe(folded: string): string {
  const word = folded.replace(INFIX, '$1');
  const isPrefix = word.length > 5 && word.startsWith('ge');
  return isPrefix && !wholeBeginnings.some((whole) => word.startsWith(whole))
    ? word.slice(2)
    : word;
}

function cistem(word: string): string {
  const cut = LONG_ENDINGS.includes(word.slice(-2)) ? 2 : Number('tesn'.includes(word.slice(-1)));
  if (cut === 0 || splitsSound(word, word.length - cut) || lengthOf(word) <= 1 + 2 * cut) {
    return word;
  }
  const isWhole = wholeRoots.get(word.slice(-3))?.some((root) => word.endsWith(root));
  return isWhole ? word : cistem(word.slice(0, -cut));
}

const roots = new Map(
  IRREGULAR_ROOTS.split('\n').flatMap((line) => {
    const [root = '', ...forms] = foldAll(line);
    return forms.map((form) => [form, root] as const);
  }),
);
const PREFIXES = [...particles, 'be', 'ent', 'er'];
const LONGEST_ROOT = Math.max(...[...roots.keys()].map(({ length }) => length));
const rootEndings = new Set([...roots.keys()].map((form) => form.slice(-3)));

function withRegularRoot(word: string): string {
  if (!rootEndings.has(word.slice(-3))) {
    return word;
  }
  for (let at = Math.max(0, word.length - LONGEST_ROOT); at <= word.length - 3; at++) {
    const root = roots.get(word.slice(at));
    if (root && (at === 0 || PREFIXES.some((prefix) => word.endsWith(prefix, at)))) {
      return word.slice(0, at) + root;
    }
  }
  return word;
}

/** CISTEM, extended so that "abgerechnet" meets "Abrechnung" and "beschlossen" "Beschluss". */
export function stem(folded: string): string {
  const word = withoutGe(folded.replace(NOUN_FORM, '$1$2').replace(LICHEN_FORM, '$1lich'));
  const ung = word.lastIndexOf('ung');
  const isNoun = ung >= 4 && ['', 'en', 's'].includes(word.slice(ung + 3));
  return withRegularRoot(cistem(isNoun ? word.slice(0, ung) : word));
}

/** The form that a word takes inside a compound: "heiz" for "Heizung". */
export const innerForm = (folded: string): string =>
  withoutGe(folded).replace(/(.{4})(?:ung(?:en)?|e[nmrs]?|s)$/, '$1');
