import {
  hasExactWraps,
  keysOf,
  memberByDevice,
  memberById,
  type Roster,
  type Wrap,
} from '@beiratsakte/protocol';
import type { Database, KeyHolderRow } from '../db/schema';
import { refuse } from '../http/refusal';
import { NO_DEPARTURE } from './boardLock';
import { noteEnding } from './endings';
import { dropRequestsOfFormerMembers } from './requests';

async function copyMemberships(trx: Database, { head }: Roster, now: number): Promise<void> {
  const ofAssociation = trx
    .updateTable('memberships')
    .where('associationId', '=', head.associationId);
  const decided = {
    decidedAt: now,
    decidedBy: memberByDevice(head, head.signerKey)?.userId ?? null,
  };
  const listed = head.members.map(({ membershipId }) => membershipId);

  await ofAssociation
    .set({ ...decided, state: 'active' })
    .where('state', 'in', ['pending', 'rejected'])
    .where('id', 'in', listed)
    .execute();
  const removed = await ofAssociation
    .set({ ...decided, state: 'removed' })
    .where('state', '=', 'active')
    .where('id', 'not in', listed)
    .returning('userId')
    .execute();
  const kind = head.op === 'leave' ? 'left' : 'removed';
  await noteEnding(trx, removed, { kind, associationName: head.name });
  await ofAssociation
    .set(NO_DEPARTURE)
    .where((eb) => eb.and({ state: 'removed', departureKind: 'leave' }))
    .execute();
  for (const { membershipId, role } of head.members) {
    await ofAssociation.set({ role }).where('id', '=', membershipId).execute();
  }
}

async function copyKeyHolders(trx: Database, { head }: Roster, wraps: Wrap[]): Promise<void> {
  const { associationId } = head;
  await trx
    .deleteFrom('keyHolders')
    .where('associationId', '=', associationId)
    .where('signKey', 'not in', keysOf(head))
    .execute();
  for (const wrap of wraps) {
    const member = memberById(head, wrap.membershipId);
    const keys = (wrap.holder === 'device' ? member : member?.recovery) ?? refuse('wrong_wraps');
    const row: KeyHolderRow = {
      ...wrap,
      associationId,
      signKey: keys.signKey,
      devicePublicKey: keys.boxKey,
    };
    await trx
      .insertInto('keyHolders')
      .values(row)
      .onConflict((conflict) => conflict.columns(['membershipId', 'signKey']).doUpdateSet(row))
      .execute();
  }
}

/** Stores the verified entries that `after` adds, and brings the server's copies in line. */
export async function storeRoster(
  trx: Database,
  before: Roster | null,
  after: Roster,
  wraps: Wrap[],
  now: number,
): Promise<void> {
  const { associationId, name, managementEmail, mailPublicKey, epoch, hash } = after.head;
  if (!hasExactWraps(before?.head ?? null, after.head, wraps)) {
    refuse('wrong_wraps');
  }
  const added = after.entries.slice(before?.entries.length);
  await trx
    .insertInto('rosterEntries')
    .values(added.map(({ seq, signed }) => ({ associationId, seq, signed })))
    .execute();
  await trx
    .updateTable('associations')
    .set({ name, managementEmail, publicKey: mailPublicKey, epoch, rosterHead: hash })
    .where('id', '=', associationId)
    .execute();
  const admitted = new Set(
    added.flatMap(({ members }) => members.map(({ requestHash }) => requestHash)),
  );
  await trx
    .updateTable('joinRequests')
    .set({ state: 'admitted' })
    .where('associationId', '=', associationId)
    .where('hash', 'in', [...admitted])
    .execute();
  await copyMemberships(trx, after, now);
  await dropRequestsOfFormerMembers(trx, associationId);
  await copyKeyHolders(trx, after, wraps);
}
