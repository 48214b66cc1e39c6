import type { Problem } from '../../services/problem';

export interface UploadState {
  /** Null while it waits for its turn or for a connection. */
  sentBytes: number | null;
  /** Why it was refused or keeps failing. It stays on this phone until it is sent or discarded. */
  problem?: Problem;
}

export interface DocumentsSlice {
  /** The documents whose content is not saved on the server yet, by id, in their order. */
  uploads: ReadonlyMap<string, UploadState>;
  /** The documents that have been read since launch, and so are on this phone. */
  openedDocuments: ReadonlySet<string>;
}

export const documentsSlice = (): DocumentsSlice => ({
  uploads: new Map(),
  openedDocuments: new Set(),
});
