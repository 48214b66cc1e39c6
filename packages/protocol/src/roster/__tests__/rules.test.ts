import { describe, expect, test } from 'vitest';
import {
  NO_HASH,
  appendEntry,
  deriveIdentity,
  memberFrom,
  randomBytes,
  randomId,
  signEntry,
  signRequest,
  toBase64,
} from '../..';
import { proveRecoveryKeys } from '../../recovery/recoveryProof';
import { ENTRY_RULES, FOUNDING_RULES, STEP_RULES } from '../rules';

const associationId = randomId();
const anyKey = () => toBase64(randomBytes(32));

async function person(role) {
  const identity = await deriveIdentity(randomBytes(32));
  const ids = { associationId, anchor: NO_HASH, membershipId: randomId(), userId: randomId() };
  const request = await signRequest({ ...ids, displayName: 'A', unitLabel: '1' }, identity);
  return { sign: identity.sign, member: memberFrom(request, role) };
}

const [anna, bernd, clara] = await Promise.all(['admin', 'member', 'member'].map(person));
const recoveryKey = await deriveIdentity(randomBytes(32));
const newDevice = () => ({ boxKey: anyKey(), signKey: anyKey(), requestHash: anyKey() });

const FIRST = {
  associationId,
  seq: 0,
  prevHash: NO_HASH,
  op: 'create',
  at: 0,
  epoch: 1,
  mailPublicKey: anyKey(),
  name: 'WEG',
  managementEmail: 'v@x.example',
  members: [anna.member],
};

async function append(before, changes, signer = anna) {
  const base = before
    ? { ...before.head, seq: before.head.seq + 1, prevHash: before.head.hash, op: 'settings' }
    : FIRST;
  return appendEntry(
    before,
    await signEntry({ ...base, signerKey: signer.sign.publicKey, ...changes }, signer.sign),
  );
}

const rotated = ({ head }) => ({ epoch: head.epoch + 1, mailPublicKey: anyKey() });
const founded = await append(null, {});
const two = await append(founded, { op: 'admit', members: [anna.member, bernd.member] });
const annaWithRecoveryKey = {
  ...anna.member,
  recovery: await proveRecoveryKeys(recoveryKey, two.head, anna.member.membershipId),
};
const withRecoveryKey = await append(two, {
  op: 'recovery',
  members: [annaWithRecoveryKey, bernd.member],
});
const berndAdmin = { ...bernd.member, role: 'admin' };
const twoAdmins = await append(withRecoveryKey, {
  op: 'role',
  members: [annaWithRecoveryKey, berndAdmin],
});
const berndGone = await append(two, { op: 'remove', members: [anna.member], ...rotated(two) });

const admitting = (member, before = two) =>
  append(before, { op: 'admit', members: [...before.head.members, member] });

