import { expect } from '@playwright/test';
import { test } from '../support/browser';
import { mailArrives, pdf } from '../support/files';
import { letterIn, openMail } from '../support/mail';
import { JUNE, addItem, openItemForm, openMeeting } from '../support/meetings';
import { inTrash } from '../support/trash';

const TOPIC = 'Hausgeldrückstände und Mahnverfahren Wirtschaftsjahr 2026';
const LIST = 'Rückstandsliste_alle_Eigentümer_Stand_2026-11-30_final(2).pdf';

test('deleting, restoring and a replaced text', async ({ open, world, shoot }) => {
  const admin = await world.found();
  const bernd = await world.member(admin, 'Dr. Bernd Roth-Schwarzenberger');
  const { topics, mail, meetings, documents } = bernd.file;
  const topicId = await topics.create(TOPIC);
  const task = { text: 'Anwalt anrufen', assigneeId: null, dueDate: null };
  const [taskId, noteId] = [
    await topics.addTask(topicId, task),
    await topics.addNote(
      topicId,
      'Telefonat mit Frau Krüger:\n\nZwei Eigentümer zahlen in Raten, beim dritten läuft der Mahnbescheid.',
    ),
  ];
  const filed = await mailArrives(world, bernd, {
    subject: 'Rückstände',
    files: { [LIST]: pdf('Liste') },
  });
  await mail.attach(filed.id, topicId);
  await mailArrives(world, bernd, { subject: 'Sie haben gewonnen' });
  const meetingId = await meetings.create(JUNE);
  const itemId = await addItem(bernd, meetingId, { title: 'Mahnverfahren' });
  await mail.send(letterIn(topicId, { subject: 'Mahnstand aller säumigen Eigentümer' }));
  await bernd.session.refresh();

  const anna = await open(admin);
  const openTrash = async () => {
    await anna.tap('settings');
    await anna.tap(new RegExp(`^${anna.t('trash:title')}`));
  };
  await openTrash();
  await anna.sees('trash:empty', { days: 30 });
  await shoot(anna, 'trash-empty');
  await anna.tap('back');
  await anna.tap('back');

  await anna.openTab('Inbox');
  await openMail(anna, 'Sie haben gewonnen');
  await anna.tap('more');
  await anna.tap('trash:mail.delete');
  await anna.sees('trash:mail.title', { count: 1 });
  await shoot(anna, 'trash-mail-question');
  await anna.tap('delete');
  await meetings.delete(await meetings.create({ date: '2025-05-21', location: '' }));
  await topics.removeEntry(noteId);
  await topics.deleteTask(taskId);
  await documents.remove([filed.attachments[0].id]);
  await openTrash();
  await anna.sees(LIST);
  await shoot(anna, 'trash');

  await anna.tap(/Anwalt anrufen/);
  await shoot(anna, 'trash-choices');
  await anna.tap('trash:restore');
  await anna.tap(/Rückstandsliste/);
  await anna.tap('trash:purge.action');
  await anna.sees(new RegExp(anna.t('trash:purge.original', { count: 1, subject: 'Rückstände' })));
  await shoot(anna, 'trash-purge-question');
  await anna.tap('trash:purge.action');
  await expect
    .poll(() => inTrash(bernd))
    .toEqual(['2025-05-21', 'Sie haben gewonnen', expect.stringMatching(/^Telefonat/)]);
  await anna.tap('back');
  await anna.tap('back');
  await anna.openTab('Topics');
  await anna.tap(new RegExp(TOPIC));
  await anna.sees(/Telefonat mit Frau Krüger: Zwei/);
  await anna.text(/^Anna.*Anwalt anrufen/).scrollIntoViewIfNeeded();
  await shoot(anna, 'trash-history');
  await anna.tap(/Mahnstand/);
  await anna.tap('delete');
  await shoot(anna, 'trash-sent-mail-question');
  await anna.tap('delete');
  await anna.sees('trash:mail.done', { count: 1 });
  await anna.tap('back');

  await openMeeting(anna);
  await anna.setOnline(false);
  await anna.tap(/Mahnverfahren/);
  await anna.fill('meetings:item.title', 'Mahnverfahren gegen säumige Eigentümer');
  await anna.tap('save');
  await anna.tap('back');
  await openItemForm(bernd, meetingId, itemId)({ title: 'Beauftragung eines Rechtsanwalts' });
  await anna.setOnline(true);
  await anna.openTab('Topics');
  await anna.sees('changes:replaced.banner', { count: 1 });
  await anna.tap('show');
  await anna.sees('Mahnverfahren gegen säumige Eigentümer');
  await shoot(anna, 'replaced-text');
  await anna.tap('changes:replaced.read');
  await anna.sees('changes:replaced.empty');
  await anna.tap('back');
  await openMeeting(anna);
  await anna.tap(/Beauftragung eines Rechtsanwalts/);
  await anna.text('Mahnverfahren gegen säumige Eigentümer').scrollIntoViewIfNeeded();
  await shoot(anna, 'replaced-versions');
});
