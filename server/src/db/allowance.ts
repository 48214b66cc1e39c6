import type { ServerContext } from '../context';
import { digest } from '../digest';
import { refuse } from '../http/refusal';
import { MINUTE } from '../time';

/** How often something may happen. Counted in the database, so it holds across processes. */
export interface Allowance {
  key: string;
  limit: number;
  windowMs: number;
}

/** Counts one use, or returns false if none is left. */
export async function trySpend(ctx: ServerContext, allowance: Allowance): Promise<boolean> {
  const now = ctx.now();
  const endsAt = now + allowance.windowMs;
  const counted = await ctx.db
    .insertInto('allowances')
    .values({ key: digest(allowance.key), used: 1, endsAt })
    .onConflict((conflict) =>
      conflict
        .column('key')
        .doUpdateSet((eb) => {
          const ifOver = eb.case().when('allowances.endsAt', '<=', now);
          return {
            used: ifOver
              .then(1)
              .else(eb('allowances.used', '+', 1))
              .end(),
            endsAt: ifOver.then(endsAt).else(eb.ref('allowances.endsAt')).end(),
          };
        })
        .where((eb) =>
          eb('allowances.endsAt', '<=', now).or('allowances.used', '<', allowance.limit),
        ),
    )
    .returning('used')
    .executeTakeFirst();
  return counted !== undefined;
}

async function minutesLeft(ctx: ServerContext, { key }: Allowance): Promise<number> {
  const row = await ctx.db
    .selectFrom('allowances')
    .select('endsAt')
    .where('key', '=', digest(key))
    .executeTakeFirst();
  return Math.max(1, Math.ceil(((row?.endsAt ?? 0) - ctx.now()) / MINUTE));
}

export async function spend(ctx: ServerContext, ...allowances: Allowance[]): Promise<void> {
  for (const allowance of allowances) {
    if (!(await trySpend(ctx, allowance))) {
      refuse('too_many_attempts', undefined, { minutes: await minutesLeft(ctx, allowance) });
    }
  }
}

/** Gives a use back. Spending first and refunding later keeps parallel attempts within the limit. */
export async function refund(ctx: ServerContext, ...allowances: Allowance[]): Promise<void> {
  for (const { key } of allowances) {
    await ctx.db
      .updateTable('allowances')
      .set((eb) => ({ used: eb('used', '-', 1) }))
      .where('key', '=', digest(key))
      .where('used', '>', 0)
      .execute();
  }
}

export async function usesLeft(ctx: ServerContext, { key, limit }: Allowance): Promise<number> {
  const row = await ctx.db
    .selectFrom('allowances')
    .select('used')
    .where('key', '=', digest(key))
    .where('endsAt', '>', ctx.now())
    .executeTakeFirst();
  return Math.max(0, limit - (row?.used ?? 0));
}
