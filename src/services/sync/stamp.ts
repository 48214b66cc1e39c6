import { describeTable, randomId, recordOf } from '@beiratsakte/protocol';
import type { Intent, QueuedIntent, RowEdit, RowLookup } from './intent';
import { lastEditOf } from './merge';

interface Moment {
  at: number;
  /** The edits that the intent's handler derives just now. */
  derived: RowEdit[];
  shown: RowLookup;
  confirmed: RowLookup;
}

/** Fields that merge as one travel as one, with the values that their author saw. */
function withWholeGroup(edit: RowEdit, shown: RowLookup): RowEdit {
  if (edit.op !== 'update') {
    return edit;
  }
  const together = (describeTable(edit.table).together ?? [])
    .filter((group) => group.some((field) => field in edit.fields))
    .flat();
  const values: Record<string, unknown> = shown(edit.table, edit.id)?.fields ?? {};
  const fields = { ...recordOf(together, (field) => values[field]), ...edit.fields };
  return { ...edit, fields } as RowEdit;
}

function withBase(edit: RowEdit, shown: RowLookup): RowEdit {
  if (edit.op !== 'update') {
    return edit;
  }
  const { texts = [], sets = [] } = describeTable(edit.table);
  const fields = [...texts, ...sets].filter((field) => field in edit.fields);
  const values: Record<string, unknown> = shown(edit.table, edit.id)?.fields ?? {};
  // A set that a row lacks is empty.
  const seen = (field: string): unknown =>
    sets.includes(field) ? (values[field] ?? []) : values[field];
  return fields.length > 0 ? { ...edit, base: { ...recordOf(fields, seen), ...edit.base } } : edit;
}

/** Notes when an intent was made and what its author saw. */
export function stamp(intent: Intent, { at, derived, shown, confirmed }: Moment): QueuedIntent {
  const edits = intent.edits.map((edit) => withBase(withWholeGroup(edit, shown), shown));
  const times = [...edits, ...derived].map((edit) =>
    lastEditOf(confirmed(edit.table, edit.id), edit),
  );
  return { ...intent, edits, id: randomId(), at, seen: Math.max(0, ...times) };
}

/** Brings a new row's own date back to `time`, for a row made while the clock ran ahead. */
export function datedBy(time: number, edit: RowEdit): RowEdit {
  const { madeAt } = describeTable(edit.table);
  if (edit.op !== 'create' || !madeAt) {
    return edit;
  }
  const fields: Record<string, unknown> = edit.fields;
  const date = Math.min(Number(fields[madeAt]), time);
  return { ...edit, fields: { ...fields, [madeAt]: date } } as RowEdit;
}
