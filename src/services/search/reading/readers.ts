import { LIMITS } from '@beiratsakte/protocol';
import type { Item } from '../../../stores/slices/records';
import { Problem } from '../../problem';
import { pacerUntil, type Pace } from '../pace';
import { readExcel } from './formats/excel';
import { readXml } from './formats/invoice';
import { readOpenDocument } from './formats/openDocument';
import { readSavedMail } from './formats/savedMail';
import { readWord } from './formats/word';
import { documentText, readPdf, type DocumentText } from './pdfText';
import { Unreadable } from './unreadable';

type Reader = (bytes: Uint8Array, signal: AbortSignal) => Promise<DocumentText>;

async function readPlainText(bytes: Uint8Array): Promise<DocumentText> {
  const text = new TextDecoder().decode(bytes.subarray(0, LIMITS.textIndex));
  return documentText([text], bytes.length > LIMITS.textIndex || text.includes('\ufffd'));
}

/** Cuts a format's text at the limit, and turns its failures into a reason. */
const readerOf =
  (read: (bytes: Uint8Array, pace: Pace) => Promise<DocumentText>): Reader =>
  async (bytes, signal) => {
    try {
      const found = await read(bytes, pacerUntil(signal));
      let room: number = LIMITS.textIndex;
      const pages = found.pages.map((page) => {
        const kept = page.slice(0, Math.max(0, room));
        room -= page.length;
        return kept;
      });
      return { ...found, ...documentText(pages, room < 0) };
    } catch (error) {
      if (error instanceof Problem) {
        throw error;
      }
      return { pages: [], problem: error instanceof Unreadable ? error.problem : 'damaged' };
    }
  };

const OFFICE = 'application/vnd.openxmlformats-officedocument';

/** The types of file whose text can be read. */
export const READERS: ReadonlyMap<string, Reader> = new Map([
  ['application/pdf', readPdf],
  [`${OFFICE}.wordprocessingml.document`, readerOf(readWord)],
  [`${OFFICE}.spreadsheetml.sheet`, readerOf(readExcel)],
  ['application/vnd.ms-word.document.macroenabled.12', readerOf(readWord)],
  ['application/vnd.ms-excel.sheet.macroenabled.12', readerOf(readExcel)],
  ['application/vnd.oasis.opendocument.text', readerOf(readOpenDocument)],
  ['application/xml', readerOf(readXml)],
  ['text/xml', readerOf(readXml)],
  ['message/rfc822', readerOf(readSavedMail)],
  ['text/plain', readPlainText],
  ['text/csv', readPlainText],
  ['text/markdown', readPlainText],
]);

export const awaitsReading = ({ textIndex, mimeType }: Item<'documents'>): boolean =>
  textIndex === null && READERS.has(mimeType);
