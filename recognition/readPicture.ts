import { withHeadings } from './headings';
import { directionsOf } from './orientation';
import { cutOut, darkened, turned, whitened, type Grey } from './pixels';
import { withoutGrain, type Print } from './strokes';
import { withoutBands, withoutRules } from './tables';
import type { Tesseract } from './tesseract';
import { certaintyOf, textOf, type Word } from './words';

/** Fewer strokes are dust. */
const LEAST_STROKES = 40;
const LEAST_WORDS = 2;
const LEAST_SHARE = 0.2;
/** Upside down, about a tenth of the characters seem sure. */
const UPRIGHT_SHARE = 0.35;
const CAPTION = { words: 6, share: 0.5 };

function isSure(lines: readonly Word[][], leastShare: number): boolean {
  const { count, share } = certaintyOf(lines);
  return count >= LEAST_WORDS && share >= leastShare;
}

/** A picture on the page comes out as many lines of scraps, which say nothing about its text. */
function showsText(lines: readonly Word[][]): boolean {
  const { count, share } = certaintyOf(lines.filter((line) => certaintyOf([line]).count > 0));
  return isSure(lines, LEAST_SHARE) || (count >= CAPTION.words && share >= CAPTION.share);
}

/** The angles at which the whole picture is worth reading, likeliest first. A patch costs far less. */
function* anglesToTry(
  { grey, strokes, isMostlyBlank }: Print,
  tesseract: Tesseract,
): Generator<number> {
  const doubtful: { angle: number; count: number }[] = [];
  for (const [rank, { angle, patch, isLined }] of directionsOf(grey, strokes).entries()) {
    const lines = tesseract(withoutRules(cutOut(grey, angle, patch)));
    const { count } = certaintyOf(lines);
    if (isSure(lines, UPRIGHT_SHARE)) {
      yield angle;
    } else if (count >= LEAST_WORDS || (isLined && rank < 2)) {
      // A patch can miss the print, or be too small for large letters.
      doubtful.push({ angle, count });
    }
  }
  yield* doubtful.sort((a, b) => b.count - a.count).map(({ angle }) => angle);
  // The caption of a photo has too few strokes to show as lines beside it.
  if (doubtful.length === 0 && isMostlyBlank) {
    yield 0;
  }
}

/** Empty for a blank picture, and null for one that shows words in no direction. */
export function readPicture(picture: Grey, tesseract: Tesseract): string | null {
  const print = withoutGrain(darkened(whitened(withoutBands(picture))));
  const { grey, strokes } = print;
  if (strokes.length < LEAST_STROKES) {
    return '';
  }
  let best = { page: grey, lines: [] as Word[][] };
  for (const angle of anglesToTry(print, tesseract)) {
    const page = withoutRules(turned(grey, angle));
    const lines = tesseract(page);
    best = certaintyOf(lines).count > certaintyOf(best.lines).count ? { page, lines } : best;
    if (isSure(best.lines, UPRIGHT_SHARE)) {
      break;
    }
  }
  const { page, lines } = best;
  return showsText(lines) ? textOf(withHeadings(page, lines, tesseract)) : null;
}
