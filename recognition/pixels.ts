/** One byte a pixel, row by row. */
export interface Grey {
  data: Uint8ClampedArray;
  width: number;
  height: number;
}

/** Four bytes a pixel. */
export type Coloured = Omit<Grey, 'data'> & { rgba: Uint8ClampedArray };

/** A part of a picture, around the point `x`, `y`. */
export interface Frame {
  x: number;
  y: number;
  width: number;
  height: number;
}

export const WHITE = 255;
/** Larger than a letter, so that each block shows some paper. */
const BLOCK = 32;
/** The grain of paper, and print that shows through from its back, are brighter than this. */
const PAPER = 0.88;
const FAINTEST_INK = 170;

export function toGrey({ rgba, width, height }: Coloured): Grey {
  const data = new Uint8ClampedArray(width * height);
  for (let at = 0; at < data.length; at++) {
    data[at] =
      0.3 * (rgba[4 * at] ?? 0) + 0.59 * (rgba[4 * at + 1] ?? 0) + 0.11 * (rgba[4 * at + 2] ?? 0);
  }
  return { data, width, height };
}

/** The brightness between four pixels. */
function sample({ data, width, height }: Grey, x: number, y: number): number {
  const left = Math.floor(x);
  const top = Math.floor(y);
  const at = top * width + left;
  const right = left + 1 < width ? 1 : 0;
  const below = top + 1 < height ? at + width : at;
  const share = x - left;
  const upper = (data[at] ?? 0) * (1 - share) + (data[at + right] ?? 0) * share;
  const lower = (data[below] ?? 0) * (1 - share) + (data[below + right] ?? 0) * share;
  return upper + (lower - upper) * (y - top);
}

/** Whether those four are white, as most are. */
function isBlank({ data, width }: Grey, x: number, y: number): boolean {
  const at = Math.trunc(y) * width + Math.trunc(x);
  const sum =
    (data[at] ?? 0) + (data[at + 1] ?? 0) + (data[at + width] ?? 0) + (data[at + width + 1] ?? 0);
  return sum === 4 * WHITE;
}

/** For each block, the mean of its brighter half. */
function paperOf({ data, width, height }: Grey): Grey {
  const meanAbove = (floor: number, left: number, top: number): number => {
    let sum = 0;
    let count = 0;
    for (let y = top; y < Math.min(height, top + BLOCK); y += 2) {
      for (let x = left; x < Math.min(width, left + BLOCK); x += 2) {
        const value = data[y * width + x] ?? 0;
        sum += value >= floor ? value : 0;
        count += value >= floor ? 1 : 0;
      }
    }
    return Math.floor(sum / count);
  };
  const size = { width: Math.ceil(width / BLOCK), height: Math.ceil(height / BLOCK) };
  const blocks = new Uint8ClampedArray(size.width * size.height).map((_, at) => {
    const [left, top] = [(at % size.width) * BLOCK, Math.floor(at / size.width) * BLOCK];
    return Math.max(1, meanAbove(meanAbove(0, left, top), left, top));
  });
  return { data: blocks, ...size };
}

/** The brightness of the brightest paper in each column, and so of what is neither band nor shadow. */
export function paperByColumn(grey: Grey): Uint8Array {
  const { data, width } = paperOf(grey);
  const brightest = new Uint8Array(width);
  data.forEach(
    (value, at) => (brightest[at % width] = Math.max(value, brightest[at % width] ?? 0)),
  );
  return new Uint8Array(grey.width).map((_, x) => brightest[Math.floor(x / BLOCK)] ?? WHITE);
}

/** Divides by the paper's local brightness, which removes shadows and tints. */
export function whitened(grey: Grey): Grey {
  const { width, height } = grey;
  const paper = paperOf(grey);
  const data = new Uint8ClampedArray(width * height).fill(WHITE);
  for (let y = 0; y < height; y++) {
    for (let x = 0; x < width; x++) {
      const value = grey.data[y * width + x] ?? 0;
      if (value < WHITE * PAPER) {
        const around = sample(paper, Math.max(0, x / BLOCK - 0.5), Math.max(0, y / BLOCK - 0.5));
        data[y * width + x] = (WHITE * (value + 1)) / (around * PAPER);
      }
    }
  }
  return { data, width, height };
}

/** Cuts out a frame, turned so that what runs at `angle`, in radians, runs from left to right. */
export function cutOut(grey: Grey, angle: number, frame: Frame): Grey {
  const [cos, sin] = [Math.cos(angle), Math.sin(angle)];
  const { width, height } = frame;
  const data = new Uint8ClampedArray(width * height).fill(WHITE);
  for (let row = 0; row < height; row++) {
    let x = frame.x - (width / 2) * cos - (row - height / 2) * sin;
    let y = frame.y - (width / 2) * sin + (row - height / 2) * cos;
    for (let at = row * width; at < (row + 1) * width; at++, x += cos, y += sin) {
      if (x >= 0 && y >= 0 && x < grey.width - 1 && y < grey.height - 1 && !isBlank(grey, x, y)) {
        data[at] = sample(grey, x, y);
      }
    }
  }
  return { data, width, height };
}

export function turned(grey: Grey, angle: number): Grey {
  const [cos, sin] = [Math.abs(Math.cos(angle)), Math.abs(Math.sin(angle))];
  const width = Math.round(grey.width * cos + grey.height * sin);
  const height = Math.round(grey.width * sin + grey.height * cos);
  const whole = { x: grey.width / 2, y: grey.height / 2, width, height };
  return angle === 0 ? grey : cutOut(grey, angle, whole);
}

/** Makes the darkest ink of each neighbourhood black, so that faint print survives beside strong. */
export function darkened({ data: source, width, height }: Grey): Grey {
  const across = Math.ceil(width / BLOCK);
  const eachInked = (visit: (at: number, value: number, block: number) => void): void => {
    for (let y = 0, at = 0; y < height; y++) {
      for (let x = 0; x < width; x++, at++) {
        const value = source[at] ?? WHITE;
        if (value < WHITE) {
          visit(at, value, Math.floor(y / BLOCK) * across + Math.floor(x / BLOCK));
        }
      }
    }
  };
  const darkest = new Uint8Array(across * Math.ceil(height / BLOCK)).fill(FAINTEST_INK);
  eachInked((_, value, block) => (darkest[block] = Math.min(value, darkest[block] ?? 0)));
  const ink = darkest.map((_, at) =>
    Math.min(...[-across, -1, 0, 1, across].map((step) => darkest[at + step] ?? WHITE)),
  );
  const data = source.slice();
  eachInked((at, value, block) => {
    data[at] = WHITE - ((WHITE - value) * WHITE) / (WHITE - (ink[block] ?? 0));
  });
  return { data, width, height };
}
