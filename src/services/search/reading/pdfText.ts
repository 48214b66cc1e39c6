import { LIMITS, includesText } from '@beiratsakte/protocol';
// PDF.js uses iterator helpers, which Node 20 lacks too.
import 'core-js/stable/iterator';
import type { PDFDocumentProxy } from 'unpdf/pdfjs';
import type { DocumentText } from '../../documents/documentTexts';
import { Problem } from '../../problem';
import { pacerUntil, type Pace } from '../pace';
import { withFormValues } from './formValues';
import { isGarbled } from './letters';
import { layOutPage } from './pageLayout';
import { documentText, hasText } from './pageTexts';

/** Lets a reading go on where an earlier one was cut off. A damaged page is null. */
export interface Checkpoint {
  pages: (string | null)[];
  save(pages: (string | null)[]): Promise<void>;
}

const CHECKPOINT_PAGES = 20;
/** A stamp, a page number or a fax line on a scan has no more characters than this. */
const STAMP_LENGTH = 400;
/** Each picture in a PDF states this, outside any compressed part. */
const PICTURE_MARK = '/Height';

async function readPage(pdf: PDFDocumentProxy, number: number): Promise<string> {
  const page = await pdf.getPage(number);
  const { items } = await page.getTextContent();
  const annotations = await page.getAnnotations().catch(() => []);
  page.cleanup();
  const runs = items.filter((item) => 'str' in item);
  return layOutPage(withFormValues(runs, annotations));
}

async function readPages(
  pdf: PDFDocumentProxy,
  hasPictures: boolean,
  pace: Pace,
  checkpoint?: Checkpoint,
): Promise<DocumentText> {
  const read = [...(checkpoint?.pages ?? [])];
  let room = read.reduce<number>((left, text) => left - (text?.length || 1), LIMITS.textIndex);
  while (read.length < pdf.numPages && room > 0) {
    await pace();
    const text = await readPage(pdf, read.length + 1).catch(() => null);
    read.push(text?.slice(0, room) ?? null);
    room -= text?.length || 1;
    if (read.length % CHECKPOINT_PAGES === 0 && room > 0) {
      await checkpoint?.save(read);
    }
  }
  const pages = read.map((text) => text ?? '');
  const waitingPages = pages.flatMap((text, at) =>
    !hasText(text) || (hasPictures && text.length <= STAMP_LENGTH) || isGarbled(text) ? at + 1 : [],
  );
  const partial = room < 0 || read.includes(null) || read.length < pdf.numPages;
  return { ...documentText(pages, partial), ...(waitingPages.length > 0 && { waitingPages }) };
}

export async function readPdf(
  bytes: Uint8Array,
  signal?: AbortSignal,
  checkpoint?: Checkpoint,
): Promise<DocumentText> {
  const { getDocument, PasswordException } = await import('unpdf/pdfjs');
  // PDF.js takes the buffer away from its owner, so it gets a copy.
  const data = new Uint8Array(bytes);
  const task = getDocument({ data, useWasm: false, disableFontFace: true, verbosity: 0 });
  try {
    const hasPictures = includesText(bytes, PICTURE_MARK);
    return await readPages(await task.promise, hasPictures, pacerUntil(signal), checkpoint);
  } catch (error) {
    if (error instanceof Problem) {
      throw error;
    }
    return { pages: [], problem: error instanceof PasswordException ? 'locked' : 'damaged' };
  } finally {
    await task.destroy();
  }
}
