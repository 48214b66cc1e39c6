import type {
  Departure,
  Ending,
  FeedName,
  Language,
  OwnMembership,
  Role,
} from '@beiratsakte/protocol';
import type { Kysely } from 'kysely';

export interface UserRow {
  id: string;
  email: string;
  displayName: string;
  passwordHash: string;
  language: Language;
  /** How the last membership or request ended, until the next one is made. */
  endingKind: Ending['kind'] | null;
  endingAssociationName: string | null;
  suspendedAt: number | null;
  createdAt: number;
}

interface SessionRow {
  id: string;
  userId: string;
  tokenHash: string;
  /** Set from a refresh until the new token is first used, in case the reply was lost. */
  nextTokenHash: string | null;
  challenge: string | null;
  signKey: string | null;
  expiresAt: number;
}

/** A sign-up, magic link, password reset or new address that waits for its link or code. */
export interface MailProofRow {
  secretHash: string;
  email: string;
  linkHash: string;
  codeHash: string;
  displayName: string | null;
  passwordHash: string | null;
  language: Language;
  expiresAt: number;
}

export interface AssociationRow {
  id: string;
  name: string;
  /** The look-up value of the code. */
  code: string;
  codeMac: string;
  codeEnc: string | null;
  managementEmail: string;
  inboundAddress: string;
  publicKey: string;
  epoch: number;
  rosterHead: string;
  /** Rises under the lock with every change. Cursors are made of `marker` and this. */
  counter: number;
  marker: string;
  boardCounter: number;
  restoredAt: number | null;
  createdAt: number;
}

export interface MembershipRow {
  id: string;
  associationId: string;
  userId: string;
  unitLabel: string;
  role: Role;
  state: OwnMembership['state'];
  requestedAt: number;
  decidedAt: number | null;
  decidedBy: string | null;
  departureKind: Departure['kind'] | null;
  departureAskedAt: number | null;
  departureAt: number | null;
  /** Made by a repair, and not yet used by its device. It may be unasked for, so it binds nobody. */
  unclaimed: 1 | null;
}

interface JoinRequestRow {
  hash: string;
  associationId: string;
  membershipId: string;
  signed: string;
  /** Under the code, for the admin's phone to check. */
  mac: string | null;
  nameChange: string | null;
  state: 'pending' | 'admitted' | 'rejected';
  requestedAt: number;
}

/** A device or recovery key in the roster's head, with the key bundle wrapped to it. */
export interface KeyHolderRow {
  membershipId: string;
  signKey: string;
  associationId: string;
  holder: 'device' | 'recovery';
  devicePublicKey: string;
  wrappedAssociationKey: string;
}

/** The columns every feed has, beside those of its description. */
export interface FeedRow {
  associationId: string;
  id: string;
  seq: number;
  /** The size of the row's ciphertext, by which pages are cut. */
  bytes: number;
  [column: string]: string | number | Uint8Array | null;
}

interface NoticeSetting {
  noticesOff: 1 | null;
  /** Kept as it is, because each notice repeats it. It can do nothing but end the notices. */
  unsubscribeToken: string | null;
}

/** The cursor positions up to which a member has fetched mail and has had notices, and when they had. */
interface NoticeProgress {
  fetchedSeq: number | null;
  noticedSeq: number | null;
  noticeTimes: string | null;
}

interface TransferPartRow {
  associationId: string;
  transferId: string;
  start: number;
  sizeBytes: number;
  createdAt: number;
  content: Uint8Array;
}

export interface Schema extends Record<FeedName, FeedRow> {
  users: UserRow & NoticeSetting;
  sessions: SessionRow;
  mailProofs: MailProofRow;
  allowances: { key: string; used: number; endsAt: number };
  associations: AssociationRow;
  rosterEntries: { associationId: string; seq: number; signed: string };
  memberships: MembershipRow & NoticeProgress;
  joinRequests: JoinRequestRow;
  keyHolders: KeyHolderRow;
  transferParts: TransferPartRow;
  blobs: { associationId: string; storageKey: string; sizeBytes: number; createdAt: number };
}

export type Database = Kysely<Schema>;
