import { expect } from 'vitest';
import { itemsLinkedTo } from '../../src/services/meetings/agenda';
import { JUNE, addItem, agendaOn, openItemForm } from '../support/meetings';
import { emptyTrash } from '../support/trash';
import { test as base, refresh, refusedWith, rowsOf } from '../support/world';
import { goOffline, reconnect } from '../topics/support';

const test = base.extend({
  /** Two members who know the same meeting with one open item. */
  async board({ world }, provide) {
    const anna = await world.found();
    const bernd = await world.member(anna, 'Bernd Roth');
    const meetingId = await anna.file.meetings.create(JUNE);
    const itemId = await addItem(anna, meetingId, { title: 'Dachrinne' });
    await refresh(anna, bernd);
    await provide({ anna, bernd, meetingId, itemId });
  },
});

function aMinutePasses(world, ...phones) {
  [world.server, ...phones].forEach((clock) => (clock.clockSkew += 60_000));
}

const titlesOn = (phone, meetingId) => agendaOn(phone, meetingId).map(({ title }) => title);

test('a whole meeting is recorded offline, survives a restart and reaches the others', async ({
  board: { anna, bernd, meetingId: oldMeetingId },
}) => {
  goOffline(anna);
  const planned = { date: '2026-11-03', location: '' };
  const meetingId = await anna.file.meetings.create(planned);
  await anna.file.meetings.edit(meetingId, planned, { ...planned, location: 'Waschkeller' });
  const topicId = await anna.file.topics.create('Wallbox Tiefgarage');
  await addItem(anna, meetingId, { title: 'Verschiedenes' });
  await anna.file.meetings.deleteItem(await addItem(anna, meetingId, { title: 'Doppelt' }));
  const itemId = await addItem(anna, meetingId, { title: 'Wallbox', topicIds: [topicId] });
  await anna.file.meetings.moveItem(anna.state.records.agendaItems.get(itemId), -1);
  const save = openItemForm(anna, meetingId, itemId);
  await save({ votesFor: '5.123,5', votesAgainst: '0', voteBasis: 'shares', outcome: 'rejected' });
  await anna.file.meetings.delete(oldMeetingId);

  await anna.restart();
  await expect.poll(() => titlesOn(anna, meetingId)).toEqual(['Wallbox', 'Verschiedenes']);
  await reconnect(anna, bernd);

  expect(titlesOn(bernd, meetingId)).toEqual(['Wallbox', 'Verschiedenes']);
  expect([...bernd.state.records.meetings.keys()]).toEqual([meetingId]);
  expect(itemsLinkedTo(bernd.state.records, topicId)).toMatchObject([
    {
      number: 1,
      meeting: { date: '2026-11-03', location: 'Waschkeller' },
      item: {
        votesFor: 5123,
        votesAgainst: 0,
        votesAbstain: null,
        voteFractions: { for: '5', against: '', abstain: '' },
        voteBasis: 'shares',
        outcome: 'rejected',
      },
    },
  ]);
  expect(anna.state).toMatchObject({ queue: [], unsaved: [] });
});

test.for(['earlier', 'later'])(
  'votes, basis and outcome merge as one, apart from the wording, when the %s edit arrives first',
  async (first, { world, board: { anna, bernd, meetingId, itemId } }) => {
    goOffline(anna, bernd);
    const [annaSaves, berndSaves] = [anna, bernd].map((by) => openItemForm(by, meetingId, itemId));
    await annaSaves({
      title: 'Sanierung der Dachrinne',
      resolutionText: 'Wird erneuert.',
      votesFor: '512,35',
      voteBasis: 'shares',
      outcome: 'adopted',
    });
    aMinutePasses(world, anna, bernd);
    await berndSaves({ votesAgainst: '9' });
    await reconnect(...(first === 'earlier' ? [anna, bernd] : [bernd, anna]));

    expect(agendaOn(anna, meetingId)).toEqual(agendaOn(bernd, meetingId));
    expect(agendaOn(anna, meetingId)).toMatchObject([
      {
        title: 'Sanierung der Dachrinne',
        resolutionText: 'Wird erneuert.',
        votesFor: null,
        votesAgainst: 9,
        voteFractions: { for: '' },
        voteBasis: 'heads',
        outcome: 'pending',
      },
    ]);
  },
);

test('a form that stayed open sends only what its user changed', async ({
  board: { anna, bernd, meetingId, itemId },
}) => {
  await addItem(anna, meetingId, { title: 'Hausgeld', votesFor: '900', voteBasis: 'shares' });
  const [annaSaves, berndSaves] = [anna, bernd].map((by) => openItemForm(by, meetingId, itemId));
  const topicIds = [await bernd.file.topics.create('Dachrinne Hofseite')];
  await berndSaves({ topicIds, votesFor: '12', outcome: 'adopted' });
  await bernd.file.meetings.edit(meetingId, JUNE, { ...JUNE, date: '2026-06-17' });
  await refresh(bernd, anna);

  await annaSaves({ title: 'Sanierung der Dachrinne' });
  await anna.file.meetings.edit(meetingId, JUNE, { ...JUNE, location: 'Hof' });
  await refresh(anna, bernd);

  expect(itemsLinkedTo(bernd.state.records, topicIds[0])).toMatchObject([
    {
      meeting: { date: '2026-06-17', location: 'Hof' },
      item: { title: 'Sanierung der Dachrinne', votesFor: 12, outcome: 'adopted' },
    },
  ]);
});

