import { LIMITS } from '@beiratsakte/protocol';
import { describe, expect } from 'vitest';
import { MANAGEMENT } from '../../dev/node/world';
import { filesIn } from '../../src/services/mail/attachments';
import { contactsIn } from '../../src/services/mail/contacts';
import { firstDraft } from '../../src/services/mail/firstDraft';
import {
  entriesOf,
  letterIn,
  mailedTo,
  refuseAtRelay,
  sentMail,
  statusOf,
  untilDelivery,
} from '../support/mail';
import { loseReply, refresh, refusedWith, rowsOf, titlesOf } from '../support/world';
import { test } from './board';

const DAY = 24 * 3_600_000;
const [KERN, ROOFER] = ['kern@verwaltung.example', 'info@dachdecker.example'];

const write = (phone, occasion, changes) =>
  phone.file.mail.send({ ...occasion, ...firstDraft(occasion, phone.state, 'de'), ...changes });

describe('recipients', () => {
  test('ten get the mail once each, and the database names only the first', async ({
    world,
    anna,
    letter,
  }) => {
    const cc = Array.from({ length: 8 }, (_, at) => `nachbar${at}@geheim.example`);
    const id = await anna.file.mail.send({
      ...letter,
      moreTo: [KERN],
      cc: [...cc, KERN.toUpperCase()],
    });
    await untilDelivery(anna, id, 'sent');
    expect(mailedTo(world, MANAGEMENT)).toMatchObject([{ to: [MANAGEMENT, KERN, ...cc] }]);
    const [row] = await rowsOf(world, 'outboundMails');
    expect(Object.values(row).join() + world.server.logLines).not.toMatch(/geheim|kern@/);
    expect(sentMail(await world.member(anna, 'Bernd Roth'), id)).toMatchObject({
      moreTo: [KERN],
      cc,
    });

    await expect(
      anna.file.mail.send({ ...letter, moreTo: [KERN, ROOFER], cc }),
    ).rejects.toMatchObject(refusedWith('too_many_recipients'));
  });

  test('a reply to all leaves out the board, and only filed mail suggests addresses', async ({
    world,
    anna,
    topicId,
    receive,
  }) => {
    const mail = await receive({
      to: [anna.board.inboundAddress, KERN],
      cc: `Lenz <${ROOFER}>`,
      text: 'Wann?',
    });
    await receive({ from: 'Hausverwaltung <kasse@fremd.example>' });
    await anna.file.mail.attach(mail.id, topicId);
    await write(
      anna,
      { topicId, replyToMailId: mail.id, toAll: true },
      { body: 'Montag.', withoutQuote: true },
    );

    const { parsed } = await world.server.sink.take(MANAGEMENT);
    expect([parsed.to.text, parsed.cc.text, parsed.text.trim()]).toEqual([
      `${MANAGEMENT}, ${KERN}`,
      ROOFER,
      'Montag.',
    ]);
    expect(
      contactsIn(anna.state)
        .map(({ address }) => address)
        .sort(),
    ).toEqual([anna.session.user.email, MANAGEMENT, KERN, ROOFER].sort());
  });
});

describe('prepared mail', () => {
  test('a forward carries the mail and its attachments, whose names outlast them', async ({
    world,
    anna,
    topicId,
    receive,
  }) => {
    const attachments = [{ filename: 'Angebot.pdf', content: '%PDF-1.7' }];
    const mail = await receive({ subject: 'AW: Dach', text: 'Es kostet 800 €.', attachments });
    await anna.file.mail.attach(mail.id, topicId);
    const other = await anna.file.documents.add({ name: 'Liste.txt', bytes: Buffer.from('a') });
    expect(
      [mail.attachments[0].id, other].map((id) => filesIn(topicId, anna.state).has(id)),
    ).toEqual([true, false]);
    const id = await write(anna, { topicId, forwardMailId: mail.id }, { toEmail: ROOFER });

    const { parsed } = await world.server.sink.take(ROOFER);
    expect(parsed).toMatchObject({
      subject: 'Fwd: Dach',
      attachments: [{ filename: 'Angebot.pdf' }],
    });
    expect(parsed.text).toMatch(
      /Anna Vogt\nVerwaltungsbeirat WEG Lindenhof 12\n.*Von: Hausverwaltung <buero@.*Betreff: AW: Dach\n\nEs kostet 800 €\./s,
    );
    await anna.file.documents.remove([mail.attachments[0].id]);
    expect([sentMail(anna, id).attachmentNames, statusOf(anna, topicId)]).toEqual([
      ['Angebot.pdf'],
      'open',
    ]);
  });

  test('a reminder quotes the earlier mail in its thread, and the wait counts on', async ({
    world,
    anna,
    topicId,
    letter,
  }) => {
    const first = await untilDelivery(
      anna,
      await anna.file.mail.send({ ...letter, cc: [KERN] }),
      'sent',
    );
    await write(anna, { topicId, remindOfMailId: first.id });

    const { parsed, to } = await world.server.sink.take(MANAGEMENT, /noch keine Antwort/);
    expect(parsed).toMatchObject({
      subject: 'Erinnerung: Leckortung',
      inReplyTo: first.providerMessageId,
    });
    expect(parsed.text).toContain(`\n> ${letter.body}`);
    expect([to, entriesOf(anna, 'status').length]).toEqual([[MANAGEMENT, KERN], 1]);
  });

  test('the introduction names the board’s address and begins a topic', async ({ world, anna }) => {
    const { topicId } = await untilDelivery(anna, await write(anna, {}), 'sent');
    expect((await world.server.sink.take(MANAGEMENT)).parsed.text).toContain(
      anna.board.inboundAddress,
    );
    expect([titlesOf(anna), statusOf(anna, topicId)]).toEqual([
      ['Neue E-Mail-Adresse des Beirats'],
      'waiting_management',
    ]);
  });

  test('an overlong mail is quoted in part, and never forwarded in part', async ({
    anna,
    letter,
    receive,
  }) => {
    const { id } = await receive({ text: 'Eine Zeile des Berichts.\n'.repeat(5000) });
    const { body } = sentMail(anna, await anna.file.mail.send({ ...letter, replyToMailId: id }));
    expect([body.length <= LIMITS.mailBody, body.endsWith('Berichts.\n> […]')]).toEqual([
      true,
      true,
    ]);
    await expect(anna.file.mail.send({ ...letter, forwardMailId: id })).rejects.toMatchObject(
      refusedWith('too_long_to_forward'),
    );
  });
});

