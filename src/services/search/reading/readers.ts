import { LIMITS } from '@beiratsakte/protocol';
import type { Item } from '../../../stores/slices/records';
import type { DocumentText } from '../../documents/documentTexts';
import { decodeText, isMisdecoded } from '../../documents/textBlocks';
import { Problem } from '../../problem';
import { pacerUntil, type Pace } from '../pace';
import { readExcel } from './formats/excel';
import { readXml } from './formats/invoice';
import { readOpenDocument } from './formats/openDocument';
import { readSavedMail } from './formats/savedMail';
import { readWord } from './formats/word';
import { documentText } from './pageTexts';
import { readPdf, type Checkpoint } from './pdfText';
import { Unreadable } from './unreadable';

/** Raise it when a reader gets better, and stored documents are read again. */
export const EDITION = 1;

type Reader = (
  bytes: Uint8Array,
  signal: AbortSignal,
  checkpoint?: Checkpoint,
) => Promise<DocumentText>;

async function readPlainText(bytes: Uint8Array): Promise<DocumentText> {
  const isCut = bytes.length > LIMITS.textIndex;
  // The cut may fall inside the last character.
  const text = decodeText(bytes.subarray(0, LIMITS.textIndex));
  const otherEncoding = isMisdecoded(isCut ? text.slice(0, -1) : text);
  const read = documentText([text], isCut || otherEncoding);
  return otherEncoding ? { ...read, otherEncoding } : read;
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

/** The types of file that are shown by their text, in the reading view. */
export const FORMATS: ReadonlyMap<string, Reader> = new Map([
  [`${OFFICE}.wordprocessingml.document`, readerOf(readWord)],
  [`${OFFICE}.spreadsheetml.sheet`, readerOf(readExcel)],
  ['application/vnd.ms-word.document.macroenabled.12', readerOf(readWord)],
  ['application/vnd.ms-excel.sheet.macroenabled.12', readerOf(readExcel)],
  ['application/vnd.oasis.opendocument.text', readerOf(readOpenDocument)],
  ['application/xml', readerOf(readXml)],
  ['text/xml', readerOf(readXml)],
  ['message/rfc822', readerOf(readSavedMail)],
]);

/** The types of file whose text can be read. */
export const READERS: ReadonlyMap<string, Reader> = new Map([
  ...FORMATS,
  ['application/pdf', readPdf],
  ['text/plain', readPlainText],
  ['text/csv', readPlainText],
  ['text/markdown', readPlainText],
]);

export const awaitsReading = ({ textIndex, mimeType }: Item<'documents'>): boolean =>
  textIndex === null && READERS.has(mimeType);

/** A text without an edition is of the oldest. It stays searchable until it has been read again. */
export const isOutdated = ({ textIndex, mimeType }: Item<'documents'>): boolean =>
  textIndex !== null && (textIndex.edition ?? 0) < EDITION && READERS.has(mimeType);

/** The pages, from 1, that text recognition has yet to look at. */
export const waitingPagesOf = ({ textIndex, kind }: Item<'documents'>): readonly number[] =>
  textIndex?.waitingPages ?? (kind === 'image' && !textIndex ? [1] : []);
