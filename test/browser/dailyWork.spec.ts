import { receiveMail } from '../../dev/mail/reader';
import { MANAGEMENT } from '../../dev/node/world';
import { toDay } from '../../src/i18n/format';
import { expect, test } from '../support/browser';
import { photo } from '../support/files';
import { letterIn, untilDelivery } from '../support/mail';
import { noticesAfter, noticesIn } from '../support/notices';
import { addTask, openTopic, startAdding, topicRow } from '../support/topics';

const DAY = 86_400_000;
const inDays = (days) => toDay(Date.now() + days * DAY);
const dotOf = (person, title) => topicRow(person, title).getByRole('img', { name: 'New' });
const dividers = ({ page }) => page.getByRole('heading', { name: /^New · / });

test.use({ viewport: { width: 360, height: 740 } });

test('a long history opens at what is new, and at what was just saved', async ({ open, world }) => {
  const bernd = await world.found('Bernd Kraus');
  const { topics } = bernd.file;
  const topicId = await topics.create('Roof');
  const addNotes = async (from, to) => {
    for (let count = from; count <= to; count++) {
      await topics.addNote(topicId, `Note ${count}.${'\nMore.'.repeat(count % 6)}`);
    }
    await bernd.file.sync.refresh();
  };
  await addNotes(1, 60);
  const anna = await open(await world.member(bernd, 'Anna Vogt'));
  await openTopic(anna, 'Roof');
  await expect(anna.text('Note 60.')).toBeInViewport();
  await expect(dividers(anna)).toHaveCount(0);
  await anna.tap('back');
  await expect(dotOf(anna, 'Roof')).toHaveCount(0);

  await addNotes(61, 75);
  await topics.rename(topicId, 'Gutter');
  await expect(dotOf(anna, 'Gutter')).toBeVisible();
  await openTopic(anna, 'Gutter');
  await expect(dividers(anna)).toBeInViewport();
  await expect(anna.text('Note 61.')).toBeInViewport();

  await addTask(anna, 'Call the roofer');
  await expect(anna.role('checkbox', 'Call the roofer')).toBeInViewport();
  await addTask(anna, 'A slip');
  await anna.tap('A slip');
  await anna.tap('topics:task.delete');
  await anna.tap('delete');
  await expect.poll(() => bernd.state.trash.tasks.size).toBe(1);
  await expect(anna.role('checkbox', 'Call the roofer')).toBeInViewport();
  await startAdding(anna, 'topics:note.add');
  await anna.fill('topics:note.label', 'Rang him');
  await anna.tap('save');
  await expect(anna.text('Rang him')).toBeInViewport();
  await anna.tap(/Rang him/);
  await anna.tap('topics:note.edit');
  await anna.tap('back');
  await expect(anna.text('Rang him')).toBeInViewport();

  await anna.tap(/Rang him/);
  await anna.tap('topics:note.edit');
  await anna.fill('topics:note.label', 'Rang him last week');
  const saveOn = async (day) => {
    await anna.tap(/^Date/);
    await anna.page.locator('input[type=date]').fill(day);
    await anna.tap('apply');
    await anna.tap('save');
  };
  await saveOn(inDays(3));
  await anna.sees('problems:note_day');
  await saveOn(inDays(-7));
  await expect(
    anna.role('button', /^Anna Vogt edited Rang him last week Written/),
  ).toBeInViewport();
  await expect
    .poll(() => bernd.state.topicContents.get(topicId).history[0].payload.text)
    .toBe('Rang him last week');
  await anna.tap(/Note 1\./);
  await anna.sees('copy');
  await anna.doesNotSee('topics:note.edit');
  await anna.tap('cancel');
  await anna.tap('back');
  await expect(topicRow(anna, 'Gutter')).toBeVisible();
  await expect(dotOf(anna, 'Gutter')).toHaveCount(0);
});

