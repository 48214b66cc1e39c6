import { deriveBoxKeys, type BoxKeys } from '../crypto/box';
import { hkdf } from '../crypto/primitives';
import { deriveSignKeys, type SignKeys } from '../crypto/signature';
import { frame } from '../encoding/frame';

/** The two key pairs of a device or a recovery key. */
export interface Identity {
  box: BoxKeys;
  sign: SignKeys;
}

export async function deriveIdentity(secret: Uint8Array): Promise<Identity> {
  const [box, sign] = await Promise.all([
    hkdf(secret, frame('boxkey')).then(deriveBoxKeys),
    hkdf(secret, frame('signkey')).then(deriveSignKeys),
  ]);
  return { box, sign };
}
