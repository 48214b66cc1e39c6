import type { AskStatus } from '@beiratsakte/protocol';
import type { SavedQuestion } from '../../services/ask/savedQuestion';

export interface Progress {
  done: number;
  total: number;
}

export interface AskSlice {
  /** Newest first. Null until they have been read from the device. */
  questions: readonly SavedQuestion[] | null;
  askStatus: AskStatus | null;
  /** Set while this phone extracts the text of documents. */
  readingProgress: Progress | null;
  /** Set while this phone recognises a scan or photo. It counts that document's pages. */
  recognitionProgress: (Progress & { documentId: string }) | null;
  /** Set while many items enter the search index. */
  indexProgress: Progress | null;
  /** Documents that this phone has failed to read, and leaves to the others. */
  abandonedDocuments: ReadonlySet<string>;
}

export const askSlice = (): AskSlice => ({
  questions: null,
  askStatus: null,
  readingProgress: null,
  recognitionProgress: null,
  indexProgress: null,
  abandonedDocuments: new Set(),
});
