import { z } from 'zod';
import { fromBase64, toBase64 } from '../encoding/bytes';
import { conforming, fromJsonBytes, toJsonBytes } from '../encoding/json';
import { envelopeMark, openEnvelope, sealEnvelope, type Place } from '../keys/envelope';
import type { Keyring } from '../keys/keyring';
import { recordOf } from '../recordOf';
import { LAYOUTS, NewerFormatError, layoutOf, type Layout } from './layouts';
import type { PlainRow, SealedRow } from './row';
import { TABLE_NAMES, describeTable, type TableName } from './tables';

type Columns = Record<string, unknown>;
type RowHead = Pick<SealedRow, 'id' | 'layout' | 'rev' | 'deleted' | 'updatedAt'>;

const isObject = (value: unknown): value is object => typeof value === 'object' && value !== null;

// Checked in place: copying every row's records would slow a first sync.
const Meta = z.object({
  times: z.custom<PlainRow['times']>(
    (times) => isObject(times) && Object.values(times).every(Number.isFinite),
  ),
  extra: z.custom<Columns>(isObject),
});

const LayoutVersion = z.int().min(1).default(1);

// Loose, so that fields written by a later version survive an edit made with this one.
const CONTENT = recordOf(TABLE_NAMES, (name): z.ZodType<Columns> => {
  const { clear, sealed, extra } = describeTable(name);
  return z.looseObject({ ...clear, ...sealed, ...extra });
});

export function clearColumns({ clear }: Layout, from: Columns, into: Columns = {}): Columns {
  for (const name of clear) {
    into[name] = from[name] ?? null;
  }
  return into;
}

const fieldPlace = (table: TableName, id: string, name: string): Place => [
  'field',
  table,
  id,
  name,
];

/** `metaEnc` vouches for the rest of the row: its layout, revision, clear columns and other envelopes. */
const metaPlace = (
  table: TableName,
  { id, layout = 1, rev, deleted, updatedAt }: RowHead,
  clear: Columns,
  envelopes: (Uint8Array | null)[],
): Place => [
  ...fieldPlace(table, id, layout === 1 ? 'meta' : `meta/${layout}`),
  JSON.stringify([rev, deleted, updatedAt, ...Object.values(clear)]),
  ...envelopes.map((envelope) => (envelope ? envelopeMark(envelope) : '')),
];

export const updatedAtOf = (row: Pick<PlainRow, 'times'>): number =>
  Math.max(0, ...Object.values(row.times));

export async function sealRow<T extends TableName>(
  keyring: Keyring,
  table: T,
  row: PlainRow<T>,
): Promise<SealedRow<T>> {
  const { id, rev, deleted } = row;
  const head = { id, layout: LAYOUTS[table].length, rev, deleted, updatedAt: updatedAtOf(row) };
  const layout = layoutOf(table);
  const clear = clearColumns(layout, row.fields);
  const content: Columns = row.deleted ? {} : conforming(CONTENT[table], row.fields);
  const names = layout.sealed;
  const extra = Object.entries(content).filter(([key]) => !(key in clear) && !names.includes(key));

  const envelopes = await Promise.all(
    names.map((name) =>
      (content[name] ?? null) === null
        ? null
        : sealEnvelope(keyring, fieldPlace(table, row.id, name), toJsonBytes(content[name])),
    ),
  );
  const meta = await sealEnvelope(
    keyring,
    metaPlace(table, head, clear, envelopes),
    toJsonBytes({ times: row.times, extra: Object.fromEntries(extra) }),
  );
  const columns = envelopes.map((bytes, at) => [`${names[at]}Enc`, bytes && toBase64(bytes)]);
  const hint = content.trashed ? { inTrash: true } : {};
  return { ...head, ...hint, ...clear, ...Object.fromEntries(columns), metaEnc: toBase64(meta) };
}

const openValue = (keyring: Keyring, place: Place, envelope: Uint8Array | null = null): unknown =>
  envelope && openEnvelope(keyring, place, envelope).then(fromJsonBytes);

/** Only a member can have written it, so what does not fit comes from a newer app. */
function knownContent(table: TableName, content: Columns): Columns {
  const known = CONTENT[table].safeParse(content);
  if (!known.success) {
    throw new NewerFormatError();
  }
  return known.data;
}

/**
 * Throws `MissingKeyError` for a row that waits for a key, `NewerFormatError` for one that waits
 * for a newer app, and `VerificationError` for a damaged one.
 */
export async function openRow<T extends TableName>(
  keyring: Keyring,
  table: T,
  row: SealedRow<T>,
): Promise<PlainRow<T>> {
  const columns: Columns = row;
  const layout = layoutOf(table, conforming(LayoutVersion, row.layout));
  const clear = clearColumns(layout, columns);
  const { sealed } = layout;
  const envelopes = sealed.map((name) => {
    const text = columns[`${name}Enc`];
    return typeof text === 'string' ? fromBase64(text) : null;
  });

  const [meta, ...values] = await Promise.all([
    openValue(keyring, metaPlace(table, row, clear, envelopes), fromBase64(row.metaEnc)),
    ...sealed.map((name, at) => openValue(keyring, fieldPlace(table, row.id, name), envelopes[at])),
  ]);
  const { times, extra: content } = conforming(Meta, meta);
  sealed.forEach((name, at) => (content[name] = values[at]));
  const fields = row.deleted ? clear : knownContent(table, clearColumns(layout, clear, content));
  return { id: row.id, rev: row.rev, deleted: row.deleted, times, fields } as PlainRow<T>;
}
