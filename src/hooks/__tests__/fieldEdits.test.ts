import fc from 'fast-check';
import { expect, test } from 'vitest';
import { changesBetween, shownValues, storedEdits, unseenValues, withEdit } from '../fieldEdits';

const SEEDED = { seed: 13 };
const text = fc.constantFrom('', 'a', 'b', 'c');
const record = fc.record({ title: text, wording: text });
const list = fc.subarray(['1', '2', '3', '4']);
const restart = (edits, current) => storedEdits(JSON.parse(JSON.stringify(edits)), current);

test('a draft changes only what was typed, and names the newer text that it replaces', () => {
  const holds = (opened, typed, now) => {
    fc.pre(typed !== opened.wording && typed !== now.wording);
    const edits = restart(withEdit([], opened, 'wording', typed), now);
    expect(changesBetween(now, shownValues(edits, now))).toEqual({ wording: typed });
    const unseen = now.wording === opened.wording ? {} : { wording: now.wording };
    expect(unseenValues(edits, now)).toEqual(unseen);
    expect(unseenValues(withEdit(edits, now, 'wording', 'more'), now)).toEqual(unseen);
  };
  fc.assert(fc.property(record, text, record, holds), SEEDED);
});

test('a list keeps what either side added, and loses what either side removed', () => {
  const holds = (opened, mine, theirs) => {
    const edits = withEdit([], { ids: opened }, 'ids', mine);
    const wanted = ['1', '2', '3', '4'].filter((id) =>
      opened.includes(id) === mine.includes(id) ? theirs.includes(id) : mine.includes(id),
    );
    expect(shownValues(edits, { ids: theirs }).ids.toSorted()).toEqual(wanted);
  };
  fc.assert(fc.property(list, list, list, holds), SEEDED);
});

test('typing a field back leaves no draft', () => {
  const current = { title: 'Dach' };
  expect(withEdit(withEdit([], current, 'title', 'Dac'), current, 'title', 'Dach')).toEqual([]);
});

test('a note, a form and a mail that release 0.1 kept come back', () => {
  expect(shownValues(storedEdits('Halb', { text: '' }), { text: '' })).toEqual({ text: 'Halb' });

  const task = { text: 'Anrufen', dueDate: null };
  const due = storedEdits({ dueDate: '2026-06-10' }, task);
  expect(shownValues(due, task)).toEqual({ text: 'Anrufen', dueDate: '2026-06-10' });
  expect(unseenValues(due, task)).toEqual({});

  const blank = { id: null, toEmail: 'neu@hv.example', subject: 'Dach', body: '', files: [] };
  const mail = { ...blank, id: '7', toEmail: 'alt@hv.example', body: 'Bitte', files: ['1'] };
  expect(shownValues(storedEdits(mail, blank), blank)).toEqual(mail);
  expect(unseenValues(storedEdits(mail, blank), blank)).toEqual({ toEmail: 'neu@hv.example' });
});
