import { randomBytes } from 'node:crypto';
import type { AssociationRow, Database } from '../db/schema';

type Clock = Pick<AssociationRow, 'marker' | 'counter'>;

export const drawMarker = (): string => randomBytes(6).toString('hex');

export const cursorAt = ({ marker }: Clock, seq: number): string => `${marker}.${seq}`;

export const seqIn = (cursor: string): number => Number(cursor.split('.')[1]);

/** A cursor's position, or null if it belongs to a history that a restore has undone. */
export function positionOf({ marker, counter }: Clock, cursor: string | undefined): number | null {
  const [itsMarker = marker, seq = '0'] = cursor?.split('.') ?? [];
  return itsMarker === marker && Number(seq) <= counter ? Number(seq) : null;
}

/** Voids all cursors, so that phones pull everything and hand back what the server has lost. */
export async function markRestored(
  db: Database,
  now: number,
  associationId?: string,
): Promise<void> {
  const all = db.updateTable('associations').set({ marker: drawMarker(), restoredAt: now });
  await (associationId ? all.where('id', '=', associationId) : all).execute();
}
