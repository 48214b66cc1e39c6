import { STARTED, type Reply, type Request } from '../src/services/recognition/messages';
import { openPdf, openPhoto, type Drawable } from './drawing';
import { embedded, embeddedWorker, fromBase64 } from './embedded';
import type { Job } from './text.worker';

declare const window: Window & { ReactNativeWebView?: { postMessage(message: string): void } };

/** A4 at 200 dpi. More gains nothing. */
const READING_SIDE = 2340;

let pieces: Uint8Array<ArrayBuffer>[] = [];
let file: Drawable | null = null;
let worker: Worker | undefined;

function send(reply: Reply): void {
  const message = JSON.stringify(reply);
  if (window.ReactNativeWebView) {
    window.ReactNativeWebView.postMessage(message);
  } else {
    window.parent.postMessage(message, '*');
  }
}

/** These errors come of an old engine or a lack of memory, so another phone may succeed. */
function unlessOwnFault(error: unknown): null {
  if ([TypeError, ReferenceError, RangeError].some((kind) => error instanceof kind)) {
    throw error;
  }
  return null;
}

/** The app sends only PDFs that it has opened itself, and HEIC is a format that only iPhones decode. */
function open(blob: Blob): Promise<Drawable | null> {
  if (blob.type === 'application/pdf') {
    return openPdf(blob);
  }
  return /hei[cf]/.test(blob.type) ? openPhoto(blob) : openPhoto(blob).catch(unlessOwnFault);
}

/** Null where the page cannot be drawn. */
async function drawn<T>(
  page: number,
  side: number,
  take: (context: CanvasRenderingContext2D) => T,
): Promise<T | null> {
  const context = await file?.draw(page, side).catch(unlessOwnFault);
  if (!context) {
    return null;
  }
  const taken = take(context);
  // Safari frees a canvas only when it shrinks.
  Object.assign(context.canvas, { width: 0, height: 0 });
  return taken;
}

function recognise({ data: rgba, width, height }: ImageData): Promise<string | null> {
  // An ImageData would be copied, where its pixels alone are handed over.
  const picture = { rgba, width, height };
  const job: Job = worker
    ? { picture }
    : { picture, parts: { wasm: embedded('tesseract.wasm'), german: embedded('deu.traineddata') } };
  const reader = (worker ??= embeddedWorker('text.worker.js'));
  return new Promise((resolve, reject) => {
    reader.onerror = reject;
    reader.onmessage = ({ data }: MessageEvent<Omit<Reply, 'id'>>) =>
      data.failed ? reject(new Error('Recognition failed.')) : resolve(data.value);
    reader.postMessage(job, [rgba.buffer]);
  });
}

async function answer(request: Request): Promise<string | null> {
  switch (request.op) {
    case 'append':
      pieces.push(fromBase64(request.base64));
      return null;
    case 'open': {
      const blob = new Blob(pieces, { type: request.mimeType });
      pieces = [];
      await file?.close();
      file = await open(blob);
      return null;
    }
    case 'read': {
      const picture = await drawn(request.page, READING_SIDE, (context) =>
        context.getImageData(0, 0, context.canvas.width, context.canvas.height),
      );
      return picture && recognise(picture);
    }
    case 'thumbnail':
      return drawn(1, request.side, ({ canvas }) =>
        canvas.toDataURL('image/jpeg', request.quality / 100).replace(/^.*?,/, ''),
      );
  }
}

function onMessage({ data }: MessageEvent<string>): void {
  const { id, ...request } = JSON.parse(data) as Request & { id: number };
  answer(request).then(
    (value) => send({ id, value }),
    () => send({ id, value: null, failed: true }),
  );
}

// Android sends to the document and iOS to the window. Capturing here hears both.
window.addEventListener('message', onMessage, true);
// An engine that is too old for PDF.js, or in Lockdown Mode, would take every scan for damaged.
const capable = typeof WebAssembly === 'object' && typeof OffscreenCanvas === 'function';
send({ id: STARTED, value: null, failed: !capable });
