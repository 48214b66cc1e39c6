import { cutOut, type Grey } from './pixels';
import type { Tesseract } from './tesseract';
import { certaintyOf, type Word } from './words';

const INK = 128;
const HEIGHT = { least: 32, most: 300 };
const MARGIN = 20;
const LEAST_SHARE = 0.5;

/** The strips across the page that hold ink, but none of the words. */
function unreadStrips({ data, width, height }: Grey, words: Word[]): [top: number, end: number][] {
  const unread = new Uint8Array(height + 1).fill(1, 0, height);
  words.forEach((word) => unread.fill(0, word.top, word.top + word.height));
  const strips: [number, number][] = [];
  for (let y = 0, top = 0; y <= height; y++) {
    if (!unread[y] || !data.subarray(y * width, (y + 1) * width).some((value) => value < INK)) {
      strips.push([top, y]);
      top = y + 1;
    }
  }
  return strips.filter(([top, end]) => end - top >= HEIGHT.least && end - top <= HEIGHT.most);
}

/** Tesseract expects one size of print and skips much larger lines, so those are read one by one. */
export function withHeadings(page: Grey, lines: Word[][], tesseract: Tesseract): Word[][] {
  const { width } = page;
  const all = [...lines];
  // From the bottom, so that the places above stay as they are.
  for (const [top, end] of unreadStrips(page, lines.flat()).reverse()) {
    const frame = { x: width / 2, y: (top + end) / 2, width, height: end - top + MARGIN };
    const found = tesseract(cutOut(page, 0, frame));
    const place = lines.filter(([first]) => first && first.top < top).length;
    all.splice(place, 0, ...found.filter((line) => certaintyOf([line]).share > LEAST_SHARE));
  }
  return all;
}
