import type { BoardDetails, JoinRequest, Role, RosterOp } from '@beiratsakte/protocol';

/** A pending request. All that Confirm signs comes from `request`, which was verified here. */
export interface Application extends Omit<BoardDetails['applications'][number], 'request'> {
  /** Null if its signature, association or anchor is wrong. It can only be rejected. */
  request: JoinRequest | null;
  /** A new device for an existing member. */
  forDevice: boolean;
  /** Its maker has proved to have the code. Otherwise the admin has to type its check number. */
  invited: boolean;
  /** When this account, or someone of this name, was removed from the board. */
  removal: { at: number; name: string } | null;
}

/** Null where a person's request has been erased. */
export type Person = Pick<JoinRequest, 'displayName' | 'unitLabel'> | null;

export interface BoardMember {
  membershipId: string;
  userId: string;
  role: Role;
  requestHash: string;
  person: Person;
  email: string | null;
  /** Has left or deleted the account. An admin still has to complete the removal. */
  left: boolean;
  hasRecoveryKey: boolean;
}

/** One roster entry in plain terms: who did what to whom. */
export interface BoardEvent {
  seq: number;
  at: number;
  what: Exclude<RosterOp, 'role'> | 'promote' | 'demote' | 'recover';
  actor: Person;
  subject: Person;
  name: string;
  managementEmail: string;
}

export interface Board {
  name: string;
  managementEmail: string;
  /** Null until an admin's phone has replaced a code that the server drew. */
  code: string | null;
  /** The app has replaced a code that this member may have passed on, and has yet to say so. */
  codeReplaced: boolean;
  inboundAddress: string;
  /** `unchecked` until the server has been heard from since launch. */
  trust: 'badKeys' | 'behind' | 'broken' | 'refused' | 'verified' | 'unchecked';
  self: BoardMember;
  members: BoardMember[];
  /** Everyone who has ever been a member, by user id. */
  people: Record<string, Person>;
  applications: Application[];
  events: BoardEvent[];
  recoveryKeySince: number | null;
  /** Why this admin should make a recovery key now. */
  recoveryKeyNeed: 'soleAdmin' | 'voided' | null;
}
