import fc from 'fast-check';
import { expect, test } from 'vitest';
import { applyEdit, mergeRows } from '../merge';

const task = { table: 'tasks', id: 'task' };
const fields = { topicId: 'topic', text: '', assigneeId: null, dueDate: null, done: false };
const created = applyEdit(undefined, { ...task, op: 'create', fields }, 1);

const updates = fc.uniqueArray(
  fc.record({
    time: fc.integer({ min: 2, max: 1000 }),
    fields: fc.record({ text: fc.string(), done: fc.boolean() }, { requiredKeys: [] }),
  }),
  { selector: ({ time }) => time },
);

const after = (edits, row = created) =>
  edits.reduce(
    (so, { time, ...edit }) => applyEdit(so, { ...task, op: 'update', ...edit }, time),
    row,
  );

test('the order in which edits arrive does not matter', () => {
  const property = fc.property(updates, (edits) => {
    const inOrder = [...edits].sort((a, b) => a.time - b.time).map((edit) => edit.fields);
    expect(after(edits).fields).toEqual(Object.assign({}, fields, ...inOrder));
  });
  fc.assert(property, { seed: 1 });
});

test('two histories merge into the row that saw both, unless one holds a delete', () => {
  const property = fc.property(updates, fc.nat(10), (edits, cut) => {
    const [ours, theirs] = [after(edits.slice(0, cut)), after(edits.slice(cut))];
    const deleted = applyEdit(ours, { ...task, op: 'delete' }, 1);
    expect([mergeRows('tasks', ours, theirs), mergeRows('tasks', theirs, ours)]).toEqual(
      Array(2).fill(after(edits)),
    );
    expect([
      mergeRows('tasks', deleted, theirs),
      mergeRows('tasks', theirs, deleted),
      after(edits, deleted),
    ]).toEqual(Array(3).fill(deleted));
  });
  fc.assert(property, { seed: 1 });
});

test('for each item of a set the later move stands, in any order and across two histories', () => {
  const item = { table: 'agendaItems', id: 'item' };
  const start = applyEdit(
    undefined,
    { ...item, op: 'create', fields: { topicIds: ['a', 'b'] } },
    1,
  );
  const moves = fc.uniqueArray(
    fc.record({
      time: fc.integer({ min: 2, max: 1000 }),
      id: fc.constantFrom(...'abcd'),
      add: fc.boolean(),
    }),
    { selector: ({ time }) => time },
  );
  const moved = (some) =>
    some.reduce((row, { time, id, add }) => {
      const [base, next] = [!add, add].map((has) => ({ topicIds: has ? [id] : [] }));
      return applyEdit(row, { ...item, op: 'update', base, fields: next }, time);
    }, start);
  const property = fc.property(moves, fc.nat(10), (all, cut) => {
    const expected = new Set('ab');
    [...all]
      .sort((a, b) => a.time - b.time)
      .forEach(({ id, add }) => expected[add ? 'add' : 'delete'](id));
    const merged = mergeRows('agendaItems', moved(all.slice(0, cut)), moved(all.slice(cut)));
    expect([moved(all), merged].map((row) => new Set(row.fields.topicIds))).toEqual([
      expected,
      expected,
    ]);
  });
  fc.assert(property, { seed: 1 });
});
