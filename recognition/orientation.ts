import type { Frame, Grey } from './pixels';
import type { Point } from './strokes';

const DEGREE = Math.PI / 180;
const MOST_SKEW = 12;
/** Tesseract follows such a slope by itself, and turning would only blur the letters. */
const HARMLESS_SKEW = 0.25;
/** Print scores 6 and more, and a garden or a room about 1. */
const LINED = 4;
const MOST_POINTS = 15_000;
const BAND = 3;
/** About a hundred letters. */
const PATCH = { width: 480, height: 120 };

/** A way in which the lines may run. */
export interface Direction {
  /** In radians. */
  angle: number;
  /** Whether the strokes fall into lines that way, as they do in print and in a brick wall. */
  isLined: boolean;
  /** The few words that look most like print: enough to tell whether a page reads this way up. */
  patch: Frame;
}

/** How many points lie in each band, for bands that run at this angle. */
function bandsOf(points: readonly Point[], degrees: number, reach: number): Int32Array {
  const [cos, sin] = [Math.cos(degrees * DEGREE), Math.sin(degrees * DEGREE)];
  const bands = new Int32Array(reach);
  for (const point of points) {
    const band = Math.round((reach + point[1] * cos - point[0] * sin) / BAND);
    bands[band] = (bands[band] ?? 0) + 1;
  }
  return bands;
}

/** How sharply points fall into lines. Scattered ones score about their number. */
const sharpness = (bands: Int32Array): number =>
  bands.reduce((sum, count, at) => sum + (count - (bands[at + 2] ?? 0)) ** 2, 0) / 2;

function clearestPatch(points: readonly Point[], degrees: number, reach: number): Frame {
  const [cos, sin] = [Math.cos(degrees * DEGREE), Math.sin(degrees * DEGREE)];
  const span = PATCH.height / BAND;
  let best = { along: 0, across: 0, score: -Infinity };
  for (let along = -reach; along < reach; along += PATCH.width / 3) {
    const near = points.filter(([x, y]) => Math.abs(x * cos + y * sin - along) < PATCH.width / 2);
    const bands = bandsOf(near, degrees, reach);
    for (let top = 0; near.length > 0 && top < reach; top += 4) {
      const inside = bands.subarray(top, top + span);
      const score = sharpness(inside) - inside.reduce((sum, count) => sum + count, 0);
      best = score > best.score ? { along, across: (top + span / 2) * BAND - reach, score } : best;
    }
  }
  const { along, across } = best;
  return { x: along * cos - across * sin, y: along * sin + across * cos, ...PATCH };
}

/** The four directions, likeliest first. */
export function directionsOf({ width, height }: Grey, strokes: readonly Point[]): Direction[] {
  const reach = width + height;
  const every = Math.ceil(strokes.length / MOST_POINTS);
  const points = strokes.filter((_, at) => at % every === 0);
  const best = (around: number, span: number, step: number): { at: number; score: number } =>
    Array.from({ length: Math.round((2 * span) / step) + 1 }, (_, n) => around - span + n * step)
      .map((at) => ({ at, score: sharpness(bandsOf(points, at, reach)) }))
      .reduce((a, b) => (b.score > a.score ? b : a));
  return [0, 90]
    .map((axis) => {
      const { at, score } = best(best(axis, MOST_SKEW, 0.5).at, 0.4, 0.1);
      return { at: Math.abs(at - axis) < HARMLESS_SKEW ? axis : at, score };
    })
    .sort((a, b) => b.score - a.score)
    .flatMap(({ at, score }) => {
      const both = {
        isLined: score > LINED * points.length,
        patch: clearestPatch(points, at, reach),
      };
      return [at, at + 180].map((degrees) => ({ angle: degrees * DEGREE, ...both }));
    });
}
