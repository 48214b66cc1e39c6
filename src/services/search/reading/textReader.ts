import type { Progress } from '../../../stores/slices/ask';
import type { Item } from '../../../stores/slices/records';
import type { CaseFileContext } from '../../context';
import type { Documents } from '../../documents/documents';
import { abandon, type DocumentJob } from './documentQueue';
import type { Checkpoint } from './pdfText';
import { EDITION, READERS } from './readers';

const MOST_ATTEMPTS = 3;

interface Unfinished {
  /** Readings that began at this point and got no further. */
  attempts: number;
  pages: Checkpoint['pages'];
}

/** Fills in the text of the documents that `wants` picks. */
export class TextReader implements DocumentJob {
  constructor(
    private readonly context: CaseFileContext,
    private readonly documents: Documents,
    private readonly wants: (item: Item<'documents'>) => boolean,
    readonly onProgress?: (progress: Progress | null) => void,
  ) {}

  left(item: Item<'documents'>): number {
    return Number(this.wants(item));
  }

  async run({ id, mimeType }: Item<'documents'>): Promise<void> {
    const { store, vault, signal, user } = this.context;
    const reader = READERS.get(mimeType);
    const mark = `search/reading/${EDITION}/${id}`;
    const { attempts, pages } = (await vault.get<Unfinished>(mark)) ?? { attempts: 0, pages: [] };
    if (!reader || attempts >= MOST_ATTEMPTS) {
      abandon(this.context, id);
      return;
    }
    const bytes = await this.documents.read(id);
    // Noted first: a file that ends the app must not do so at every launch. Closing the app looks
    // the same from here, so any progress clears the count.
    await vault.set(mark, { attempts: attempts + 1, pages });
    const save: Checkpoint['save'] = (read) => vault.set(mark, { attempts: 0, pages: read });
    const text = await reader(bytes, signal, { pages, save });
    await vault.remove(mark);
    const item = store.get().records.documents.get(id);
    if (item && this.wants(item)) {
      await this.documents.texts.save(id, { ...text, edition: EDITION, readBy: user.id });
    }
  }
}
