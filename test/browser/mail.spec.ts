import { randomId } from '@beiratsakte/protocol';
import { readFile } from 'node:fs/promises';
import { startMailbox } from '../../dev/mailbox';
import { MANAGEMENT } from '../../dev/node/world';
import { test as base, expect } from '../support/browser';
import { pdf } from '../support/files';
import { mailedTo, openMail, refuseAtRelay, seesSent } from '../support/mail';
import { Person } from '../support/person';
import { createTopic, openTopic, topicRow } from '../support/topics';

const TOPIC = 'Roof <b>& gutter</b>';
const SIGNED = '\n\nKind regards\nAnna Vogt\nAdvisory board of WEG Lindenhof 12';

const test = base.extend({
  /** The local mailbox, in which the management reads and writes. */
  async mailbox({ world, page }, provide) {
    const previewUrl = new URL(world.server.url).origin;
    const taken = world.server.running.port;
    const mailbox = await startMailbox(world.server, { port: taken, previewUrl });
    await page.goto(mailbox.url);
    await provide(page);
    await mailbox.close();
  },
});

async function downloadedBy(page, action) {
  const [download] = await Promise.all([page.waitForEvent('download'), action()]);
  return readFile(await download.path());
}

test('from sending through the management’s reply to a forward and a reminder', async ({
  open,
  world,
  mailbox,
}) => {
  const [report, offer] = await Promise.all([pdf('Bericht'), pdf('Angebot')]);
  const phone = await world.found();
  await phone.file.documents.add({ name: 'Bericht Tür.pdf', bytes: report });
  await phone.file.sync.refresh();
  const anna = await open(phone);
  await createTopic(anna, TOPIC);
  await anna.tap('topics:detail.write');
  await anna.fill('mail:compose.body', 'Please get an offer.');
  await anna.tap('mail:compose.addFiles');
  await anna.text(/Bericht/).click();
  await anna.tap('done');
  await anna.tap('mail:compose.send');
  await seesSent(anna);
  await anna.tap('back');

  await mailbox.getByRole('link', { name: TOPIC }).click();
  expect(await downloadedBy(mailbox, () => mailbox.getByText('Bericht Tür.pdf').click())).toEqual(
    report,
  );
  await mailbox.getByRole('link', { name: 'Reply' }).click();
  const message = mailbox.getByLabel('Message');
  await message.fill(`Here it is.${await message.inputValue()}`);
  await mailbox
    .getByLabel('Attachments')
    .setInputFiles({ name: 'Angebot Tür.pdf', mimeType: 'application/pdf', buffer: offer });
  await mailbox.getByRole('button', { name: 'Send' }).click();
  await expect(mailbox.getByRole('status')).toContainText('Delivered');

  await anna.role('tab', 'Inbox, 1 unread').click();
  await anna.sees('1 attachment · Reply to your mail');
  await openMail(anna, `Re: ${TOPIC}`);
  await anna.doesNotSee('Please get an offer.');
  await anna.tap('mail:detail.showQuote');
  await anna.sees('Please get an offer.');
  await anna.tap('more');
  const original = await downloadedBy(anna.page, () => anna.tap('mail:detail.shareOriginal'));
  expect(original.toString().replaceAll('\r\n', '')).toContain(offer.toString('base64'));

  await anna.tap('mail:detail.attachHere', { topic: TOPIC });
  await anna.sees('mail:inbox.empty');
  await anna.tap('mail:detail.openTopic');
  for (const text of [TOPIC, 'Here it is.', 'Angebot Tür.pdf', 'topics:status.in_progress']) {
    await anna.sees(text);
  }

  await anna.text('Here it is.').click();
  await anna.tap('more');
  await anna.tap('mail:detail.restore');
  await anna.tap('topics:replied');
  await anna.tap('more');
  await anna.tap('mail:detail.attachAndForward');
  await topicRow(anna, TOPIC).click();
  await anna.fill('mail:compose.to', 'info@lenz.example');
  await anna.tap('mail:compose.send');
  const { parsed } = await world.server.sink.take('info@lenz.example', /Here it is\./);
  expect(parsed.attachments).toMatchObject([{ filename: 'Angebot Tür.pdf', content: offer }]);
  await anna.tap('mail:detail.keepWaiting');
  await anna.tap('topics:detail.remind');
  await anna.role('button', 'mail:compose.remove', { name: MANAGEMENT }).waitFor();
  await anna.tap('mail:compose.showQuote');
  await anna.sees('Please get an offer.');
});

