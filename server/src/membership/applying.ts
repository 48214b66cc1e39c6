import { LIMITS, firstHash } from '@beiratsakte/protocol';
import type { JoinRequest, ROUTES, RouteReply, RouteRequest } from '@beiratsakte/protocol';
import type { ServerContext } from '../context';
import { refund, spend, type Allowance } from '../db/allowance';
import type { AssociationRow } from '../db/schema';
import type { AccountCaller } from '../http/caller';
import { networkOf } from '../http/network';
import { refuse } from '../http/refusal';
import { sendNotice } from '../notices/send';
import { DAY, HOUR } from '../time';
import { findLiveMembership, isFreeToJoin, withBoardLock, type LockedBoard } from './boardLock';
import { readRoster } from './chain';
import {
  dropRejected,
  insertMembership,
  isRequestStored,
  readRequest,
  requireAnchor,
  storeRequest,
} from './requests';

async function findByCode(
  ctx: ServerContext,
  { userId }: AccountCaller,
  ip: string,
  code: string,
): Promise<AssociationRow> {
  const guesses: Allowance[] = [
    { key: `code/by/${userId}`, limit: 10, windowMs: HOUR },
    { key: `code/from/${networkOf(ip)}`, limit: 100, windowMs: HOUR },
  ];
  await spend(ctx, ...guesses);
  const association =
    (await ctx.db
      .selectFrom('associations')
      .selectAll()
      .where('code', '=', code)
      .executeTakeFirst()) ?? refuse('code_not_found', 'Code not found');
  await refund(ctx, ...guesses);
  return association;
}

export async function lookUpCode(
  ctx: ServerContext,
  caller: AccountCaller,
  ip: string,
  code: string,
): Promise<RouteReply<typeof ROUTES.lookUpCode>> {
  const { id, name, rosterHead, codeMac } = await findByCode(ctx, caller, ip, code);
  const firstEntry = firstHash(await readRoster(ctx.db, id));
  return { associationId: id, name, anchor: rosterHead, firstEntry, codeMac };
}

/** Stores a request once, and tells the admins, whose apps may be closed. */
async function lodge(
  ctx: ServerContext,
  request: JoinRequest & { mac?: string },
  prepare: (board: LockedBoard) => Promise<void>,
): Promise<void> {
  const { associationId, userId } = request;
  await spend(ctx, { key: `requests/${userId}`, limit: 30, windowMs: DAY });
  const name = await withBoardLock(ctx, associationId, async (board) => {
    if (await isRequestStored(board.trx, request)) {
      return null;
    }
    requireAnchor(await readRoster(board.trx, associationId), request);
    await prepare(board);
    await storeRequest(board.trx, request, ctx.now());
    return board.association.name;
  });
  if (name) {
    const admins = await ctx.db
      .selectFrom('memberships')
      .innerJoin('users', 'users.id', 'memberships.userId')
      .select(['email', 'language'])
      .where((eb) => eb.and({ associationId, state: 'active', role: 'admin' }))
      .execute();
    admins.forEach((admin) => sendNotice(ctx, admin, (notices) => notices.accessRequested(name)));
  }
}

export async function apply(
  ctx: ServerContext,
  caller: AccountCaller,
  ip: string,
  { code, unitLabel, mac, request: signed }: RouteRequest<typeof ROUTES.apply>['body'],
): Promise<void> {
  const request = await readRequest(signed, { userId: caller.userId, unitLabel });
  // A resend stays valid after the code has been replaced.
  if (await isRequestStored(ctx.db, request)) {
    return;
  }
  if ((await findByCode(ctx, caller, ip, code)).id !== request.associationId) {
    refuse('invalid_input', 'the request names another association');
  }
  await lodge(ctx, { ...request, mac }, async ({ trx, memberships }) => {
    if (!(await isFreeToJoin(trx, caller.userId))) {
      refuse('already_member');
    }
    if (memberships.filter(({ state }) => state === 'pending').length >= LIMITS.members) {
      refuse('board_full');
    }
    await dropRejected(trx, caller.userId);
    await insertMembership(trx, request, 'pending', ctx.now());
  });
}

export async function requestDevice(
  ctx: ServerContext,
  { userId }: AccountCaller,
  membershipId: string,
  signed: string,
): Promise<void> {
  const { associationId, unitLabel } =
    (await findLiveMembership(ctx.db, userId)) ?? refuse('forbidden');
  const request = await readRequest(signed, { userId, membershipId, associationId, unitLabel });
  await lodge(ctx, request, async ({ memberships }) => {
    const own = memberships.find(({ id }) => id === membershipId);
    if (own?.userId !== userId || own.state !== 'active') {
      refuse('forbidden');
    }
  });
}

export async function withdraw(
  ctx: ServerContext,
  { userId }: AccountCaller,
  id: string,
  hash: string,
): Promise<void> {
  const own = await ctx.db
    .selectFrom('memberships')
    .select('associationId')
    .where((eb) => eb.and({ id, userId }))
    .executeTakeFirst();
  if (!own) {
    return;
  }
  await withBoardLock(ctx, own.associationId, async ({ trx }) => {
    const withdrawn = await trx
      .deleteFrom('joinRequests')
      .where((eb) => eb.and({ hash, membershipId: id }))
      .returning('state')
      .executeTakeFirst();
    if (withdrawn?.state === 'admitted') {
      refuse('request_gone');
    }
    if (withdrawn) {
      await trx
        .deleteFrom('memberships')
        .where('id', '=', id)
        .where('state', 'in', ['pending', 'rejected'])
        .execute();
    }
  });
}
