import type { ROUTES, RosterChange, RouteReply } from '@beiratsakte/protocol';
import { checkKeyProof } from '../accounts/sessions';
import type { ServerContext } from '../context';
import { spend } from '../db/allowance';
import type { MembershipRow } from '../db/schema';
import { inSnapshot } from '../db/snapshot';
import type { AccountCaller } from '../http/caller';
import { refuse } from '../http/refusal';
import { HOUR } from '../time';
import { findLiveMembership, withBoardLock } from './boardLock';
import { readAdmittedRequests, readChain } from './chain';
import { commitChange } from './commit';
import { cancelDeparture } from './departure';
import { isRequestStored, readRequest, storeRequest } from './requests';

async function activeMembership(ctx: ServerContext, userId: string): Promise<MembershipRow> {
  const own = await findLiveMembership(ctx.db, userId);
  return own?.state === 'active' ? own : refuse('recovery_refused');
}

export async function openRecovery(
  ctx: ServerContext,
  caller: AccountCaller,
  proof: { signKey: string; signature: string },
): Promise<RouteReply<typeof ROUTES.openRecovery>> {
  await spend(ctx, { key: `recovery/${caller.userId}`, limit: 20, windowMs: HOUR });
  await checkKeyProof(ctx, caller, 'recover', proof);
  const { id, associationId, departureAt } = await activeMembership(ctx, caller.userId);
  const released = await inSnapshot(ctx, async (db) => {
    const wrap = await db
      .selectFrom('keyHolders')
      .select('wrappedAssociationKey')
      .where((eb) => eb.and({ membershipId: id, holder: 'recovery', signKey: proof.signKey }))
      .executeTakeFirst();
    return {
      ...(wrap ?? refuse('recovery_refused')),
      entries: await readChain(db, associationId),
      ...(await readAdmittedRequests(db, associationId)),
    };
  });
  if (departureAt) {
    await cancelDeparture(ctx, { associationId, membershipId: id }, 'inUse');
  }
  return released;
}

export async function completeRecovery(
  ctx: ServerContext,
  { userId }: AccountCaller,
  body: RosterChange & { request: string },
): Promise<void> {
  const { id, associationId } = await activeMembership(ctx, userId);
  const request = await readRequest(body.request, { userId, associationId, membershipId: id });
  await withBoardLock(ctx, associationId, async (board) => {
    if (!(await isRequestStored(board.trx, request))) {
      await storeRequest(board.trx, request, ctx.now());
    }
    await commitChange(board, body, { ops: ['replace'], signer: id, subject: id }, ctx.now());
  });
}
