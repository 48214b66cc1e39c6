import { blobKeysOf, type Fields } from '@beiratsakte/protocol';
import type { Inbound, RecordsSlice } from '../../stores/slices/records';

/** All that it takes to fetch, verify and open a blob. */
export interface BlobRef {
  storageKey: string;
  /** Of the stored, encrypted blob. */
  sha256: string;
  /** Of the plaintext. It sets a transfer's portions. */
  sizeBytes: number;
  /** Set where the blob is under a mail's key, not the content key. */
  mail?: Fields<'documents'>['mail'];
}

const THUMBNAIL_BYTES = 50_000;

export const thumbnailOf = (document: Fields<'documents'>): BlobRef | null => {
  const { thumbnailKey: storageKey, thumbnailSha256: sha256 } = document;
  return storageKey && sha256 ? { storageKey, sha256, sizeBytes: THUMBNAIL_BYTES } : null;
};

export const thumbnailFields = (
  thumbnail: BlobRef | null,
): Pick<Fields<'documents'>, 'thumbnailKey' | 'thumbnailSha256'> => ({
  thumbnailKey: thumbnail?.storageKey ?? null,
  thumbnailSha256: thumbnail?.sha256 ?? null,
});

export const textOf = (document: Fields<'documents'>): BlobRef | null => {
  const { textKey: storageKey, textSha256: sha256, textIndex } = document;
  return storageKey && sha256 ? { storageKey, sha256, sizeBytes: textIndex?.sizeBytes ?? 0 } : null;
};

export const textFields = (
  text: BlobRef | null,
): Pick<Fields<'documents'>, 'textKey' | 'textSha256'> => ({
  textKey: text?.storageKey ?? null,
  textSha256: text?.sha256 ?? null,
});

export const partsOf = (mail: Inbound): BlobRef[] =>
  [...mail.attachments, mail.original].map(({ id, sha256, sizeBytes }) => ({
    storageKey: id,
    sha256,
    sizeBytes,
    mail: { id: mail.id, key: mail.key },
  }));

export const storageKeysOf = (document: Fields<'documents'>): string[] =>
  blobKeysOf('documents', document);

/** A filed mail's attachments count only for as long as their documents exist. */
export function keysInUse({ records, trash }: RecordsSlice): Set<string> {
  const keys = new Set<string>();
  for (const { documents, inboundMails } of [records, trash]) {
    documents.forEach((document) => storageKeysOf(document).forEach(keys.add, keys));
    inboundMails.forEach(({ id, attachments, original, topicId }) => {
      if (!(records.mailMarks.get(id) ?? trash.mailMarks.get(id))?.withoutOriginal) {
        keys.add(original.id);
      }
      if (!topicId) {
        attachments.forEach((attachment) => keys.add(attachment.id));
      }
    });
  }
  return keys;
}
