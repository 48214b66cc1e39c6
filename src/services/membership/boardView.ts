import {
  memberByDevice,
  memberById,
  memberByRecoveryKey,
  memberChanges,
} from '@beiratsakte/protocol';
import type { JoinRequest, Roster } from '@beiratsakte/protocol';
import type { Board, BoardEvent, BoardMember } from '../../types/board';
import { readApplications } from './applications';
import type { Device, VerifiedBoard } from './deviceStore';
import { personOf } from './people';

function eventsOf({ entries }: Roster, requests: JoinRequest[]): BoardEvent[] {
  // The history keeps the names under which people were confirmed.
  const people = { requests, names: {} };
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
      actor: personOf(people, byRecoveryKey ?? memberByDevice(earlier, signerKey)),
      subject: personOf(people, change?.after ?? change?.before),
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
  const { roster, requests, details, invitation } = verified;
  const members = roster.head.members.map((member): BoardMember => {
    const { membershipId, userId, role, recovery, requestHash } = member;
    const told = details.members.find((other) => other.membershipId === membershipId);
    const person = personOf(verified, member);
    return {
      membershipId,
      userId,
      role,
      requestHash,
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
  const atReplacement = roster.entries.find(({ seq }) => seq === invitation?.replacedAtSeq);
  const ownRecoveryKey = memberById(roster.head, self.membershipId)?.recovery?.signKey;
  const activation =
    ownRecoveryKey && roster.entries.find((entry) => memberByRecoveryKey(entry, ownRecoveryKey));
  const everyone = roster.entries.flatMap((entry) => entry.members);
  return {
    name: roster.head.name,
    managementEmail: roster.head.managementEmail,
    code: invitation?.code ?? null,
    codeReplaced:
      !invitation?.told &&
      !!atReplacement &&
      !!memberByDevice(atReplacement, device.request.signKey),
    inboundAddress: details.inboundAddress,
    trust,
    self,
    members,
    people: Object.fromEntries(
      everyone.map((member) => [member.userId, personOf(verified, member)]),
    ),
    applications: self.role === 'admin' ? await readApplications(verified) : [],
    events: eventsOf(roster, requests),
    recoveryKeySince: activation ? activation.at : null,
    recoveryKeyNeed: recoveryKeyNeedOf(self, members, roster, device),
  };
}
