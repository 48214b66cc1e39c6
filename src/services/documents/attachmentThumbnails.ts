import type { Item } from '../../stores/slices/records';
import type { CaseFileContext } from '../context';
import { Problem } from '../problem';
import { PersistentTask } from '../tasking/persistentTask';
import { thumbnailFields } from './blobRef';
import type { Blobs } from './blobs';
import { wantsThumbnail, type Pictures } from './pictures';
import type { Uploads } from './uploads';

/**
 * A filed picture gets its thumbnail from the phone that filed it, or from one that has opened it.
 * A stranger's clip gets none, since a damaged one crashes Android's frame reader.
 */
export class AttachmentThumbnails {
  private readonly tried = new Set<string>();

  constructor(
    private readonly context: CaseFileContext,
    private readonly blobs: Blobs,
    private readonly pictures: Pictures,
    private readonly uploads: Uploads,
  ) {}

  watch(): void {
    const task = new PersistentTask(this.context.signal, () => this.makeAll());
    this.context.store.subscribe(({ records, openedDocuments }, previous) => {
      if (
        records.documents !== previous.records.documents ||
        openedDocuments !== previous.openedDocuments
      ) {
        task.request();
      }
    });
  }

  private async makeAll(): Promise<void> {
    const bare = [...this.context.store.get().records.documents.values()].filter(
      ({ id, mail, thumbnailKey, pending, mimeType, sizeBytes }) =>
        mail &&
        !thumbnailKey &&
        !pending &&
        !this.tried.has(id) &&
        wantsThumbnail(mimeType, sizeBytes),
    );
    for (const item of bare) {
      if (this.isFiledHere(item) || (await this.blobs.has(item.storageKey))) {
        await this.make(item).catch((error: unknown) => {
          if (error instanceof Problem && error.retryable) {
            throw error;
          }
        });
        this.tried.add(item.id);
      }
    }
  }

  private isFiledHere({ mail }: Item<'documents'>): boolean {
    const { store, user } = this.context;
    return !!mail && store.get().filings.get(mail.id)?.actorId === user.id;
  }

  private async make(item: Item<'documents'>): Promise<void> {
    const { id, mimeType } = item;
    const picture = await this.pictures.thumbnail({ mimeType, bytes: await this.blobs.read(item) });
    if (picture) {
      await this.save(id, picture);
    }
  }

  /** Does nothing if the document has a thumbnail by now. */
  async save(id: string, picture: Uint8Array): Promise<void> {
    if (this.context.store.get().records.documents.get(id)?.thumbnailKey === null) {
      const keyring = this.context.keys.keyring();
      const thumbnail = await this.blobs.seal(keyring, picture);
      await this.uploads.submit(
        { op: 'update', table: 'documents', id, fields: thumbnailFields(thumbnail) },
        '',
        { documentId: id, epoch: keyring.epoch, content: null, thumbnail },
      );
    }
  }
}
