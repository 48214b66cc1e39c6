import { z } from 'zod';
import { LIMITS } from '../limits';
import { AssociationName, Bytes32, Counter, Email, Id, Timestamp, base64 } from '../values';

export const Role = z.enum(['member', 'admin']);
export type Role = z.infer<typeof Role>;

const RecoveryKeys = z.object({ boxKey: Bytes32, signKey: Bytes32, proof: base64(64) });
export type RecoveryKeys = z.infer<typeof RecoveryKeys>;

const RosterMember = z.object({
  membershipId: Id,
  userId: Id,
  role: Role,
  boxKey: Bytes32,
  signKey: Bytes32,
  requestHash: Bytes32,
  recovery: RecoveryKeys.nullable(),
});
export type RosterMember = z.infer<typeof RosterMember>;

export const RosterSnapshot = z.object({
  associationId: Id,
  seq: Counter,
  prevHash: Bytes32,
  op: z.enum(['create', 'admit', 'settings', 'role', 'remove', 'leave', 'replace', 'recovery']),
  signerKey: Bytes32,
  at: Timestamp,
  epoch: Counter,
  mailPublicKey: Bytes32,
  name: AssociationName,
  managementEmail: Email,
  members: z.array(RosterMember).max(LIMITS.members),
});
export type RosterSnapshot = z.infer<typeof RosterSnapshot>;
export type RosterOp = RosterSnapshot['op'];

export interface RosterEntry extends RosterSnapshot {
  hash: string;
  signed: string;
}

/** A verified chain. */
export interface Roster {
  entries: readonly RosterEntry[];
  head: RosterEntry;
}

/** Stands for "nothing before": entry 0's `prevHash` and the anchor of the creator's request. */
export const NO_HASH = `${'A'.repeat(43)}=`;
