import { envelopeEpoch } from '@beiratsakte/protocol';
import { expect } from 'vitest';
import { idOf, loseReply, refresh, rowsOf, test } from '../support/world';
import {
  MINUTE,
  YEAR,
  goOffline,
  notesOf,
  plainTask,
  reconnect,
  twoMembers,
} from '../topics/support';

test('scenario 20: a task queued offline across a rotation arrives once, under the new epoch', async ({
  world,
}) => {
  const { anna, bernd, topicId } = await twoMembers(world);
  const clara = await world.member(anna, 'Clara Roth');
  goOffline(bernd);
  const id = await bernd.file.topics.addTask(topicId, plainTask('Gutachter anrufen'));
  await anna.session.admin.remove(idOf(clara));
  await bernd.restart();

  loseReply(bernd, /tasks/);
  bernd.network.setOnline(true);
  await expect.poll(() => bernd.state.records.tasks.get(id)?.pending).toBe(false);
  await refresh(bernd, anna);

  const rows = await rowsOf(world, 'tasks');
  const { rev, textEnc, metaEnc } = rows.find((row) => row.id === id);
  expect(rows).toHaveLength(2);
  expect([rev, envelopeEpoch(textEnc), envelopeEpoch(metaEnc)]).toEqual([1, 2, 2]);
  expect(anna.state.records.tasks.get(id).text).toBe('Gutachter anrufen');
});

test.for(['earlier', 'later'])(
  'scenario 21: offline edits keep both fields, the later edit and both notes (%s editor back first)',
  async (first, { world }) => {
    const { anna, bernd, topicId, taskId } = await twoMembers(world);
    goOffline(anna, bernd);
    await anna.file.topics.updateTask(taskId, { done: true, text: 'früher' });
    await anna.file.topics.addNote(topicId, 'von Anna');
    bernd.clockSkew = anna.clockSkew = world.server.clockSkew = MINUTE;
    await bernd.file.topics.updateTask(taskId, { dueDate: '2027-03-01', text: 'später' });
    await bernd.file.topics.addNote(topicId, 'von Bernd');

    await reconnect(...(first === 'earlier' ? [anna, bernd] : [bernd, anna]));

    for (const phone of [anna, bernd]) {
      expect(phone.state.records.tasks.get(taskId)).toMatchObject({
        done: true,
        dueDate: '2027-03-01',
        text: 'später',
        pending: false,
      });
      expect(notesOf(phone, topicId)).toEqual(['von Anna', 'von Bernd']);
    }
  },
);

test('scenario 21: a clock a year ahead blocks no later edit and dates nothing in the future', async ({
  world,
}) => {
  const { anna, bernd, topicId } = await twoMembers(world);
  goOffline(anna, bernd);
  anna.clockSkew = YEAR;
  await anna.file.topics.rename(topicId, 'aus der Zukunft');
  await anna.file.topics.addNote(topicId, 'zuerst');
  await reconnect(anna);

  bernd.clockSkew = world.server.clockSkew = MINUTE;
  await bernd.file.topics.rename(topicId, 'eine Minute später');
  await bernd.file.topics.addNote(topicId, 'danach');
  await reconnect(bernd, anna);

  const [line] = anna.state.topicLines;
  expect(line.title).toBe('eine Minute später');
  expect(line.lastActivity).toBeLessThan(Date.now() + 2 * MINUTE);
  expect(notesOf(anna, topicId)).toEqual(['zuerst', 'danach']);
});

test.for(['delete', 'edit'])(
  'scenario 24: a delete that races an edit stays deleted (%s arrives first)',
  async (first, { world }) => {
    const { anna, bernd, topicId, taskId } = await twoMembers(world);
    goOffline(anna, bernd);
    await anna.file.topics.deleteTask(taskId);
    bernd.clockSkew = world.server.clockSkew = MINUTE;
    await bernd.file.topics.updateTask(taskId, { text: 'Drei Angebote holen' });

    await reconnect(...(first === 'delete' ? [anna, bernd] : [bernd, anna]));

    expect([anna, bernd].map(({ state }) => state.records.tasks.size)).toEqual([0, 0]);
    expect(anna.state.trash.tasks.get(taskId).text).toBe('Drei Angebote holen');
    expect(bernd.state.unsaved).toMatchObject(
      first === 'delete' ? [{ text: 'Drei Angebote holen', problem: 'in_trash' }] : [],
    );

    goOffline(anna, bernd);
    await anna.file.trash.purge([{ table: 'tasks', id: taskId }]);
    await bernd.file.topics.updateTask(taskId, { text: 'Vier Angebote holen' });
    await reconnect(anna, bernd);
    expect(await rowsOf(world, 'tasks')).toMatchObject([{ deleted: 1, textEnc: null }]);
    expect(bernd.state.unsaved.at(-1)).toMatchObject({
      text: 'Vier Angebote holen',
      problem: 'deleted_meanwhile',
      change: { table: 'tasks', op: 'update', fields: ['text'], parent: { id: topicId } },
    });
  },
);
