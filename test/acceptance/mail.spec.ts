import { receiveMail } from '../../dev/mail/reader';
import { MANAGEMENT } from '../../dev/node/world';
import { expect, test } from '../support/browser';
import { openMail, seesSent } from '../support/mail';
import { createTopic, openTopic, topicRow } from '../support/topics';

test('check 4: an attached mail leaves the Inbox and keeps its received time', async ({
  open,
  world,
}) => {
  const phone = await world.found();
  await phone.file.topics.create('Topic A');
  world.server.clockSkew = -200 * 60_000;
  const { receivedAt } = await receiveMail(world, phone, {
    subject: 'Roof',
    text: 'Work starts on Monday.',
  });
  world.server.clockSkew = 0;

  const anna = await open(phone);
  await anna.openTab('Inbox');
  await openMail(anna, 'Roof');
  await anna.tap('Attach to topic');
  await topicRow(anna, 'Topic A').click();
  await anna.sees('No new mail.');

  await anna.openTab('Topics');
  await openTopic(anna, 'Topic A');
  const card = anna.role('button', /^Hausverwaltung/);
  const clock = { timeZone: 'Europe/Berlin', timeStyle: 'short' };
  await expect(card).toContainText(new Date(receivedAt).toLocaleTimeString('en-GB', clock));
  await expect(card).toContainText('Work starts on Monday.');
  const entries = world.server.db
    .selectFrom('historyEntries')
    .select('at')
    .where('kind', '=', 'mail_in');
  await expect.poll(() => entries.execute()).toEqual([{ at: receivedAt }]);
});

test('check 5: a sent mail shows its recipient, and the topic waits for the management', async ({
  open,
  world,
}) => {
  const anna = await open(await world.found());
  await createTopic(anna, 'Topic A');
  await anna.tap('Write to management');
  await expect(anna.role('textbox', 'To').locator('..')).toHaveText(`${MANAGEMENT}✕`);
  await anna.fill('Message', 'Please have the leak traced.');
  await anna.tap('Send');

  await seesSent(anna);
  await expect(anna.page.getByText(`To: ${MANAGEMENT}`, { exact: true })).toBeVisible();
  await anna.sees('topics:status.waiting_management');
  expect((await world.server.sink.take(MANAGEMENT)).parsed.text).toContain('have the leak traced');
  expect(await world.server.db.selectFrom('topics').select('status').execute()).toEqual([
    { status: 'waiting_management' },
  ]);
});
