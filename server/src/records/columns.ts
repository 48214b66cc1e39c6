import {
  FEED_NAMES,
  SealedMail,
  TABLES,
  recordOf,
  sealedRowShape,
  type FeedName,
} from '@beiratsakte/protocol';
import { z } from 'zod';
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
/** For items that hold no comma, such as ids. */
const WORD_LIST: Codec = {
  store: String,
  load: (cell) => String(cell).split(',').filter(Boolean),
};
const AS_IS: Codec = { store: (value) => value as Cell, load: (cell) => cell };

function codecOf(column: string, schema: z.core.$ZodType): Codec {
  if (
    schema instanceof z.ZodOptional ||
    schema instanceof z.ZodNullable ||
    schema instanceof z.ZodDefault
  ) {
    return codecOf(column, schema.unwrap());
  }
  if (column.endsWith('Enc')) {
    return CIPHERTEXT;
  }
  if (schema instanceof z.ZodArray) {
    return WORD_LIST;
  }
  return schema instanceof z.ZodBoolean ? FLAG : AS_IS;
}

const CODECS = recordOf(FEED_NAMES, (feed) => {
  const shape: z.ZodRawShape =
    feed === 'inboundMails' ? SealedMail.shape : { ...sealedRowShape(feed), ...TABLES[feed].owned };
  return new Map(Object.entries(shape).map(([name, schema]) => [name, codecOf(name, schema)]));
});

/** The columns that phones receive. */
export const WIRE_COLUMNS = recordOf(FEED_NAMES, (feed) => [...CODECS[feed].keys()]);

const CONVERTED = recordOf(FEED_NAMES, (feed) =>
  [...CODECS[feed]].filter(([, codec]) => codec !== AS_IS),
);

/** A row as it came over the wire, ready to store at the next cursor position. */
export function toFeedRow(
  locked: Locked,
  row: { id: string; [column: string]: unknown },
  feed: FeedName = 'inboundMails',
): FeedRow {
  const stored: FeedRow = {
    associationId: locked.association.id,
    id: row.id,
    seq: locked.nextSeq(),
    bytes: 0,
  };
  for (const [column, value] of Object.entries(row)) {
    const cell = value === null ? null : (CODECS[feed].get(column) ?? AS_IS).store(value);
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