test('what is due is found without opening a topic, also offline after midnight', async ({
  open,
  world,
}) => {
  const bernd = await world.found('Bernd Kraus');
  const phone = await world.member(bernd, 'Anna Vogt');
  const { topics } = bernd.file;
  const [roof, lift] = [await topics.create('Roof'), await topics.create('Lift')];
  const task = (topicId, text, who, dueDate) =>
    topics.addTask(topicId, { text, assigneeId: who.session.user.id, dueDate });
  await task(lift, 'File the report', bernd, null);
  await task(lift, 'Read the contract', phone, inDays(0));
  await task(roof, 'Compare quotes', bernd, inDays(40));
  const late = await task(roof, 'Send photos', phone, inDays(-3));
  await bernd.file.sync.refresh();
  const anna = await open(phone);
  await anna.page.clock.install();
  await anna.page.reload();
  const listed = () =>
    anna.page.getByRole('checkbox').evaluateAll((all) => all.map((box) => box.ariaLabel));

  await expect(topicRow(anna, 'Roof').getByRole('img', { name: /overdue/ })).toHaveText('2!');
  await anna.tap(/^Tasks 1 overdue · 2 for you/);
  await expect
    .poll(listed)
    .toEqual(['Send photos', 'Read the contract', 'Compare quotes', 'File the report']);
  await anna.role('radio', 'topics:tasks.mine').click();
  await anna.role('checkbox', 'Send photos').check();
  await expect.poll(() => bernd.state.records.tasks.get(late).done).toBe(true);
  expect(await listed()).toEqual(['Send photos', 'Read the contract']);

  await anna.tap(/^Send photos/);
  await anna.tap('topics:task.hideDone');
  await expect.poll(listed).toEqual(['Compare quotes']);
  await anna.tap('topics:task.showDone', { count: 1 });
  await expect(anna.role('checkbox', 'Send photos')).toBeChecked();
  await anna.tap(/^Change status/);
  await anna.tap('topics:status.archived');
  await anna.sees('topics:archive.message', { count: 1 });
  await anna.tap('topics:archive.action');
  await anna.tap('back');

  await anna.setOnline(false);
  await anna.sees('topics:tasks.group.today');
  await anna.page.clock.fastForward(DAY);
  await expect(anna.role('button', /^Read the contract/)).toContainText('since');
  await anna.tap('back');
  await expect(topicRow(anna, 'Lift')).toHaveText(/2!\d+ \w{3}$/);
  for (const status of ['In progress', 'Open', 'Archived']) {
    await anna.page.getByRole('radio').last().click();
    await anna.tap(status);
    await expect(anna.role('radio', status)).toBeChecked();
    await expect(anna.role('radio', status)).toBeInViewport({ ratio: 1 });
  }
  await expect(topicRow(anna, 'Roof')).toBeVisible();
});

test('a waiting topic counts its days, is followed up, and leads to the reply', async ({
  open,
  world,
}) => {
  world.server.clockSkew = -21 * DAY;
  const bernd = await world.found('Bernd Kraus');
  const { topics, mail } = bernd.file;
  const letter = letterIn(await topics.create('Lift'));
  await untilDelivery(bernd, await mail.send(letter), 'sent');
  const { messageId } = (await world.server.sink.take(MANAGEMENT)).parsed;
  world.server.clockSkew = 0;
  await bernd.session.refresh();
  await topics.setStatus(await topics.create('Roof'), 'waiting_management');
  const garden = await topics.create('Garden');
  await topics.setStatus(garden, 'done');
  await bernd.session.refresh();
  const anna = await open(await world.member(bernd, 'Anna Vogt'));

  await expect(topicRow(anna, 'Lift')).toContainText('Waiting 21 d');
  await anna.doesNotSee('Garden');
  await expect(anna.role('radio', 'Done')).toBeVisible();
  await topics.addNote(garden, 'The invoice is paid.');
  await anna.role('radio', 'Done, New').click();
  await expect(dotOf(anna, 'Garden')).toBeVisible();
  await anna.role('radio', 'Waiting').click();
  await expect(anna.page.getByRole('button', { name: /Waiting/ })).toHaveText([/^Lift/, /^Roof/]);
  await openTopic(anna, 'Lift');
  await anna.tap('topics:detail.remind');
  await anna.tap('Send');
  const reminder = (await world.server.sink.take(MANAGEMENT)).parsed;
  expect(reminder.inReplyTo).toBe(messageId);
  expect(reminder.text).toContain(`> ${letter.body}`);
  await anna.sees('topics:detail.write');
  await anna.tap('back');

  await receiveMail(world, bernd, { subject: 'AW: Termin', text: 'Montag.', inReplyTo: messageId });
  await expect(topicRow(anna, 'Lift')).toContainText('Reply is in');
  await expect(dotOf(anna, 'Lift')).toBeVisible();
  await openTopic(anna, 'Lift');
  await anna.tap('topics:replied');
  await expect(anna.role('heading', 'AW: Termin')).toBeVisible();
  await anna.tap(/Lift/);
  await expect.poll(() => bernd.state.repliesByTopic.size).toBe(0);
});

