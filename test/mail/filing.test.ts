import sharp from 'sharp';
import { describe, expect } from 'vitest';
import { inboxLines } from '../../src/screens/mail/inboxLines';
import { contentFiles } from '../../src/services/mail/attachments';
import { firstDraft } from '../../src/services/mail/firstDraft';
import { endedWait } from '../../src/services/mail/statusUndo';
import { mailArrives, namesOf } from '../support/files';
import { entriesOf, mailedTo, moveIn, oldMail, statusOf, statusReport } from '../support/mail';
import { loseReply, refresh, refusedWith, titlesOf } from '../support/world';
import { test } from './board';

const OFFER = {
  subject: 'Angebot',
  attachments: [{ filename: 'Angebot.pdf', content: '%PDF-1.7' }],
};

describe('undoing', () => {
  test('a moved or returned mail gives its topic the status back', async ({
    world,
    anna,
    topicId,
    receive,
  }) => {
    const { mail, topics } = anna.file;
    const { id } = await receive(OFFER);
    const roof = await topics.create('Dach');
    await topics.setStatus(topicId, 'waiting_management');
    await topics.setStatus(roof, 'done');
    const changes = entriesOf(anna, 'status')
      .map((entry) => entry.id)
      .sort();
    anna.network.setOnline(false);
    await mail.attach(id, topicId);
    await mail.file([id], { topicId: roof }, topicId);
    anna.network.setOnline(true);
    await refresh(anna);
    expect([statusOf(anna, topicId), statusOf(anna, roof)]).toEqual([
      'waiting_management',
      'in_progress',
    ]);

    loseReply(anna, /attach$/);
    await Promise.all([mail.returnToInbox(id, roof), mail.returnToInbox(id, roof)]);
    await expect.poll(() => anna.state.queue).toEqual([]);
    const bernd = await world.member(anna, 'Bernd Roth');
    expect([bernd.state.inbox, anna.state.unsaved]).toMatchObject([[{ id, topicId: null }], []]);
    expect([statusOf(bernd, roof), namesOf(bernd)]).toEqual(['done', ['Angebot.pdf']]);
    expect(
      entriesOf(bernd, 'status')
        .map((entry) => entry.id)
        .sort(),
    ).toEqual(changes);
  });

  test('a status stays that another mail or member stands for', async ({
    world,
    anna,
    topicId,
    receive,
  }) => {
    const bernd = await world.member(anna, 'Bernd Roth');
    const { mail, topics } = anna.file;
    const [first, second] = [(await receive({ text: '1' })).id, (await receive({ text: '2' })).id];
    await topics.setStatus(topicId, 'done');
    await mail.file([first, second], { topicId });
    await mail.returnToInbox(first, topicId);
    expect(statusOf(anna, topicId)).toBe('in_progress');
    await mail.returnToInbox(second, topicId);
    expect(statusOf(anna, topicId)).toBe('done');

    await mail.attach(first, topicId);
    await refresh(anna, bernd);
    anna.network.setOnline(false);
    await bernd.file.topics.setStatus(topicId, 'archived');
    await refresh(bernd);
    await mail.returnToInbox(first, topicId);
    anna.network.setOnline(true);
    await refresh(anna);
    expect(statusOf(anna, topicId)).toBe('archived');
  });

  test('a notice ends no wait, and after another mail the wait can go on', async ({
    anna,
    topicId,
    letter,
    receive,
  }) => {
    await anna.file.mail.send(letter);
    const [{ id: began }] = entriesOf(anna, 'status');
    for (const notice of [
      { headers: { 'Auto-Submitted': 'auto-replied' } },
      statusReport('delayed', ''),
    ]) {
      await anna.file.mail.attach((await receive(notice)).id, topicId);
    }
    const { id } = await receive({ text: 'Wir melden uns.' });
    expect(statusOf(anna, topicId)).toBe('waiting_management');

    await anna.file.mail.attach(id, topicId);
    expect([statusOf(anna, topicId), !!endedWait(id, anna.state)]).toEqual(['in_progress', true]);
    await Promise.all([anna.file.mail.keepWaiting(id), anna.file.mail.keepWaiting(id)]);
    await refresh(anna);
    expect([statusOf(anna, topicId), anna.state.unsaved]).toEqual(['waiting_management', []]);
    expect(entriesOf(anna, 'status')).toMatchObject([{ id: began }]);
  });
});

