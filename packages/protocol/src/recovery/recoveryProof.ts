import { isSignedBy, sign } from '../crypto/signature';
import { fromBase64 } from '../encoding/bytes';
import { frame } from '../encoding/frame';
import type { Identity } from '../keys/identity';
import type { RecoveryKeys, RosterEntry } from '../roster/types';

const messageOf = (before: RosterEntry, membershipId: string): Uint8Array =>
  frame('recovery', before.associationId, membershipId, fromBase64(before.hash));

/** The recovery key signs the chain it joins. On a blank phone that signature serves as the pin. */
export const proveRecoveryKeys = async (
  recoveryKey: Identity,
  before: RosterEntry,
  membershipId: string,
): Promise<RecoveryKeys> => ({
  boxKey: recoveryKey.box.publicKey,
  signKey: recoveryKey.sign.publicKey,
  proof: await sign(recoveryKey.sign, messageOf(before, membershipId)),
});

export const isRecoveryProven = (
  keys: RecoveryKeys,
  before: RosterEntry,
  membershipId: string,
): Promise<boolean> => isSignedBy(keys.signKey, messageOf(before, membershipId), keys.proof);
