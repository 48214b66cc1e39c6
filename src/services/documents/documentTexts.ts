import { conforming, fromJsonBytes, toJsonBytes, type Fields } from '@beiratsakte/protocol';
import { z } from 'zod';
import type { CaseFileContext } from '../context';
import { isProblem } from '../problem';
import type { Sync } from '../sync/sync';
import { PersistentTask } from '../tasking/persistentTask';
import { textFields, textOf, type BlobRef } from './blobRef';
import type { Blobs } from './blobs';
import type { Uploads } from './uploads';

/** A document's text, with all that its row says about it. */
export type DocumentText = NonNullable<Fields<'documents'>['textIndex']> & { pages: string[] };

const Pages = z.array(z.string());
/** A few lines are not worth a request of their own. */
const IN_ROW_BYTES = 400;
const DOWNLOADS_AT_ONCE = 3;

/** A document's text is a blob beside its row, so that it is neither held in memory nor sent again. */
export class DocumentTexts {
  /** Fetches the texts that other phones have read. */
  readonly fetching: PersistentTask;
  /** Texts that the server lacks or has spoilt. They are asked for again at the next launch. */
  private readonly lost = new Set<string>();
  /** The documents as they were when no text was missing. */
  private complete: unknown;

  constructor(
    private readonly context: CaseFileContext,
    private readonly sync: Sync,
    private readonly blobs: Blobs,
    private readonly uploads: Uploads,
  ) {
    this.fetching = new PersistentTask(context.signal, () => this.fetchMissing());
  }

  /** Null while the text is not on this phone. */
  async pagesOf(document: Fields<'documents'>): Promise<readonly string[] | null> {
    const blob = textOf(document);
    if (!blob) {
      return document.textIndex?.pages ?? [];
    }
    const bytes = await this.blobs.readCopy(blob);
    return bytes && conforming(Pages, fromJsonBytes(bytes));
  }

  /** Downloads the text if need be. Null if it is lost. */
  async fetchPages(document: Fields<'documents'>): Promise<readonly string[] | null> {
    const blob = textOf(document);
    if (blob) {
      await this.fetch(blob);
    }
    return this.pagesOf(document);
  }

  async save(id: string, { pages, ...summary }: DocumentText): Promise<void> {
    const keyring = this.context.keys.keyring();
    const bytes = toJsonBytes(pages);
    const text = bytes.length > IN_ROW_BYTES ? await this.blobs.seal(keyring, bytes) : null;
    const textIndex = {
      ...summary,
      pageCount: pages.length,
      ...(text ? { sizeBytes: text.sizeBytes } : { pages }),
    };
    const fields = { textIndex, ...textFields(text) };
    const edit = { op: 'update', table: 'documents', id, fields } as const;
    const payload = { documentId: id, epoch: keyring.epoch, content: null, thumbnail: null, text };
    await (text
      ? this.uploads.submit(edit, '', payload)
      : this.sync.submit({ text: '', edits: [edit] }));
  }

  private async fetchMissing(): Promise<void> {
    const { documents } = this.context.store.get().records;
    if (documents === this.complete) {
      return;
    }
    const here = new Set([...(await this.blobs.list()), ...this.lost]);
    const missing = [...documents.values()]
      .flatMap((document) => textOf(document) ?? [])
      .filter(({ storageKey }) => !here.has(storageKey));
    const work = async (): Promise<void> => {
      for (let blob = missing.pop(); blob; blob = missing.pop()) {
        await this.fetch(blob);
      }
    };
    await Promise.all(Array.from({ length: DOWNLOADS_AT_ONCE }, work));
    this.complete = documents;
  }

  private async fetch(blob: BlobRef): Promise<void> {
    try {
      await this.blobs.read(blob);
    } catch (error) {
      if (!isProblem(error, 'blob_missing', 'file_unverifiable')) {
        throw error;
      }
      this.lost.add(blob.storageKey);
    }
  }
}
