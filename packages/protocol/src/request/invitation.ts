import { z } from 'zod';
import { asSource, randomText } from '../crypto/primitives';
import { fromBase64, toBase64, toUtf8 } from '../encoding/bytes';
import { frame } from '../encoding/frame';
import { conforming, fromJsonBytes, toJsonBytes } from '../encoding/json';
import { openEnvelope, sealEnvelope } from '../keys/envelope';
import type { Keyring } from '../keys/keyring';
import { AssociationCode, Bytes32, Counter, Timestamp, base64 } from '../values';

/** 64 MB for each guess at a code. `maxmem` only lifts the limit that implementations set. */
const COST = { N: 2 ** 16, r: 8, p: 1, maxmem: 2 ** 27 };

/** WebCrypto has no scrypt, so each platform brings its own. */
export type Scrypt = (
  password: Uint8Array,
  salt: Uint8Array,
  length: number,
  cost: typeof COST,
) => Promise<Uint8Array>;

export const drawAssociationCode = (): string =>
  randomText('ABCDEFGHIJKLMNOPQRSTUVWXYZ23456789', 8);

export const deriveCodeKey = async (scrypt: Scrypt, code: string): Promise<string> =>
  toBase64(await scrypt(toUtf8(code), frame('invite'), 32, COST));

async function mac(codeKey: string, message: Uint8Array): Promise<string> {
  const hmac = { name: 'HMAC', hash: 'SHA-256' };
  const raw = asSource(fromBase64(codeKey));
  const key = await crypto.subtle.importKey('raw', raw, hmac, false, ['sign']);
  return toBase64(new Uint8Array(await crypto.subtle.sign(hmac, key, asSource(message))));
}

/** What the server gets in place of the code. */
export const lookUpValue = (codeKey: string): Promise<string> => mac(codeKey, frame('lookup'));

/** Shows an applicant which roster the code belongs to. `firstEntry` is the hash of entry 0. */
export const associationMac = (
  codeKey: string,
  associationId: string,
  firstEntry: string,
): Promise<string> => mac(codeKey, frame('invites', associationId, fromBase64(firstEntry)));

/** Shows an admin that a request was made by someone who has the code. */
export const requestMac = (codeKey: string, requestHash: string): Promise<string> =>
  mac(codeKey, frame('invited', fromBase64(requestHash)));

/** All that the server holds of a code. `code` is its look-up value. */
export const StoredCode = z.object({ code: Bytes32, codeMac: Bytes32, codeEnc: base64(4096) });
export type StoredCode = z.infer<typeof StoredCode>;

const Content = z.object({
  code: AssociationCode,
  key: Bytes32,
  /** The hashes of requests that were proved and pending when the code before was replaced. */
  earlierRequests: z.array(Bytes32),
  drawnAt: Timestamp,
  /** The roster's `seq` when the app replaced the code without being asked. */
  replacedAtSeq: Counter.nullable(),
});

/** The code as members know it. */
export interface Invitation extends z.infer<typeof Content> {
  codeEnc: string;
}

export const sealInvitation = async (
  keyring: Keyring,
  content: z.infer<typeof Content>,
): Promise<Invitation> => ({
  ...content,
  codeEnc: toBase64(await sealEnvelope(keyring, ['code'], toJsonBytes(content))),
});

export const openInvitation = async (keyring: Keyring, codeEnc: string): Promise<Invitation> => ({
  ...conforming(Content, fromJsonBytes(await openEnvelope(keyring, ['code'], fromBase64(codeEnc)))),
  codeEnc,
});

export const storedCodeOf = async (
  { key, codeEnc }: Invitation,
  associationId: string,
  firstEntry: string,
): Promise<StoredCode> => ({
  code: await lookUpValue(key),
  codeMac: await associationMac(key, associationId, firstEntry),
  codeEnc,
});
