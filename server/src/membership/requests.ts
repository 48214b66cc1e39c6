import {
  VerificationError,
  containsHash,
  verifyRequest,
  type JoinRequest,
  type Roster,
} from '@beiratsakte/protocol';
import type { Database } from '../db/schema';
import { refuse } from '../http/refusal';
import { noteEnding } from './endings';

/** Verifies a signed request, and that it says what the caller's circumstances demand. */
export async function readRequest(
  signed: string,
  expected: Partial<JoinRequest>,
): Promise<JoinRequest> {
  const request = await verifyRequest(signed).catch((error: unknown) => {
    if (error instanceof VerificationError) {
      refuse('bad_request_signature');
    }
    throw error;
  });
  for (const [field, value] of Object.entries(expected)) {
    if (request[field as keyof JoinRequest] !== value) {
      refuse('invalid_input', `the request names another ${field}`);
    }
  }
  return request;
}

export function requireAnchor(roster: Roster, request: JoinRequest): void {
  if (!containsHash(roster, request.anchor)) {
    refuse('invalid_input', 'the request names an unknown anchor');
  }
}

export async function isRequestStored(db: Database, { hash }: JoinRequest): Promise<boolean> {
  return !!(await db
    .selectFrom('joinRequests')
    .select('hash')
    .where('hash', '=', hash)
    .executeTakeFirst());
}

/** Stores a pending request, in place of any other that the membership has not had admitted. */
export async function storeRequest(
  trx: Database,
  request: JoinRequest & { mac?: string },
  requestedAt: number,
): Promise<void> {
  const { hash, associationId, membershipId, signed, mac = null } = request;
  await trx
    .deleteFrom('joinRequests')
    .where('membershipId', '=', membershipId)
    .where('state', '!=', 'admitted')
    .execute();
  await trx
    .insertInto('joinRequests')
    .values({ hash, associationId, membershipId, signed, mac, state: 'pending', requestedAt })
    .onConflict((conflict) => conflict.doNothing())
    .execute();
}

export async function insertMembership(
  trx: Database,
  who: Pick<JoinRequest, 'membershipId' | 'associationId' | 'userId' | 'unitLabel'>,
  state: 'pending' | 'removed',
  requestedAt: number,
): Promise<void> {
  const { membershipId: id, associationId, userId, unitLabel } = who;
  const inserted = await trx
    .insertInto('memberships')
    .values({ id, associationId, userId, unitLabel, role: 'member', state, requestedAt })
    .onConflict((conflict) => conflict.doNothing())
    .returning('id')
    .executeTakeFirst();
  if (!inserted) {
    refuse('invalid_input', 'this membership id is taken');
  }
  if (state === 'pending') {
    await noteEnding(trx, [who], null);
  }
}

/** A new request takes the place of its maker's rejected ones. */
export async function dropRejected(trx: Database, userId: string): Promise<void> {
  const rejected = trx
    .selectFrom('memberships')
    .select('id')
    .where((eb) => eb.and({ userId, state: 'rejected' }));
  await trx.deleteFrom('joinRequests').where('membershipId', 'in', rejected).execute();
  await trx.deleteFrom('memberships').where('id', 'in', rejected).execute();
}

/** A request for a new device ends with its membership. */
export async function dropRequestsOfFormerMembers(
  trx: Database,
  associationId: string,
): Promise<void> {
  const former = trx
    .selectFrom('memberships')
    .select('id')
    .where((eb) => eb.and({ associationId, state: 'removed' }));
  await trx
    .deleteFrom('joinRequests')
    .where('membershipId', 'in', former)
    .where('state', '!=', 'admitted')
    .execute();
}
