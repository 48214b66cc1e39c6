import { PDF, toBase64, type Fields } from '@beiratsakte/protocol';
import { Mutex } from 'async-mutex';
import { thumbnailOf } from './blobRef';
import type { Blobs } from './blobs';
import { isOwnThumbnail } from './pictures';
import type { Scratch } from './scratch';

const SMALL_PDF_BYTES = 512 * 1024;

/** Such a file has a picture on its tile only once it is on the phone. */
export const isLargePdf = ({ mimeType, sizeBytes }: Fields<'documents'>): boolean =>
  mimeType === PDF && sizeBytes > SMALL_PDF_BYTES;

interface Preview {
  of: 'image' | 'pdf';
  uri: string;
}

/** What a tile shows. It never downloads a full photo or a large PDF. */
export class Previews {
  // One PDF at a time, since each is held in memory while it is decrypted.
  private readonly pdfMutex = new Mutex();

  constructor(
    private readonly blobs: Blobs,
    private readonly scratch: Scratch,
  ) {}

  /** Null where the tile has to make do with a label. The address ends when `signal` aborts. */
  async open(item: Fields<'documents'>, signal: AbortSignal): Promise<Preview | null> {
    const thumbnail = thumbnailOf(item);
    if (thumbnail || isOwnThumbnail(item.mimeType, item.sizeBytes)) {
      const bytes = await this.blobs.read(thumbnail ?? item, { signal });
      const mimeType = thumbnail ? 'image/jpeg' : item.mimeType;
      return { of: 'image', uri: `data:${mimeType};base64,${toBase64(bytes)}` };
    }
    const atHand = isLargePdf(item) ? await this.blobs.has(item.storageKey) : item.mimeType === PDF;
    return atHand ? this.pdfMutex.runExclusive(() => this.lendPdf(item, signal)) : null;
  }

  private async lendPdf(item: Fields<'documents'>, signal: AbortSignal): Promise<Preview | null> {
    if (signal.aborted) {
      return null;
    }
    const bytes = await this.blobs.read(item, { signal });
    return { of: 'pdf', uri: await this.scratch.lend({ mimeType: PDF, bytes }, signal) };
  }
}
