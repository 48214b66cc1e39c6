import { fitName, kindOf, mimeTypeOf, splitName, type MailAttachment } from '@beiratsakte/protocol';
import libmime from 'libmime';
import { createHash } from 'node:crypto';
import type { PlacedPicture } from './picturePlaces';
import { judgePicture } from './signatureImages';

const HEAD_BYTES = 64 * 1024;

/** A part on its way to storage. `head` is its first 64 KB, and `hash` that of all its content. */
export interface Kept {
  id: string;
  sizeBytes: number;
  head: Buffer;
  hash: string;
}

export async function measure(content: AsyncIterable<Buffer>): Promise<Omit<Kept, 'id'>> {
  const opening: Buffer[] = [];
  const hash = createHash('sha256');
  let sizeBytes = 0;
  for await (const chunk of content) {
    if (sizeBytes < HEAD_BYTES) {
      opening.push(chunk);
    }
    hash.update(chunk);
    sizeBytes += chunk.length;
  }
  const head = Buffer.concat(opening, Math.min(sizeBytes, HEAD_BYTES));
  return { sizeBytes, head, hash: hash.digest('base64') };
}

/** What the mail says about a file. */
export interface Label {
  name: string;
  type: string;
  contentId: string;
  inline?: boolean;
}

export type Attachment = Omit<MailAttachment, 'sha256'>;

function endingFor(mimeType: string): string {
  if (mimeType === 'message/rfc822') {
    return 'eml';
  }
  return /^message\/|^text\/rfc822/.test(mimeType) ? 'txt' : libmime.detectExtension(mimeType);
}

/** The content counts first, then the name's ending, then the declared type. */
export function describeFile(
  file: Kept & Label,
  position: number,
  shown: PlacedPicture[],
): Attachment {
  const { id, sizeBytes } = file;
  const given = file.name.trim() && fitName(file.name);
  const typedName = splitName(given).ending ? given : `file.${endingFor(file.type)}`;
  const mimeType = mimeTypeOf(typedName, file.head);
  const name = given || `Anhang ${position}.${endingFor(mimeType)}`;
  const kind = kindOf(mimeType);
  const described = { id, sizeBytes, mimeType, name, kind };
  if (kind !== 'image' || (!file.inline && shown.length === 0)) {
    return described;
  }
  const role = judgePicture(file, shown);
  return {
    ...described,
    kind: role === 'signature' ? 'signature_image' : kind,
    inline: true,
    at: shown.find(({ contentId }) => contentId === file.contentId)?.at,
    bannerDigest: role === 'signatureIfRecurring' ? file.hash : undefined,
  };
}
