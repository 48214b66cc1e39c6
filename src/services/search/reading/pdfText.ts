import { LIMITS } from '@beiratsakte/protocol';
// PDF.js uses iterator helpers, which Node 20 lacks too.
import 'core-js/stable/iterator';
import type { PDFDocumentProxy } from 'unpdf/pdfjs';
import type { DocumentText } from '../../documents/documentTexts';
import { Problem } from '../../problem';
import { pacerUntil, type Pace } from '../pace';
import { layOutPage } from './pageLayout';

export type { DocumentText };

/** `partial` marks a text that lacks damaged pages, or ends at the limit. */
export function documentText(pages: string[], partial: boolean): DocumentText {
  if (!pages.some((page) => /[\p{L}\p{N}]/u.test(page))) {
    return { pages: pages.map(() => ''), problem: partial ? 'damaged' : 'no_text' };
  }
  return partial ? { pages, partial } : { pages };
}

async function readPage(pdf: PDFDocumentProxy, number: number): Promise<string> {
  const page = await pdf.getPage(number);
  const { items } = await page.getTextContent();
  page.cleanup();
  return layOutPage(items.filter((item) => 'str' in item));
}

async function readPages(pdf: PDFDocumentProxy, pace: Pace): Promise<DocumentText> {
  const pages: string[] = [];
  let room: number = LIMITS.textIndex;
  let partial = false;
  while (pages.length < pdf.numPages && room > 0) {
    await pace();
    const text = await readPage(pdf, pages.length + 1).catch(() => null);
    partial ||= text === null || text.length > room;
    pages.push(text?.slice(0, room) ?? '');
    room -= text?.length || 1;
  }
  return documentText(pages, partial || pages.length < pdf.numPages);
}

export async function readPdf(bytes: Uint8Array, signal?: AbortSignal): Promise<DocumentText> {
  const { getDocument, PasswordException } = await import('unpdf/pdfjs');
  // PDF.js takes the buffer away from its owner, so it gets a copy.
  const data = new Uint8Array(bytes);
  const task = getDocument({ data, useWasm: false, disableFontFace: true, verbosity: 0 });
  try {
    return await readPages(await task.promise, pacerUntil(signal));
  } catch (error) {
    if (error instanceof Problem) {
      throw error;
    }
    return { pages: [], problem: error instanceof PasswordException ? 'locked' : 'damaged' };
  } finally {
    await task.destroy();
  }
}