/** Each case breaks its rule and no other, so it would pass if that rule were taken out. */
const CASES = {
  signature: {
    'signed by another key': () => append(two, { signerKey: anna.sign.publicKey }, clara),
  },
  adminRemains: {
    'the last admin steps down': () =>
      append(two, { op: 'role', members: [{ ...anna.member, role: 'member' }, bernd.member] }),
    'the founder is no admin': () =>
      append(null, { members: [{ ...anna.member, role: 'member' }] }),
  },
  userOnce: { 'one user twice': () => admitting({ ...clara.member, userId: bernd.member.userId }) },
  keyOnce: {
    'one key twice': () => admitting({ ...clara.member, boxKey: bernd.member.boxKey }),
    'one request twice': () =>
      admitting({ ...clara.member, requestHash: bernd.member.requestHash }),
    'a second member hides behind a membership id': () =>
      append(two, {
        members: [
          anna.member,
          bernd.member,
          { ...clara.member, membershipId: bernd.member.membershipId },
        ],
      }),
  },
  startsChain: {
    'entry 0 has a number': () => append(null, { seq: 1 }),
    'entry 0 has a predecessor': () => append(null, { prevHash: anyKey() }),
    'entry 0 is no creation': () => append(null, { op: 'admit' }),
  },
  firstEpoch: { 'entry 0 has epoch 2': () => append(null, { epoch: 2 }) },
  soleFounder: {
    'two founders': () => append(null, { members: [anna.member, bernd.member] }),
    'an unproven recovery key from the start': () =>
      append(null, { members: [annaWithRecoveryKey] }),
  },
  selfSigned: { 'a stranger founds': () => append(null, {}, clara) },
  sameAssociation: { 'another association': () => append(two, { associationId: randomId() }) },
  nextSeq: { 'a number is skipped': () => append(two, { seq: 3 }) },
  prevHash: { 'another predecessor': () => append(two, { prevHash: founded.head.hash }) },
  signerMay: {
    'a plain member signs': () => append(two, {}, bernd),
    'a member promotes themselves': () =>
      append(two, { op: 'role', members: [anna.member, berndAdmin] }, bernd),
    'a recovery key changes settings': () => append(withRecoveryKey, {}, recoveryKey),
    "a recovery key replaces someone else's device": () =>
      append(
        withRecoveryKey,
        {
          op: 'replace',
          members: [annaWithRecoveryKey, { ...bernd.member, ...newDevice() }],
          ...rotated(withRecoveryKey),
        },
        recoveryKey,
      ),
  },
  membersFitOp: {
    'settings add a member': () => append(two, { members: [...two.head.members, clara.member] }),
    'a second creation': () =>
      append(two, { op: 'create', members: [...two.head.members, clara.member] }),
    'two are admitted at once': () =>
      append(founded, { op: 'admit', members: [anna.member, bernd.member, clara.member] }),
    'a newcomer is an admin': () => admitting({ ...clara.member, role: 'admin' }),
    'a newcomer brings a recovery key': () =>
      admitting({ ...clara.member, recovery: annaWithRecoveryKey.recovery }),
    'a role change swaps a key': () =>
      append(two, {
        op: 'role',
        members: [anna.member, { ...berndAdmin, boxKey: anyKey() }],
        ...rotated(two),
      }),
    'a demoted admin keeps the recovery key': () =>
      append(twoAdmins, {
        op: 'role',
        members: [{ ...annaWithRecoveryKey, role: 'member' }, berndAdmin],
      }),
    'the signer removes themselves': () =>
      append(twoAdmins, { op: 'remove', members: [berndAdmin], ...rotated(twoAdmins) }),
    'a replacement changes the person': () =>
      append(two, {
        op: 'replace',
        members: [anna.member, { ...bernd.member, ...newDevice(), userId: randomId() }],
        ...rotated(two),
      }),
    'a replacement keeps the recovery key': () =>
      append(withRecoveryKey, {
        op: 'replace',
        members: [{ ...annaWithRecoveryKey, ...newDevice() }, bernd.member],
        ...rotated(withRecoveryKey),
      }),
    "an admin sets someone else's recoveryKey": async () => {
      const recovery = await proveRecoveryKeys(recoveryKey, two.head, bernd.member.membershipId);
      return append(two, { op: 'recovery', members: [anna.member, { ...bernd.member, recovery }] });
    },
  },
  settingsFitOp: {
    'an admission redirects mail': () =>
      append(founded, {
        op: 'admit',
        members: two.head.members,
        managementEmail: 'x@evil.example',
      }),
  },
  nothingReturns: {
    'a removed request is admitted again': () => admitting(bernd.member, berndGone),
    'a rotation returns to an old mail key': async () => {
      const before = await admitting(clara.member, berndGone);
      return append(before, {
        op: 'remove',
        members: [anna.member],
        epoch: 3,
        mailPublicKey: FIRST.mailPublicKey,
      });
    },
  },
  epochFollowsKeys: {
    'a removal does not rotate': () => append(two, { op: 'remove', members: [anna.member] }),
    'a rotation drops no key': () => append(two, rotated(two)),
    'an epoch is skipped': () =>
      append(two, { op: 'remove', members: [anna.member], ...rotated(two), epoch: 3 }),
  },
  mailKeyFollowsEpoch: {
    'the mail key changes alone': () => append(two, { mailPublicKey: anyKey() }),
    'a rotation keeps the mail key': () =>
      append(two, { op: 'remove', members: [anna.member], epoch: 2 }),
  },
  recoveryKeySignsChain: {
    'the recovery key signed another chain': () =>
      append(founded, { op: 'recovery', members: [annaWithRecoveryKey] }),
  },
};

test('every rule has a case', () => {
  expect(Object.keys(CASES)).toEqual(
    Object.keys({ ...ENTRY_RULES, ...FOUNDING_RULES, ...STEP_RULES }),
  );
});

describe.each(Object.entries(CASES))('%s', (rule, cases) => {
  test.each(Object.entries(cases))('refuses: %s', async (_, attempt) => {
    await expect(attempt()).rejects.toMatchObject({ broken: [rule] });
  });
});
