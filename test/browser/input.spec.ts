import { receiveMail } from '../../dev/mail/reader';
import { MANAGEMENT } from '../../dev/node/world';
import { expect, test } from '../support/browser';
import { entriesOf, mailedTo, openMail, seesSent } from '../support/mail';
import { JUNE, addItem, agendaOn, openItemForm, openMeeting } from '../support/meetings';
import { openTopic, topicRow } from '../support/topics';

test('a restored draft says so, shows newer text, and saves only what was typed', async ({
  open,
  world,
}) => {
  const admin = await world.found();
  const bernd = await world.member(admin, 'Bernd Roth');
  const meetingId = await bernd.file.meetings.create(JUNE);
  const itemId = await addItem(bernd, meetingId, { title: 'Dachrinne', resolutionText: 'Alt.' });
  const anna = await open(admin);
  const wording = anna.role('textbox', 'Wording');
  await openMeeting(anna);
  await anna.tap(/Dachrinne/);
  await wording.fill('Von Anna.');
  await anna.fill('meetings:item.title', 'Dachrinne Hof');

  const theirs = { resolutionText: 'Von Bernd.', votesFor: '12', outcome: 'adopted' };
  await openItemForm(bernd, meetingId, itemId)(theirs);
  await expect(anna.role('textbox', 'meetings:side.for')).toHaveValue('12');
  await anna.page.reload();
  await openMeeting(anna);
  await anna.tap(/Dachrinne/);
  await expect(wording).toHaveValue('Von Anna.');
  await anna.sees('draft.restored');
  await anna.sees('draft.replaces');
  await anna.sees('draft.current', { text: 'Von Bernd.' });
  await anna.tap('draft.useCurrent');
  await anna.doesNotSee('draft.replaces');
  await anna.tap('save');

  await expect
    .poll(() => agendaOn(bernd, meetingId))
    .toMatchObject([{ ...theirs, title: 'Dachrinne Hof', votesFor: 12 }]);
});

test('a text that arrives under an open form is kept when the form is saved', async ({
  open,
  world,
}) => {
  const admin = await world.found();
  const bernd = await world.member(admin, 'Bernd Roth');
  const meetingId = await bernd.file.meetings.create(JUNE);
  const itemId = await addItem(bernd, meetingId, { title: 'Dachrinne', resolutionText: 'Alt.' });
  const anna = await open(admin);
  await openMeeting(anna);
  await anna.tap(/Dachrinne/);
  await anna.role('textbox', 'Wording').fill('Von Anna.');
  await anna.fill('meetings:item.title', 'Dachrinne Hof');
  await openItemForm(bernd, meetingId, itemId)({ resolutionText: 'Von Bernd.' });
  await anna.sees('draft.replaces');
  await anna.tap('save');

  await expect
    .poll(() => agendaOn(bernd, meetingId))
    .toMatchObject([{ resolutionText: 'Von Anna.', replaced: [{ text: 'Von Bernd.' }] }]);
  expect(bernd.state.replacedTexts).toMatchObject([{ text: 'Von Bernd.' }]);
});

test('a toast moves no button of an empty list', async ({ open, world }) => {
  const anna = await open(await world.found());
  const button = anna.role('button', 'topics:add');
  await anna.sees('topics:empty');
  const before = await button.boundingBox();
  await anna.tap('mail:address.copy');
  await expect(anna.role('status')).toBeVisible();
  expect(await button.boundingBox()).toEqual(before);
});

test('a new management address outlasts a renaming, and a mail draft follows it', async ({
  open,
  world,
}) => {
  const admin = await world.found();
  const bernd = await world.coAdmin(admin, 'Bernd Roth');
  await bernd.file.topics.create('Roof');
  const anna = await open(admin);
  await openTopic(anna, 'Roof');
  await anna.tap('topics:detail.write');
  await anna.fill('mail:compose.body', 'Please get an offer.');
  await anna.fill('mail:compose.to', 'dach@handwerk.example');
  await anna.tap('back');
  await anna.tap('back');

  await anna.openSettings('board:settings.editTitle');
  await anna.fill('access:create.name', 'WEG Neu');
  await bernd.session.admin.saveSettings({ managementEmail: 'neu@hv.example' });
  await anna.tap('save');
  await expect
    .poll(() => bernd.board)
    .toMatchObject({ name: 'WEG Neu', managementEmail: 'neu@hv.example' });
  await anna.doesNotSee('access:create.managementHint');
  await anna.tap('back');

  await openTopic(anna, 'Roof');
  await anna.tap('topics:detail.write');
  await anna.sees('draft.restored');
  await anna.tap('mail:compose.send');
  await seesSent(anna, 'neu@hv.example');
  const recipients = [MANAGEMENT, 'neu@hv.example', 'dach@handwerk.example'];
  expect(recipients.map((to) => mailedTo(world, to).length)).toEqual([0, 1, 1]);
});

test('the second half of a double tap hits nothing, and a tap elsewhere counts at once', async ({
  open,
  world,
}) => {
  const admin = await world.found();
  const bernd = await world.member(admin, 'Bernd Roth');
  const topicIds = {};
  for (const title of ['Roof', 'Lift', 'Garden', 'Heating']) {
    topicIds[title] = await bernd.file.topics.create(title);
  }
  for (const number of [1, 2, 3, 4, 5, 6, 7, 8]) {
    await receiveMail(world, bernd, { subject: `Letter ${number}`, text: 'Hello' });
  }
  const anna = await open(admin);
  const { clock, mouse } = anna.page;
  const middleOf = async (target) => {
    await target.hover();
    const { x, y, width, height } = await target.boundingBox();
    return [x + width / 2, y + height / 2];
  };
  const stopClock = async () =>
    clock.pauseAt((await anna.page.evaluate(() => Date.now())) + 10_000);
  await clock.install();
  const filesTab = await middleOf(anna.role('tab', 'tabs.Files'));

  for (const [pause, subject, topic] of [
    [100, 'Letter 8', 'Roof'],
    [650, 'Letter 7', 'Lift'],
  ]) {
    await anna.openTab('Inbox');
    await openMail(anna, subject);
    await anna.tap('mail:detail.attach');
    const spot = await middleOf(topicRow(anna, topic).last());
    await stopClock();
    await mouse.click(...spot);
    await anna.sees('mail:detail.attached', { topic });
    await clock.runFor(pause);
    await mouse.click(spot[0] + 6, spot[1] - 9);
    // The tab bar is only there if no mail has opened.
    await mouse.click(...filesTab);
    await clock.resume();
    await expect(anna.role('tab', 'tabs.Files')).toHaveAttribute('aria-selected', 'true');
  }
  await expect
    .poll(() => new Set(entriesOf(bernd, 'mail_in').map(({ topicId }) => topicId)))
    .toEqual(new Set([topicIds.Roof, topicIds.Lift]));

  await anna.openTab('Inbox');
  await openMail(anna, 'Letter 6');
  await middleOf(anna.role('button', 'Dismiss'));
  await stopClock();
  await anna.tap('Dismiss');
  await anna.sees('mail:detail.wasDismissed');
  await clock.runFor(1_000);
  await openMail(anna, 'Letter 5');
  const toast = await anna.role('status').filter({ hasText: 'Undo' }).boundingBox();
  const button = await anna.role('button', 'mail:detail.attach').boundingBox();
  expect(toast.y + toast.height, 'the toast covers no button').toBeLessThan(button.y);
});
