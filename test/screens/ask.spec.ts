import { receiveMail } from '../../dev/mail/reader';
import { HEATING, addReadable, askQuestion, lease, quoting, silence } from '../support/ask';
import { test as base } from '../support/browser';
import { inkOn, pdf, upload } from '../support/files';
import { lockedPdf } from '../support/lockedPdf';
import { JUNE, addItem, openItemForm } from '../support/meetings';
import { modelFixture } from '../support/model';

const test = base.extend({ model: modelFixture });

async function fillFile(world, phone) {
  const { topics, meetings } = phone.file;
  const topicId = await topics.create(
    'Heizkostenabrechnung 2026: Rückfragen zum Verteilerschlüssel',
  );
  await topics.addNote(topicId, 'Frau Albers zweifelt an den Heizkosten für das Dachgeschoss.');
  await addItem(phone, await meetings.create(JUNE), {
    title: 'Funkzähler',
    resolutionText:
      'Die Heizkostenverteiler werden bis Ende 2026 gegen fernablesbare Geräte getauscht.',
    outcome: 'adopted',
  });
  await receiveMail(world, phone, {
    subject: 'Ablesung',
    text: 'Guten Tag,\n\nwie jedes Jahr kommt für die Heizkosten der Messdienst, die Zähler werden zum 31. Dezember abgelesen.',
  });
  return addReadable(phone, 'Mietvertrag.pdf', lease());
}

test('ask, with a model', async ({ world, open, shoot, model }) => {
  const phone = await world.found();
  const documentId = await fillFile(world, phone);
  const ben = await open(await world.member(phone, 'Ben Roth'));
  const see = async (text, name) => {
    await ben.sees(text);
    await shoot(ben, name);
  };
  await ben.openTab('Ask');
  await see('ask:intro.withModel', 'ask-empty');
  await askQuestion(ben, 'Heizkosten '.repeat(50));
  await see(/500/, 'ask-too-long');

  model.reply = silence;
  await askQuestion(ben, 'Wer zahlt die Heizkosten bei Leerstand?');
  await see('ask:sending.title', 'ask-what-leaves');
  await ben.tap('ask:sending.action');
  await ben.doesNotSee('ask:sending.title');
  await see('ask:working', 'ask-working');
  await ben.tap('cancel');
  model.reply = () => ({ status: 500 });
  await ben.tap('ask:submit');
  await see('problems:model_failed', 'ask-failed');
  model.reply = quoting();
  await ben.tap('tryAgain');
  await see('ask:noSupport', 'ask-no-support');

  model.reply = quoting(
    ['70 % nach dem erfassten Verbrauch', 'Zu 70 % nach Verbrauch und sonst nach Wohnfläche.'],
    ['zum 31. Dezember', 'Abgelesen wird zum Jahresende.'],
  );
  await askQuestion(ben, HEATING);
  await see('ask:found', 'ask-answer');
  await ben.tap(/\[1\]/);
  await inkOn(ben, 4);
  await shoot(ben, 'ask-cited-page');
  await ben.tap('back');
  await ben.tap(/Leerstand/);
  await see('ask:noSupport', 'ask-saved-question');
  await ben.tap('back');

  await phone.file.documents.remove([documentId]);
  await ben.text('ask:sourceDeleted').scrollIntoViewIfNeeded();
  await ben.fill('ask:field', 'Wann wird abgelesen?');
  await ben.setOnline(false);
  await see('problems:offline', 'ask-offline-source-gone');
  await world.server.db.updateTable('allowances').set({ used: 30 }).where('used', '=', 2).execute();
  await ben.setOnline(true);
  await see('ask:left_zero', 'ask-limit');
});

test('search, and ask without a model', async ({ world, open, shoot }) => {
  const phone = await world.found();
  await fillFile(world, phone);
  await addReadable(
    phone,
    'Teilungserklärung mit Gemeinschaftsordnung von 1987 (Scan).pdf',
    pdf(''),
  );
  await addReadable(phone, 'Kontoauszug.pdf', lockedPdf(crypto.randomUUID()));
  const ben = await world.member(phone, 'Ben Roth');
  const anna = await open(phone);
  await anna.fill('topics:search', 'Heizkosten');
  await anna.sees('ask:search.count', { count: 5 });
  await shoot(anna, 'search-results');
  await anna.fill('topics:search', 'Xylophon');
  await anna.sees('ask:search.none');
  await shoot(anna, 'search-nothing');
  await anna.tap('ask:gaps.count', { count: 2 });
  await anna.sees('ask:gaps.locked');
  await shoot(anna, 'search-not-searchable');
  await anna.tap('back');

  await anna.openTab('Ask');
  await anna.sees('ask:intro.withoutModel');
  await shoot(anna, 'ask-empty-no-model');
  await anna.tap('ask:intro.heating');
  await anna.tap('ask:submit');
  await anna.sees('ask:found');
  await shoot(anna, 'ask-quotes');
  await anna.tap('ask:further');
  const [item] = ben.state.records.agendaItems.values();
  await openItemForm(ben, item.meetingId, item.id)({ outcome: 'rejected' });
  await anna.text('ask:sourceChanged').scrollIntoViewIfNeeded();
  await shoot(anna, 'ask-source-changed');

  // Ben leaves a document unread. Anna's phone takes over, and its download hangs.
  ben.file.documents.read = silence;
  await anna.page.route('**/files/*', silence);
  await upload(ben, 'Hausordnung.txt');
  world.server.clockSkew = 6 * 60_000;
  await upload(ben, 'Angebot.txt');
  await anna.sees('ask:reading');
  await shoot(anna, 'ask-reading');
});
