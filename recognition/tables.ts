import { WHITE, paperByColumn, type Grey } from './pixels';

/** Longer than any stroke of a letter, and thinner than a heading's. */
const RULE = { across: 90, down: 70, thickness: 7, ink: 215 };
/** `ground` is the most brightness, against the paper's, and `length` the least of an unbroken row. */
const BAND = {
  ground: 0.62,
  length: 100,
  lowest: 24,
  highest: 240,
  leastSolid: 8,
  leastDark: 0.15,
  blur: 3,
};
/** Keeps the noise of a black ground from counting as darker print. */
const LEAST_CONTRAST = 110;

/** For each marked pixel, the length of the unbroken run that it lies in, up to 255. */
function runLengths(marks: Uint8Array, step: number): Uint8ClampedArray {
  const lengths = new Uint8ClampedArray(marks.length);
  for (let start = marks.indexOf(1); start >= 0; start = marks.indexOf(1, start + 1)) {
    let end = start;
    while (marks[end] && !lengths[end]) {
      end += step;
    }
    for (let at = start; at < end; at += step) {
      lengths[at] = (end - start) / step;
    }
  }
  return lengths;
}

function darkerThan({ data, width }: Grey, limits: Uint8Array): Uint8Array {
  const marks = new Uint8Array(data.length);
  for (let row = 0; row < data.length; row += width) {
    for (let x = 0; x < width; x++) {
      marks[row + x] = (data[row + x] ?? 0) < (limits[x] ?? 0) ? 1 : 0;
    }
  }
  return marks;
}

/**
 * Erases the rules of an upright picture. Tesseract skips words that they touch, and reads them as a
 * "1" before an amount. A comma that crosses a rule is thicker than the rule, and stays whole.
 */
export function withoutRules(grey: Grey): Grey {
  const ink = darkerThan(grey, new Uint8Array(grey.width).fill(RULE.ink));
  const [across, down] = [runLengths(ink, 1), runLengths(ink, grey.width)];
  const data = grey.data.slice();
  for (let at = ink.indexOf(1); at >= 0; at = ink.indexOf(1, at + 1)) {
    const wide = across[at] ?? 0;
    const high = down[at] ?? 0;
    const liesAcross = wide >= RULE.across && (high <= RULE.thickness || high >= RULE.down);
    if (liesAcross || (high >= RULE.down && wide <= RULE.thickness)) {
      // With its ragged edges.
      const step = liesAcross ? grey.width : 1;
      data[at - step] = data[at] = data[at + step] = WHITE;
    }
  }
  return { ...grey, data };
}

/** Turns white print on a dark band, as in a table's head or total, into black on the paper. */
export function withoutBands(grey: Grey): Grey {
  const { data: source, width } = grey;
  const paper = paperByColumn(grey);
  const dark = darkerThan(
    grey,
    paper.map((value) => value * BAND.ground),
  );
  const across = runLengths(dark, 1);
  const isSolid = (at: number): boolean => (across[at] ?? 0) >= BAND.length;
  const isDarkFrom = (from: number): boolean => {
    let count = 0;
    for (let at = from; at < from + BAND.length; at += 2) {
      count += 2 * (dark[at] ?? 0);
    }
    return count >= BAND.leastDark * BAND.length;
  };
  const data = source.slice();
  const reached = new Int32Array(width).fill(-1);
  for (let start = dark.indexOf(1); start >= 0; start = dark.indexOf(1, start + 1)) {
    if (!isSolid(start) || start <= (reached[start % width] ?? 0)) {
      continue;
    }
    // A band begins and ends with an unbroken row, and its print leaves each row between partly dark.
    let [top, bottom, sum, count] = [start, start, 0, 0];
    for (let at = top; isSolid(at) || isDarkFrom(at) || isDarkFrom(at - BAND.length); at += width) {
      if (isSolid(at)) {
        [bottom, sum, count] = [at, sum + (source[at] ?? 0), count + 1];
      }
    }
    // At the corners of a slanting band, the outer rows are short.
    while (dark[top - width]) {
      top -= width;
    }
    while (dark[bottom + width]) {
      bottom += width;
    }
    reached[start % width] = bottom;
    const [height, ground, blur] = [(bottom - top) / width, sum / count, BAND.blur * width];
    const around = Math.min(source[top - blur] ?? 0, source[bottom + blur] ?? 0);
    // A shadow has no sharp edges.
    if (
      count >= BAND.leastSolid &&
      height >= BAND.lowest &&
      height <= BAND.highest &&
      around * BAND.ground > ground
    ) {
      for (let at = top - blur; at <= bottom + blur; at += width) {
        const excess = at < top + blur || at > bottom - blur ? 0 : (source[at] ?? 0) - ground;
        const ink = excess > 0 ? excess / (around - ground) : -excess / LEAST_CONTRAST;
        data[at] = around * (1 - ink);
      }
    }
  }
  return { ...grey, data };
}
