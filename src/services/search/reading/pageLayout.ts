import { closeUpSpacing, mendLetters } from './letters';

/** A run of text as PDF.js places it. */
export interface TextRun {
  str: string;
  transform: number[];
  width: number;
}

type Line = [TextRun, ...TextRun[]];

const WORD_GAP = 0.15;
const LINE_STEP = 0.6;
const LONGEST_STRIKE = 200;

/** Where `run` begins, seen from the end of `from`, in font sizes along and across its line. */
function offset(from: TextRun, run: TextRun): { along: number; across: number } {
  const [a = 1, b = 0, c = 0, d = 1, x = 0, y = 0] = from.transform;
  const [dx, dy] = [(run.transform[4] ?? 0) - x, (run.transform[5] ?? 0) - y];
  const [scale, size] = [Math.hypot(a, b) || 1, Math.hypot(c, d) || 1];
  return {
    along: ((dx * a + dy * b) / scale - from.width) / size,
    across: Math.abs(dy * a - dx * b) / scale / size,
  };
}

function intoLines(runs: readonly TextRun[]): Line[] {
  const lines: Line[] = [];
  runs.forEach((run, index) => {
    const before = runs[index - 1];
    if (before && offset(before, run).across <= LINE_STEP) {
      lines[lines.length - 1]?.push(run);
    } else {
      lines.push([run]);
    }
  });
  return lines;
}

/** Roughly, in letters of ordinary width. */
const breadthOf = (text: string): number =>
  text.length - (text.match(/[fijltI .,:;!]/g)?.length ?? 0) / 2;

/** Old programs make bold by striking a word, or each letter, twice. Gives what `run` adds. */
function withoutSecondStrike(before: TextRun, run: TextRun): string {
  const overlap = -offset(before, run).along;
  const widthOf = (each: TextRun): number => -offset(each, each).along;
  const shorter = before.str.length < run.str.length ? before : run;
  const letterWidth = widthOf(shorter) / breadthOf(shorter.str);
  if (overlap > 0.9 * widthOf(run) && before.str.includes(run.str)) {
    return '';
  }
  const misfit = (length: number): number =>
    Math.abs(Math.log((breadthOf(run.str.slice(0, length)) * letterWidth) / overlap));
  let repeated = 0;
  for (let length = 1; length <= Math.min(run.str.length, LONGEST_STRIKE); length++) {
    if (
      before.str.endsWith(run.str.slice(0, length)) &&
      misfit(length) < Math.min(1.2, misfit(repeated))
    ) {
      repeated = length;
    }
  }
  const added = run.str.slice(repeated);
  // The step back over a narrow letter is too small for PDF.js to begin a new run.
  return repeated === 1 && /^(?:(\S)\1| )+\S?$/.test(added)
    ? added.replace(/(\S)\1/g, '$1')
    : added;
}

/** A PDF may draw a line's runs in any order, and holds no spaces between table cells. */
function textOf(line: Line): string {
  const runs = line
    .map((run) => ({ run, along: offset(line[0], run).along }))
    .sort((a, b) => a.along - b.along)
    .map(({ run }) => run);
  const pieces: string[] = [];
  let before: TextRun | undefined;
  for (const run of runs) {
    const gap = before ? offset(before, run).along : 0;
    if (!run.str.trim()) {
      pieces.push(gap < -WORD_GAP ? '' : ' ');
      continue;
    }
    const text = before && gap < -WORD_GAP ? withoutSecondStrike(before, run) : run.str;
    pieces.push(gap > WORD_GAP || (gap < -1 && text === run.str) ? ' ' : '', text);
    before = text ? run : before;
  }
  return closeUpSpacing(pieces).join('');
}

// In "Heiz- und Warmwasserkosten" the hyphen stands for a part that is left out.
const ELLIPSIS = /^(und|oder|bzw|sowie|bis|als|wie|noch|u|beziehungsweise|and|or)$/;

function joinHyphenated(text: string): string {
  return text
    .replace(/\u00ad\n?/g, '')
    .replace(/(\p{L})([-\u2010])\n(?=(\p{L}+))/gu, (whole, last: string, hyphen, next: string) => {
      if (ELLIPSIS.test(next)) {
        return whole;
      }
      const isLower = (letters: string): boolean => letters === letters.toLowerCase();
      return isLower(last) && isLower(next) ? last : last + hyphen;
    });
}

export function tidyLines(lines: string): string {
  const text = lines.replace(/[^\S\n]+|[^\P{Cc}\n]/gu, ' ').replace(/ *\n\s*/g, '\n');
  return joinHyphenated(text.normalize('NFC')).trim();
}

export function layOutPage(runs: readonly TextRun[]): string {
  const lines = intoLines(runs.filter(({ str }) => str !== '')).map(textOf);
  return tidyLines(mendLetters(lines.join('\n')));
}
