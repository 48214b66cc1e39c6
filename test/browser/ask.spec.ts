import { receiveMail } from '../../dev/mail/reader';
import { HEATING, addReadable, lease, quoting, silence } from '../support/ask';
import { expect, test as base } from '../support/browser';
import { JUNE, addItem } from '../support/meetings';
import { modelFixture } from '../support/model';

const test = base.extend({ model: modelFixture });

test('a typed question survives being offline, cancelling, a failure and a restart', async ({
  world,
  open,
  model,
}) => {
  const phone = await world.found();
  await addReadable(phone, 'Mietvertrag.pdf', lease());
  const anna = await open(phone);
  const field = anna.role('textbox', 'ask:field');
  await anna.openTab('Ask');
  await anna.sees('30 questions left today');
  await anna.setOnline(false);
  await anna.fill('ask:field', HEATING);
  await expect(anna.role('button', 'ask:submit')).toBeDisabled();
  await anna.sees('Offline — will retry');
  await anna.setOnline(true);

  model.reply = silence;
  await anna.tap('ask:submit');
  await anna.tap('ask:sending.action');
  await expect.poll(() => model.requests.length).toBe(1);
  await anna.doesNotSee('ask:sending.title');
  await anna.tap('cancel');
  await anna.sees('ask:intro.heading');
  await anna.page.reload();
  await anna.openTab('Ask');
  await expect(field).toHaveValue(HEATING);

  await anna.page.route('**/api/ask', (route) =>
    route.request().method() === 'POST' ? route.abort() : route.continue(),
  );
  await field.press('Enter');
  await anna.sees('problems:no_connection');
  await anna.page.unroute('**/api/ask');
  await expect(anna.role('button', 'tryAgain')).toBeEnabled();

  model.reply = () => ({ content: '{' });
  await field.press('Enter');
  await anna.sees('problems:model_failed');
  model.reply = quoting(['Das zahlt der Beirat', 'Der Beirat zahlt.']);
  await anna.tap('Try again');
  await anna.sees('No supporting passage found');
  await anna.doesNotSee('Der Beirat zahlt');
  await expect(field).toHaveValue('');

  await anna.tap('ask:remove.action');
  await anna.sees('ask:remove.title');
  await anna.tap('ask:remove.action');
  await anna.sees('ask:intro.heading');
});

test('each kind of search result opens its item, offline', async ({ world, open }) => {
  const phone = await world.found();
  const { topics, meetings } = phone.file;
  await topics.addNote(await topics.create('Garage'), 'Die Wallbox braucht einen Zähler.');
  await addItem(phone, await meetings.create(JUNE), {
    title: 'Laden',
    resolutionText: 'Eine Wallbox wird gebaut.',
  });
  await receiveMail(world, phone, { subject: 'Termin', text: 'Wegen der Wallbox' });
  const anna = await open(phone);
  // A phone is handed over without its files, so the browser has to fetch the mail once.
  await anna.openTab('Inbox');
  await anna.tap(/Termin/);
  await anna.sees('Attach to topic');
  await anna.sees('Wegen der Wallbox');
  await anna.tap('back');
  await anna.openTab('Topics');
  await anna.setOnline(false);
  await anna.fill('topics:search', 'Ladestation');
  await anna.sees('3 results');

  for (const [result, shown] of [
    [/^Note: Garage/, 'topics:detail.write'],
    [/^Agenda item: Laden/, JUNE.location],
    [/^Mail: Termin/, 'Attach to topic'],
  ]) {
    await anna.tap(result);
    await anna.sees(shown);
    await anna.tap('back');
  }
});
