import { NONCE_BYTES, TAG_BYTES, decrypt, encrypt } from '../crypto/aead';
import { concat, viewOf } from '../encoding/bytes';
import { frame, type FrameItem } from '../encoding/frame';
import { FORMAT_VERSION } from '../encoding/version';
import { VerificationError } from '../verificationError';
import type { Keyring } from './keyring';

const HEADER_BYTES = 5;
export const ENVELOPE_OVERHEAD = HEADER_BYTES + NONCE_BYTES + TAG_BYTES;

/** Where a value belongs. A reader names the place it is about to use it in, so a moved one fails. */
export type Place = readonly [label: string, ...items: FrameItem[]];

const boundTo = (keyring: Keyring, epoch: number, [label, ...items]: Place): Uint8Array =>
  frame(label, FORMAT_VERSION, epoch, keyring.associationId, ...items);

/** Returns `version | epoch | nonce | ciphertext | tag`, under the newest content key. */
export async function sealEnvelope(
  keyring: Keyring,
  place: Place,
  plain: Uint8Array,
): Promise<Uint8Array> {
  const { epoch } = keyring;
  const header = Uint8Array.of(FORMAT_VERSION, 0, 0, 0, 0);
  viewOf(header).setUint32(1, epoch);
  return encrypt(await keyring.contentKey(epoch), header, plain, boundTo(keyring, epoch, place));
}

export async function openEnvelope(
  keyring: Keyring,
  place: Place,
  envelope: Uint8Array,
): Promise<Uint8Array> {
  const epoch = envelopeEpoch(envelope);
  const key = await keyring.contentKey(epoch);
  return decrypt(key, envelope.subarray(HEADER_BYTES), boundTo(keyring, epoch, place));
}

export function envelopeEpoch(envelope: Uint8Array): number {
  const wellFormed = envelope[0] === FORMAT_VERSION && envelope.length >= ENVELOPE_OVERHEAD;
  let epoch = 0;
  // Byte by byte: a `DataView` for each envelope would slow a first sync.
  for (let at = 1; wellFormed && at < HEADER_BYTES; at++) {
    epoch = epoch * 256 + (envelope[at] as number);
  }
  if (epoch === 0) {
    throw new VerificationError('not an envelope');
  }
  return epoch;
}

/** Nonce and tag: enough to tie one envelope to another. */
export const envelopeMark = (envelope: Uint8Array): Uint8Array =>
  concat(
    envelope.subarray(HEADER_BYTES, HEADER_BYTES + NONCE_BYTES),
    envelope.subarray(-TAG_BYTES),
  );
