import { z } from 'zod';
import { decrypt, encrypt, importAesKey } from '../crypto/aead';
import { randomBytes, randomId } from '../crypto/primitives';
import { fromBase64, toBase64 } from '../encoding/bytes';
import { frame, readFrame } from '../encoding/frame';
import { Bytes32, Id } from '../values';

/** Names the transfer that holds a mail's attachments, and the one-time key that opens it. */
export const Staged = z.object({ id: Id, key: Bytes32 });
type Staged = z.infer<typeof Staged>;

export interface SealedAttachments {
  staged: Staged;
  sealed: Uint8Array;
}

const LABEL = 'attachments';

export async function sealAttachments(
  files: readonly { bytes: Uint8Array }[],
): Promise<SealedAttachments> {
  const [id, key] = [randomId(), randomBytes(32)];
  const plain = frame(LABEL, ...files.map(({ bytes }) => bytes));
  const sealed = await encrypt(await importAesKey(key), new Uint8Array(), plain, frame(LABEL, id));
  return { staged: { id, key: toBase64(key) }, sealed };
}

/** Gives each of the files its bytes back. */
export async function openAttachments<File>(
  { staged: { id, key }, sealed }: SealedAttachments,
  files: readonly File[],
): Promise<(File & { bytes: Uint8Array })[]> {
  const plain = await decrypt(await importAesKey(fromBase64(key)), sealed, frame(LABEL, id));
  return readFrame(LABEL, plain, (read) => files.map((file) => ({ ...file, bytes: read.bytes() })));
}
