import type { Grey } from './pixels';

const INK = 190;
const DEGREE = Math.PI / 180;
const MOST_SKEW = 12;
/** Tesseract follows such a slope by itself, and turning would only blur the letters. */
const HARMLESS_SKEW = 0.25;
const STRIP_HEIGHT = 150;

export type Point = readonly [x: number, y: number];

/** The corners at which strokes begin. Letters have many, and rules and dark areas few. */
export function strokesOf({ data, width, height }: Grey): Point[] {
  const isInk = (at: number): boolean => (data[at] ?? 0) < INK;
  const strokes: Point[] = [];
  for (let y = 1; y < height; y++) {
    for (let x = 1, at = y * width + 1; x < width; x++, at++) {
      if (isInk(at) && !isInk(at - 1) && !isInk(at - width)) {
        strokes.push([x, y]);
      }
    }
  }
  return strokes;
}

/** How sharply the points fall into lines that run at this angle. */
function sharpness(points: readonly Point[], degrees: number, reach: number): number {
  const [cos, sin] = [Math.cos(degrees * DEGREE), Math.sin(degrees * DEGREE)];
  const bands = new Int32Array(reach);
  for (const point of points) {
    const band = Math.round((reach + point[1] * cos - point[0] * sin) / 3);
    bands[band] = (bands[band] ?? 0) + 1;
  }
  return bands.reduce((sum, count, at) => sum + (count - (bands[at + 2] ?? 0)) ** 2, 0);
}

/** The four directions in which the lines may run, in radians, likeliest first. */
export function directionsOf({ width, height }: Grey, strokes: readonly Point[]): number[] {
  const every = Math.ceil(strokes.length / 15_000);
  const points = strokes.filter((_, at) => at % every === 0);
  const best = (around: number, span: number, step: number): { at: number; score: number } =>
    Array.from({ length: Math.round((2 * span) / step) + 1 }, (_, n) => around - span + n * step)
      .map((at) => ({ at, score: sharpness(points, at, width + height) }))
      .reduce((a, b) => (b.score > a.score ? b : a));
  return [0, 90]
    .map((axis) => {
      const { at, score } = best(best(axis, MOST_SKEW, 0.5).at, 0.4, 0.1);
      return { at: Math.abs(at - axis) < HARMLESS_SKEW ? axis : at, score };
    })
    .sort((a, b) => b.score - a.score)
    .flatMap(({ at }) => [at * DEGREE, (at + 180) * DEGREE]);
}

/** The few lines with the most strokes: enough to tell whether a page reads this way up. */
export function densestStrip(grey: Grey): Grey {
  const { data, width } = grey;
  const height = Math.min(STRIP_HEIGHT, grey.height);
  const rows = new Int32Array(grey.height);
  for (const [, y] of strokesOf(grey)) {
    rows[y] = (rows[y] ?? 0) + 1;
  }
  let [sum, most, top] = [0, 0, 0];
  rows.forEach((count, y) => {
    sum += count - (rows[y - height] ?? 0);
    if (sum > most) {
      // The feet of the last line have no corners, so the strip reaches a little further.
      [most, top] = [sum, Math.max(0, Math.min(y + 10, grey.height) - height)];
    }
  });
  return { data: data.subarray(top * width, (top + height) * width), width, height };
}