describe('a failed mail', () => {
  async function failed(world, phone, letter) {
    await world.server.ctx.background.idle();
    const accept = refuseAtRelay(world, 554);
    const { id } = await untilDelivery(phone, await phone.file.mail.send(letter), 'refused');
    accept();
    return id;
  }

  test('is not corrected once another member has sent it', async ({ world, anna, letter }) => {
    const bernd = await world.member(anna, 'Bernd Roth');
    const [retried, replaced] = [
      await failed(world, anna, letter),
      await failed(world, anna, letter),
    ];
    await refresh(bernd);
    await bernd.file.mail.retry(retried);
    await bernd.file.mail.send({ ...letter, replacesId: replaced });
    for (const replacesId of [retried, replaced]) {
      await expect(anna.file.mail.send({ ...letter, replacesId })).rejects.toMatchObject(
        refusedWith('mail_handled'),
      );
      await expect(anna.file.mail.abandon(replacesId)).rejects.toMatchObject(
        refusedWith('mail_handled'),
      );
    }
    await world.server.ctx.background.idle();
    expect([
      mailedTo(world, MANAGEMENT).length,
      (await rowsOf(world, 'outboundMails')).length,
    ]).toEqual([2, 3]);
  });

  test('stands under the day of its retry, and so does the wait', async ({
    world,
    anna,
    letter,
  }) => {
    const id = await failed(world, anna, letter);
    anna.clockSkew = world.server.clockSkew = 2 * DAY;
    await anna.file.mail.retry(id);
    await untilDelivery(anna, id, 'sent');
    const later = { at: expect.toSatisfy((at) => at > Date.now() + DAY) };
    expect([entriesOf(anna, 'mail_out'), entriesOf(anna, 'status')]).toMatchObject([
      [later],
      [later],
    ]);
  });

  test('can be given up, which ends its wait and warning, and still be corrected', async ({
    world,
    anna,
    letter,
  }) => {
    const id = await failed(world, anna, letter);
    loseReply(anna, /abandon$/);
    await expect(anna.file.mail.abandon(id)).rejects.toMatchObject(refusedWith('offline'));
    await anna.file.mail.abandon(id);
    expect((await untilDelivery(anna, id, 'abandoned')).body).toBe(letter.body);
    expect(anna.state.topicLines).toMatchObject([{ status: 'open', mailFailed: false }]);

    await untilDelivery(
      anna,
      await write(anna, { topicId: letter.topicId, replacesId: id }),
      'sent',
    );
    expect(mailedTo(world, MANAGEMENT)).toHaveLength(1);
  });
});

test('a reminder follows a changed management address, unless the former one was meant', async ({
  world,
}) => {
  const anna = await world.found();
  const topicId = await anna.file.topics.create('Übergabe');
  const send = async () =>
    (await untilDelivery(anna, await anna.file.mail.send(letterIn(topicId)), 'sent')).id;
  const before = await send();
  await anna.session.admin.saveSettings({ managementEmail: 'neu@hv.example' });
  const after = await send();
  expect(
    [before, after].map(
      (id) => firstDraft({ topicId, remindOfMailId: id }, anna.state, 'de').toEmail,
    ),
  ).toEqual(['neu@hv.example', MANAGEMENT]);
});
