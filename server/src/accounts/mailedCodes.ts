import { randomText } from '@beiratsakte/protocol';
import type { ServerContext } from '../context';
import { spend, trySpend } from '../db/allowance';
import type { MailProofRow } from '../db/schema';
import { digest } from '../digest';
import { networkOf } from '../http/network';
import { refuse } from '../http/refusal';
import type { Proof } from '../notices/texts';
import { DAY, HOUR, MINUTE } from '../time';
import { LINK_PAGE } from './linkPage';
import { randomToken } from './sessions';

const VALID_MINUTES = 30;
const GUESSES = 5;

export const allowMailTo = (ctx: ServerContext, ip: string, email: string): Promise<void> =>
  spend(
    ctx,
    { key: `proof/from/${networkOf(ip)}`, limit: 200, windowMs: HOUR },
    { key: `proof/for/${email}`, limit: 5, windowMs: 15 * MINUTE },
    { key: `proof/daily/${email}`, limit: 20, windowMs: DAY },
  );

/** Stores a wish, and returns the code and link that will grant it. */
export async function drawProof(
  ctx: ServerContext,
  wish: Omit<MailProofRow, 'linkHash' | 'codeHash' | 'expiresAt'>,
): Promise<Proof> {
  const token = randomToken();
  const code = randomText('0123456789', 8);
  await ctx.db
    .insertInto('mailProofs')
    .values({
      ...wish,
      linkHash: digest(wish.secretHash + token),
      codeHash: digest(wish.secretHash + code),
      expiresAt: ctx.now() + VALID_MINUTES * MINUTE,
    })
    .execute();
  return {
    code: `${code.slice(0, 4)} ${code.slice(4)}`,
    link: `${ctx.settings.PUBLIC_URL}${LINK_PAGE}?language=${wish.language}&token=${token}`,
    minutes: VALID_MINUTES,
  };
}

/** Guesses count for each mail, so a fresh code has all of its own. */
async function stillGuessable(
  ctx: ServerContext,
  waiting: MailProofRow[],
): Promise<MailProofRow[]> {
  const guessable: MailProofRow[] = [];
  for (const wish of waiting) {
    const guesses = { key: `proof/guess/${wish.linkHash}`, limit: GUESSES, windowMs: DAY };
    if (await trySpend(ctx, guesses)) {
      guessable.push(wish);
    }
  }
  return waiting.length > 0 && guessable.length === 0 ? refuse('code_exhausted') : guessable;
}

/**
 * The wish that a link or code belongs to, and the later ones of the same phone for the same
 * address. Someone without the phone's secret cannot use up its guesses.
 */
export async function findProven(
  ctx: ServerContext,
  secretHash: string,
  proof: string,
): Promise<{ wish: MailProofRow; later: MailProofRow[] }> {
  const proofHash = digest(secretHash + proof);
  const waiting = await ctx.db
    .selectFrom('mailProofs')
    .selectAll()
    .where('secretHash', '=', secretHash)
    .where('expiresAt', '>', ctx.now())
    .orderBy('expiresAt')
    .execute();
  const wish =
    waiting.find(({ linkHash }) => linkHash === proofHash) ??
    (await stillGuessable(ctx, waiting)).find(({ codeHash }) => codeHash === proofHash) ??
    refuse('wrong_code');
  const later = waiting.slice(waiting.indexOf(wish) + 1);
  return { wish, later: later.filter(({ email }) => email === wish.email) };
}
