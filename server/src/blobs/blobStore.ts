import type { Readable } from 'node:stream';

export interface BlobName {
  associationId: string;
  storageKey: string;
}

export const blobPath = ({ associationId, storageKey }: BlobName): string =>
  `${associationId}/${storageKey}`;

/** Without `length` it reaches to the end. What lies past the end is left out. */
export interface ByteRange {
  offset: number;
  length?: number;
}

/** Holds ciphertext. A blob is there whole and durable once `put` resolves, or not at all. */
export interface BlobStore {
  /** Returns the number of bytes stored. */
  put(name: BlobName, content: AsyncIterable<Uint8Array>): Promise<number>;
  /** `sizeBytes` is that of the content returned. */
  get(name: BlobName, range?: ByteRange): Promise<{ content: Readable; sizeBytes: number } | null>;
  remove(name: BlobName): Promise<void>;
  /** Removes what a crash has left of unfinished writes. */
  clearPartials?(now: number): Promise<void>;
}
