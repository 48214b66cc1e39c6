import { z } from 'zod';
import { LIMITS } from '../limits';
import { Counter, Id, Timestamp, base64 } from '../values';
import { LAYOUTS } from './layouts';
import { TABLES, type TableName } from './tables';

type Group = 'clear' | 'sealed' | 'extra' | 'owned';
type WithOptional<V> = Partial<V> & { [K in keyof V as undefined extends V[K] ? never : K]: V[K] };
type Values<T extends TableName, G extends Group> = WithOptional<{
  -readonly [K in keyof (typeof TABLES)[T][G]]: z.infer<(typeof TABLES)[T][G][K]>;
}>;

/** All that a member writes into a row, decrypted. */
export type Fields<T extends TableName> = Values<T, 'clear'> &
  Values<T, 'sealed'> &
  Values<T, 'extra'>;
export type ClearFields<T extends TableName> = Values<T, 'clear'>;
export type OwnedFields<T extends TableName> = Values<T, 'owned'>;

/** A row as a phone sends it. */
export type SealedRow<T extends TableName = TableName> = {
  id: string;
  /** The version of its layout. Absent means 1. */
  layout?: number;
  rev: number;
  deleted: boolean;
  /** Tells the server to send no notice of it. Phones go by what `metaEnc` says. */
  inTrash?: boolean;
  updatedAt: number;
  metaEnc: string;
} & ClearFields<T> & { [K in keyof Values<T, 'sealed'> & string as `${K}Enc`]: string | null };

/** A row's plaintext. A tombstone keeps only its clear fields. */
export type PlainRow<T extends TableName = TableName> = {
  id: string;
  rev: number;
  /** When each field was last edited; a tombstone has the time under `deleted`. */
  times: Record<string, number>;
} & ({ deleted: false; fields: Fields<T> } | { deleted: true; fields: ClearFields<T> });

// JSON can spend six bytes on one UTF-16 code unit.
const envelopeFor = (field: string): z.ZodString =>
  base64(6 * (field === 'textIndex' ? LIMITS.textIndex : LIMITS.mailBody) + 1024);

export function sealedRowShape(table: TableName): z.ZodRawShape {
  const { clear, sealed } = TABLES[table];
  const envelopes = Object.keys(sealed).map((name) => [`${name}Enc`, envelopeFor(name).nullish()]);
  return {
    id: Id,
    layout: Counter.min(1)
      .refine((version) => version <= LAYOUTS[table].length)
      .default(1),
    rev: Counter.min(1),
    deleted: z.boolean(),
    inTrash: z.boolean().default(false),
    updatedAt: Timestamp,
    metaEnc: envelopeFor('meta'),
    ...clear,
    ...Object.fromEntries(envelopes),
  };
}

export function sealedRowSchema<T extends TableName>(
  table: T,
): z.ZodType<SealedRow<T>, SealedRow<T>> {
  const schema: z.ZodType = z.object(sealedRowShape(table));
  return schema as z.ZodType<SealedRow<T>, SealedRow<T>>;
}
