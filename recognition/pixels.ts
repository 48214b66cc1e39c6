/** One byte a pixel, row by row. */
export interface Grey {
  data: Uint8ClampedArray;
  width: number;
  height: number;
}

const WHITE = 255;
/** Larger than a letter, so that each block shows some paper. */
const BLOCK = 32;
/** The grain of paper, and print that shows through from its back, are brighter than this. */
const PAPER = 0.88;
const FAINTEST_INK = 170;

export function toGrey({ data: rgba, width, height }: ImageData): Grey {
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

/** Turns a picture so that what runs at `angle`, in radians, runs from left to right. */
export function turned(grey: Grey, angle: number): Grey {
  if (angle === 0) {
    return grey;
  }
  const [cos, sin] = [Math.cos(angle), Math.sin(angle)];
  const width = Math.round(Math.abs(grey.width * cos) + Math.abs(grey.height * sin));
  const height = Math.round(Math.abs(grey.width * sin) + Math.abs(grey.height * cos));
  const data = new Uint8ClampedArray(width * height).fill(WHITE);
  for (let row = 0; row < height; row++) {
    for (let column = 0; column < width; column++) {
      const x = grey.width / 2 + (column - width / 2) * cos - (row - height / 2) * sin;
      const y = grey.height / 2 + (column - width / 2) * sin + (row - height / 2) * cos;
      if (x >= 0 && y >= 0 && x < grey.width && y < grey.height) {
        data[row * width + column] = sample(grey, x, y);
      }
    }
  }
  return { data, width, height };
}

/** Makes the darkest ink of each neighbourhood black, so that faint print survives beside strong. */
export function darkened({ data: source, width, height }: Grey): Grey {
  const across = Math.ceil(width / BLOCK);
  const blockAt = (at: number): number =>
    Math.floor(at / width / BLOCK) * across + Math.floor((at % width) / BLOCK);
  const darkest = new Uint8Array(across * Math.ceil(height / BLOCK)).fill(FAINTEST_INK);
  for (let at = 0; at < source.length; at++) {
    const value = source[at] ?? 0;
    if (value < FAINTEST_INK) {
      darkest[blockAt(at)] = Math.min(value, darkest[blockAt(at)] ?? 0);
    }
  }
  const ink = darkest.map((_, at) =>
    Math.min(...[-across, -1, 0, 1, across].map((step) => darkest[at + step] ?? WHITE)),
  );
  const data = source.map((value, at) =>
    value === WHITE ? WHITE : WHITE - ((WHITE - value) * WHITE) / (WHITE - (ink[blockAt(at)] ?? 0)),
  );
  return { data, width, height };
}
