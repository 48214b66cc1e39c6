// quick-crypto's C++ objects, on Node's OpenSSL. Like them, these take only an ArrayBuffer,
// and read a raw public key of 32 bytes as X25519 whatever it is.
import { Buffer } from 'node:buffer';
import * as openssl from 'node:crypto';
import { types } from 'node:util';

const [SECRET, PUBLIC, PRIVATE] = [0, 1, 2];
const SPKI = 2;
const CURVE_IDS = { x25519: '6e', ed25519: '70' };

function taken(buffer) {
  if (!types.isArrayBuffer(buffer)) {
    throw new TypeError('The value is not an ArrayBuffer.');
  }
  return Buffer.from(new Uint8Array(buffer));
}
const given = (bytes) => new Uint8Array(bytes).buffer;

const publicKey = (key) => openssl.createPublicKey({ key, format: 'der', type: 'spki' });
const privateKey = (key) => openssl.createPrivateKey({ key, format: 'der', type: 'pkcs8' });
const withHeader = (hex, raw) => Buffer.concat([Buffer.from(hex, 'hex'), taken(raw)]);
const rawPublicKey = (curve, raw) =>
  publicKey(withHeader(`302a300506032b65${CURVE_IDS[curve]}032100`, raw));
const rawPrivateKey = (curve, raw) =>
  privateKey(withHeader(`302e020100300506032b65${CURVE_IDS[curve]}04220420`, raw));
const derOf = (key) =>
  given(key.export({ format: 'der', type: key.type === 'public' ? 'spki' : 'pkcs8' }));

function KeyObjectHandle() {
  let key;
  return {
    init(type, data, format) {
      if (type === SECRET) {
        key = openssl.createSecretKey(taken(data));
      } else if (format === undefined) {
        key = (type === PUBLIC ? rawPublicKey : rawPrivateKey)('x25519', data);
      } else {
        key = (type === PUBLIC ? publicKey : privateKey)(taken(data));
      }
      return true;
    },
    initJwk(jwk) {
      key = (jwk.d ? openssl.createPrivateKey : openssl.createPublicKey)({
        key: jwk,
        format: 'jwk',
      });
      return jwk.d ? PRIVATE : PUBLIC;
    },
    exportKey(format, encoding) {
      if (encoding === SPKI && key.type === 'private') {
        return derOf(openssl.createPublicKey(key));
      }
      const { k, d, x } = key.export({ format: 'jwk' });
      return format === undefined ? given(Buffer.from(k ?? d ?? x, 'base64url')) : derOf(key);
    },
    exportJwk: (jwk) => ({ ...jwk, ...key.export({ format: 'jwk' }) }),
    getAsymmetricKeyType: () => key.asymmetricKeyType,
    getSymmetricKeySize: () => key.symmetricKeySize,
    keyDetail: () => ({}),
  };
}

function EdKeyPair() {
  let curve;
  let pair;
  return {
    setCurve: (name) => (curve = name),
    generateKeyPair: async () => (pair = openssl.generateKeyPairSync(curve)),
    getPublicKey: () => derOf(pair.publicKey),
    getPrivateKey: () => derOf(pair.privateKey),
    diffieHellman: (ours, theirs) =>
      given(
        openssl.diffieHellman({
          privateKey: rawPrivateKey(curve, ours),
          publicKey: rawPublicKey(curve, theirs),
        }),
      ),
    signSync: (message, key) =>
      given(openssl.sign(null, taken(message), rawPrivateKey(curve, key))),
    verifySync: (signature, message, key) =>
      openssl.verify(null, taken(message), rawPublicKey(curve, key), taken(signature)),
  };
}

function createCipher({ isCipher, cipherType, cipherKey, iv, authTagLen: authTagLength }) {
  const create = isCipher ? openssl.createCipheriv : openssl.createDecipheriv;
  const cipher = create(cipherType, taken(cipherKey), taken(iv), { authTagLength });
  return {
    setAAD: (data) => !!cipher.setAAD(taken(data)),
    setAuthTag: (tag) => !!cipher.setAuthTag(taken(tag)),
    getAuthTag: () => given(cipher.getAuthTag()),
    update: (data) => given(cipher.update(taken(data))),
    final: () => given(cipher.final()),
  };
}

function Digest() {
  let state;
  return {
    createHash: (algorithm) => (state = openssl.createHash(algorithm)),
    createHmac: (algorithm, key) => (state = openssl.createHmac(algorithm, taken(key))),
    update: (data) => state.update(typeof data === 'string' ? data : taken(data)),
    digest: () => given(state.digest()),
  };
}

const hkdf = (hash, key, salt, info, length) =>
  given(Buffer.from(openssl.hkdfSync(hash, taken(key), taken(salt), taken(info), length)));

const pbkdf2 = async (password, salt, ...rest) =>
  given(openssl.pbkdf2Sync(taken(password), taken(salt), ...rest));

const scrypt = async (password, salt, N, r, p, maxmem, length) =>
  given(openssl.scryptSync(taken(password), taken(salt), length, { N, r, p, maxmem }));

export const NATIVE_CRYPTO = {
  KeyObjectHandle,
  EdKeyPair,
  Hash: Digest,
  Hmac: Digest,
  Cipher: () => ({}),
  CipherFactory: () => ({ createCipher }),
  Hkdf: () => ({ deriveKeySync: hkdf, deriveKey: async (...input) => hkdf(...input) }),
  Pbkdf2: () => ({ pbkdf2 }),
  Scrypt: () => ({ deriveKey: scrypt }),
  Random: () => ({ randomFillSync: openssl.randomFillSync }),
  Utils: () => ({
    bufferToString: (buffer, encoding, start, end) => taken(buffer).toString(encoding, start, end),
    stringToBuffer: (text, encoding) => given(Buffer.from(text, encoding)),
  }),
};
