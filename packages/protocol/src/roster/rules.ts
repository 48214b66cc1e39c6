import { detachSignature, isSignedBy } from '../crypto/signature';
import { isRecoveryProven } from '../recovery/recoveryProof';
import {
  changedFields,
  dropsKey,
  keysOf,
  memberByDevice,
  memberChanges,
  type MemberChange,
} from './members';
import { NO_HASH, type Roster, type RosterEntry, type RosterOp } from './types';

type Verdict = boolean | Promise<boolean>;
export type EntryRule = (entry: RosterEntry) => Verdict;
export type StepRule = (entry: RosterEntry, before: Roster) => Verdict;

const distinct = (values: string[]): boolean => new Set(values).size === values.length;

/** What may enter a chain only once: keys, requests and membership ids. */
const singleUse = (entry: RosterEntry): string[] => [
  entry.mailPublicKey,
  ...keysOf(entry),
  ...entry.members.flatMap((member) => [member.requestHash, member.membershipId]),
];

/** Rules for every entry. */
export const ENTRY_RULES = {
  signature: (entry) => {
    const { message, signature } = detachSignature(entry.signed);
    return isSignedBy(entry.signerKey, message, signature);
  },
  adminRemains: (entry) => entry.members.some((member) => member.role === 'admin'),
  userOnce: (entry) => distinct(entry.members.map((member) => member.userId)),
  keyOnce: (entry) => distinct(singleUse(entry)),
} satisfies Record<string, EntryRule>;

/** Rules for entry 0. */
export const FOUNDING_RULES = {
  startsChain: (entry) => entry.op === 'create' && entry.seq === 0 && entry.prevHash === NO_HASH,
  firstEpoch: (entry) => entry.epoch === 1,
  soleFounder: (entry) => entry.members.length === 1 && !entry.members[0]?.recovery,
  selfSigned: (entry) => entry.members[0]?.signKey === entry.signerKey,
} satisfies Record<string, EntryRule>;

/** Apart from the recovery key, exactly these fields changed. */
const alters = ({ before, after }: MemberChange, ...fields: string[]): boolean =>
  !!before &&
  !!after &&
  changedFields(before, { ...after, recovery: before.recovery }).join() === fields.join();

const dropsAnother = ({ before, after }: MemberChange, signerKey: string): boolean =>
  !after && before?.signKey !== signerKey;

const ALLOWED_CHANGE: Record<RosterOp, (change: MemberChange, signerKey: string) => boolean> = {
  create: () => false,
  settings: () => false,
  admit: ({ before, after }) => !before && after?.role === 'member' && !after.recovery,
  role: (change) => alters(change, 'role') && !change.after?.recovery,
  remove: dropsAnother,
  leave: dropsAnother,
  replace: (change) =>
    alters(change, 'boxKey', 'signKey', 'requestHash') && !change.after?.recovery,
  recovery: (change, signerKey) =>
    alters(change) && !!change.after?.recovery && change.after.signKey === signerKey,
};

/** Rules for each later entry, given the chain before it. */
export const STEP_RULES = {
  sameAssociation: (entry, { head }) => entry.associationId === head.associationId,
  nextSeq: (entry, { head }) => entry.seq === head.seq + 1,
  prevHash: (entry, { head }) => entry.prevHash === head.hash,
  signerMay: (entry, { head }) =>
    memberByDevice(head, entry.signerKey)?.role === 'admin' ||
    (entry.op === 'replace' &&
      memberChanges(head, entry)[0]?.before?.recovery?.signKey === entry.signerKey),
  membersFitOp: (entry, { head }) => {
    const changes = memberChanges(head, entry);
    return (
      changes.length === (entry.op === 'settings' ? 0 : 1) &&
      changes.every((change) => ALLOWED_CHANGE[entry.op](change, entry.signerKey))
    );
  },
  settingsFitOp: (entry, { head }) =>
    entry.op === 'settings' ||
    (entry.name === head.name && entry.managementEmail === head.managementEmail),
  nothingReturns: (entry, { entries, head }) => {
    const current = new Set(singleUse(head));
    const retired = new Set(entries.flatMap(singleUse).filter((value) => !current.has(value)));
    return !singleUse(entry).some((value) => retired.has(value));
  },
  epochFollowsKeys: (entry, { head }) => entry.epoch === head.epoch + Number(dropsKey(head, entry)),
  mailKeyFollowsEpoch: (entry, { head }) =>
    (entry.epoch === head.epoch) === (entry.mailPublicKey === head.mailPublicKey),
  recoveryKeySignsChain: (entry, { head }) => {
    const owner = entry.op === 'recovery' ? memberChanges(head, entry)[0]?.after : undefined;
    return !owner?.recovery || isRecoveryProven(owner.recovery, head, owner.membershipId);
  },
} satisfies Record<string, StepRule>;

export type RuleName = keyof (typeof ENTRY_RULES & typeof FOUNDING_RULES & typeof STEP_RULES);
