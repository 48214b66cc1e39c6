import { memberByDevice, memberByRecoveryKey, memberChanges } from '@beiratsakte/protocol';
import type { JoinRequest, Roster, RosterMember } from '@beiratsakte/protocol';
import type { Board, BoardEvent, BoardMember, Person } from '../../types/board';
import { readApplications } from './applications';
import type { Device, VerifiedBoard } from './deviceStore';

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
