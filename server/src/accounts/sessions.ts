import {
  challengeMessage,
  isSignedBy,
  type Challenge,
  type SessionGrant,
} from '@beiratsakte/protocol';
import { randomBytes, randomUUID } from 'node:crypto';
import type { ServerContext } from '../context';
import type { Database, UserRow } from '../db/schema';
import { digest } from '../digest';
import type { AccountCaller } from '../http/caller';
import { refuse } from '../http/refusal';
import { DAY } from '../time';

// Boards can be quiet for weeks. The app renews its token whenever it is used.
const SESSION_MS = 90 * DAY;

export const randomToken = (): string => randomBytes(32).toString('base64url');

export const findUser = async (db: Database, id: string): Promise<UserRow> =>
  (await db.selectFrom('users').selectAll().where('id', '=', id).executeTakeFirst()) ??
  refuse('signed_out');

export const findUserByEmail = (db: Database, email: string): Promise<UserRow | undefined> =>
  db.selectFrom('users').selectAll().where('email', '=', email).executeTakeFirst();

const grantFor = (ctx: ServerContext, { id, email, displayName }: UserRow): SessionGrant => ({
  token: randomToken(),
  expiresAt: ctx.now() + SESSION_MS,
  user: { id, email, displayName },
});

/** Holds the account's row, so that a password reset is wholly before or wholly after this. */
export async function startSession(ctx: ServerContext, user: UserRow): Promise<SessionGrant> {
  const grant = grantFor(ctx, user);
  const { id: userId, passwordHash } = user;
  await ctx.db.transaction().execute(async (trx) => {
    const held = await trx
      .updateTable('users')
      .set({ passwordHash })
      .where((eb) => eb.and({ id: userId, passwordHash }))
      .returning('suspendedAt')
      .executeTakeFirst();
    if (!held || held.suspendedAt) {
      refuse(held ? 'account_suspended' : 'wrong_credentials');
    }
    await trx
      .insertInto('sessions')
      .values({
        id: randomUUID(),
        userId,
        tokenHash: digest(grant.token),
        expiresAt: grant.expiresAt,
      })
      .execute();
  });
  return grant;
}

export async function refreshSession(
  ctx: ServerContext,
  caller: AccountCaller,
): Promise<SessionGrant> {
  const grant = grantFor(ctx, await findUser(ctx.db, caller.userId));
  await ctx.db
    .updateTable('sessions')
    .set({ nextTokenHash: digest(grant.token), expiresAt: grant.expiresAt })
    .where('id', '=', caller.sessionId)
    .execute();
  return grant;
}

export async function endSession(ctx: ServerContext, caller: AccountCaller): Promise<void> {
  await ctx.db.deleteFrom('sessions').where('id', '=', caller.sessionId).execute();
  ctx.signals.publish(caller.userId);
}

export async function drawChallenge(ctx: ServerContext, caller: AccountCaller): Promise<string> {
  const challenge = randomBytes(32).toString('base64');
  await ctx.db
    .updateTable('sessions')
    .set({ challenge })
    .where('id', '=', caller.sessionId)
    .execute();
  return challenge;
}

/** Spends the session's challenge and refuses unless the given key has signed it. */
export async function checkKeyProof(
  ctx: ServerContext,
  { sessionId, userId }: AccountCaller,
  purpose: Challenge['purpose'],
  { signKey, signature }: { signKey: string; signature: string },
): Promise<void> {
  const session = await ctx.db
    .selectFrom('sessions')
    .select('challenge')
    .where('id', '=', sessionId)
    .executeTakeFirst();
  const challenge = session?.challenge ?? refuse('bad_signature');
  const { numUpdatedRows } = await ctx.db
    .updateTable('sessions')
    .set({ challenge: null })
    .where((eb) => eb.and({ id: sessionId, challenge }))
    .executeTakeFirst();
  const message = challengeMessage({
    purpose,
    serverUrl: ctx.settings.PUBLIC_URL,
    userId,
    challenge,
  });
  if (!numUpdatedRows || !(await isSignedBy(signKey, message, signature))) {
    refuse('bad_signature');
  }
}

export async function bindDevice(
  ctx: ServerContext,
  caller: AccountCaller,
  proof: { signKey: string; signature: string },
): Promise<void> {
  await checkKeyProof(ctx, caller, 'session', proof);
  await ctx.db
    .updateTable('sessions')
    .set({ signKey: proof.signKey })
    .where('id', '=', caller.sessionId)
    .execute();
  const held = ctx.db
    .selectFrom('keyHolders')
    .select('signKey')
    .where('signKey', '=', proof.signKey);
  await ctx.db
    .updateTable('memberships')
    .set({ unclaimed: null })
    .where((eb) => eb.and({ userId: caller.userId, unclaimed: 1 }))
    .where((eb) => eb.exists(held.where('membershipId', '=', eb.ref('memberships.id'))))
    .execute();
  ctx.signals.publish(caller.userId);
}
