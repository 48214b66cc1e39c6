import { z } from 'zod';
import { attachSignature, detachSignature, isSignedBy, type SignKeys } from '../crypto/signature';
import { fromBase64 } from '../encoding/bytes';
import { frame, readFrame } from '../encoding/frame';
import { conforming } from '../encoding/json';
import { Bytes32, DisplayName } from '../values';
import { VerificationError } from '../verificationError';
import type { JoinRequest } from './joinRequest';

/** Replaces the name in a request. Only the device that made the request can sign it. */
const NameChange = z.object({ requestHash: Bytes32, displayName: DisplayName });
export type NameChange = z.infer<typeof NameChange>;

export const signNameChange = (
  { requestHash, displayName }: NameChange,
  device: SignKeys,
): Promise<string> => attachSignature(device, frame('name', fromBase64(requestHash), displayName));

export async function verifyNameChange(
  signed: string,
  requests: readonly Pick<JoinRequest, 'hash' | 'signKey'>[],
): Promise<NameChange> {
  const { message, signature } = detachSignature(signed);
  const change = readFrame('name', message, (read) =>
    conforming(NameChange, { requestHash: read.base64(), displayName: read.text() }),
  );
  const request = requests.find(({ hash }) => hash === change.requestHash);
  if (!request || !(await isSignedBy(request.signKey, message, signature))) {
    throw new VerificationError('name is not signed by the key of its request');
  }
  return change;
}
