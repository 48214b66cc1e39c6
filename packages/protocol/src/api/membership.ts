import { z } from 'zod';
import { LIMITS } from '../limits';
import { StoredCode } from '../request/invitation';
import { Wrap, WrappedKey } from '../roster/wraps';
import {
  AssociationCode,
  AssociationName,
  Bytes32,
  Email,
  Id,
  Timestamp,
  UnitLabel,
  base64,
} from '../values';
import { DepartureReply, KeyProof, User } from './accounts';
import { ById, Done, type Route } from './route';

export const JoinForm = z.object({ code: AssociationCode, unitLabel: UnitLabel });
export const SettingsForm = z.object({ name: AssociationName, managementEmail: Email });
export const CreateAssociationForm = SettingsForm.extend({ unitLabel: UnitLabel });

const SignedRequest = base64(2048);
const SignedEntry = base64(32 * 1024);
const Wraps = z.array(Wrap).max(2 * LIMITS.members);
const Change = z.object({ entry: SignedEntry, wraps: Wraps });

const Departure = z.object({ kind: z.enum(['leave', 'delete']), effectiveAt: Timestamp });
export type Departure = z.infer<typeof Departure>;

/** Why an account's last membership or request ended. `deleted` is said of the association; `ended` gives no reason. */
const Ending = z.object({
  kind: z.enum(['removed', 'left', 'deleted', 'ended']),
  associationName: AssociationName,
});
export type Ending = z.infer<typeof Ending>;

/** The account's newest membership, as the server tells it. Nothing here is a source of trust. */
export const OwnMembership = z.object({
  id: Id,
  associationId: Id,
  associationName: AssociationName,
  unitLabel: z.string(),
  /** `removed` also once the person has left. */
  state: z.enum(['pending', 'active', 'rejected', 'removed']),
  /** The newest request made for this membership: to join, or for a new device. */
  request: z
    .object({
      hash: Bytes32,
      state: z.enum(['pending', 'admitted', 'rejected']),
      requestedAt: Timestamp,
    })
    .nullable(),
  /** The newest roster hash. */
  anchor: Bytes32,
  hasRecoveryKey: z.boolean(),
  /** Set if nobody else has access, or nobody else is an admin. */
  sole: z.enum(['member', 'admin']).nullable(),
  departure: Departure.nullable(),
  /** Changes whenever the reply of the roster route would. */
  boardStamp: z.string(),
});
export type OwnMembership = z.infer<typeof OwnMembership>;

/** The whole chain, the admitted requests that have not been erased, and changes of their names. */
const Chain = z.object({
  entries: z.array(z.string()),
  requests: z.array(z.string()),
  nameChanges: z.array(z.string()).default([]),
});

/** What the server adds for a device in the current roster. */
export const BoardDetails = z.object({
  wrappedAssociationKey: z.string(),
  code: z.string(),
  codeMac: z.string(),
  /** Null while the code is one that the server drew itself. */
  codeEnc: z.string().nullable(),
  inboundAddress: z.string(),
  /** `left` marks someone who has left or deleted their account and still stands in the roster. */
  members: z.array(z.object({ membershipId: Id, email: z.string().nullable(), left: z.boolean() })),
  /** Pending requests, for admins only. */
  applications: z.array(
    z.object({
      membershipId: Id,
      requestHash: Bytes32,
      request: z.string(),
      mac: z.string().nullable(),
      email: z.string(),
      requestedAt: Timestamp,
    }),
  ),
});
export type BoardDetails = z.infer<typeof BoardDetails>;

