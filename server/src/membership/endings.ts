import type { Ending, OwnMembership } from '@beiratsakte/protocol';
import type { Database, UserRow } from '../db/schema';

/** Kept with the account, since a deleted association leaves no row behind. */
export async function noteEnding(
  trx: Database,
  people: { userId: string }[],
  ending: Ending | null,
): Promise<void> {
  const columns = {
    endingKind: ending?.kind ?? null,
    endingAssociationName: ending?.associationName ?? null,
  };
  for (const { userId } of people) {
    await trx.updateTable('users').set(columns).where('id', '=', userId).execute();
  }
}

export function endingOf(user: UserRow, newest: OwnMembership | null): Ending | null {
  if (user.endingKind && user.endingAssociationName) {
    return { kind: user.endingKind, associationName: user.endingAssociationName };
  }
  return newest?.state === 'removed'
    ? { kind: 'ended', associationName: newest.associationName }
    : null;
}
