import { FEED_NAMES, SealedMail, TABLES, recordOf, type FeedName } from '@beiratsakte/protocol';
import type { Locked } from '../db/lock';
import type { FeedRow } from '../db/schema';

type Cell = FeedRow[string];

interface Codec {
  store(value: unknown): Cell;
  load(cell: Cell): unknown;
}

const CIPHERTEXT: Codec = {
  store: (value) => Buffer.from(String(value), 'base64'),
  load: (cell) => (Buffer.isBuffer(cell) ? cell.toString('base64') : cell),
};
const FLAG: Codec = { store: Number, load: Boolean };
const ID_LIST: Codec = {
  store: String,
  load: (cell) => String(cell).split(',').filter(Boolean),
};
const AS_IS: Codec = { store: (value) => value as Cell, load: (cell) => cell };

function codecOf(column: string): Codec {
  if (column.endsWith('Enc')) {
    return CIPHERTEXT;
  }
  if (column.endsWith('Ids')) {
    return ID_LIST;
  }
  return ['deleted', 'done', 'dismissed', 'failsDmarc'].includes(column) ? FLAG : AS_IS;
}

/** The columns that phones receive. */
export const WIRE_COLUMNS = recordOf(FEED_NAMES, (feed): string[] => {
  if (feed === 'inboundMails') {
    return Object.keys(SealedMail.shape);
  }
  const { clear, sealed, owned } = TABLES[feed];
  const envelopes = ['meta', ...Object.keys(sealed)].map((field) => `${field}Enc`);
  return [
    'id',
    'rev',
    'deleted',
    'updatedAt',
    ...Object.keys({ ...clear, ...owned }),
    ...envelopes,
  ];
});

const CONVERTED = recordOf(FEED_NAMES, (feed) =>
  WIRE_COLUMNS[feed]
    .map((column) => [column, codecOf(column)] as const)
    .filter(([, codec]) => codec !== AS_IS),
);

/** A row as it came over the wire, ready to store at the next cursor position. */
export function toFeedRow(
  locked: Pick<Locked, 'nextSeq'> & { association: { id: string } },
  row: { id: string; [column: string]: unknown },
): FeedRow {
  const stored: FeedRow = {
    associationId: locked.association.id,
    id: row.id,
    seq: locked.nextSeq(),
    bytes: 0,
  };
  for (const [column, value] of Object.entries(row)) {
    const cell = value === null ? null : codecOf(column).store(value);
    stored[column] = cell;
    stored.bytes += Buffer.isBuffer(cell) ? cell.length : 0;
  }
  return stored;
}

export function toWireRow(feed: FeedName, stored: Record<string, Cell>): Record<string, unknown> {
  const row: Record<string, unknown> = { ...stored };
  for (const [column, codec] of CONVERTED[feed]) {
    const cell = stored[column] ?? null;
    row[column] = cell === null ? null : codec.load(cell);
  }
  return row;
}
