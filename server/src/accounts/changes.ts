import { VerificationError, memberById, verifyNameChange } from '@beiratsakte/protocol';
import type { ROUTES, RouteRequest } from '@beiratsakte/protocol';
import { hash, verify } from '@node-rs/argon2';
import type { ServerContext } from '../context';
import { refund, spend } from '../db/allowance';
import type { Database, UserRow } from '../db/schema';
import type { AccountCaller, Seat } from '../http/caller';
import { refuse } from '../http/refusal';
import { NO_DEPARTURE, findLiveMembership, withBoardLock } from '../membership/boardLock';
import { readRoster } from '../membership/chain';
import { sendNotice } from '../notices/send';
import { MINUTE } from '../time';
import { allowMailTo, drawProof, findProven } from './mailedCodes';
import { findUser, findUserByEmail } from './sessions';

type Body<Name extends 'changeName' | 'changePassword' | 'changeEmail' | 'verifyEmail'> =
  RouteRequest<(typeof ROUTES)[Name]>['body'];

/** Ends every session but the kept one, and any departure announced with the old password. */
export async function setPassword(
  trx: Database,
  { id, passwordHash, language }: UserRow,
  keptSession = '',
): Promise<void> {
  await trx.updateTable('users').set({ passwordHash, language }).where('id', '=', id).execute();
  await trx
    .deleteFrom('sessions')
    .where('userId', '=', id)
    .where('id', '!=', keptSession)
    .execute();
  await trx.updateTable('memberships').set(NO_DEPARTURE).where('userId', '=', id).execute();
}

async function isPassword(ctx: ServerContext, user: UserRow, password: string): Promise<boolean> {
  const guesses = { key: `password/by/${user.id}`, limit: 10, windowMs: 15 * MINUTE };
  await spend(ctx, guesses);
  const matches = await verify(user.passwordHash, password);
  if (matches) {
    await refund(ctx, guesses);
  }
  return matches;
}

export async function changePassword(
  ctx: ServerContext,
  { userId, sessionId }: AccountCaller,
  { password, newPassword }: Body<'changePassword'>,
): Promise<void> {
  const user = await findUser(ctx.db, userId);
  if (!(await isPassword(ctx, user, password))) {
    const isRepeat = await isPassword(ctx, user, newPassword);
    return isRepeat ? undefined : refuse('wrong_password');
  }
  const changed = { ...user, passwordHash: await hash(newPassword) };
  await ctx.db.transaction().execute((trx) => setPassword(trx, changed, sessionId));
  ctx.signals.publish(userId);
  sendNotice(ctx, user, (notices) => notices.passwordChanged());
}

/** A password alone must not take over a member's account, nor may a request change on display. */
async function requireConfirmedIfMember(ctx: ServerContext, caller: AccountCaller): Promise<void> {
  if (!caller.seat && (await findLiveMembership(ctx.db, caller.userId))) {
    refuse('confirmed_phone_needed');
  }
}

/** A member's change goes under the board's lock, so that the others hear of it. */
async function changeAccount(
  ctx: ServerContext,
  caller: AccountCaller,
  work: (trx: Database) => Promise<void>,
): Promise<void> {
  await requireConfirmedIfMember(ctx, caller);
  await (caller.seat
    ? withBoardLock(ctx, caller.seat.associationId, ({ trx }) => work(trx))
    : ctx.db.transaction().execute(work));
}

async function storeNameChange(
  trx: Database,
  { associationId, membershipId }: Seat,
  { displayName, nameChange }: Body<'changeName'>,
): Promise<void> {
  const { head } = await readRoster(trx, associationId);
  const { requestHash, signKey } = memberById(head, membershipId) ?? refuse('forbidden');
  const signed = await verifyNameChange(nameChange ?? '', [{ hash: requestHash, signKey }]).catch(
    (error: unknown) => (error instanceof VerificationError ? null : Promise.reject(error)),
  );
  if (signed?.displayName !== displayName) {
    refuse('bad_signature');
  }
  await trx
    .updateTable('joinRequests')
    .set({ nameChange })
    .where('hash', '=', requestHash)
    .execute();
}

export const changeName = (
  ctx: ServerContext,
  caller: AccountCaller,
  body: Body<'changeName'>,
): Promise<void> =>
  changeAccount(ctx, caller, async (trx) => {
    const { displayName } = body;
    if (caller.seat) {
      await storeNameChange(trx, caller.seat, body);
    }
    await trx.updateTable('users').set({ displayName }).where('id', '=', caller.userId).execute();
  });

// No public route accepts a secret of this shape, so such a code signs nobody in.
const secretOf = ({ sessionId }: AccountCaller): string => `session/${sessionId}`;

/** The reply is the same whether or not the address has an account. */
export async function changeEmail(
  ctx: ServerContext,
  caller: AccountCaller,
  ip: string,
  { email, password }: Body<'changeEmail'>,
): Promise<void> {
  await requireConfirmedIfMember(ctx, caller);
  const user = await findUser(ctx.db, caller.userId);
  if (!(await isPassword(ctx, user, password))) {
    refuse('wrong_password');
  }
  await allowMailTo(ctx, ip, email);
  const wish = { email, language: user.language, secretHash: secretOf(caller) };
  const proof = await drawProof(ctx, { ...wish, displayName: null, passwordHash: null });
  const taken = await findUserByEmail(ctx.db, email);
  sendNotice(ctx, wish, (notices) => (taken ? notices.addressTaken() : notices.newAddress(proof)));
}

export async function verifyEmail(
  ctx: ServerContext,
  caller: AccountCaller,
  { email, code }: Body<'verifyEmail'>,
): Promise<void> {
  const user = await findUser(ctx.db, caller.userId);
  if (user.email === email) {
    return;
  }
  const { wish } = await findProven(ctx, secretOf(caller), code);
  await changeAccount(ctx, caller, async (trx) => {
    if (wish.email !== email || (await findUserByEmail(trx, email))) {
      refuse('wrong_code');
    }
    await trx.deleteFrom('mailProofs').where('email', 'in', [email, user.email]).execute();
    await trx.updateTable('users').set({ email }).where('id', '=', user.id).execute();
  });
  sendNotice(ctx, user, (notices) => notices.addressChanged(email));
}
