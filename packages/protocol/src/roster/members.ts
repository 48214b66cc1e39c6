import type { JoinRequest } from '../request/joinRequest';
import type { Role, RosterMember, RosterSnapshot } from './types';

type Members = Pick<RosterSnapshot, 'members'>;

export const memberFrom = (request: JoinRequest, role: Role): RosterMember => ({
  membershipId: request.membershipId,
  userId: request.userId,
  role,
  boxKey: request.boxKey,
  signKey: request.signKey,
  requestHash: request.hash,
  recovery: null,
});

export const memberById = ({ members }: Members, id: string): RosterMember | undefined =>
  members.find((member) => member.membershipId === id);

export const memberByDevice = ({ members }: Members, signKey: string): RosterMember | undefined =>
  members.find((member) => member.signKey === signKey);

export const memberByRecoveryKey = (
  { members }: Members,
  signKey: string,
): RosterMember | undefined => members.find((member) => member.recovery?.signKey === signKey);

/** Whether a member stands for exactly this request: its hash, its person and its keys. */
export const listsRequest = (member: RosterMember, request: JoinRequest): boolean =>
  changedFields({ ...member, recovery: null }, memberFrom(request, member.role)).length === 0;

export const keysOf = ({ members }: Members): string[] =>
  members.flatMap(({ boxKey, signKey, recovery }) =>
    recovery ? [boxKey, signKey, recovery.boxKey, recovery.signKey] : [boxKey, signKey],
  );

export function dropsKey(before: Members, after: Members): boolean {
  const kept = new Set(keysOf(after));
  return keysOf(before).some((key) => !kept.has(key));
}

export const changedFields = (before: RosterMember, after: RosterMember): (keyof RosterMember)[] =>
  (Object.keys(before) as (keyof RosterMember)[]).filter(
    (field) => JSON.stringify(before[field]) !== JSON.stringify(after[field]),
  );

export interface MemberChange {
  before: RosterMember | undefined;
  after: RosterMember | undefined;
}

/** The members that were added, dropped or altered between two snapshots. */
export function memberChanges(earlier: Members, later: Members): MemberChange[] {
  const ids = new Set([...earlier.members, ...later.members].map((member) => member.membershipId));
  return [...ids]
    .map((id) => ({ before: memberById(earlier, id), after: memberById(later, id) }))
    .filter(({ before, after }) => !before || !after || changedFields(before, after).length > 0);
}
