import { expect } from 'vitest';
import { JUNE, addItem, agendaOn, openItemForm } from '../support/meetings';
import { interceptOnce, refresh, test } from '../support/world';
import { MINUTE, YEAR, goOffline, reconnect, twoMembers } from '../topics/support';

const taskOn = (phone, id) => phone.state.records.tasks.get(id);
const toldOf = (phone) => phone.state.replacedTexts.map(({ text }) => text);

test.for(['earlier', 'later'])(
  'scenario 31: wording, votes and both links hold, and a replaced text can be read (%s editor back first)',
  async (first, { world }) => {
    const { anna, bernd, topicId, taskId } = await twoMembers(world);
    const [cellar, lift] = [
      await anna.file.topics.create('Keller'),
      await anna.file.topics.create('Aufzug'),
    ];
    const meetingId = await anna.file.meetings.create(JUNE);
    const id = await addItem(anna, meetingId, {
      title: 'Dach',
      resolutionText: 'Das Dach wird sanirt.',
      topicIds: [topicId],
    });
    await refresh(anna, bernd);

    goOffline(anna, bernd);
    const votes = {
      votesFor: '512,35',
      votesAgainst: '301',
      voteBasis: 'shares',
      outcome: 'adopted',
    };
    await openItemForm(anna, meetingId, id)({ ...votes, topicIds: [cellar] });
    await anna.file.topics.updateTask(taskId, { text: 'Zwei Angebote' });
    await anna.file.topics.updateTask(taskId, { text: 'Drei Angebote' });
    bernd.clockSkew = anna.clockSkew = world.server.clockSkew = MINUTE;
    await openItemForm(
      bernd,
      meetingId,
      id,
    )({ resolutionText: 'Das Dach wird saniert.', topicIds: [topicId, lift] });
    await bernd.file.topics.updateTask(taskId, { text: 'Gutachter fragen' });
    await reconnect(...(first === 'earlier' ? [anna, bernd] : [bernd, anna]));

    for (const phone of [anna, bernd]) {
      const [item] = agendaOn(phone, meetingId);
      expect(item).toMatchObject({
        resolutionText: 'Das Dach wird saniert.',
        votesFor: 512,
        voteFractions: { for: '35' },
        votesAgainst: 301,
        voteBasis: 'shares',
        outcome: 'adopted',
        replaced: [],
      });
      expect(new Set(item.topicIds)).toEqual(new Set([cellar, lift]));
      expect(taskOn(phone, taskId)).toMatchObject({
        text: 'Gutachter fragen',
        replaced: [{ text: 'Drei Angebote', by: anna.session.user.id }],
      });
    }
    expect([toldOf(anna), toldOf(bernd)]).toEqual([['Drei Angebote'], []]);

    await anna.restart();
    await expect.poll(() => toldOf(anna)).toEqual(['Drei Angebote']);
    await anna.file.replacedTexts.markRead(anna.state.replacedTexts[0].key);
    await anna.restart();
    await refresh(anna);
    expect([toldOf(anna), taskOn(anna, taskId).replaced.length]).toEqual([[], 1]);
  },
);

test.for([YEAR, -YEAR])(
  'scenario 31: no text is lost while the server’s clock is off by %i ms',
  async (skew, { world }) => {
    const { anna, bernd, taskId } = await twoMembers(world);
    goOffline(bernd);
    // Only the time that the server tells, so that no session runs out.
    anna.network.intercept = async ({ path }, pass) => {
      const reply = await pass();
      return path.startsWith('/changes')
        ? Response.json({ ...(await reply.json()), serverTime: Date.now() + skew })
        : reply;
    };
    await refresh(anna);
    await anna.file.topics.updateTask(taskId, { text: 'von Anna' });
    await refresh(anna);
    anna.network.intercept = undefined;
    await bernd.file.topics.updateTask(taskId, { text: 'von Bernd' });
    await reconnect(bernd, anna);

    expect([toldOf(anna), toldOf(bernd)]).toEqual(
      skew > 0 ? [[], ['von Bernd']] : [['von Anna'], []],
    );
    await bernd.file.topics.updateTask(taskId, { text: 'von beiden' });
    await refresh(bernd, anna);
    expect(taskOn(anna, taskId)).toMatchObject({ text: 'von beiden', replaced: [{}] });
  },
);

test('scenario 31: a text that was seen and then rewritten is no loss, also if its reply was lost', async ({
  world,
}) => {
  const { anna, bernd, taskId } = await twoMembers(world);
  interceptOnce(anna, /tasks/, async (_, pass) => {
    await pass();
    goOffline(anna);
    throw new TypeError('Network request failed');
  });
  await anna.file.topics.updateTask(taskId, { text: 'von Anna' });
  await expect.poll(() => taskOn(bernd, taskId).text).toBe('von Anna');
  await bernd.file.topics.updateTask(taskId, { text: 'von Bernd' });
  await reconnect(bernd, anna);
  expect(taskOn(anna, taskId)).toMatchObject({ text: 'von Bernd', replaced: [] });
});
