import { fromBase64any } from '@exodus/bytes/base64.js';
import { concat, fromBase64, toBase64 } from '../encoding/bytes';
import { withVersion, withoutVersion } from '../encoding/version';
import { asSource } from './primitives';

const ED25519 = { name: 'Ed25519' };
const SIGNATURE_BYTES = 64;
// RFC 8410: the PKCS #8 header in front of a raw Ed25519 seed.
const PKCS8_HEADER = fromBase64('MC4CAQAwBQYDK2VwBCIEIA==');

export interface SignKeys {
  publicKey: string;
  privateKey: CryptoKey;
}

export async function deriveSignKeys(seed: Uint8Array): Promise<SignKeys> {
  const pkcs8 = asSource(concat(PKCS8_HEADER, seed));
  const privateKey = await crypto.subtle.importKey('pkcs8', pkcs8, ED25519, true, ['sign']);
  const { x = '' } = await crypto.subtle.exportKey('jwk', privateKey);
  return { publicKey: toBase64(fromBase64any(x.slice(0, 43))), privateKey };
}

export const sign = async (keys: SignKeys, message: Uint8Array): Promise<string> =>
  toBase64(new Uint8Array(await crypto.subtle.sign(ED25519, keys.privateKey, asSource(message))));

export async function isSignedBy(
  publicKey: string,
  message: Uint8Array,
  signature: string,
): Promise<boolean> {
  try {
    const raw = asSource(fromBase64(publicKey));
    const key = await crypto.subtle.importKey('raw', raw, ED25519, true, ['verify']);
    const signed = asSource(fromBase64(signature));
    return await crypto.subtle.verify(ED25519, key, signed, asSource(message));
  } catch {
    return false;
  }
}

/** The stored form of a signed message: `version | message | signature` in base64. */
export const attachSignature = async (keys: SignKeys, message: Uint8Array): Promise<string> =>
  toBase64(withVersion(message, fromBase64(await sign(keys, message))));

export function detachSignature(signed: string): { message: Uint8Array; signature: string } {
  const body = withoutVersion(fromBase64(signed));
  return {
    message: body.subarray(0, -SIGNATURE_BYTES),
    signature: toBase64(body.subarray(-SIGNATURE_BYTES)),
  };
}
