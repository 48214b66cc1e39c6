export interface Word {
  text: string;
  /** From 0 to 100. */
  confidence: number;
  left: number;
  right: number;
  top: number;
  height: number;
}

const SURE = 75;
const DOUBTFUL = 50;
const SECTION_HEIGHT = 1.17;
const LAW = /^(Abs|Absatz|Satz|ff|WEG|BGB|ZPO|[EU]StG)\b/;
const GUTTER = 24;
const TYPED = { words: 15, spread: 0.025, gap: 0.87 };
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
  line.some(
    ({ text, confidence }) => confidence >= DOUBTFUL && /[\p{L}\d][\p{L}\d.,]{2}/u.test(text),
  ) ||
  line.some(({ text }) => /\p{L}{8}|\d[.,]\d\d/u.test(text)) ||
  line.every(({ confidence }) => confidence >= SURE);

/** Punch holes, and the desk around a letter, put such scraps at the ends of lines too. */
function trimmed(line: Word[]): Word[] {
  const kept = line.map(
    ({ text, confidence }) =>
      confidence >= DOUBTFUL || /\p{L}{4}|\d[.,]?\d|^\(?[$8&S]+$/u.test(text),
  );
  return line.slice(kept.indexOf(true), kept.lastIndexOf(true) + 1);
}

const median = (values: number[]): number =>
  values.sort((a, b) => a - b)[Math.floor(values.length / 2)] ?? 0;

/** The width of each letter of a typewriter. Zero for other print. */
function pitchOf(lines: readonly Word[][]): number {
  const pitches = lines
    .flat()
    .filter(({ text }) => /^\p{L}{4,}$/u.test(text))
    .map(({ text, left, right }) => (right - left) / (text.length - 0.25));
  const pitch = median(pitches);
  const spread = median(pitches.map((each) => Math.abs(each / pitch - 1)));
  return pitches.length >= TYPED.words && spread < TYPED.spread ? pitch : 0;
}

/** A typewriter leaves room around an "i" or "l", which is taken for a space: "bestät igt". */
function closedUp(line: readonly Word[], pitch: number): Word[] {
  const gaps = line.slice(1).map(({ left }, at) => left - (line[at]?.right ?? 0));
  const narrow = Math.min(TYPED.gap * pitch, TYPED.gap * median([...gaps]));
  const words: Word[] = [];
  line.forEach((word, at) => {
    const [before, gap] = [words.at(-1), gaps[at - 1] ?? 0];
    if (
      before &&
      gap > 0 &&
      gap < narrow &&
      /\p{L} [il]|[il] \p{Ll}/u.test(`${before.text} ${word.text}`)
    ) {
      Object.assign(before, { text: before.text + word.text, right: word.right });
    } else {
      words.push({ ...word });
    }
  });
  return words;
}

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
  if (!next || !/^\d+[a-z]?(\.\d)*[.,:)]?$/.test(next.text)) {
    return text.replace(/(?<=^\(?)\$(?=\d+[a-z]?$)/, '§');
  }
  if (LAW.test(law?.text ?? '')) {
    return text.replace(/(?<=^\(?)[$58&S]{1,2}$/, '§');
  }
  const isSection = /\$|^\([&S]/.test(text) || height >= SECTION_HEIGHT * next.height;
  return isSection ? text.replace(/(?<=^\(?)[$8&S]{1,2}$/, '§') : text;
}

export function textOf(read: readonly Word[][]): string {
  const pitch = pitchOf(read);
  const lines = read.filter(isText).map((line) => closedUp(trimmed(line), pitch));
  return (
    inReadingOrder(lines)
      .map((line) => line.map((word, at) => spelt(word, line.slice(at + 1))).join(' '))
      // What is left of a table's rules comes out as bars, and a typewriter's hyphen as a dash.
      .map((line) =>
        line
          .replace(/\s*\|[\s|]*/g, ' ')
          .replace(/(?<=[\p{L}\d])-?—-?/gu, '-')
          .trim(),
      )
      .join('\n')
  );
}
