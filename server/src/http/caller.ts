import type { Access, Role } from '@beiratsakte/protocol';
import type { ServerContext } from '../context';
import { digest } from '../digest';
import { refuse } from './refusal';

/** A place in the current roster, held by the device that the session is bound to. */
export interface Seat {
  associationId: string;
  membershipId: string;
  role: Role;
}

export interface AccountCaller {
  sessionId: string;
  userId: string;
  signKey: string | null;
  seat: Seat | null;
}

export type MemberCaller = AccountCaller & Seat;

export type CallerFor<A extends Access> = A extends 'public'
  ? null
  : A extends 'account'
    ? AccountCaller
    : MemberCaller;

export async function findCaller(ctx: ServerContext, token: string): Promise<AccountCaller | null> {
  const tokenHash = digest(token);
  const row = await ctx.db
    .selectFrom('sessions as s')
    .leftJoin('memberships as m', (join) =>
      join.onRef('m.userId', '=', 's.userId').on('m.state', '=', 'active'),
    )
    .leftJoin('keyHolders as k', (join) =>
      join.onRef('k.membershipId', '=', 'm.id').onRef('k.signKey', '=', 's.signKey'),
    )
    .select(['s.id', 's.userId', 's.signKey', 's.nextTokenHash'])
    .select(['m.role', 'k.associationId', 'k.membershipId', 'k.holder'])
    .where((eb) => eb.or({ 's.tokenHash': tokenHash, 's.nextTokenHash': tokenHash }))
    .where('s.expiresAt', '>', ctx.now())
    .executeTakeFirst();
  if (!row) {
    return null;
  }
  const { id, userId, signKey, associationId, membershipId, role } = row;
  if (row.nextTokenHash === tokenHash) {
    await ctx.db
      .updateTable('sessions')
      .set({ tokenHash, nextTokenHash: null })
      .where('nextTokenHash', '=', tokenHash)
      .execute();
  }
  const seated = row.holder === 'device' && associationId && membershipId && role;
  return {
    sessionId: id,
    userId,
    signKey,
    seat: seated ? { associationId, membershipId, role } : null,
  };
}

export async function admitCaller(
  ctx: ServerContext,
  access: Access,
  authorization: string | undefined,
): Promise<CallerFor<Access>> {
  if (access === 'public') {
    return null;
  }
  const token = authorization?.match(/^Bearer (\S+)$/)?.[1] ?? refuse('signed_out');
  const caller = (await findCaller(ctx, token)) ?? refuse('signed_out');
  if (access === 'account') {
    return caller;
  }
  if (!caller.seat || (access === 'admin' && caller.seat.role !== 'admin')) {
    refuse('forbidden');
  }
  return { ...caller, ...caller.seat };
}
