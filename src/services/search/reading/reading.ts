import { PDF } from '@beiratsakte/protocol';
import type { Progress } from '../../../stores/slices/ask';
import type { CaseFileContext } from '../../context';
import type { Documents } from '../../documents/documents';
import { RecognitionFailed } from '../../recognition/pageLink';
import { Recogniser } from '../../recognition/recogniser';
import type { Sync } from '../../sync/sync';
import type { PersistentTask } from '../../tasking/persistentTask';
import { DocumentQueue, type DocumentJob } from './documentQueue';
import { dropReadingsOfDeleted } from './leftovers';
import { awaitsReading, isOutdated } from './readers';
import { ScanReader } from './scanReader';
import { TextReader } from './textReader';

const PAGE_THUMBNAIL = { side: 520, quality: 70 };

function pdfThumbnails(documents: Documents, recogniser: Recogniser): DocumentJob {
  const undrawable = new Set<string>();
  return {
    // Only a PDF that has opened has a page count.
    left: ({ id, mimeType, thumbnailKey, textIndex }) =>
      Number(
        mimeType === PDF &&
          !thumbnailKey &&
          !!textIndex?.pageCount &&
          !undrawable.has(id) &&
          recogniser.isAvailable,
      ),
    async run({ id, mimeType }) {
      const file = { id, mimeType, read: () => documents.read(id) };
      const picture = await recogniser
        .thumbnailOf(file, PAGE_THUMBNAIL)
        .catch((error: unknown) =>
          error instanceof RecognitionFailed ? null : Promise.reject(error),
        );
      if (picture) {
        await documents.thumbnails.save(id, picture);
      } else {
        undrawable.add(id);
      }
    },
  };
}

/**
 * Starts all that is worked out from documents. Returns the task that reads new ones: only that is
 * quick enough for a question to wait for.
 */
export function startReading(
  context: CaseFileContext,
  sync: Sync,
  documents: Documents,
): PersistentTask {
  const { store, platform, signal } = context;
  const start = (job: DocumentJob): PersistentTask => new DocumentQueue(context, sync, job).task;
  const show = (readingProgress: Progress | null): void => {
    if (readingProgress !== store.get().readingProgress) {
      store.set({ readingProgress });
    }
  };
  dropReadingsOfDeleted(context);
  const recogniser = new Recogniser(platform, signal);
  start(new TextReader(context, documents, isOutdated));
  start(pdfThumbnails(documents, recogniser));
  start(new ScanReader(context, documents, recogniser));
  return start(new TextReader(context, documents, awaitsReading, show));
}
