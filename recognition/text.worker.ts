import { toGrey, type Coloured } from './pixels';
import { readPicture } from './readPicture';
import { startTesseract, type Parts, type Tesseract } from './tesseract';

export interface Job {
  picture: Coloured;
  /** Comes with the first picture. */
  parts?: Parts;
}

let started: Tesseract | undefined;

self.onmessage = async ({ data: { picture, parts } }: MessageEvent<Job>): Promise<void> => {
  try {
    started ??= parts && (await startTesseract(parts));
    self.postMessage(started ? { value: readPicture(toGrey(picture), started) } : { failed: true });
  } catch {
    self.postMessage({ failed: true });
  }
};
