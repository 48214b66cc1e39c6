import { memberByDevice, memberByRecoveryKey, memberChanges } from '@beiratsakte/protocol';
import type { JoinRequest, Role, Roster, RosterMember, RosterOp } from '@beiratsakte/protocol';
import { readApplications, type Application } from './applications';
import type { Device, VerifiedBoard } from './deviceStore';
import type { Verdict } from './judge';

/** Null where a person's request has been erased. */
export type Person = Pick<JoinRequest, 'displayName' | 'unitLabel'> | null;

export interface BoardMember {
  membershipId: string;
  userId: string;
  role: Role;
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
  code: string;
  inboundAddress: string;
  /** `unchecked` until the server has been heard from since launch. */
  trust: Exclude<Verdict['trust'], 'dropped'> | 'unchecked';
  self: BoardMember;
  members: BoardMember[];
  /** Everyone who has ever been a member, by user id. */
  people: Record<string, Person>;
  applications: Application[];
  events: BoardEvent[];
  /** Why this admin should make a recovery key now. */
  recoveryKeyNeed: 'soleAdmin' | 'voided' | null;
}

export const personOf = (
  requests: readonly JoinRequest[],
  member: RosterMember | undefined,
): Person => requests.find(({ hash }) => hash === member?.requestHash) ?? null;

function eventsOf({ entries }: Roster, requests: readonly JoinRequest[]): BoardEvent[] {
  return entries.map((entry) => {
    const { seq, at, op, signerKey, name, managementEmail } = entry;
    const earlier = entries[seq - 1] ?? entry;
    const byRecoveryKey = memberByRecoveryKey(earlier, signerKey);
    const change = memberChanges(earlier, entry)[0];
    const roleChange = change?.after?.role === 'admin' ? 'promote' : 'demote';
    return {
      seq,
      at,
      name,
      managementEmail,
      what: byRecoveryKey ? 'recover' : op === 'role' ? roleChange : op,
      actor: personOf(requests, byRecoveryKey ?? memberByDevice(earlier, signerKey)),
      subject: personOf(requests, change?.after ?? change?.before),
    };
  });
}

function recoveryKeyNeedOf(
  self: BoardMember,
  members: BoardMember[],
  { entries }: Roster,
  device: Device,
): Board['recoveryKeyNeed'] {
  if (self.role !== 'admin' || self.hasRecoveryKey) {
    return null;
  }
  const arrival = entries.find((entry) => memberByDevice(entry, device.request.signKey));
  const before = arrival && entries[arrival.seq - 1];
  if (before && memberChanges(before, arrival)[0]?.before?.recovery) {
    return 'voided';
  }
  return members.filter(({ role, left }) => role === 'admin' && !left).length === 1
    ? 'soleAdmin'
    : null;
}

/** Null if the roster no longer lists this device. */
export async function describeBoard(
  verified: VerifiedBoard,
  device: Device,
  trust: Board['trust'],
): Promise<Board | null> {
  const { roster, requests, details } = verified;
  const members = roster.head.members.map((member): BoardMember => {
    const { membershipId, userId, role, recovery } = member;
    const told = details.members.find((other) => other.membershipId === membershipId);
    const person = personOf(requests, member);
    return {
      membershipId,
      userId,
      role,
      person,
      email: told?.email ?? null,
      left: told?.left ?? false,
      hasRecoveryKey: !!recovery,
    };
  });
  const ownId = memberByDevice(roster.head, device.request.signKey)?.membershipId;
  const self = members.find(({ membershipId }) => membershipId === ownId);
  if (!self) {
    return null;
  }
  const everyone = roster.entries.flatMap((entry) => entry.members);
  return {
    name: roster.head.name,
    managementEmail: roster.head.managementEmail,
    code: details.code,
    inboundAddress: details.inboundAddress,
    trust,
    self,
    members,
    people: Object.fromEntries(
      everyone.map((member) => [member.userId, personOf(requests, member)]),
    ),
    applications: self.role === 'admin' ? await readApplications(verified) : [],
    events: eventsOf(roster, requests),
    recoveryKeyNeed: recoveryKeyNeedOf(self, members, roster, device),
  };
}
