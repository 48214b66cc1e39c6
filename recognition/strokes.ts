import { WHITE, type Grey } from './pixels';

export type Point = readonly [x: number, y: number];

/** A picture without its grain. */
export interface Print {
  grey: Grey;
  strokes: Point[];
  /** As a sheet of paper is, and a garden is not. */
  isMostlyBlank: boolean;
}

const INK = 190;
const SIDE = 32;
/** Print has up to about 30 in a square. More are the dots of a picture or of a shaded row. */
const MOST_STROKES = 40;
const SOLID = 145;

/** The corners at which strokes begin. Letters have many, and rules and dark areas few. */
function strokesBySquare({ data, width, height }: Grey): Point[][] {
  const isInk = (at: number): boolean => (data[at] ?? 0) < INK;
  const across = Math.ceil(width / SIDE);
  const squares = Array.from({ length: across * Math.ceil(height / SIDE) }, (): Point[] => []);
  for (let y = 1; y < height; y++) {
    for (let x = 1, at = y * width + 1; x < width; x++, at++) {
      if (isInk(at) && !isInk(at - 1) && !isInk(at - width)) {
        squares[Math.floor(y / SIDE) * across + Math.floor(x / SIDE)]?.push([x, y]);
      }
    }
  }
  return squares;
}

function meanAround({ data, width }: Grey, centre: number): number {
  let sum = 0;
  for (let at = centre - width; at <= centre + width; at += width) {
    sum += (data[at - 1] ?? WHITE) + (data[at] ?? WHITE) + (data[at + 1] ?? WHITE);
  }
  return sum / 9;
}

export function withoutGrain(grey: Grey): Print {
  const { width } = grey;
  const squares = strokesBySquare(grey);
  const data = grey.data.slice();
  for (const [[x, y] = [0, 0]] of squares.filter(({ length }) => length > MOST_STROKES)) {
    // With half of each neighbour, since grain ends anywhere in a square.
    const corner = (y - (y % SIDE) - SIDE / 2) * width + x - (x % SIDE) - SIDE / 2;
    for (let row = corner; row < corner + 2 * SIDE * width; row += width) {
      for (let at = Math.max(0, row); at < row + 2 * SIDE; at++) {
        if (data[at] !== WHITE && meanAround(grey, at) > SOLID) {
          data[at] = WHITE;
        }
      }
    }
  }
  const strokes = squares.filter(({ length }) => length <= MOST_STROKES).flat();
  const blank = squares.filter(({ length }) => length === 0);
  return { grey: { ...grey, data }, strokes, isMostlyBlank: blank.length > squares.length / 2 };
}
