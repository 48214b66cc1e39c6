import { TopicStatus } from '@beiratsakte/protocol';
import { isDeepStrictEqual } from 'node:util';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { daysSince } from '../../../src/i18n/format';
import { World } from '../../node/world';
import { fillSampleBoard } from '..';

let world, admin, member;
beforeAll(async () => {
  world = await World.start();
  ({ admin, member } = await fillSampleBoard(world));
});
afterAll(() => world.close());

const rows = (table) => [...member.state.records[table].values()];
const valuesOf = (table, field) => [...new Set(rows(table).map((row) => row[field]))].sort();

test('both members see the same, and nothing is left unsaved', async () => {
  await expect.poll(() => isDeepStrictEqual(member.state.records, admin.state.records)).toBe(true);
  for (const { state } of [admin, member]) {
    expect(state).toMatchObject({ queue: [], unsaved: [], unverifiableRows: 0 });
  }
});

test('every part of the app has something to show', () => {
  expect(valuesOf('topics', 'status')).toEqual([...TopicStatus.options].sort());
  expect(valuesOf('historyEntries', 'kind')).toEqual([
    'document',
    'mail_in',
    'mail_out',
    'note',
    'status',
  ]);
  expect(valuesOf('documents', 'kind')).toEqual(['image', 'other', 'pdf', 'signature_image']);
  expect(valuesOf('outboundMails', 'state')).toEqual(['sent']);
  expect(valuesOf('agendaItems', 'outcome')).toEqual(['adopted', 'rejected', 'withdrawn']);
  expect(rows('meetings').map(({ minutesIds }) => minutesIds.length)).toEqual([1, 1]);
  expect(admin.state.unseenByTopic.size).toBe(3);
  expect(rows('inboundMails').filter(({ topicId }) => !topicId)).toHaveLength(5);
  expect(rows('tasks').filter(({ dueDate }) => dueDate && daysSince(dueDate) > 0)).toHaveLength(3);
  expect(admin.board.applications).toHaveLength(1);
});

test('the history covers a year that has ended by now', () => {
  const moments = rows('historyEntries').map(({ at }) => at);
  expect(daysSince(admin.board.events[0].at)).toBeGreaterThan(350);
  expect(daysSince(Math.min(...moments))).toBeGreaterThan(300);
  expect(Math.max(...moments)).toBeLessThan(Date.now());
  expect(world.server.clockSkew).toBe(0);
});

test.each([
  ['Darf auf den Balkonen gegrillt werden?', 'nur elektrisch'],
  ['Was kostet das Streichen im Treppenhaus?', '8.500,00'],
])('"%s" is found in an Office file', async (question, words) => {
  expect(await member.file.search.passages(question)).toContainEqual(
    expect.objectContaining({ text: expect.stringContaining(words) }),
  );
});

test.each([
  ['Wie werden die Heizkosten verteilt?', 2, '70 Prozent'],
  ['Wann endet der Verwaltervertrag?', 1, 'endet am 31. Dezember'],
  ['Wie hoch ist die Rücklage?', 3, '66.042,35 €'],
])('"%s" finds its page', async (question, page, words) => {
  expect(await member.file.search.passages(question)).toContainEqual(
    expect.objectContaining({ page, text: expect.stringContaining(words) }),
  );
});
