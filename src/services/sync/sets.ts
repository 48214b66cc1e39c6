import type { PlainRow } from '@beiratsakte/protocol';

/** One item was added to a set or taken out of it. */
interface Move {
  item: string;
  present: boolean;
  time: number;
}

const itemsOf = (list: unknown): string[] => (Array.isArray(list) ? list : []);

const setIn = ({ fields }: PlainRow, field: string): string[] =>
  itemsOf((fields as Record<string, unknown>)[field]);

/** For each item the later move stands. Its time is kept as `<field>/<item>`. */
function withMoves(row: PlainRow, field: string, moves: Move[]): PlainRow {
  const items = new Set(setIn(row, field));
  const times = { ...row.times };
  let changed = false;
  for (const { item, present, time } of moves) {
    const last = times[`${field}/${item}`] ?? 0;
    if (time > last || (time === last && present !== items.has(item))) {
      items[present ? 'add' : 'delete'](item);
      times[`${field}/${item}`] = time;
      times[field] = Math.max(time, times[field] ?? 0);
      changed = true;
    }
  }
  const fields = { ...row.fields, [field]: [...items] };
  return changed ? ({ ...row, fields, times } as PlainRow) : row;
}

/** Adds and removes what the edit did, and leaves the other items as they are. */
export function withSetEdit(
  row: PlainRow,
  field: string,
  edit: { from: unknown; to: unknown },
  time: number,
): PlainRow {
  const [from, to] = [itemsOf(edit.from), itemsOf(edit.to)];
  const moves = [...from, ...to]
    .filter((item) => from.includes(item) !== to.includes(item))
    .map((item) => ({ item, present: to.includes(item), time }));
  return withMoves(row, field, moves);
}

/** Brings the moves of two histories of one row into their merger. */
export function withSetOfBoth(merged: PlainRow, field: string, sides: PlainRow[]): PlainRow {
  const moves = sides.flatMap((side) =>
    Object.entries(side.times).flatMap(([name, time]) => {
      const [set, item] = name.split('/');
      return set === field && item
        ? { item, present: setIn(side, field).includes(item), time }
        : [];
    }),
  );
  return withMoves(merged, field, moves);
}
