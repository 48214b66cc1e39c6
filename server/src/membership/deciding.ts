import type { ROUTES, RosterChange, RouteRequest } from '@beiratsakte/protocol';
import type { ServerContext } from '../context';
import type { MemberCaller } from '../http/caller';
import { refuse } from '../http/refusal';
import { sendNotice } from '../notices/send';
import { requireStillAdmin, withBoardLock, type LockedBoard } from './boardLock';
import { commitChange } from './commit';

async function reject(
  board: LockedBoard,
  caller: MemberCaller,
  request: { membershipId: string; hash: string },
  now: number,
): Promise<boolean> {
  const { trx, association } = board;
  requireStillAdmin(board, caller);
  const stored = await trx
    .selectFrom('joinRequests')
    .select('state')
    .where((eb) => eb.and({ ...request, associationId: association.id }))
    .executeTakeFirst();
  if (stored?.state === 'rejected') {
    return false;
  }
  if (stored?.state !== 'pending') {
    refuse('request_gone');
  }
  await trx
    .updateTable('joinRequests')
    .set({ state: 'rejected' })
    .where('hash', '=', request.hash)
    .execute();
  // Rejecting a new device leaves its membership active.
  await trx
    .updateTable('memberships')
    .set({ state: 'rejected', decidedAt: now, decidedBy: caller.userId })
    .where((eb) => eb.and({ id: request.membershipId, state: 'pending' }))
    .execute();
  return true;
}

export async function decide(
  ctx: ServerContext,
  caller: MemberCaller,
  { params: { id }, body }: RouteRequest<typeof ROUTES.decide>,
): Promise<void> {
  const name = await withBoardLock(ctx, caller.associationId, async (board) => {
    const isNew = await (body.decision === 'confirm'
      ? commitChange(
          board,
          body,
          { ops: ['admit', 'replace'], signer: caller.membershipId, subject: id },
          ctx.now(),
        )
      : reject(board, caller, { membershipId: id, hash: body.requestHash }, ctx.now()));
    return isNew ? board.association.name : null;
  });
  const applicant = await ctx.db
    .selectFrom('memberships')
    .innerJoin('users', 'users.id', 'memberships.userId')
    .select(['email', 'language'])
    .where('memberships.id', '=', id)
    .executeTakeFirst();
  if (name && applicant) {
    sendNotice(ctx, applicant, (notices) =>
      body.decision === 'confirm' ? notices.confirmed(name) : notices.rejected(name),
    );
  }
}

export async function changeRoster(
  ctx: ServerContext,
  caller: MemberCaller,
  change: RosterChange,
): Promise<void> {
  await withBoardLock(ctx, caller.associationId, (board) =>
    commitChange(
      board,
      change,
      { ops: ['settings', 'role', 'remove', 'leave', 'recovery'], signer: caller.membershipId },
      ctx.now(),
    ),
  );
}
