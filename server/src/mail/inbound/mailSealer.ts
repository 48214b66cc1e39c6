import {
  NONCE_BYTES,
  importAesKey,
  mailPartBinding,
  randomBytes,
  randomId,
  sealMailKey,
  sealMailPart,
  toJsonBytes,
  withVersion,
} from '@beiratsakte/protocol';
import type { MailDetails, RosterEntry, SealedMail } from '@beiratsakte/protocol';
import { createCipheriv, createDecipheriv, createHash } from 'node:crypto';
import type { ServerContext } from '../../context';
import { inBatches } from '../inBatches';
import type { ReadMail } from '../reading/readMail';

export interface ArrivedMail extends Omit<ReadMail, 'digest' | 'attachedMails'> {
  original: { id: string; sizeBytes: number };
}

interface StoredBlob {
  storageKey: string;
  sizeBytes: number;
  sha256: string;
}

function notStored(): never {
  throw new Error('A part was not stored.');
}

/** One association's copy of an arriving mail, under a key of its own. */
export class MailSealer {
  readonly mailId = randomId();
  readonly blobs: StoredBlob[] = [];
  /** Those that the sealed mail names. A reading that was given up leaves others. */
  sealedBlobs: StoredBlob[] = [];
  private readonly seals = new Map<string, { nonce: Uint8Array; tag: Buffer }>();
  private readonly key = randomBytes(32);

  constructor(
    private readonly ctx: ServerContext,
    readonly associationId: string,
  ) {}

  /** Stores the format of `sealMailPart`, made piece by piece. Returns the size of `plain`. */
  async addBlob(storageKey: string, plain: AsyncIterable<Buffer>): Promise<number> {
    const hash = createHash('sha256');
    const nonce = randomBytes(NONCE_BYTES);
    const cipher = createCipheriv('aes-256-gcm', this.key, nonce);
    cipher.setAAD(mailPartBinding(this, storageKey));
    let plainBytes = 0;
    async function* sealed(): AsyncIterable<Uint8Array> {
      yield withVersion(nonce);
      for await (const chunk of plain) {
        plainBytes += chunk.length;
        yield cipher.update(chunk);
      }
      yield Buffer.concat([cipher.final(), cipher.getAuthTag()]);
    }
    async function* hashed(): AsyncIterable<Uint8Array> {
      for await (const chunk of inBatches(sealed())) {
        hash.update(chunk);
        yield chunk;
      }
    }
    const { db, blobs, now } = this.ctx;
    const name = { associationId: this.associationId, storageKey };
    // Noted first, so that the sweep finds what a crash leaves behind.
    await db
      .insertInto('blobs')
      .values({ ...name, sizeBytes: 0, createdAt: now() })
      .execute();
    const sizeBytes = await blobs.put(name, hashed());
    this.blobs.push({ storageKey, sizeBytes, sha256: hash.digest('base64') });
    this.seals.set(storageKey, { nonce, tag: cipher.getAuthTag() });
    return plainBytes;
  }

  async *readBlob(storageKey: string): AsyncGenerator<Buffer> {
    const { sizeBytes } = this.blobAt(storageKey);
    const { nonce, tag } = this.seals.get(storageKey) ?? notStored();
    const decipher = createDecipheriv('aes-256-gcm', this.key, nonce);
    decipher.setAAD(mailPartBinding(this, storageKey)).setAuthTag(tag);
    const stored = await this.ctx.blobs.get({ associationId: this.associationId, storageKey });
    const bounds = [withVersion(nonce).length, sizeBytes - tag.length];
    let position = 0;
    for await (const chunk of (stored?.content ?? []) as AsyncIterable<Buffer>) {
      const ciphertext = chunk.subarray(...bounds.map((at) => Math.max(0, at - position)));
      position += chunk.length;
      if (ciphertext.length > 0) {
        yield decipher.update(ciphertext);
      }
    }
    decipher.final();
  }

  async seal(mail: ArrivedMail, head: RosterEntry, receivedAt: number): Promise<SealedMail> {
    const { associationId, mailId: id } = this;
    const { from, subject, body, ...rest } = mail;
    const details: MailDetails = {
      ...rest,
      attachments: mail.attachments.map((part) => this.withHash(part)),
      original: this.withHash(mail.original),
    };
    this.sealedBlobs = [mail.original, ...mail.attachments].map((part) => this.blobAt(part.id));
    const cipher = { associationId, mailId: id, key: await importAesKey(this.key) };
    const field = async (name: string, value: unknown): Promise<string> =>
      Buffer.from(await sealMailPart(cipher, name, toJsonBytes(value))).toString('base64');
    const recipient = { id: associationId, mailPublicKey: head.mailPublicKey };
    return {
      id,
      receivedAt,
      epoch: head.epoch,
      sealedKey: await sealMailKey(recipient, { id, receivedAt }, this.key),
      fromEnc: await field('from', from),
      subjectEnc: await field('subject', subject),
      bodyEnc: await field('body', body),
      detailsEnc: await field('details', details),
      attachmentIds: mail.attachments.map((part) => part.id),
      originalKey: mail.original.id,
      topicId: null,
      dismissed: false,
      failsDmarc: false,
    };
  }

  async discardAllBut(kept: StoredBlob[]): Promise<void> {
    for (const { storageKey } of [...this.blobs.values()].filter((it) => !kept.includes(it))) {
      const name = { associationId: this.associationId, storageKey };
      await this.ctx.blobs.remove(name);
      await this.ctx.db
        .deleteFrom('blobs')
        .where((eb) => eb.and(name))
        .execute();
    }
  }

  private blobAt(storageKey: string): StoredBlob {
    return this.blobs.find((blob) => blob.storageKey === storageKey) ?? notStored();
  }

  private withHash<Part extends { id: string }>(part: Part): Part & { sha256: string } {
    return { ...part, sha256: this.blobAt(part.id).sha256 };
  }
}