test('photos share a card and are attached once, and a topic without mail is deleted', async ({
  open,
  world,
}) => {
  const admin = await world.found();
  await admin.file.topics.create('Cellar');
  const bernd = await open(await world.member(admin, 'Bernd Kraus'));
  const anna = await open(admin);
  await openTopic(anna, 'Cellar');
  const chooser = anna.page.waitForEvent('filechooser');
  await startAdding(anna, new RegExp(`^${anna.t('files:upload.photos')}`));
  const buffer = await photo();
  const names = ['Wall.jpg', 'Floor.jpg', 'Pipe.jpg'];
  await (await chooser).setFiles(names.map((name) => ({ name, mimeType: 'image/jpeg', buffer })));

  await openTopic(bernd, 'Cellar');
  for (const name of names) {
    await expect(bernd.role('button', name).locator('img[src^="data:image/jpeg"]')).toBeAttached();
  }
  await expect(bernd.page.getByRole('button', { name: /^Anna Vogt/ })).toHaveCount(1);
  await startAdding(bernd, 'topics:document.attach');
  await bernd.role('checkbox', /^Wall/).click();
  await bernd.sees('topics:document.alreadyThere');
  await expect(bernd.role('checkbox', /^Wall/)).not.toBeChecked();
  await bernd.tap('back');

  await startAdding(anna, 'topics:note.add');
  await anna.fill('topics:note.label', 'Still damp');
  await bernd.tap('more');
  await bernd.tap('topics:removal.label');
  await bernd.tap('delete');
  await bernd.sees('topics:empty');
  await expect
    .poll(
      async () =>
        (await world.server.db.selectFrom('topics').select('inTrash').executeTakeFirst()).inTrash,
    )
    .toBeTruthy();
  await anna.tap('save');
  await anna.sees('topics:sync.unsaved', { count: 1 });
  await anna.tap('topics:detail.openTrash');
  await anna.tap(/Cellar/);
  await anna.tap('trash:restore');
  await expect(topicRow(bernd, 'Cellar')).toBeVisible();
});

test('notices end by the button behind their link, and return by the switch', async ({
  open,
  world,
}) => {
  const bernd = await world.found('Bernd Kraus');
  const phone = await world.member(bernd, 'Anna Vogt');
  const task = { text: 'Call', assigneeId: phone.session.user.id, dueDate: null };
  const anna = await open(phone);
  const toggle = anna.role('switch', 'topics:notices.label');
  const giveTask = async () => {
    await bernd.file.topics.addTask(await bernd.file.topics.create('Roof'), task);
    await bernd.file.sync.refresh();
    await noticesAfter(world, 11);
    return noticesIn(world);
  };
  const [{ parsed }] = await giveTask();
  const page = await anna.page.context().newPage();
  await page.goto(parsed.text.match(/http\S+/)[0]);
  await page.getByRole('button', { name: 'Hinweise abbestellen' }).click();
  await expect(page.getByText('Sie erhalten keine Hinweise mehr')).toBeVisible();
  await page.close();

  await anna.openSettings('access:account');
  await expect(toggle).toBeEnabled();
  await expect(toggle).not.toBeChecked();
  await toggle.click();
  await expect(toggle).toBeChecked();
  expect(await giveTask()).toHaveLength(2);
});
