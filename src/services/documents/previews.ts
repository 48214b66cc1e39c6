import { cellsOf, isRow, toBase64, type Fields } from '@beiratsakte/protocol';
import { thumbnailOf } from './blobRef';
import type { Blobs } from './blobs';
import type { DocumentTexts } from './documentTexts';
import { isOwnThumbnail } from './pictures';

/** More than a tile has room for. */
const OPENING = { lines: 12, length: 600 };

/** What a tile shows. It never downloads a full photo or a PDF. */
export class Previews {
  constructor(
    private readonly blobs: Blobs,
    private readonly texts: DocumentTexts,
  ) {}

  /** A picture's address, or null where the tile has to make do with a label. */
  async open(item: Fields<'documents'>, signal: AbortSignal): Promise<string | null> {
    const thumbnail = thumbnailOf(item);
    if (!thumbnail && !isOwnThumbnail(item.mimeType, item.sizeBytes)) {
      return null;
    }
    const bytes = await this.blobs.read(thumbnail ?? item, { signal });
    return `data:${thumbnail ? 'image/jpeg' : item.mimeType};base64,${toBase64(bytes)}`;
  }

  /** How a file begins that is shown by its text, each line as its cells. None until it has been read. */
  async firstLines(item: Fields<'documents'>): Promise<string[][]> {
    const pages = item.kind === 'other' ? await this.texts.fetchPages(item) : null;
    const opening = pages?.find(Boolean)?.slice(0, OPENING.length) ?? '';
    return (opening.match(/\S.*/g) ?? [])
      .slice(0, OPENING.lines)
      .map((line) => (isRow(line) ? cellsOf(line) : [line]));
  }
}
