import {
  memberByDevice,
  type BoardDetails,
  type OwnMembership,
  type ROUTES,
  type RouteReply,
} from '@beiratsakte/protocol';
import { findUser } from '../accounts/sessions';
import type { ServerContext } from '../context';
import type { Database } from '../db/schema';
import { inSnapshot } from '../db/snapshot';
import type { AccountCaller, Seat } from '../http/caller';
import { refuse } from '../http/refusal';
import { findLiveMembership, membershipsOf, soleRoleOf } from './boardLock';
import { readAdmittedRequests, readChain, readRoster } from './chain';
import { cancelDeparture } from './departure';
import { endingOf } from './endings';

const readOwnMembership = (ctx: ServerContext, userId: string): Promise<OwnMembership | null> =>
  inSnapshot(ctx, async (db) => {
    const own =
      (await findLiveMembership(db, userId)) ??
      (await db
        .selectFrom('memberships')
        .selectAll()
        .where('userId', '=', userId)
        .orderBy('requestedAt', 'desc')
        .executeTakeFirst());
    if (!own) {
      return null;
    }
    const { id, associationId, unitLabel, state, departureKind, departureAt } = own;
    const association = await db
      .selectFrom('associations')
      .selectAll()
      .where('id', '=', associationId)
      .executeTakeFirstOrThrow();
    const requests = await db
      .selectFrom('joinRequests')
      .select(['hash', 'state', 'requestedAt'])
      .where('membershipId', '=', id)
      .orderBy('requestedAt', 'desc')
      .execute();
    const recoveryKey = await db
      .selectFrom('keyHolders')
      .select('holder')
      .where((eb) => eb.and({ membershipId: id, holder: 'recovery' }))
      .executeTakeFirst();
    return {
      id,
      associationId,
      associationName: association.name,
      unitLabel,
      state,
      request: requests.find((request) => request.state !== 'admitted') ?? requests[0] ?? null,
      anchor: association.rosterHead,
      hasRecoveryKey: recoveryKey !== undefined,
      sole: soleRoleOf(own, await membershipsOf(db, associationId)),
      departure:
        departureKind && departureAt ? { kind: departureKind, effectiveAt: departureAt } : null,
      boardStamp: `${association.marker}.${association.boardCounter}`,
    };
  });

/** The app asks this whenever it is used, which ends a departure that would delete the file. */
export async function readStanding(
  ctx: ServerContext,
  { userId, seat, signKey }: AccountCaller,
): Promise<RouteReply<typeof ROUTES.ownMembership>> {
  let membership = await readOwnMembership(ctx, userId);
  if (seat && membership?.departure && membership.sole === 'member') {
    await cancelDeparture(ctx, seat, 'inUse');
    membership = await readOwnMembership(ctx, userId);
  }
  const user = await findUser(ctx.db, userId);
  return {
    user: { id: userId, email: user.email, displayName: user.displayName },
    membership,
    ending: endingOf(user, membership),
    boundKey: signKey,
    serverTime: ctx.now(),
  };
}

async function readDetails(
  db: Database,
  seat: Seat,
  signKey: string,
): Promise<BoardDetails | null> {
  const { associationId, membershipId } = seat;
  const own = await db
    .selectFrom('keyHolders')
    .innerJoin('associations', 'associations.id', 'keyHolders.associationId')
    .select(['wrappedAssociationKey', 'code', 'codeMac', 'codeEnc', 'inboundAddress'])
    .where((eb) => eb.and({ membershipId, signKey }))
    .executeTakeFirst();
  if (!own) {
    return null;
  }
  const members = await db
    .selectFrom('keyHolders as k')
    .innerJoin('memberships as m', 'm.id', 'k.membershipId')
    .leftJoin('users', 'users.id', 'm.userId')
    .select(['membershipId', 'email', 'state'])
    .where((eb) => eb.and({ 'k.associationId': associationId, holder: 'device' }))
    .execute();
  const pending = db
    .selectFrom('joinRequests as r')
    .innerJoin('memberships as m', 'm.id', 'r.membershipId')
    .innerJoin('users', 'users.id', 'm.userId')
    .select(['membershipId', 'hash as requestHash', 'signed as request', 'mac'])
    .select(['email', 'r.requestedAt'])
    .where((eb) => eb.and({ 'r.associationId': associationId, 'r.state': 'pending' }))
    .orderBy('r.requestedAt');
  return {
    ...own,
    members: members.map(({ state, ...member }) => ({ ...member, left: state !== 'active' })),
    applications: seat.role === 'admin' ? await pending.execute() : [],
  };
}

export const readBoard = (
  ctx: ServerContext,
  caller: AccountCaller,
  associationId: string,
): Promise<RouteReply<typeof ROUTES.readRoster>> =>
  inSnapshot(ctx, async (db) => {
    const { seat, userId } = caller;
    const signKey = caller.signKey ?? refuse('forbidden');
    const details = seat?.associationId === associationId && (await readDetails(db, seat, signKey));
    if (details) {
      const requests = await readAdmittedRequests(db, associationId);
      return { entries: await readChain(db, associationId), ...requests, details };
    }
    // A dropped device may see the proof that it was dropped, and nothing after it.
    const { entries } = await readRoster(db, associationId);
    const lastListed = entries.findLastIndex(
      (entry) => memberByDevice(entry, signKey)?.userId === userId,
    );
    if (lastListed < 0 || lastListed === entries.length - 1) {
      refuse('forbidden');
    }
    return {
      entries: entries.slice(0, lastListed + 2).map(({ signed }) => signed),
      requests: [],
      nameChanges: [],
      details: null,
    };
  });
