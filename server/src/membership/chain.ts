import {
  RosterError,
  VerificationError,
  appendEntry,
  readEntry,
  type Roster,
} from '@beiratsakte/protocol';
import type { Database } from '../db/schema';
import { refuse } from '../http/refusal';
import { refuseLastAdmin } from './boardLock';

export async function readChain(db: Database, associationId: string): Promise<string[]> {
  const rows = await db
    .selectFrom('rosterEntries')
    .select('signed')
    .where('associationId', '=', associationId)
    .orderBy('seq')
    .execute();
  return rows.map(({ signed }) => signed);
}

/** Each stored entry passed the verifier on its way in. */
export async function readRoster(db: Database, associationId: string): Promise<Roster> {
  const entries = await Promise.all((await readChain(db, associationId)).map(readEntry));
  return { entries, head: entries.at(-1) ?? refuse('forbidden') };
}

export async function readAdmittedRequests(
  db: Database,
  associationId: string,
): Promise<{ requests: string[]; nameChanges: string[] }> {
  const rows = await db
    .selectFrom('joinRequests')
    .select(['signed', 'nameChange'])
    .where((eb) => eb.and({ associationId, state: 'admitted' }))
    .execute();
  return {
    requests: rows.map(({ signed }) => signed),
    nameChanges: rows.flatMap(({ nameChange }) => nameChange ?? []),
  };
}

/** Runs the verifier and turns its verdict into a refusal. */
export async function verifyNextEntry(before: Roster | null, signed: string): Promise<Roster> {
  try {
    return await appendEntry(before, signed);
  } catch (error) {
    if (!(error instanceof VerificationError)) {
      throw error;
    }
    const broken = error instanceof RosterError ? error.broken : [];
    if (broken.includes('prevHash')) {
      refuse('roster_moved');
    }
    return broken.includes('adminRemains')
      ? refuseLastAdmin()
      : refuse('bad_roster_entry', error.message);
  }
}
