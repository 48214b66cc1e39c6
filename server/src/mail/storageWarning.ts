import { ROUTES, STORAGE_WARNINGS } from '@beiratsakte/protocol';
import type { ServerContext } from '../context';
import { trySpend } from '../db/allowance';
import type { Router } from '../http/router';
import { sendNotice } from '../notices/send';
import { DAY, MINUTE } from '../time';

/** How full each association's storage is, or only one's. */
async function readUse(
  { db, settings }: ServerContext,
  only?: string,
): Promise<{ associationId: string; percent: number }[]> {
  const sums = await db
    .selectFrom('blobs')
    .select(({ fn }) => ['associationId', fn.sum('sizeBytes').as('used')])
    .where((eb) => eb.and(only ? { associationId: only } : {}))
    .groupBy('associationId')
    .execute();
  return sums.map(({ associationId, used }) => ({
    associationId,
    percent: Math.floor((100 * Number(used)) / (settings.STORAGE_LIMIT_MB * 2 ** 20)),
  }));
}

async function warnAdmins(ctx: ServerContext): Promise<void> {
  for (const { associationId, percent } of await readUse(ctx)) {
    const level = STORAGE_WARNINGS.findLast((least) => percent >= least);
    const once = { key: `storage/${associationId}/${level}`, limit: 1, windowMs: 30 * DAY };
    if (level && (await trySpend(ctx, once))) {
      const admins = await ctx.db
        .selectFrom('memberships')
        .innerJoin('users', 'users.id', 'memberships.userId')
        .innerJoin('associations', 'associations.id', 'memberships.associationId')
        .select(['email', 'language', 'name'])
        .where((eb) => eb.and({ associationId, state: 'active', role: 'admin' }))
        .execute();
      admins.forEach((admin) =>
        sendNotice(ctx, admin, (notices) => notices.storageScarce(admin.name, percent)),
      );
    }
  }
}

/** A full storage refuses arriving mail, which no member would notice. */
export function watchStorage(ctx: ServerContext, { handle }: Router): void {
  handle(ROUTES.getStorage, async ({ caller }) => ({
    percent: (await readUse(ctx, caller.associationId))[0]?.percent ?? 0,
  }));
  ctx.background.repeat('warning of full storage', 10 * MINUTE, () => warnAdmins(ctx));
}
