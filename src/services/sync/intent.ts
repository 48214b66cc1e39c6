import { describeTable, type Fields, type PlainRow, type TableName } from '@beiratsakte/protocol';
import type { ProblemCode } from '../problem';

export type RowEdit<T extends TableName = TableName> = {
  [Name in T]: { table: Name; id: string } & (
    | { op: 'create'; fields: Fields<Name> }
    | {
        op: 'update';
        fields: Partial<Fields<Name>>;
        /** What its author saw in the texts and sets that it changes. Sync notes it. */
        base?: Record<string, unknown>;
      }
    // A row that can be restored goes to the trash instead. Once queued, a delete is for good.
    | { op: 'delete'; forGood?: true }
  );
}[T];

/** One thing a member did. Its rows are committed together or not at all. */
export interface Intent {
  edits: RowEdit[];
  /** What the member typed or chose, shown if it cannot be saved. Empty for background work. */
  text: string;
  /** Names a feature's handler, with the JSON that it needs at replay. */
  handler?: { kind: string; data: unknown };
}

export interface QueuedIntent extends Intent {
  id: string;
  /** When it was made, by the server's clock as far as this phone knew it. */
  at: number;
  /** The latest confirmed edit that its author saw, of the fields that it changes. */
  seen: number;
}

export interface RowName<T extends TableName = TableName> {
  table: T;
  id: string;
}

/** What an intent was about, without its content. */
export interface Change extends RowName {
  op: RowEdit['op'] | 'restore';
  fields: string[];
  /** The row's kind, where its table has kinds. */
  kind?: string;
  parent?: RowName;
}

export interface UnsavedIntent extends Pick<QueuedIntent, 'id' | 'at' | 'text'> {
  problem: ProblemCode;
  detail?: unknown;
  change?: Change;
}

export type RowLookup = <T extends TableName>(table: T, id: string) => PlainRow<T> | undefined;

export const rowKey = ({ table, id }: RowName): string => `${table}/${id}`;

export const valueOf = (edit: RowEdit, field = ''): unknown =>
  edit.op === 'delete' ? undefined : (edit.fields as Record<string, unknown>)[field];

/** Whether an intent edits one of these rows, or refers to one. */
export const buildsOn = ({ edits }: Intent, ids: ReadonlySet<unknown>): boolean =>
  edits.some(
    (edit) => ids.has(edit.id) || ids.has(valueOf(edit, describeTable(edit.table).refers)),
  );

/** An intent commits whole, so one of its new rows on the server proves that a reply was lost. */
export const hasArrived = ({ edits }: Intent, confirmed: RowLookup): boolean =>
  edits.some(({ op, table, id }) => op === 'create' && confirmed(table, id));
