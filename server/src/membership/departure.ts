import { LIMITS, type Departure } from '@beiratsakte/protocol';
import { eraseAccount } from '../accounts/erase';
import { findUser } from '../accounts/sessions';
import type { ServerContext } from '../context';
import type { LockContext } from '../db/lock';
import type { MembershipRow } from '../db/schema';
import type { AccountCaller, Seat } from '../http/caller';
import { refuse } from '../http/refusal';
import { sendNotice } from '../notices/send';
import type { Notice, Notices } from '../notices/texts';
import { DAY } from '../time';
import { eraseAssociation } from './association';
import {
  NO_DEPARTURE,
  findLiveMembership,
  isActiveAdmin,
  isFreeToJoin,
  isStaying,
  refuseLastAdmin,
  soleRoleOf,
  withBoardLock,
  type LockedBoard,
} from './boardLock';
import { noteEnding } from './endings';
import { dropRequestsOfFormerMembers } from './requests';

const isAlone = ({ memberships }: LockedBoard, own: MembershipRow): boolean =>
  soleRoleOf(own, memberships) === 'member';

/** The file goes with its only member, who may not open the app for weeks. */
const waitingTime = (board: LockedBoard, own: MembershipRow): number =>
  (isAlone(board, own) ? LIMITS.soleMemberDepartureDays : LIMITS.departureDays) * DAY;

const lacksSuccessor = ({ memberships }: LockedBoard, own: MembershipRow): boolean =>
  isActiveAdmin(own) &&
  !own.unclaimed &&
  !memberships.some((row) => row !== own && row.role === 'admin' && isStaying(row));

const strandsOthers = (board: LockedBoard, own: MembershipRow): boolean =>
  !isAlone(board, own) && lacksSuccessor(board, own);

const update = ({ trx }: LockedBoard, id: string, to: Partial<MembershipRow>): Promise<unknown> =>
  trx.updateTable('memberships').set(to).where('id', '=', id).execute();

async function carryOut(
  board: LockedBoard,
  own: MembershipRow,
  kind: Departure['kind'],
): Promise<void> {
  const { trx, association } = board;
  if (own.state !== 'pending') {
    await update(board, own.id, { state: 'removed', ...NO_DEPARTURE });
    await dropRequestsOfFormerMembers(trx, association.id);
  }
  if (kind === 'delete') {
    await eraseAccount(trx, own.userId);
  } else if (own.state === 'active') {
    await noteEnding(trx, [own], { kind: 'left', associationName: association.name });
  }
  // Nobody is left who could ever open this file.
  if (isAlone(board, own)) {
    await eraseAssociation(board);
  }
}

async function announce(
  board: LockedBoard,
  own: MembershipRow,
  kind: Departure['kind'],
  now: number,
): Promise<Departure & { alone: boolean }> {
  if (strandsOthers(board, own)) {
    refuseLastAdmin();
  }
  const departureAskedAt = (own.departureKind === kind && own.departureAskedAt) || now;
  const departureAt = departureAskedAt + waitingTime(board, own);
  await update(board, own.id, { departureKind: kind, departureAskedAt, departureAt });
  return { kind, effectiveAt: departureAt, alone: isAlone(board, own) };
}

async function eraseIfBoardless({ db, signals }: LockContext, userId: string): Promise<void> {
  await db
    .transaction()
    .execute(async (trx) =>
      (await isFreeToJoin(trx, userId)) ? eraseAccount(trx, userId) : refuse('already_member'),
    );
  signals.publish(userId);
}

/** For the operator. */
export async function deleteAccountAtOnce(ctx: LockContext, userId: string): Promise<void> {
  const live = await findLiveMembership(ctx.db, userId);
  if (!live) {
    return eraseIfBoardless(ctx, userId);
  }
  await withBoardLock(ctx, live.associationId, async (board) => {
    const own = board.memberships.find(({ id }) => id === live.id) ?? refuse('request_gone');
    if (strandsOthers(board, own)) {
      refuseLastAdmin();
    }
    await carryOut(board, own, 'delete');
  });
}

/** Leaves the association or deletes the account. Returns when, if that is not at once. */
export async function depart(
  ctx: ServerContext,
  caller: AccountCaller,
  kind: Departure['kind'],
): Promise<number | null> {
  const user = await findUser(ctx.db, caller.userId);
  const live = await findLiveMembership(ctx.db, user.id);
  if (kind === 'leave' && live?.state !== 'active') {
    return null;
  }
  if (!live) {
    await eraseIfBoardless(ctx, user.id);
    return null;
  }

  const announced = await withBoardLock(ctx, live.associationId, async (board) => {
    const own = board.memberships.find(({ id }) => id === live.id) ?? refuse('request_gone');
    if (own.state === 'active' && !caller.seat && !own.unclaimed) {
      // A password alone must not be enough to throw someone out of their board.
      return announce(board, own, kind, ctx.now());
    }
    if (lacksSuccessor(board, own)) {
      refuseLastAdmin();
    }
    await carryOut(board, own, kind);
    return null;
  });
  if (announced && announced.effectiveAt !== live.departureAt) {
    sendNotice(ctx, user, (notices) => notices.departure(announced, announced.alone));
  }
  return announced?.effectiveAt ?? null;
}

/** With a `reason`, nobody has asked for the cancellation, so it is mailed. */
export async function cancelDeparture(
  ctx: ServerContext,
  { associationId, membershipId }: Omit<Seat, 'role'>,
  reason?: 'inUse',
): Promise<void> {
  const cancelled = await withBoardLock(ctx, associationId, async (board) => {
    await update(board, membershipId, NO_DEPARTURE);
    return board.memberships.find(({ id, departureAt }) => id === membershipId && departureAt);
  });
  if (cancelled && reason) {
    const user = await findUser(ctx.db, cancelled.userId);
    sendNotice(ctx, user, (notices) => notices.departureCancelled(reason));
  }
}

/** The board may have changed since the announcement. Returns the notice that this calls for. */
async function settleDue(
  board: LockedBoard,
  own: MembershipRow,
  now: number,
): Promise<((notices: Notices) => Notice) | null> {
  const live = await findLiveMembership(board.trx, own.userId);
  // Someone who was removed meanwhile and has joined anew evidently wants the account.
  const kind = live && live.id !== own.id ? 'leave' : (own.departureKind ?? 'leave');
  if (strandsOthers(board, own)) {
    await update(board, own.id, NO_DEPARTURE);
    return (notices) => notices.departureCancelled('lastAdmin');
  }
  const effectiveAt = (own.departureAskedAt ?? 0) + waitingTime(board, own);
  if (effectiveAt > now) {
    await update(board, own.id, { departureAt: effectiveAt });
    return (notices) => notices.departure({ kind, effectiveAt }, true);
  }
  await carryOut(board, own, kind);
  return null;
}

export async function carryOutDueDepartures(ctx: ServerContext): Promise<void> {
  const due = await ctx.db
    .selectFrom('memberships')
    .selectAll()
    .where('departureAt', '<=', ctx.now())
    .execute();
  for (const { id, associationId, userId, departureAt } of due) {
    const notice = await withBoardLock(ctx, associationId, async (board) => {
      const own = board.memberships.find((row) => row.id === id && row.departureAt === departureAt);
      return own && settleDue(board, own, ctx.now());
    });
    if (notice) {
      sendNotice(ctx, await findUser(ctx.db, userId), notice);
    }
  }
}
