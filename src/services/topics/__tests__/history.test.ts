import { expect, test } from 'vitest';
import { mailStatusEdits } from '../history';

test.for([
  ['open', 'mail_out', 'waiting_management'],
  ['in_progress', 'mail_out', 'waiting_management'],
  ['waiting_management', 'mail_out', null],
  ['done', 'mail_out', null],
  ['archived', 'mail_out', null],
  ['open', 'mail_in', null],
  ['in_progress', 'mail_in', null],
  ['waiting_management', 'mail_in', 'in_progress'],
  ['done', 'mail_in', 'in_progress'],
  ['archived', 'mail_in', 'in_progress'],
])('a topic that is %s, after %s, changes to %s', ([before, mail, status]) => {
  const rows = () => ({ fields: { status: before } });
  const event = { topicId: 'topic', entryId: 'entry', actorId: 'anna', at: 5, mail };
  expect(mailStatusEdits(rows, event).map(({ fields }) => fields)).toMatchObject(
    status ? [{ status }, { kind: 'status', actorId: 'anna', at: 5, payload: { status } }] : [],
  );
});
