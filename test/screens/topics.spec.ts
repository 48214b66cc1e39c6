import { receiveMail } from '../../dev/mail/reader';
import { MANAGEMENT } from '../../dev/node/world';
import { makePdf } from '../../dev/pdf/makePdf';
import { drawCellar } from '../../dev/sample/drawings';
import { until } from '../../dev/until';
import { withAssociationLock } from '../../server/src/db/lock';
import { toDay } from '../../src/i18n/format';
import { expect, test } from '../support/browser';
import { addTask, openTopic, startAdding } from '../support/topics';

const DAY = 86_400_000;
const LONG_TITLE = 'Angebote Treppenhausreinigung und Winterdienst ab Herbst 2027';
const LIFT = 'Aufzug: Wartungsvertrag';

async function fillFile(world) {
  const travel = async (days, ...phones) => {
    world.server.clockSkew = -days * DAY;
    await Promise.all(phones.map((phone) => phone.session.refresh()));
  };
  const anna = await world.found();
  const bernd = await world.member(anna, 'Bernd Kraus');
  const { topics, mail, documents, sync } = anna.file;
  const task = (topicId, text, phone, days) =>
    topics.addTask(topicId, {
      text,
      assigneeId: phone?.session.user.id ?? null,
      dueDate: days ? toDay(Date.now() + days * DAY) : null,
    });
  const send = async (topicId, subject, body) => {
    const id = await mail.send({ topicId, toEmail: MANAGEMENT, subject, body, attachmentIds: [] });
    await until('the mail', () => anna.state.records.outboundMails.get(id)?.state === 'sent');
    return id;
  };
  const ids = {};
  for (const [days, title, status, tasks] of [
    [44, 'Winterdienst', 'done', 0],
    [36, 'Rauchwarnmelder', 'in_progress', 1],
    [27, 'Fahrradraum', 'open', 0],
    [21, LIFT, 'open', 0],
    [19, LONG_TITLE, 'waiting_management', 5],
    [6, 'Wallbox Tiefgarage', 'open', 1],
    [5, 'Jahresabrechnung 2026', 'waiting_management', 3],
    [3, 'Wasserschaden Keller', 'open', 0],
  ]) {
    await travel(days, anna);
    const id = (ids[title] = await topics.create(title));
    await topics.setStatus(id, status);
    if (title === LIFT) {
      await send(id, 'Kündigungsfrist', 'Bis wann müssten wir kündigen?');
    }
    for (let count = 1; count <= tasks; count++) {
      const taskId = await task(
        id,
        `Angebot ${count} einholen`,
        [null, anna, bernd][count],
        tasks > 1 && 70 - count * 17,
      );
      await topics.updateTask(taskId, { done: tasks > 3 && count < 4 });
    }
    await sync.refresh();
  }
  const water = ids['Wasserschaden Keller'];
  await send(water, 'Leckortung', 'Bitte beauftragen Sie die Leckortung.');
  await travel(0, anna, bernd);
  const failed = await send(ids['Jahresabrechnung 2026'], 'Belege', 'Wir bitten um Einsicht.');
  await task(water, 'Fotos an Versicherung senden', anna, -1);
  await task(water, 'Zweites Angebot anfordern', bernd, 8);
  const content = Buffer.from(await makePdf(['Angebot']));
  const reply = await receiveMail(world, anna, {
    subject: 'AW: Leckortung',
    text: 'Die Trocknung beginnt am Montag.',
    attachments: [{ filename: 'Angebot_Trocknung.pdf', content }],
  });
  await mail.attach(reply.id, water);
  await topics.attachDocument(water, await documents.add({ name: 'Police.pdf', bytes: content }));
  await bernd.file.topics.addNote(water, 'Schlüssel liegt in Whg. 2.');
  await bernd.session.refresh();
  await failMail(world, failed);
  await sync.refresh();
  return { anna, bernd, ids };
}

const failMail = async ({ server }, id) => {
  const association = await server.db.selectFrom('associations').select('id').executeTakeFirst();
  await withAssociationLock(server.ctx, association.id, 1, ({ trx, nextSeq }) =>
    trx
      .updateTable('outboundMails')
      .set({ state: 'failed', error: 'maybe_delivered', seq: nextSeq() })
      .where('id', '=', id)
      .execute(),
  );
};

