import type { OwnMembership } from '@beiratsakte/protocol';
import { withAssociationLock, type LockContext, type Locked } from '../db/lock';
import type { Database, MembershipRow } from '../db/schema';
import type { Seat } from '../http/caller';
import { refuse } from '../http/refusal';

export interface LockedBoard extends Locked {
  /** The association's memberships as they stood when the lock was taken. */
  memberships: MembershipRow[];
}

/** For changes to roster, requests or settings. Signals everyone whose standing they may touch. */
export async function withBoardLock<T>(
  ctx: LockContext,
  associationId: string,
  work: (board: LockedBoard) => Promise<T>,
): Promise<T> {
  const userIds = new Set<string>();
  const result = await withAssociationLock(ctx, associationId, 1, async (locked) => {
    const { trx } = locked;
    const readMemberships = async (): Promise<MembershipRow[]> => {
      const rows = await membershipsOf(trx, associationId);
      rows.filter(isLive).forEach(({ userId }) => userIds.add(userId));
      return rows;
    };
    await trx
      .updateTable('associations')
      .set({ boardCounter: locked.nextSeq() })
      .where('id', '=', associationId)
      .execute();
    const value = await work({ ...locked, memberships: await readMemberships() });
    await readMemberships();
    return value;
  });
  userIds.forEach((userId) => ctx.signals.publish(userId));
  return result;
}

const isLive = ({ state }: MembershipRow): boolean => state === 'pending' || state === 'active';

export const isActiveAdmin = ({ state, role }: MembershipRow): boolean =>
  state === 'active' && role === 'admin';

/** Someone whom the board can count on: they have access and have announced no departure. */
export const isStaying = ({ state, departureAt }: MembershipRow): boolean =>
  state === 'active' && departureAt === null;

export const NO_DEPARTURE = { departureKind: null, departureAskedAt: null, departureAt: null };

/** Whether an active member is the only one with access, or the only admin among those. */
export function soleRoleOf(own: MembershipRow, all: MembershipRow[]): OwnMembership['sole'] {
  const others = all.filter(({ id, state }) => state === 'active' && id !== own.id);
  if (own.state === 'active' && others.length === 0) {
    return 'member';
  }
  return isActiveAdmin(own) && !others.some(isActiveAdmin) ? 'admin' : null;
}

export const membershipsOf = (db: Database, associationId: string): Promise<MembershipRow[]> =>
  db.selectFrom('memberships').selectAll().where('associationId', '=', associationId).execute();

/** The caller may have been demoted or removed while waiting for the lock. */
export function requireStillAdmin({ memberships }: LockedBoard, { membershipId }: Seat): void {
  if (!memberships.some((row) => row.id === membershipId && isActiveAdmin(row))) {
    refuse('forbidden');
  }
}

export const refuseLastAdmin = (): never =>
  refuse('last_admin', 'Association needs at least one admin');

export const findLiveMembership = (
  db: Database,
  userId: string,
): Promise<MembershipRow | undefined> =>
  db
    .selectFrom('memberships')
    .selectAll()
    .where('userId', '=', userId)
    .where('state', 'in', ['pending', 'active'])
    .executeTakeFirst();

/** Locks the account's row, and tells whether it exists and has no live membership. */
export async function isFreeToJoin(trx: Database, userId: string): Promise<boolean> {
  const { numUpdatedRows } = await trx
    .updateTable('users')
    .set((eb) => ({ createdAt: eb.ref('createdAt') }))
    .where('id', '=', userId)
    .executeTakeFirst();
  return numUpdatedRows > 0 && !(await findLiveMembership(trx, userId));
}