describe('two members file one mail', () => {
  test('the second, who has heard of the first, is told at once', async ({
    world,
    anna,
    topicId,
    receive,
  }) => {
    const { id } = await receive(OFFER);
    await anna.file.mail.attach(id, topicId);
    await refresh(anna);
    const bernd = await world.member(anna, 'Bernd Roth');
    await expect(bernd.file.mail.file([id], { title: 'Neu' })).rejects.toMatchObject({
      ...refusedWith('mail_already_filed'),
      detail: { topic: 'Wasserschaden' },
    });
    await bernd.file.mail.attach(id, topicId);
    expect([titlesOf(bernd), bernd.state.queue]).toEqual([['Wasserschaden'], []]);
  });

  test('of two who move it, or move and return it, the second is told', async ({
    world,
    anna,
    topicId,
    receive,
  }) => {
    const mailIds = [(await receive(OFFER)).id, (await receive({ subject: 'Termin' })).id];
    await anna.file.mail.file(mailIds, { topicId });
    await refresh(anna);
    const bernd = await world.member(anna, 'Bernd Roth');
    bernd.network.setOnline(false);
    await bernd.file.mail.file([mailIds[0]], { title: 'Bernds' }, topicId);
    await bernd.file.mail.returnToInbox(mailIds[1], topicId);
    const moved = await anna.file.mail.file(mailIds, { title: 'Annas' }, topicId);
    await refresh(anna);
    bernd.network.setOnline(true);
    await refresh(bernd, bernd);

    const told = { problem: 'mail_already_filed', detail: { topic: 'Annas' } };
    expect(bernd.state.unsaved).toMatchObject([told, told]);
    expect(titlesOf(bernd)).toEqual(['Annas', 'Wasserschaden']);
    expect(mailIds.map((id) => bernd.state.filings.get(id).topicId)).toEqual([
      moved.topicId,
      moved.topicId,
    ]);
  });

  test('offline, the same topic is no error and no empty topic is left', async ({
    world,
    anna,
    topicId,
    receive,
  }) => {
    const [same, other] = [(await receive(OFFER)).id, (await receive({ subject: 'Termin' })).id];
    const bernd = await world.member(anna, 'Bernd Roth');
    bernd.network.setOnline(false);
    await bernd.file.mail.attach(same, topicId);
    await bernd.file.mail.file([other], { title: 'Neu' });
    await bernd.restart();
    await anna.file.mail.file([same, other], { topicId });
    await refresh(anna);
    bernd.network.setOnline(true);
    await refresh(bernd, bernd, anna);

    expect(bernd.state.unsaved).toMatchObject([{ text: 'Termin', problem: 'mail_already_filed' }]);
    for (const phone of [anna, bernd]) {
      expect([titlesOf(phone), entriesOf(phone, 'mail_in').length, phone.state.queue]).toEqual([
        ['Wasserschaden'],
        2,
        [],
      ]);
    }
  });
});