test('a filled file', async ({ open, world, shoot }) => {
  const phones = await fillFile(world);
  const anna = await open(phones.anna);
  await anna.sees('Wallbox Tiefgarage');
  await anna.tap(new RegExp(`^${anna.t('topics:tasks.title')}`));
  await anna.sees('Zweites Angebot anfordern');
  await shoot(anna, 'tasks');
  await anna.tap('back');

  const { topics, documents, sync } = phones.bernd.file;
  for (const name of ['Grube.jpg', 'Wand.jpg', 'Pumpe.jpg']) {
    await topics.attachDocument(
      phones.ids[LIFT],
      await documents.add({ name, bytes: await drawCellar() }),
    );
  }
  const noteId = await topics.addNote(phones.ids[LIFT], 'Wasser');
  await topics.editNote(noteId, { text: 'In der Schachtgrube steht Wasser.' });
  await sync.refresh();
  await expect(anna.role('img', 'new')).toBeVisible();
  await shoot(anna, 'topics');
  await openTopic(anna, LIFT);
  await anna.sees('In der Schachtgrube steht Wasser.');
  await expect(anna.role('button', 'Pumpe.jpg')).toBeVisible();
  await shoot(anna, 'topic-news');
  await anna.tap('back');
  await openTopic(anna, 'Wasserschaden Keller');
  await expect(anna.text('Schlüssel liegt in Whg. 2.')).toBeInViewport();
  await shoot(anna, 'topic-newest');
  await anna.role('img', 'topics:detail.toTop').click();
  await expect(anna.role('heading', 'Wasserschaden Keller')).toBeInViewport({ ratio: 1 });
  await shoot(anna, 'topic');
  await anna.tap('more');
  await shoot(anna, 'topic-actions');
  await anna.tap('export:topic.title');
  await anna.sees('export:topic.notes');
  await shoot(anna, 'export-topic');
  await anna.tap('export:topic.start');
  await anna.sees('export:ready');
  await shoot(anna, 'export-ready');
  await anna.tap('back');
  await anna.tap('more');
  await anna.tap('topics:detail.changeStatus');
  await anna.sees('topics:status.archived');
  await shoot(anna, 'topic-status');
  await anna.tap('cancel');

  await anna.setOnline(false);
  await anna.tap(/^Zweites Angebot/);
  await anna.fill('topics:task.text', 'Zweites und drittes Angebot anfordern');
  await shoot(anna, 'task-edit');
  await anna.tap('save');
  const second = [...phones.bernd.state.records.tasks.values()].find(({ text }) =>
    text.startsWith('Zweites'),
  );
  await phones.bernd.file.topics.deleteTask(second.id);
  await phones.bernd.session.refresh();
  await anna.setOnline(true);
  await anna.tap('back');
  await anna.sees('topics:sync.unsaved', { count: 1 });
  await anna.role('radio', 'moreFilters').click();
  await anna.tap('topics:shortStatus.archived');
  await shoot(anna, 'topics-filter-empty');
  await anna.tap('show');
  await shoot(anna, 'not-saved');
  await anna.tap('topics:unsaved.dismiss');
  await anna.sees('topics:unsaved.dismissMessage');
  await anna.tap('topics:unsaved.dismiss');
  await anna.sees('topics:unsaved.empty');
  await anna.tap('back');
  await anna.tap('topics:showCurrent');
  await openTopic(anna, LONG_TITLE);
  await anna.role('checkbox', 'Angebot 4 einholen').click();
  await anna.sees('topics:detail.waiting', { count: 19 });
  await shoot(anna, 'topic-waiting');
});

test('an empty file, offline', async ({ open, world, shoot }) => {
  const anna = await open(await world.found());
  await anna.sees('topics:empty');
  await anna.setOnline(false);
  await anna.sees('problems:offline');
  await shoot(anna, 'topics-empty-offline');
  await anna.tap('topics:add');
  await anna.fill('topics:title.label', 'x'.repeat(201));
  await anna.tap('topics:create');
  await anna.sees('problems:too_long', { limit: 200 });
  await shoot(anna, 'topic-new-too-long');
  await anna.fill('topics:title.label', 'Dachrinne Hofseite');
  await anna.tap('topics:create');
  await anna.sees('topics:detail.write');
  await shoot(anna, 'topic-blank');
  await addTask(anna, 'Dachdecker anrufen');
  await startAdding(anna, 'topics:note.add');
  await anna.fill('topics:note.label', 'Tropft seit Dienstag über dem Eingang.');
  await shoot(anna, 'note-new');
  await anna.tap('save');
  await anna.sees('topics:detail.write');
  await shoot(anna, 'topic-pending');
  await anna.tap('back');
  await shoot(anna, 'topics-pending');
});

test('a first sync that stalls, and a damaged row', async ({ open, world, shoot }) => {
  const admin = await world.found();
  const topicId = await admin.file.topics.create('Wasserschaden Keller');
  const damaged = await admin.file.topics.create('Fahrradraum');
  await admin.file.topics.addNote(topicId, 'Schlüssel liegt in Whg. 2.');
  const phone = await world.applicant(admin, 'Bernd Kraus');
  const application = await world.applicationOf(admin, phone);
  await world.server.db
    .updateTable('topics')
    .set({ status: 'done' })
    .where('id', '=', damaged)
    .execute();
  const bernd = await open(phone);
  const held = [];
  await bernd.page.route('**/changes*', (route) => held.push(route));
  await bernd.page.route('**/history-entries*', () => undefined);
  await admin.session.admin.confirm(application);
  await expect(bernd.role('tab', 'tabs.Topics')).toBeVisible();
  for (const tab of ['Inbox', 'Files', 'Meetings', 'Ask', 'Topics']) {
    await bernd.openTab(tab);
    await shoot(bernd, `${tab.toLowerCase()}-loading`);
  }

  const failure = { status: 500, json: { code: 'server_error', message: '' } };
  await bernd.page.route('**/changes*', (route) => route.fulfill(failure));
  await Promise.allSettled(held.map((route) => route.fulfill(failure)));
  await bernd.sees('topics:notLoaded');
  await shoot(bernd, 'topics-not-loaded');

  await bernd.page.unroute('**/changes*');
  await bernd.page.reload();
  await bernd.sees('topics:sync.pulling');
  await bernd.sees('topics:sync.unverifiable', { count: 1 });
  await bernd.sees('Wasserschaden Keller');
  await shoot(bernd, 'topics-first-sync');
});
