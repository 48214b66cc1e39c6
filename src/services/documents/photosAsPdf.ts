import { LIMITS } from '@beiratsakte/protocol';
import type { PickedFile } from '../../platform/deviceUi';
import type { Media } from '../../platform/types';
import { Problem } from '../problem';
import type { Scratch } from './scratch';

// A4 at 200 dpi, which is what text recognition reads.
const PAGE = { side: 2340, quality: 80, points: 842 };

export async function jpegForPdf(
  path: string,
  { side, quality }: Record<'side' | 'quality', number>,
  media: Media,
  scratch: Scratch,
): Promise<Uint8Array> {
  const redrawn = await media.resizeImage(path, side, quality).catch(() => {
    throw new Problem('photo_unreadable');
  });
  // pdf-lib reads from the start of a view's buffer, so it gets a buffer of its own.
  return new Uint8Array(await scratch.take(redrawn));
}

/** A page for each photo, upright and without its location. The picker's copies are removed. */
export async function photosAsPdf(
  photos: readonly PickedFile[],
  media: Media,
  scratch: Scratch,
): Promise<Uint8Array> {
  try {
    const { PDFDocument } = await import('pdf-lib');
    const pdf = await PDFDocument.create({ updateMetadata: false });
    let sizeBytes = 0;
    for (const { path } of photos) {
      const jpeg = await jpegForPdf(path, PAGE, media, scratch);
      sizeBytes += jpeg.length;
      if (sizeBytes > LIMITS.fileBytes) {
        throw new Problem('file_too_large');
      }
      const picture = await pdf.embedJpg(jpeg);
      const size = picture.scaleToFit(PAGE.points, PAGE.points);
      pdf.addPage([size.width, size.height]).drawImage(picture, size);
    }
    return await pdf.save();
  } finally {
    await Promise.all(photos.map(({ path }) => scratch.remove(path)));
  }
}
