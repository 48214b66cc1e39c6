import { describeTable } from '@beiratsakte/protocol';
import type { KeptTexts, PlainRow, ReplacedText, TableName } from '@beiratsakte/protocol';
import { valueOf, type RowEdit } from './intent';

/** A row has room for so many of the longest texts. */
const MOST_KEPT = 8;

const fieldsOf = (row: PlainRow): KeptTexts & Record<string, unknown> => row.fields;

const sameText = (a: ReplacedText, b: ReplacedText): boolean =>
  a.field === b.field && a.text === b.text;

const standing = (row: PlainRow, field: string): ReplacedText => ({
  field,
  text: String(fieldsOf(row)[field] ?? ''),
  by: fieldsOf(row).writers?.[field]?.by,
  at: row.times[field] ?? 0,
});

/** Returns `row` itself if it holds all this already. */
function withKept(row: PlainRow, { writers, replaced: all }: Required<KeptTexts>): PlainRow {
  const held = fieldsOf(row);
  const replaced = all
    .filter((kept, index) => all.findIndex((other) => sameText(kept, other)) === index)
    .filter(({ field, text }) => text && text !== held[field])
    .sort((a, b) => a.at - b.at)
    .slice(-MOST_KEPT);
  const same =
    JSON.stringify([writers, replaced]) ===
    JSON.stringify([held.writers ?? {}, held.replaced ?? []]);
  return same ? row : ({ ...row, fields: { ...row.fields, writers, replaced } } as PlainRow);
}

/**
 * Keeps in the row the text that lost to an edit unseen, or the edit's own if that lost. Whether a
 * text was seen follows from the words alone, so no clock can hide a loss.
 */
export function keepingTexts(
  before: PlainRow,
  after: PlainRow,
  edit: RowEdit,
  { by, time }: { by: string; time: number },
): PlainRow {
  if (edit.op !== 'update' || after.deleted) {
    return after;
  }
  const writers = { ...fieldsOf(before).writers };
  let replaced = fieldsOf(before).replaced ?? [];
  for (const field of describeTable(edit.table).texts?.filter((it) => it in edit.fields) ?? []) {
    const theirs = standing(before, field);
    const seen = edit.base?.[field];
    // What its author has since rewritten is no loss.
    replaced = replaced.filter((it) => it.field !== field || it.by !== by || it.text !== seen);
    if (after.times[field] !== before.times[field]) {
      writers[field] = { by, over: theirs.at };
      replaced.push(...(theirs.text === seen ? [] : [theirs]));
    } else if (writers[field]?.over !== time) {
      replaced.push({ field, text: String(valueOf(edit, field) ?? ''), by, at: time });
    }
  }
  return withKept(after, { writers, replaced });
}

/** Keeps what two histories of one row have kept, and a text that the later one has never held. */
export function withTextsOfBoth(
  table: TableName,
  merged: PlainRow,
  [theirs, ours]: [PlainRow, PlainRow],
): PlainRow {
  const writers = { ...fieldsOf(theirs).writers };
  const replaced = [theirs, ours].flatMap((side) => fieldsOf(side).replaced ?? []);
  for (const field of describeTable(table).texts ?? []) {
    const [later, earlier] =
      merged.times[field] === theirs.times[field] ? [theirs, ours] : [ours, theirs];
    const writer = fieldsOf(later).writers?.[field];
    const lost = standing(earlier, field);
    if (writer) {
      writers[field] = writer;
      replaced.push(...(writer.over < lost.at ? [lost] : []));
    }
  }
  return withKept(merged, { writers, replaced });
}
