import { FEED_NAMES, recordOf } from '@beiratsakte/protocol';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { recordsSlice } from '../../../stores/slices/records';
import { TopicDigest } from '../digest';

const EMPTY = recordsSlice().records;

function changeOf(before, writes) {
  const after = recordOf(FEED_NAMES, (feed) => new Map(before[feed]));
  const touched = recordOf(FEED_NAMES, () => new Set());
  for (const { feed, gone, ...item } of writes) {
    after[feed][gone ? 'delete' : 'set'](item.id, { payload: {}, ...item });
    touched[feed].add(item.id);
  }
  return { before, after, touched };
}

test('keeping the lines change by change equals making them at once', () => {
  const id = fc.constantFrom(...'abcd');
  const write = fc
    .record({
      feed: fc.constantFrom('topics', 'tasks', 'historyEntries', 'outboundMails'),
      gone: fc.constantFrom(false, false, false, true),
      ...recordOf(['id', 'topicId'], () => id),
      ...recordOf(['at', 'createdAt', 'updatedAt'], () => fc.nat(20)),
      ...recordOf(['done', 'pending'], () => fc.boolean()),
      status: fc.constantFrom('open', 'archived'),
      kind: fc.constantFrom('note', 'document'),
      dueDate: fc.constantFrom(null, '2027-01-01', '2027-02-01'),
      state: fc.constantFrom('sent', 'failed'),
    })
    .map((row) => {
      // Each topic has one mail, which goes by the topic's id.
      const mailId = row.topicId;
      return row.feed === 'outboundMails' ? { ...row, id: mailId } : { ...row, refId: mailId };
    });
  const property = fc.property(fc.array(fc.array(write), { minLength: 1 }), (batches) => {
    const digest = new TopicDigest();
    let records = EMPTY;
    const slices = batches.map((writes) => {
      const change = changeOf(records, writes);
      records = change.after;
      return digest.apply(change);
    });
    const atOnce = new TopicDigest().apply(changeOf(EMPTY, batches.flat()));
    expect(slices.at(-1).topicLines).toEqual(atOnce.topicLines);
    expect(slices.at(-1).openTasks).toEqual(atOnce.openTasks);
  });
  fc.assert(property, { seed: 1 });
});

test('the history is ordered by `at`, and a failed mail marks its topic', () => {
  const entry = (id, kind, at) => ({
    feed: 'historyEntries',
    topicId: 't',
    id,
    kind,
    at,
    refId: id,
  });
  const { topicLines, topicContents } = new TopicDigest().apply(
    changeOf(EMPTY, [
      { feed: 'topics', id: 't' },
      { feed: 'outboundMails', id: 'sent', topicId: 't', state: 'failed' },
      entry('caused', 'status', 5),
      entry('sent', 'mail_out', 5),
      entry('filed last', 'mail_in', 2),
      { ...entry('forwarded', 'mail_in', 9), payload: { firstSentAt: 1 } },
    ]),
  );
  expect(topicContents.get('t').history.map(({ id }) => id)).toEqual([
    'forwarded',
    'filed last',
    'sent',
    'caused',
  ]);
  expect(topicLines).toMatchObject([{ mailFailed: true }]);
});
