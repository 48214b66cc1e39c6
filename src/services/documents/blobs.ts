import {
  BLOB_MEDIA_TYPE,
  ROUTES,
  fromBase64,
  importAesKey,
  openEnvelope,
  openMailPart,
  randomId,
  sealEnvelope,
  sha256,
  type Keyring,
  type Place,
} from '@beiratsakte/protocol';
import { Mutex } from 'async-mutex';
import type { FileStore, OnProgress } from '../../platform/types';
import { deadlineFor } from '../api/deadline';
import type { CaseFileContext } from '../context';
import { logFailure } from '../failureLog';
import { Problem, ignore, isProblem } from '../problem';
import type { BlobRef } from './blobRef';

export interface TransferOptions {
  signal?: AbortSignal;
  onProgress?: OnProgress;
}

const placeOf = (storageKey: string): Place => ['blob', storageKey];

/** This phone's copies of blobs, exactly as the server stores them, and their way to and from it. */
export class Blobs {
  private readonly files: FileStore;
  private readonly folder: string;
  private readonly readers = new Map<string, Mutex>();

  constructor(private readonly context: CaseFileContext) {
    this.files = context.platform.files;
    this.folder = `${context.folder}/blobs`;
  }

  list(): Promise<string[]> {
    return this.files.list(this.folder);
  }

  has(storageKey: string): Promise<boolean> {
    return this.files.exists(this.pathOf(storageKey));
  }

  async forget(storageKeys: readonly string[]): Promise<void> {
    await Promise.all(
      storageKeys.map((key) =>
        this.files.remove(this.pathOf(key)).catch(logFailure('blobs.remove')),
      ),
    );
  }

  /** Encrypts under a fresh storage key, and keeps the result on this phone. */
  async seal(keyring: Keyring, plain: Uint8Array): Promise<BlobRef> {
    const storageKey = randomId();
    const sealed = await sealEnvelope(keyring, placeOf(storageKey), plain);
    if (this.context.signal.aborted) {
      throw new Problem('cancelled');
    }
    const written = this.files.write(this.pathOf(storageKey), sealed).catch(() => {
      throw new Problem('device_storage');
    });
    const [digest] = await Promise.all([sha256(sealed), written]);
    return { storageKey, sha256: digest, sizeBytes: plain.length };
  }

  async send(
    { storageKey, sizeBytes }: Pick<BlobRef, 'storageKey' | 'sizeBytes'>,
    { epoch, signal, onProgress = ignore }: TransferOptions & { epoch?: number } = {},
  ): Promise<void> {
    if (!(await this.has(storageKey))) {
      throw new Problem('upload_lost');
    }
    await this.context.api.transfer(
      ROUTES.putFile,
      { params: { id: storageKey }, query: { epoch } },
      { ...deadlineFor(sizeBytes), signal },
      (request) => {
        const headers = { ...request.headers, 'content-type': BLOB_MEDIA_TYPE };
        return this.files.upload({ ...request, headers }, this.pathOf(storageKey), onProgress);
      },
    );
  }

  /** The plaintext, once hash and tag have verified. Readers take turns, so one downloads for all. */
  read(blob: BlobRef, options: TransferOptions = {}): Promise<Uint8Array> {
    const mutex = this.readers.get(blob.storageKey) ?? new Mutex();
    this.readers.set(blob.storageKey, mutex);
    return mutex.runExclusive(async () => {
      const plain =
        (await this.readCopy(blob)) ??
        (await this.download(blob, options).then(() => this.openCopy(blob)));
      if (!plain) {
        throw new Problem('file_unverifiable');
      }
      return plain;
    });
  }

  /** Like `read`, but null in place of a download. */
  async readCopy(blob: BlobRef): Promise<Uint8Array | null> {
    return (await this.has(blob.storageKey)) ? this.openCopy(blob) : null;
  }

  private async download(blob: BlobRef, options: TransferOptions): Promise<void> {
    const { signal, onProgress = ignore } = options;
    try {
      await this.context.api.transfer(
        ROUTES.getFile,
        { params: { id: blob.storageKey } },
        { ...deadlineFor(blob.sizeBytes), signal },
        (request) => this.files.download(request, this.pathOf(blob.storageKey), onProgress),
      );
    } catch (error) {
      throw isProblem(error, 'not_found') ? new Problem('blob_missing') : error;
    }
  }

  /** A copy that fails its checks is dropped, so that the next read fetches it again. */
  private async openCopy(blob: BlobRef): Promise<Uint8Array | null> {
    const sealed = await this.files.read(this.pathOf(blob.storageKey));
    const [digest, plain] = await Promise.all([
      sha256(sealed),
      this.decrypt(blob, sealed).catch(() => null),
    ]);
    if (plain && digest === blob.sha256) {
      return plain;
    }
    await this.forget([blob.storageKey]);
    return null;
  }

  private async decrypt({ storageKey, mail }: BlobRef, sealed: Uint8Array): Promise<Uint8Array> {
    const keyring = this.context.keys.keyring();
    if (!mail) {
      return openEnvelope(keyring, placeOf(storageKey), sealed);
    }
    const key = await importAesKey(fromBase64(mail.key));
    const cipher = { associationId: keyring.associationId, mailId: mail.id, key };
    return openMailPart(cipher, storageKey, sealed);
  }

  private pathOf(storageKey: string): string {
    return `${this.folder}/${storageKey}`;
  }
}
