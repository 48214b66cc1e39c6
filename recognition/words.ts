export interface Word {
  text: string;
  /** From 0 to 100. */
  confidence: number;
  left: number;
  right: number;
  height: number;
}

const SURE = 75;
const SECTION_HEIGHT = 1.17;
const LAW = /^(Abs|Absatz|Satz|ff|WEG|BGB|ZPO|[EU]StG)\b/;
const GUTTER = 24;
const COLUMN = { lines: 6, words: 4 };

const isSure = ({ text, confidence }: Word): boolean =>
  confidence >= SURE && /\p{L}{3}|\d[\d.,]{2}/u.test(text);

const lengthOf = (words: readonly Word[]): number =>
  words.reduce((sum, { text }) => sum + text.length, 0);

/** How many words were surely read, and their share of all characters. */
export function certaintyOf(lines: readonly Word[][]): { count: number; share: number } {
  const sure = lines.flat().filter(isSure);
  return { count: sure.length, share: lengthOf(sure) / (lengthOf(lines.flat()) || 1) };
}

/** Edges, folds and signatures come out as lines of doubtful scraps. */
const isText = (line: readonly Word[]): boolean =>
  line.some(({ text, confidence }) => confidence >= 50 && /[\p{L}\d][\p{L}\d.,]{2}/u.test(text)) ||
  line.some(({ text }) => /\p{L}{8}|\d[.,]\d\d/u.test(text)) ||
  line.every(({ confidence }) => confidence >= SURE);

/** Running text fills its column up to the gutter, which the cells of a table do not. */
function isProse(column: readonly Word[][]): boolean {
  const widthOf = (line: Word[]): number => (line.at(-1)?.right ?? 0) - (line[0]?.left ?? 0);
  const widest = Math.max(...column.map(widthOf));
  const full = column.filter(
    (line) =>
      line.filter(({ text }) => /\p{L}{2}/u.test(text)).length >= COLUMN.words &&
      widthOf(line) > 0.8 * widest &&
      line.every(({ left }, at) => left - (line[at - 1]?.right ?? left) < 3 * GUTTER),
  );
  return full.length >= Math.max(COLUMN.lines, 0.55 * column.length);
}

/** Lines run across the whole page. Where they cross two columns of prose, the left comes first. */
function inReadingOrder(lines: readonly Word[][]): Word[][] {
  const words = lines.flat();
  const from = Math.min(...words.map(({ left }) => left));
  const width = Math.max(...words.map(({ right }) => right)) - from;
  for (let x = from + 0.4 * width; x < from + 0.6 * width; x += GUTTER / 3) {
    const crosses = ({ left, right }: Word): boolean => left < x + GUTTER && right > x;
    for (let start = 0, end = 0; end <= lines.length; end++) {
      if (lines[end]?.some(crosses) ?? true) {
        const columns = [true, false].map((isLeft) =>
          lines
            .slice(start, end)
            .map((line) => line.filter(({ left }) => left < x === isLeft))
            .filter((line) => line.length > 0),
        );
        if (columns.every(isProse)) {
          const [above, below] = [lines.slice(0, start), lines.slice(end)];
          return [...inReadingOrder(above), ...columns.flat(), ...inReadingOrder(below)];
        }
        start = end + 1;
      }
    }
  }
  return [...lines];
}

/** The German data lacks "§". Its height, or a law behind it, tells it from the "8" that is read. */
function spelt({ text, height }: Word, [next, law]: Word[]): string {
  const isSection =
    next &&
    /^\d+[a-z]?(\.\d)*[.,:)]?$/.test(next.text) &&
    (text.includes('$') || LAW.test(law?.text ?? '') || height >= SECTION_HEIGHT * next.height);
  return text.replace(isSection ? /(?<=^\(?)[$8&S]{1,2}$/ : /(?<=^\(?)\$(?=\d+[a-z]?$)/, '§');
}

export const textOf = (lines: readonly Word[][]): string =>
  inReadingOrder(lines.filter(isText))
    .map((line) => line.map((word, at) => spelt(word, line.slice(at + 1))).join(' '))
    // A table's rules come out as bars, in some rows and not in others.
    .map((line) => line.replace(/\s*\|[\s|]*/g, ' ').trim())
    .join('\n');
