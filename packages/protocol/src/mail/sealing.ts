import { z } from 'zod';
import { decrypt, encrypt, importAesKey } from '../crypto/aead';
import { openBox, sealBox } from '../crypto/box';
import { sha256 } from '../crypto/primitives';
import { fromBase64, toBase64 } from '../encoding/bytes';
import { frame } from '../encoding/frame';
import { conforming, fromJsonBytes } from '../encoding/json';
import { withVersion, withoutVersion } from '../encoding/version';
import type { Keyring } from '../keys/keyring';
import { MailDetails, Mailbox, type InboundMail, type SealedMail } from './inbound';

/** One mail's key, with the ids that all its parts are bound to. */
export interface MailCipher {
  associationId: string;
  mailId: string;
  key: CryptoKey;
}

/** `part` is a field's name or a blob's storage key. */
export const mailPartBinding = (mail: Omit<MailCipher, 'key'>, part: string): Uint8Array =>
  frame('mailpart', mail.associationId, mail.mailId, part);

/** Returns `version | nonce | ciphertext | tag`. */
export const sealMailPart = (
  mail: MailCipher,
  part: string,
  plain: Uint8Array,
): Promise<Uint8Array> => encrypt(mail.key, withVersion(), plain, mailPartBinding(mail, part));

export const openMailPart = async (
  mail: MailCipher,
  part: string,
  sealed: Uint8Array,
): Promise<Uint8Array> => decrypt(mail.key, withoutVersion(sealed), mailPartBinding(mail, part));

const Text = z.string();
const KeyLength = z.literal(32);

const openField = async <T>(
  mail: MailCipher,
  name: string,
  sealed: string,
  schema: z.ZodType<T>,
): Promise<T> =>
  conforming(schema, fromJsonBytes(await openMailPart(mail, name, fromBase64(sealed))));

type Arrival = Pick<SealedMail, 'id' | 'receivedAt'>;

const keyBinding = (associationId: string, { id, receivedAt }: Arrival): Uint8Array =>
  frame('mail', associationId, id, receivedAt);

export const sealMailKey = (
  association: { id: string; mailPublicKey: string },
  arrival: Arrival,
  key: Uint8Array,
): Promise<string> => sealBox(association.mailPublicKey, key, keyBinding(association.id, arrival));

/** `filedKey` is the key recorded when the mail was filed; it spares the public-key operation. */
export async function openMail(
  keyring: Keyring,
  row: SealedMail,
  filedKey?: string,
): Promise<InboundMail> {
  const { associationId } = keyring;
  const { id, receivedAt, topicId, dismissed, failsDmarc } = row;
  const rawKey = filedKey
    ? fromBase64(filedKey)
    : await openBox(
        await keyring.mailKeys(row.epoch),
        row.sealedKey,
        keyBinding(associationId, row),
      );
  conforming(KeyLength, rawKey.length);
  const cipher = { associationId, mailId: id, key: await importAesKey(rawKey) };

  const [from, subject, body, details, digest] = await Promise.all([
    openField(cipher, 'from', row.fromEnc, Mailbox),
    openField(cipher, 'subject', row.subjectEnc, Text),
    openField(cipher, 'body', row.bodyEnc, Text),
    openField(cipher, 'details', row.detailsEnc, MailDetails),
    sha256(
      frame('filed', id, receivedAt, row.fromEnc, row.subjectEnc, row.bodyEnc, row.detailsEnc),
    ),
  ]);
  const key = filedKey || toBase64(rawKey);
  const stored = { id, receivedAt, topicId, dismissed, failsDmarc };
  return Object.assign(details, { from, subject, body, key, digest }, stored);
}
