import type { Database } from '../db/schema';
import { NO_DEPARTURE } from '../membership/boardLock';

/** Erases address, name, unit and requests. The board's records stay, under a bare id. */
export async function eraseAccount(trx: Database, userId: string): Promise<void> {
  const own = trx.selectFrom('memberships').select('id').where('userId', '=', userId);
  const address = trx.selectFrom('users').select('email').where('id', '=', userId);
  await trx.deleteFrom('joinRequests').where('membershipId', 'in', own).execute();
  await trx
    .deleteFrom('memberships')
    .where('userId', '=', userId)
    .where('state', 'in', ['pending', 'rejected'])
    .execute();
  await trx
    .updateTable('memberships')
    .set({ unitLabel: '', ...NO_DEPARTURE })
    .where('userId', '=', userId)
    .execute();
  await trx.deleteFrom('mailProofs').where('email', 'in', address).execute();
  await trx.deleteFrom('sessions').where('userId', '=', userId).execute();
  await trx.deleteFrom('users').where('id', '=', userId).execute();
}