describe('moving in', () => {
  test('old mail stands under its first sender and date, and reopens nothing', async ({
    world,
    anna,
    topicId,
    receive,
  }) => {
    await anna.file.topics.setStatus(topicId, 'done');
    const news = await receive({ subject: 'Neu' });
    const [old] = await moveIn(world, anna, [
      oldMail('Wartung', '15 Mar 2021', 'Es kostet 1.840 €.'),
    ]);
    expect(inboxLines(anna.state.inbox)).toMatchObject([
      { type: 'day' },
      { id: news.id },
      { type: 'forward', count: 1 },
      { id: old.id },
    ]);

    await anna.file.mail.attach(old.id, topicId);
    await refresh(anna);
    expect(anna.state.topicContents.get(topicId).history).toMatchObject([
      { at: old.receivedAt, payload: { firstSentAt: Date.UTC(2021, 2, 15, 8, 14) } },
      { payload: { status: 'done' } },
    ]);
    expect(firstDraft({ topicId, replyToMailId: old.id }, anna.state, 'de').toEmail).toBe(
      's.krueger@verwaltung.example',
    );
  });

  test('search and citations name the first sender of a member’s forward only', async ({
    world,
    anna,
    receive,
  }) => {
    const forward = (words) =>
      `Von: Sabine Krüger <s.krueger@verwaltung.example>\nGesendet: Montag, 15. März 2021 09:14\nAn: vorsitz@post.example\nBetreff: Stand\n\n${words}`;
    await moveIn(world, anna, [oldMail('Wartung', '15 Mar 2021', 'Der Aufzug kostet 1.840 €.')]);
    await receive({
      from: anna.session.user.email,
      subject: 'WG: Stand',
      text: forward('Die Rücklage beträgt 96.200 €.'),
    });
    const other = await receive({
      subject: 'WG: Stand',
      text: forward('Die Wallbox kostet 900 €.'),
    });

    const first = { sender: 'Sabine Krüger', at: Date.UTC(2021, 2, 15, 8, 14) };
    const sources = {
      Aufzug: first,
      Rücklage: first,
      Wallbox: { sender: 'Hausverwaltung', at: other.receivedAt },
    };
    for (const [word, source] of Object.entries(sources)) {
      expect((await anna.file.search.passages(word))[0]).toMatchObject({ source });
      expect(await anna.file.search.find(word)).toMatchObject([{ source }]);
    }
  });

  test('attachments go into Files without a topic, and a member’s word on a picture counts', async ({
    world,
    anna,
    topicId,
  }) => {
    const mail = await mailArrives(world, anna, {
      subject: 'Plan',
      logos: ['#123456'],
      files: { 'Plan.txt': 'Text' },
    });
    await Promise.all([
      anna.file.mail.keepAttachments(mail.id),
      anna.file.mail.keepAttachments(mail.id),
    ]);
    await refresh(anna);
    expect([namesOf(anna), anna.state.inbox.length, anna.state.unsaved]).toEqual([
      ['Plan.txt'],
      1,
      [],
    ]);

    await anna.file.mail.attach(mail.id, topicId);
    await anna.file.documents.markAsSignature(anna.file.documents.signatureImages()[0].id, false);
    expect(contentFiles(mail, anna.state.records)).toHaveLength(2);
  });
});

test('admins are told once at 80 % of the storage, and again at 95 %', async ({
  world,
  anna,
  receive,
}) => {
  const bernd = await world.member(anna, 'Bernd Roth');
  await receive({ subject: 'Werbung' });
  const warnings = (phone) =>
    mailedTo(world, phone.session.user.email).flatMap(
      ({ parsed }) => parsed.text.match(/\d+ %/) ?? [],
    );
  for (const gigabytes of [7.5, 8, 8.5, 9.5]) {
    await world.server.db
      .updateTable('blobs')
      .set({ sizeBytes: gigabytes * 2 ** 30 })
      .execute();
    await Promise.all([1, 2].map(() => world.server.ctx.background.runChores()));
  }
  expect([warnings(anna), warnings(bernd), await anna.file.mail.storageUse()]).toEqual([
    ['80 %', '95 %'],
    [],
    95,
  ]);
});

test('a banner becomes a signature image once mails on three subjects end with it', async ({
  anna,
  topicId,
  receive,
}) => {
  const create = { width: 600, height: 150, channels: 3, background: 'navy' };
  const content = await sharp({ create }).png().toBuffer();
  const kinds = [];
  for (const subject of ['Dach', 'AW: Dach', 'Hof', 'Aufzug']) {
    const html = '<p>Erledigt.<p>Viele Grüße<p><img src="cid:a">';
    const { id, attachments } = await receive({
      subject,
      html,
      attachments: [{ cid: 'a', content }],
    });
    await anna.file.mail.attach(id, topicId);
    kinds.push(anna.state.records.documents.get(attachments[0].id).kind);
  }
  expect(kinds).toEqual(['image', 'image', 'image', 'signature_image']);
});
