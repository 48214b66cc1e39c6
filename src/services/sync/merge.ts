import { clearColumns, describeTable, layoutOf, recordOf } from '@beiratsakte/protocol';
import type { PlainRow, TableName } from '@beiratsakte/protocol';
import { rowKey, type RowEdit } from './intent';
import { withTextsOfBoth } from './keptTexts';
import { withSetEdit, withSetOfBoth } from './sets';

type Values = Record<string, unknown>;

/** For each field the later value stands. Returns `row` itself if none of `values` does. */
function withLater(row: PlainRow, values: Values, timeOf: (field: string) => number): PlainRow {
  const later = Object.keys(values).filter((field) => timeOf(field) > (row.times[field] ?? 0));
  if (later.length === 0) {
    return row;
  }
  const fields: Values = { ...row.fields };
  const times = { ...row.times };
  for (const field of later) {
    fields[field] = values[field];
    times[field] = timeOf(field);
  }
  return { ...row, fields, times } as PlainRow;
}

/** When the fields that `edit` changes were last edited. */
export const lastEditOf = (row: PlainRow | undefined, edit: RowEdit): number =>
  row && edit.op === 'update'
    ? Math.max(0, ...Object.keys(edit.fields).map((field) => row.times[field] ?? 0))
    : 0;

function applyUpdate(row: PlainRow, edit: RowEdit & { op: 'update' }, time: number): PlainRow {
  const values: Values = { ...edit.fields };
  let next = row;
  for (const field of describeTable(edit.table).sets ?? []) {
    if (edit.base?.[field]) {
      next = withSetEdit(next, field, { from: edit.base[field], to: values[field] }, time);
      delete values[field];
    }
  }
  return withLater(next, values, () => time);
}

/** A delete beats edits. Returns `row` itself where the edit changes nothing. */
export function applyEdit(
  row: PlainRow | undefined,
  edit: RowEdit,
  time: number,
): PlainRow | undefined {
  if (!row) {
    const { clear, sealed } = layoutOf(edit.table);
    const fields: Values = recordOf([...clear, ...sealed], () => null);
    const blank = { id: edit.id, rev: 0, deleted: false, times: {}, fields } as PlainRow;
    return edit.op === 'create' ? withLater(blank, edit.fields, () => time) : undefined;
  }
  if (row.deleted || edit.op === 'create') {
    return row;
  }
  return edit.op === 'delete'
    ? ({
        ...row,
        deleted: true,
        fields: clearColumns(layoutOf(edit.table), row.fields),
        times: { deleted: time },
      } as PlainRow)
    : applyUpdate(row, edit, time);
}

/** For an edit that was made from the row as it stands, and so comes after it in any case. */
export const applyOnTop: typeof applyEdit = (row, edit, time) =>
  applyEdit(row, edit, Math.max(time, lastEditOf(row, edit) + 1));

/** Merges two histories of one row. Returns `theirs` itself if `ours` adds nothing. */
export function mergeRows(table: TableName, theirs: PlainRow, ours: PlainRow): PlainRow {
  if (theirs.deleted || ours.deleted) {
    return theirs.deleted ? theirs : ours;
  }
  let merged = withLater(theirs, ours.fields, (field) => ours.times[field] ?? 0);
  for (const field of describeTable(table).sets ?? []) {
    merged = withSetOfBoth(merged, field, [theirs, ours]);
  }
  return withTextsOfBoth(table, merged, [theirs, ours]);
}

/** Folds the edits that one intent makes to the same row into one. */
export function foldEdits(edits: readonly RowEdit[]): RowEdit[] {
  const folded = new Map<string, RowEdit>();
  for (const edit of edits) {
    const earlier = folded.get(rowKey(edit));
    const both = earlier && earlier.op !== 'delete' && edit.op !== 'delete';
    folded.set(
      rowKey(edit),
      both ? ({ ...earlier, fields: { ...earlier.fields, ...edit.fields } } as RowEdit) : edit,
    );
  }
  return [...folded.values()];
}
