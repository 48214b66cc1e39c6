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
import { createCipheriv, createHash } from 'node:crypto';
import type { ServerContext } from '../../context';
import type { ReadMail } from '../reading/readMail';

export interface ArrivedMail extends ReadMail {
  original: { id: string; sizeBytes: number };
}

const BATCH_BYTES = 512 * 1024;

/** Each write to the store wakes another thread, so few large ones are quicker. */
async function* inBatches(chunks: AsyncIterable<Uint8Array>): AsyncIterable<Buffer> {
  const held: Uint8Array[] = [];
  let size = 0;
  for await (const chunk of chunks) {
    if (size >= BATCH_BYTES) {
      yield Buffer.concat(held.splice(0));
      size = 0;
    }
    held.push(chunk);
    size += chunk.length;
  }
  yield Buffer.concat(held);
}

/** One association's copy of an arriving mail, under a key of its own. */
export class MailSealer {
  readonly mailId = randomId();
  readonly blobs: { storageKey: string; sizeBytes: number; sha256: string }[] = [];
  private readonly key = randomBytes(32);

  constructor(
    private readonly ctx: ServerContext,
    readonly associationId: string,
  ) {}

  async addBlob(storageKey: string, plain: AsyncIterable<Buffer>): Promise<void> {
    const hash = createHash('sha256');
    const sealed = inBatches(this.encrypt(storageKey, plain));
    async function* hashed(): AsyncIterable<Uint8Array> {
      for await (const chunk of sealed) {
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
  }

  async seal(mail: ArrivedMail, head: RosterEntry, receivedAt: number): Promise<SealedMail> {
    const { associationId, mailId: id } = this;
    const { from, subject, body, ...rest } = mail;
    const details: MailDetails = {
      ...rest,
      attachments: mail.attachments.map((part) => this.withHash(part)),
      original: this.withHash(mail.original),
    };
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

  async discard(): Promise<void> {
    for (const { storageKey } of this.blobs) {
      const name = { associationId: this.associationId, storageKey };
      await this.ctx.blobs.remove(name);
      await this.ctx.db
        .deleteFrom('blobs')
        .where((eb) => eb.and(name))
        .execute();
    }
  }

  /** The format of `sealMailPart`, made piece by piece. */
  private async *encrypt(part: string, plain: AsyncIterable<Buffer>): AsyncIterable<Uint8Array> {
    const nonce = randomBytes(NONCE_BYTES);
    const cipher = createCipheriv('aes-256-gcm', this.key, nonce);
    cipher.setAAD(mailPartBinding(this, part));
    yield withVersion(nonce);
    for await (const chunk of plain) {
      yield cipher.update(chunk);
    }
    yield Buffer.concat([cipher.final(), cipher.getAuthTag()]);
  }

  private withHash<Part extends { id: string }>(part: Part): Part & { sha256: string } {
    const blob = this.blobs.find(({ storageKey }) => storageKey === part.id);
    if (!blob) {
      throw new Error('A part was not stored.');
    }
    return { ...part, sha256: blob.sha256 };
  }
}
