import * as base64 from '@exodus/bytes/base64.js';
import { utf8fromStringLoose, utf8toStringLoose } from '@exodus/bytes/utf8.js';
import { VerificationError } from '../verificationError';

export const toUtf8 = (text: string): Uint8Array => utf8fromStringLoose(text);
export const fromUtf8 = (bytes: Uint8Array): string => utf8toStringLoose(bytes);
export const toBase64 = (bytes: Uint8Array): string => base64.toBase64(bytes);

export function fromBase64(text: string): Uint8Array {
  try {
    return base64.fromBase64(text);
  } catch {
    throw new VerificationError('not base64');
  }
}

export function concat(...parts: Uint8Array[]): Uint8Array {
  const joined = new Uint8Array(parts.reduce((sum, part) => sum + part.length, 0));
  let offset = 0;
  for (const part of parts) {
    joined.set(part, offset);
    offset += part.length;
  }
  return joined;
}

export const viewOf = (bytes: Uint8Array): DataView =>
  new DataView(bytes.buffer, bytes.byteOffset, bytes.byteLength);
