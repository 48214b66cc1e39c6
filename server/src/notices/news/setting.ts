import type { Database } from '../../db/schema';

export async function wantsNotices(db: Database, userId: string): Promise<boolean> {
  const user = await db
    .selectFrom('users')
    .select('noticesOff')
    .where('id', '=', userId)
    .executeTakeFirst();
  return !user?.noticesOff;
}

export async function setNotices(db: Database, userId: string, enabled: boolean): Promise<void> {
  if (enabled && !(await wantsNotices(db, userId))) {
    // What happened while they were off is not made up for.
    await db
      .updateTable('memberships')
      .set((eb) => ({
        noticedSeq: eb
          .selectFrom('associations')
          .select('counter')
          .whereRef('associations.id', '=', 'memberships.associationId'),
      }))
      .where('userId', '=', userId)
      .execute();
  }
  await db
    .updateTable('users')
    .set({ noticesOff: enabled ? null : 1 })
    .where('id', '=', userId)
    .execute();
}
