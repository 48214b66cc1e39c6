import type { SessionGrant } from '@beiratsakte/protocol';
import { hash, verify } from '@node-rs/argon2';
import type { ServerContext } from '../context';
import { refund, spend, type Allowance } from '../db/allowance';
import { networkOf } from '../http/network';
import { refuse } from '../http/refusal';
import { MINUTE } from '../time';
import { findUserByEmail, startSession } from './sessions';

export async function login(
  ctx: ServerContext,
  ip: string,
  { email, password }: { email: string; password: string },
): Promise<SessionGrant> {
  const guesses: Allowance[] = [
    { key: `password/from/${networkOf(ip)}`, limit: 100, windowMs: 15 * MINUTE },
    { key: `password/for/${email}`, limit: 10, windowMs: 15 * MINUTE },
  ];
  await spend(ctx, ...guesses);
  const user = await findUserByEmail(ctx.db, email);
  // An unknown address costs one hash too, so the reply's timing does not give it away.
  const matches = await (user ? verify(user.passwordHash, password) : hash(password));
  if (!user || matches !== true) {
    refuse('wrong_credentials');
  }
  await refund(ctx, ...guesses);
  return startSession(ctx, user);
}