test('the next vote starts with the basis of the last', async ({ board: { anna, meetingId } }) => {
  await addItem(anna, meetingId, { title: 'Hausgeld', votesFor: '900', voteBasis: 'shares' });
  await addItem(anna, meetingId, { title: 'Aufzug', votesFor: '700,5' });
  expect(agendaOn(anna, meetingId).at(-1).voteBasis).toBe('shares');
});

test('an item saved by heads without votes keeps that basis', async ({
  board: { anna, meetingId, itemId },
}) => {
  await addItem(anna, meetingId, { title: 'Hausgeld', votesFor: '900', voteBasis: 'shares' });
  await openItemForm(anna, meetingId, itemId)({ votesFor: '12' });
  expect(agendaOn(anna, meetingId)[0]).toMatchObject({ votesFor: 12, voteBasis: 'heads' });
});

test('two members upload and attach minutes offline, and both stand', async ({
  board: { anna, bernd, meetingId },
}) => {
  const minutesOn = (phone) => phone.state.records.meetings.get(meetingId).minutesIds.toSorted();
  goOffline(anna, bernd);
  const ids = [];
  for (const { file } of [anna, bernd]) {
    ids.push(await file.documents.add({ name: 'Protokoll.txt', bytes: Buffer.from('TOP 1') }));
    await file.meetings.editFiles(meetingId, 'minutes', [], ids.slice(-1));
    await file.meetings.editFiles(meetingId, 'minutes', [], ids.slice(-1));
  }
  await reconnect(anna, bernd);
  expect([minutesOn(anna), minutesOn(bernd)]).toEqual([ids.toSorted(), ids.toSorted()]);

  await anna.file.meetings.editFiles(meetingId, 'minutes', [ids[0]], []);
  await refresh(anna, bernd);
  expect(minutesOn(bernd)).toEqual([ids[1]]);
});

test('two members add and move items offline, and all of it stands', async ({
  board: { anna, bernd, meetingId },
}) => {
  for (const title of ['Aufzug', 'Hausgeld', 'Wallbox']) {
    await addItem(anna, meetingId, { title });
  }
  await refresh(anna, bernd);
  goOffline(anna, bernd);
  await anna.file.meetings.moveItem(agendaOn(anna, meetingId)[0], 1);
  await bernd.file.meetings.moveItem(agendaOn(bernd, meetingId)[3], -1);
  await addItem(anna, meetingId, { title: 'Von Anna' });
  await addItem(bernd, meetingId, { title: 'Von Bernd' });
  await reconnect(anna, bernd);

  const titles = titlesOn(anna, meetingId);
  expect(titlesOn(bernd, meetingId)).toEqual(titles);
  expect([titles[0], titles.slice(1, 3).sort(), titles[3], titles.slice(4).sort()]).toEqual([
    'Aufzug',
    ['Dachrinne', 'Wallbox'],
    'Hausgeld',
    ['Von Anna', 'Von Bernd'],
  ]);
});

test('deleting a meeting takes along the items added meanwhile', async ({
  world,
  board: { anna, bernd, meetingId },
}) => {
  goOffline(anna);
  await anna.file.meetings.delete(meetingId);
  await addItem(bernd, meetingId, { title: 'Nachtrag' });
  await reconnect(bernd, anna);

  expect(bernd.state.records.meetings.size).toBe(0);
  expect(bernd.state.records.agendaItems.size).toBe(0);
  await emptyTrash(bernd);
  await refresh(bernd);
  expect(await rowsOf(world, 'agendaItems')).toMatchObject([
    { titleEnc: null },
    { titleEnc: null },
  ]);
});

test('a resolution for a deleted meeting is refused with its text kept', async ({
  board: { anna, bernd, meetingId, itemId },
}) => {
  goOffline(bernd);
  const save = openItemForm(bernd, meetingId, itemId);
  await save({
    resolutionText: 'Wird erneuert.',
    votesFor: '512,35',
    votesAbstain: '0',
    voteBasis: 'shares',
  });
  await anna.file.meetings.delete(meetingId);
  await emptyTrash(anna);
  await reconnect(anna, bernd);

  expect(bernd.state.unsaved).toMatchObject([
    { text: 'Dachrinne\nWird erneuert.\n512,35 / – / 0', problem: 'deleted_meanwhile' },
  ]);
  await expect(save({ title: 'Dach' })).rejects.toMatchObject(refusedWith('deleted_meanwhile'));
  await expect(addItem(bernd, meetingId, { title: 'Nachtrag' })).rejects.toMatchObject(
    refusedWith('deleted_meanwhile'),
  );
});
