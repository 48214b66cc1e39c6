import { GlobalWorkerOptions, getDocument } from 'pdfjs-dist/legacy/build/pdf.mjs';
import { embedded, embeddedWorker } from './embedded';

/** An open PDF or photo. */
export interface Drawable {
  /** Draws a page, from 1, on white, with `side` pixels along its longer edge. */
  draw(page: number, side: number): Promise<CanvasRenderingContext2D>;
  close(): Promise<void>;
}

const MOST_ENLARGEMENT = 2;

function sheet(width: number, height: number): CanvasRenderingContext2D {
  const size = { width: Math.ceil(width), height: Math.ceil(height) };
  const canvas = Object.assign(document.createElement('canvas'), size);
  const context = canvas.getContext('2d', { willReadFrequently: true });
  if (!context) {
    throw new RangeError('There is no memory for a canvas.');
  }
  context.fillStyle = 'white';
  context.fillRect(0, 0, size.width, size.height);
  return context;
}

/** Gives PDF.js its fonts and decoders. Without the decoders a scan is drawn blank. */
class EmbeddedData {
  async fetch({ filename }: { filename: string }): Promise<Uint8Array> {
    return embedded(filename);
  }
}

export async function openPdf(file: Blob): Promise<Drawable> {
  GlobalWorkerOptions.workerPort ??= embeddedWorker('pdf.worker.js');
  const task = getDocument({
    data: await file.arrayBuffer(),
    BinaryDataFactory: EmbeddedData,
    verbosity: 0,
  });
  const pdf = await task.promise.catch(async (error: unknown) => {
    await task.destroy();
    throw error;
  });
  return {
    async draw(number, side) {
      const page = await pdf.getPage(number);
      const { width, height } = page.getViewport({ scale: 1 });
      const viewport = page.getViewport({ scale: side / Math.max(width, height) });
      const context = sheet(viewport.width, viewport.height);
      // For the screen PDF.js waits for animation frames, which a hidden page does not get.
      await page.render({ canvas: context.canvas, viewport, intent: 'print' }).promise;
      await pdf.cleanup();
      return context;
    },
    close: () => task.destroy(),
  };
}

export async function openPhoto(file: Blob): Promise<Drawable> {
  const photo = await createImageBitmap(file);
  return {
    async draw(_page, side) {
      const scale = Math.min(MOST_ENLARGEMENT, side / Math.max(photo.width, photo.height));
      const context = sheet(photo.width * scale, photo.height * scale);
      context.imageSmoothingQuality = 'high';
      context.drawImage(photo, 0, 0, context.canvas.width, context.canvas.height);
      return context;
    },
    close: async () => photo.close(),
  };
}
