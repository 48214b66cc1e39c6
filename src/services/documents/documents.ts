import {
  Day,
  FileName,
  LIMITS,
  fitName,
  kindOf,
  mimeTypeOf,
  randomId,
  renamed,
  splitName,
  type Fields,
} from '@beiratsakte/protocol';
import type { PickedFile } from '../../platform/deviceUi';
import type { Item } from '../../stores/slices/records';
import type { CaseFileContext } from '../context';
import { Problem } from '../problem';
import type { SyncFeature } from '../sync/adapter';
import { buildsOn, type RowEdit } from '../sync/intent';
import { inPortions } from '../sync/portions';
import type { Sync } from '../sync/sync';
import type { TransferOptions } from '../transfers/stepByStep';
import { AttachmentThumbnails } from './attachmentThumbnails';
import { partsOf, thumbnailFields } from './blobRef';
import { Blobs } from './blobs';
import { DocumentTexts } from './documentTexts';
import { inGroups } from './groups';
import { dropUnusedBlobs, handBackBlobs } from './housekeeping';
import { photosAsPdf } from './photosAsPdf';
import { Pictures } from './pictures';
import { Previews } from './previews';
import { Scratch } from './scratch';
import { Uploads } from './uploads';

function requireSize(sizeBytes: number): void {
  if (sizeBytes === 0 || sizeBytes > LIMITS.fileBytes) {
    throw new Problem(sizeBytes === 0 ? 'file_empty' : 'file_too_large');
  }
}

export class Documents implements SyncFeature {
  readonly scratch: Scratch;
  readonly texts: DocumentTexts;
  readonly previews: Previews;
  readonly thumbnails: AttachmentThumbnails;
  private readonly blobs: Blobs;
  private readonly pictures: Pictures;
  private readonly uploads: Uploads;

  constructor(
    private readonly context: CaseFileContext,
    private readonly sync: Sync,
  ) {
    const blobs = (this.blobs = new Blobs(context));
    this.scratch = new Scratch(context);
    this.pictures = new Pictures(context.platform.media, this.scratch);
    this.uploads = new Uploads(context, sync, blobs);
    this.texts = new DocumentTexts(context, sync, blobs, this.uploads);
    this.previews = new Previews(blobs, this.texts);
    this.thumbnails = new AttachmentThumbnails(context, blobs, this.pictures, this.uploads);
    this.thumbnails.watch();
    dropUnusedBlobs(context, blobs);
  }

  get handlers(): SyncFeature['handlers'] {
    return this.uploads.handlers;
  }

  sideWork(): Promise<void> {
    return this.uploads.task.run();
  }

  afterRestore(): Promise<void> {
    this.uploads.markUnsent();
    return handBackBlobs(this.context, this.blobs);
  }

  /** Resolves with the document's id once it is encrypted and queued on this phone. */
  async add({ name: given, bytes }: { name: string; bytes: Uint8Array }): Promise<string> {
    requireSize(bytes.length);
    const original = { mimeType: mimeTypeOf(given, bytes), bytes };
    const file = await this.pictures.withoutLocation(original);
    const picture = await this.pictures.thumbnail(file);
    const keyring = this.context.keys.keyring();
    const content = await this.blobs.seal(keyring, file.bytes);
    const thumbnail = picture && (await this.blobs.seal(keyring, picture));

    const id = randomId();
    const { mimeType } = file;
    const name = fitName(mimeType === original.mimeType ? given : `${splitName(given).stem}.jpg`);
    const fields: Fields<'documents'> = {
      ...content,
      ...thumbnailFields(thumbnail),
      name,
      mimeType,
      kind: kindOf(mimeType),
      uploadedBy: this.context.user.id,
      uploadedAt: this.sync.now(),
      textIndex: null,
      mail: null,
    };
    const payload = { documentId: id, epoch: keyring.epoch, content, thumbnail };
    await this.uploads.submit({ op: 'create', table: 'documents', id, fields }, name, payload);
    return id;
  }

  /** The picker's copy is removed, whatever becomes of it. One that is too large is never read. */
  async addPicked({ path, name, sizeBytes }: PickedFile): Promise<string> {
    if (sizeBytes > LIMITS.fileBytes) {
      await this.scratch.remove(path);
      throw new Problem('file_too_large');
    }
    return this.add({ name, bytes: await this.scratch.take(path) });
  }

  /** One PDF with the photos as its pages, in their order. */
  async addAsPdf(stem: string, photos: readonly PickedFile[]): Promise<string> {
    const bytes = await photosAsPdf(photos, this.context.platform.media, this.scratch);
    return this.add({ name: `${stem}.pdf`, bytes });
  }

  /** Tries the refused and the failing uploads again. */
  retryUploads(): void {
    this.uploads.retry();
  }

  async read(documentId: string, options?: TransferOptions): Promise<Uint8Array> {
    const bytes = await this.blobs.read(this.find(documentId), options);
    const { store } = this.context;
    if (!store.get().openedDocuments.has(documentId)) {
      store.set({ openedDocuments: new Set(store.get().openedDocuments).add(documentId) });
    }
    return bytes;
  }

  /** An attachment or the original of any inbound mail. */
  async readMailPart(
    mailId: string,
    partId: string,
    options?: TransferOptions,
  ): Promise<Uint8Array> {
    const mail = this.context.store.get().records.inboundMails.get(mailId);
    const part = mail && partsOf(mail).find(({ storageKey }) => storageKey === partId);
    if (!part) {
      throw new Problem('not_found');
    }
    return this.blobs.read(part, options);
  }

  async rename(id: string, typed: string): Promise<void> {
    const name = renamed(this.find(id), FileName.parse(typed));
    await this.update(id, { name }, name);
  }

  /** Null goes back to the day on which it was uploaded or mailed. */
  async setDate(id: string, day: string | null): Promise<void> {
    await this.update(id, { date: Day.nullable().parse(day) }, this.find(id).name);
  }

  async setPinned(id: string, pinned: boolean): Promise<void> {
    await this.update(id, { pinned }, this.find(id).name);
  }

  async markAsSignature(id: string, signature: boolean): Promise<void> {
    await this.update(id, { kind: signature ? 'signature_image' : 'image' }, this.find(id).name);
  }

  signatureImages(): Item<'documents'>[] {
    const { documents } = this.context.store.get().records;
    return new Map(inGroups(documents.values())).get('signatures') ?? [];
  }

  /** Also cancels an upload, with what was queued on top of it. Its row may have arrived unseen. */
  async remove(ids: readonly string[]): Promise<void> {
    const { queue, uploads } = this.context.store.get();
    const unsent = new Set(ids.filter((id) => uploads.has(id)));
    const withdrawn = queue.filter((intent) => buildsOn(intent, unsent));
    await Promise.all(withdrawn.map(({ id }) => this.sync.cancel(id)));

    const edits = ids.map((id): RowEdit => ({ op: 'delete', table: 'documents', id }));
    await inPortions(edits, (some) => this.sync.submit({ text: '', edits: some }));
  }

  private find(id: string): Item<'documents'> {
    const item = this.context.store.get().records.documents.get(id);
    if (!item) {
      throw new Problem('document_gone');
    }
    return item;
  }

  private update(id: string, fields: Partial<Fields<'documents'>>, text: string): Promise<string> {
    return this.sync.submit({ text, edits: [{ op: 'update', table: 'documents', id, fields }] });
  }
}
