import { toBase64, type Fields } from '@beiratsakte/protocol';
import { thumbnailOf } from './blobRef';
import type { Blobs } from './blobs';
import { isOwnThumbnail } from './pictures';

/** What a tile shows. It never downloads a full photo or a PDF. */
export class Previews {
  constructor(private readonly blobs: Blobs) {}

  /** A picture's address, or null where the tile has to make do with a label. */
  async open(item: Fields<'documents'>, signal: AbortSignal): Promise<string | null> {
    const thumbnail = thumbnailOf(item);
    if (!thumbnail && !isOwnThumbnail(item.mimeType, item.sizeBytes)) {
      return null;
    }
    const bytes = await this.blobs.read(thumbnail ?? item, { signal });
    return `data:${thumbnail ? 'image/jpeg' : item.mimeType};base64,${toBase64(bytes)}`;
  }
}
