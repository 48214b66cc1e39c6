import { fromBase64, type Language, type SessionGrant } from '@beiratsakte/protocol';
import { hash } from '@node-rs/argon2';
import { randomUUID } from 'node:crypto';
import type { ServerContext } from '../context';
import type { Database, MailProofRow, UserRow } from '../db/schema';
import { digest } from '../digest';
import { refuse } from '../http/refusal';
import { sendNotice } from '../notices/send';
import { setPassword } from './changes';
import { allowMailTo, drawProof, findProven } from './mailedCodes';
import { findUserByEmail, startSession } from './sessions';

interface Wish {
  email: string;
  secretHash: string;
  language: Language;
  displayName?: string;
  password?: string;
}

/** Sign-up, magic link and password reset alike: nothing changes until the mailbox is proved. */
export async function mailProof(ctx: ServerContext, ip: string, wish: Wish): Promise<void> {
  const { email, secretHash, language, displayName = null, password } = wish;
  await allowMailTo(ctx, ip, email);
  const passwordHash = password ? await hash(password) : null;
  const proof = await drawProof(ctx, { email, secretHash, language, displayName, passwordHash });
  const known = await findUserByEmail(ctx.db, email);
  sendNotice(ctx, wish, (notices) => {
    if (displayName) {
      return known ? notices.signUpAgain(proof) : notices.signUp(proof);
    }
    if (!known) {
      return notices.noAccount();
    }
    return password ? notices.passwordReset(proof) : notices.magicLink(proof);
  });
}

async function grantWish(trx: Database, wish: MailProofRow, now: number): Promise<UserRow> {
  const { email, displayName, passwordHash, language } = wish;
  const user = await findUserByEmail(trx, email);
  if (user && passwordHash) {
    await setPassword(trx, { ...user, passwordHash, language });
    return { ...user, passwordHash };
  }
  if (user) {
    return user;
  }
  if (!displayName || !passwordHash) {
    refuse('wrong_code');
  }
  return trx
    .insertInto('users')
    .values({ id: randomUUID(), email, displayName, passwordHash, language, createdAt: now })
    .returningAll()
    .executeTakeFirstOrThrow();
}

/** Whichever of the mails is used, the name and password that were typed last are the ones meant. */
const amended = (wish: MailProofRow, later: MailProofRow): MailProofRow => ({
  ...wish,
  displayName: later.displayName ?? wish.displayName,
  passwordHash: later.passwordHash ?? wish.passwordHash,
});

export async function verifyMailProof(
  ctx: ServerContext,
  { secret, proof }: { secret: string; proof: string },
): Promise<SessionGrant> {
  const { wish, later } = await findProven(ctx, digest(fromBase64(secret)), proof);
  const user = await ctx.db.transaction().execute(async (trx) => {
    const spent = await trx
      .deleteFrom('mailProofs')
      .where('email', '=', wish.email)
      .returning('linkHash')
      .execute();
    if (!spent.some(({ linkHash }) => linkHash === wish.linkHash)) {
      refuse('wrong_code');
    }
    return grantWish(trx, later.reduce(amended, wish), ctx.now());
  });
  ctx.signals.publish(user.id);
  return startSession(ctx, user);
}