export const MEMBERSHIP_ROUTES = {
  createAssociation: {
    method: 'POST',
    path: '/associations',
    access: 'account',
    summary: 'Found an association with roster entry 0 and its first code',
    body: Change.extend({ request: SignedRequest, ...StoredCode.shape }),
    reply: Done,
  },
  lookUpCode: {
    method: 'POST',
    path: '/associations/lookup',
    access: 'account',
    summary: 'Find the association behind the look-up value of a code',
    body: z.object({ code: Bytes32 }),
    reply: z.object({
      associationId: Id,
      name: z.string(),
      anchor: Bytes32,
      firstEntry: Bytes32,
      codeMac: z.string(),
    }),
  },
  apply: {
    method: 'POST',
    path: '/memberships',
    access: 'account',
    summary: 'Ask for access, with the look-up value of the code and a MAC under the code',
    body: z.object({ code: Bytes32, unitLabel: UnitLabel, request: SignedRequest, mac: Bytes32 }),
    reply: Done,
  },
  ownMembership: {
    method: 'GET',
    path: '/memberships/me',
    access: 'account',
    summary: 'Where this account stands',
    reply: z.object({
      user: User,
      membership: OwnMembership.nullable(),
      ending: Ending.nullable(),
      /** The device key that this session is bound to. */
      boundKey: Bytes32.nullable(),
      serverTime: Timestamp,
    }),
  },
  requestDevice: {
    method: 'POST',
    path: '/memberships/:id/request',
    access: 'account',
    summary: 'Ask to confirm a new device, in place of any earlier pending request',
    params: ById,
    body: z.object({ request: SignedRequest }),
    reply: Done,
  },
  withdraw: {
    method: 'POST',
    path: '/memberships/:id/withdrawal',
    access: 'account',
    summary: 'Withdraw a pending request, or clear away a rejected one',
    params: ById,
    body: z.object({ requestHash: Bytes32 }),
    reply: Done,
  },
  decide: {
    method: 'POST',
    path: '/memberships/:id/decision',
    access: 'admin',
    summary: 'Confirm a request with an `admit` or `replace` entry and its wraps, or reject it',
    params: ById,
    body: z.discriminatedUnion('decision', [
      Change.extend({ decision: z.literal('confirm') }),
      z.object({ decision: z.literal('reject'), requestHash: Bytes32 }),
    ]),
    reply: Done,
  },
  readRoster: {
    method: 'GET',
    path: '/associations/:id/roster',
    access: 'account',
    summary: 'The roster. A dropped device gets it up to the entry that drops it, without details.',
    params: ById,
    reply: Chain.extend({ details: BoardDetails.nullable() }),
  },
  changeRoster: {
    method: 'POST',
    path: '/roster',
    access: 'admin',
    summary: 'Append a `settings`, `role`, `remove`, `leave` or `recovery` entry with its wraps',
    body: Change,
    reply: Done,
  },
  repairRoster: {
    method: 'POST',
    path: '/associations/:id/roster/repair',
    access: 'account',
    summary:
      'After a restore: post the missing entries and their requests, with wraps for the head',
    params: ById,
    body: z.object({
      entries: z.array(SignedEntry).min(1).max(500),
      requests: z.array(SignedRequest).max(500),
      wraps: Wraps,
    }),
    reply: Done,
  },
  regenerateCode: {
    method: 'POST',
    path: '/association/code',
    access: 'admin',
    summary: 'Replace the association code, if its look-up value still is `replaces`',
    body: StoredCode.extend({ replaces: z.string().max(64) }),
    reply: Done,
  },
  deleteAssociation: {
    method: 'DELETE',
    path: '/association',
    access: 'admin',
    summary: 'Delete the association and its whole file. Only its last member may.',
    reply: Done,
  },
  leave: {
    method: 'POST',
    path: '/memberships/me/departure',
    access: 'account',
    summary: 'Leave: at once from the confirmed device, otherwise after a waiting time',
    reply: DepartureReply,
  },
  cancelDeparture: {
    method: 'DELETE',
    path: '/memberships/me/departure',
    access: 'member',
    summary: 'Cancel an announced leaving or deletion',
    reply: Done,
  },
  openRecovery: {
    method: 'POST',
    path: '/recovery/open',
    access: 'account',
    summary: 'Release the roster and the wrap of the recovery key that signed the challenge',
    body: KeyProof,
    reply: Chain.extend({ wrappedAssociationKey: WrappedKey }),
  },
  completeRecovery: {
    method: 'POST',
    path: '/recovery/complete',
    access: 'account',
    summary: 'Post a device request with a `replace` entry signed by the recovery key',
    body: Change.extend({ request: SignedRequest }),
    reply: Done,
  },
} as const satisfies Record<string, Route>;

export const MEMBERSHIP_REFUSALS = {
  code_not_found: 404,
  already_member: 409,
  board_full: 409,
  bad_request_signature: 400,
  bad_roster_entry: 400,
  wrong_wraps: 400,
  /** `prevHash` is no longer the head, or the code has been replaced meanwhile. */
  roster_moved: 409,
  /** The request was withdrawn, replaced or decided meanwhile. */
  request_gone: 409,
  last_admin: 409,
  not_alone: 409,
  recovery_refused: 403,
} as const;
