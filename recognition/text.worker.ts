import { densestStrip, directionsOf, strokesOf } from './orientation';
import { darkened, toGrey, turned, whitened, type Grey } from './pixels';
import { startTesseract, type Parts, type Tesseract } from './tesseract';
import { certaintyOf, textOf } from './words';

export interface Job {
  picture: ImageData;
  /** Comes with the first picture. */
  parts?: Parts;
}

/** Fewer strokes are dust. */
const LEAST_STROKES = 40;
const LEAST_WORDS = 2;
const LEAST_SHARE = 0.2;
const UPRIGHT_SHARE = 0.5;

/** Null if the picture shows words in no direction. */
function upright(grey: Grey, directions: number[], tesseract: Tesseract): Grey | null {
  let best: { picture: Grey | null; score: number } = { picture: null, score: 0 };
  for (const direction of directions) {
    const picture = turned(grey, direction);
    const { count, share } = certaintyOf(tesseract(densestStrip(picture)));
    if (count >= LEAST_WORDS && share >= UPRIGHT_SHARE) {
      return picture;
    }
    best = count * share > best.score ? { picture, score: count * share } : best;
  }
  return best.picture;
}

function read(picture: ImageData, tesseract: Tesseract): string | null {
  const grey = darkened(whitened(toGrey(picture)));
  const strokes = strokesOf(grey);
  if (strokes.length < LEAST_STROKES) {
    return '';
  }
  const page = upright(grey, directionsOf(grey, strokes), tesseract);
  const lines = page ? tesseract(page) : [];
  const { count, share } = certaintyOf(lines);
  return count >= LEAST_WORDS && share >= LEAST_SHARE ? textOf(lines) : null;
}

let started: Tesseract | undefined;

self.onmessage = async ({ data: { picture, parts } }: MessageEvent<Job>): Promise<void> => {
  try {
    started ??= parts && (await startTesseract(parts));
    self.postMessage(started ? { value: read(picture, started) } : { failed: true });
  } catch {
    self.postMessage({ failed: true });
  }
};