test('a draft outlasts going offline and a restart, and a failed mail goes on a tap', async ({
  open,
  world,
}) => {
  const anna = await open(await world.found());
  await createTopic(anna, 'Roof');
  await anna.tap('topics:detail.write');
  await anna.fill('mail:compose.body', 'Please get an offer.');
  await anna.setOnline(false);
  await anna.sees('Offline — will retry');
  await anna.sees('mail:compose.offline');
  await expect(anna.role('button', 'mail:compose.send')).toBeDisabled();

  await anna.setOnline(true);
  await anna.page.reload();
  await openTopic(anna, 'Roof');
  await anna.tap('topics:detail.write');
  const accept = refuseAtRelay(world, 550);
  await anna.tap('mail:compose.send');
  await anna.sees('mail:outcome.refused');
  accept();
  await anna.tap('tryAgain');
  await seesSent(anna);
  expect(mailedTo(world, MANAGEMENT).map(({ parsed }) => parsed.text.trim())).toEqual([
    'Please get an offer.',
  ]);

  await anna.tap('topics:detail.write');
  await expect(anna.role('textbox', 'mail:compose.body')).toHaveValue(SIGNED);
  await anna.fill('mail:compose.body', 'Never mind.');
  await anna.tap('mail:compose.discard');
  await anna.tap('discard.action');
  await anna.tap('topics:detail.write');
  await expect(anna.role('textbox', 'mail:compose.body')).toHaveValue(SIGNED);
});

test('a draft of release 0.1 goes out as it was typed', async ({ open, world }) => {
  const phone = await world.found();
  const topicId = await phone.file.topics.create('Roof');
  const draft = {
    id: randomId(),
    toEmail: 'info@lenz.example',
    subject: 'Gutter',
    body: 'When?',
    attachmentIds: [],
  };
  await phone.file.drafts.keep(`mail/${topicId}//`, draft, draft.body);
  const anna = await open(phone);
  await openTopic(anna, 'Roof');
  await anna.tap('topics:detail.write');
  await anna.tap('mail:compose.send');
  const { to, parsed } = await world.server.sink.take(draft.toEmail);
  expect([to, parsed.subject, parsed.text.trim()]).toEqual([[draft.toEmail], 'Gutter', 'When?']);
});

test('a new board introduces its address, with copies as they are typed and pasted', async ({
  open,
  world,
}) => {
  const phone = await world.found();
  const { inboundAddress } = phone.board;
  const anna = await open(phone);
  await anna.sees(inboundAddress);
  await anna.tap('mail:address.introduce');
  await anna.fill('mail:compose.cc', 'Kern, Petra <Kern@hv.example>; falsch@hv.example;');
  await anna.tap('mail:compose.remove', { name: 'falsch@hv.example' });
  await anna.role('textbox', 'mail:compose.cc').pressSequentially('a@hv.example, b@hv.example');
  await anna.tap('mail:compose.send');
  await anna.sees('mail:entry.copies', { count: 3 });

  const { to, parsed } = await world.server.sink.take(MANAGEMENT);
  expect(to).toEqual([MANAGEMENT, 'kern@hv.example', 'a@hv.example', 'b@hv.example']);
  expect(parsed.text).toContain(SIGNED);
});

test('the mailbox opens a sign-in link in the preview', async ({ world, mailbox, context }) => {
  const { email } = world.loginOf(await world.signUp('Anna Vogt'));
  const opened = context.waitForEvent('page');
  await mailbox.getByRole('link', { name: 'Open the app' }).click();
  const anna = new Person(await opened, 'en');
  await anna.fill('signIn:email', email);
  await anna.tap('signIn:magicLink');
  await expect(mailbox.getByRole('link', { name: email })).toHaveCount(2);
  await mailbox.getByRole('link', { name: email }).first().click();
  await mailbox.getByRole('link', { name: 'Open the link in the app' }).click();
  await anna.sees('access:welcome.joinText');

  const headers = { origin: 'https://fremd.example' };
  expect((await mailbox.request.get(mailbox.url(), { headers })).status()).toBe(403);
});
