import {
  LIMITS,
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
import type { FileStore } from '../../platform/types';
import type { CaseFileContext } from '../context';
import { logFailure } from '../failureLog';
import { Problem, isProblem } from '../problem';
import { downloadInPieces, downloadTo, downloadToMemory } from '../transfers/download';
import type { TransferOptions } from '../transfers/stepByStep';
import { ResumableUpload } from '../transfers/upload';
import type { BlobRef } from './blobRef';

const placeOf = (storageKey: string): Place => ['blob', storageKey];

/** Puts the failures of a download, and of its checks, in a member's terms. */
async function downloaded(opening: Promise<Uint8Array | null>): Promise<Uint8Array> {
  const plain = await opening.catch((error: unknown) => {
    throw isProblem(error, 'not_found') ? new Problem('blob_missing') : error;
  });
  if (!plain) {
    throw new Problem('file_unverifiable');
  }
  return plain;
}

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
      storageKeys
        .flatMap((key) => [this.pathOf(key), this.piecesOf(key)])
        .map((path) => this.files.remove(path).catch(logFailure('blobs.remove'))),
    );
  }

  /** Encrypts under a fresh storage key, and keeps the result on this phone. */
  async seal(keyring: Keyring, plain: Uint8Array): Promise<BlobRef> {
    const storageKey = randomId();
    const sealed = await sealEnvelope(keyring, placeOf(storageKey), plain);
    const [digest] = await Promise.all([sha256(sealed), this.keep(storageKey, sealed)]);
    return { storageKey, sha256: digest, sizeBytes: plain.length };
  }

  async send(
    { storageKey, sizeBytes }: Pick<BlobRef, 'storageKey' | 'sizeBytes'>,
    options: TransferOptions & { epoch?: number } = {},
  ): Promise<void> {
    if (!(await this.has(storageKey))) {
      throw new Problem('upload_lost');
    }
    const upload = new ResumableUpload(this.context, { ...options, id: storageKey });
    await upload.store(this.pathOf(storageKey), sizeBytes);
  }

  /** The plaintext, once hash and tag have verified. Readers take turns, so one downloads for all. */
  read(blob: BlobRef, options: TransferOptions = {}): Promise<Uint8Array> {
    const mutex = this.readers.get(blob.storageKey) ?? new Mutex();
    this.readers.set(blob.storageKey, mutex);
    return mutex.runExclusive(async () => {
      return (await this.readCopy(blob)) ?? downloaded(this.download(blob, options));
    });
  }

  /** Downloads the plaintext, and keeps no copy. */
  fetchOnce(blob: BlobRef, underWay: boolean): Promise<Uint8Array> {
    const sealed = downloadToMemory(this.context, blob, underWay);
    return downloaded(sealed.then((bytes) => this.open(blob, bytes)));
  }

  /** Like `read`, but null in place of a download. */
  async readCopy(blob: BlobRef): Promise<Uint8Array | null> {
    return (await this.has(blob.storageKey)) ? this.openCopy(blob) : null;
  }

  private async download(blob: BlobRef, options: TransferOptions): Promise<Uint8Array | null> {
    const { storageKey, sizeBytes } = blob;
    const download = { ...options, storageKey, sizeBytes };
    if (!this.context.api.line.portionOf(sizeBytes, 0)) {
      try {
        await downloadTo(this.context, this.pathOf(storageKey), download);
        return await this.openCopy(blob);
      } catch (error) {
        if (!isProblem(error, 'offline') || sizeBytes <= LIMITS.portionBytesMin) {
          throw error;
        }
      }
    }
    const sealed = await downloadInPieces(this.context, this.piecesOf(storageKey), download);
    await this.forget([storageKey]);
    const plain = await this.open(blob, sealed);
    if (plain) {
      await this.keep(storageKey, sealed);
    }
    return plain;
  }

  private async keep(storageKey: string, sealed: Uint8Array): Promise<void> {
    if (this.context.signal.aborted) {
      throw new Problem('cancelled');
    }
    await this.files.write(this.pathOf(storageKey), sealed).catch(() => {
      throw new Problem('device_storage');
    });
  }

  /** A copy that fails its checks is dropped, so that the next read fetches it again. */
  private async openCopy(blob: BlobRef): Promise<Uint8Array | null> {
    const plain = await this.open(blob, await this.files.read(this.pathOf(blob.storageKey)));
    if (!plain) {
      await this.forget([blob.storageKey]);
    }
    return plain;
  }

  private async open(blob: BlobRef, sealed: Uint8Array): Promise<Uint8Array | null> {
    const [digest, plain] = await Promise.all([
      sha256(sealed),
      this.decrypt(blob, sealed).catch(() => null),
    ]);
    return digest === blob.sha256 ? plain : null;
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

  private piecesOf(storageKey: string): string {
    return `${this.context.folder}/pieces/${storageKey}`;
  }

  private pathOf(storageKey: string): string {
    return `${this.folder}/${storageKey}`;
  }
}
