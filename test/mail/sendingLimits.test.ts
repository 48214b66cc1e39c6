import { describe, expect, vi } from 'vitest';
import { MANAGEMENT } from '../../dev/node/world';
import { Outbox } from '../../server/src/mail/outbound/outbox';
import { SharedRoom } from '../../server/src/sharedRoom';
import { DAY } from '../../server/src/time';
import { letterIn, refuseAtRelay, untilDelivery } from '../support/mail';
import { rowsOf } from '../support/world';
import { test } from './board';

const MB = 2 ** 20;

const sendInNewTopic = async (phone, wording) =>
  phone.file.mail.send(letterIn(await phone.file.topics.create('Dach'), wording));

describe('the daily limit', () => {
  test('counts each recipient, and nothing of a refused mail', async ({ world, anna, letter }) => {
    world.server.ctx.settings.DAILY_MAIL_LIMIT = 3;
    const toTwo = { ...letter, cc: ['dach@handwerk.example'] };
    await anna.file.mail.send(toTwo);
    await expect(anna.file.mail.send(toTwo)).rejects.toThrow('daily_mail_limit');
    await anna.file.mail.send(letter);
    await expect(anna.file.mail.send(letter)).rejects.toThrow('daily_mail_limit');
  });

  test('holds when two members send at once', async ({ world, anna, letter }) => {
    const bernd = await world.member(anna, 'Bernd Roth');
    world.server.ctx.settings.DAILY_MAIL_LIMIT = 3;
    await Promise.allSettled([anna, bernd, anna, bernd].map((it) => it.file.mail.send(letter)));
    expect(await rowsOf(world, 'outboundMails')).toHaveLength(3);
  });

  test('outlasts founding anew and signing up anew', async ({ world, anna, letter }) => {
    world.server.ctx.settings.DAILY_MAIL_LIMIT = 1;
    await untilDelivery(anna, await anna.file.mail.send(letter), 'sent');
    await anna.session.leaving.deleteAssociation();
    await anna.session.joining.createAssociation({
      name: 'WEG Zwei',
      managementEmail: MANAGEMENT,
      unitLabel: '1',
    });
    await anna.session.admin.saveRecoveryKey(world.recoveryCode);
    await expect(sendInNewTopic(anna)).rejects.toMatchObject({
      code: 'account_mail_limit',
      detail: { limit: 1 },
    });

    await anna.session.leaving.deleteAssociation();
    await anna.session.leaving.deleteAccount();
    const again = await world.found();
    await expect(sendInNewTopic(again)).rejects.toThrow('account_mail_limit');
    world.server.clockSkew = DAY;
    await untilDelivery(again, await sendInNewTopic(again), 'sent');
  });
});

describe('new recipients', () => {
  test('are capped, but not contacts and members', async ({ world, anna, letter }) => {
    const bernd = await world.member(anna, 'Bernd Roth');
    world.server.ctx.settings.DAILY_NEW_RECIPIENT_LIMIT = 2;
    await anna.file.mail.send(letter);
    await anna.file.mail.send({ ...letter, toEmail: 'dach@handwerk.example' });
    const third = { ...letter, cc: ['maler@handwerk.example'] };
    for (const phone of [anna, bernd]) {
      await expect(phone.file.mail.send(third)).rejects.toMatchObject({
        code: 'new_recipient_limit',
        detail: { limit: 2 },
      });
    }
    await anna.file.mail.send({
      ...letter,
      cc: ['Dach@Handwerk.example', bernd.session.user.email],
    });
    world.server.clockSkew = DAY;
    await anna.file.mail.send(third);
    expect(await rowsOf(world, 'outboundMails')).toHaveLength(4);
  });

  test('count once a day, also in a copy', async ({ world, anna, letter }) => {
    world.server.ctx.settings.DAILY_NEW_RECIPIENT_LIMIT = 2;
    const sendWith = (address) => anna.file.mail.send({ ...letter, cc: [address] });
    await sendWith('dach@handwerk.example');
    await sendWith('dach@handwerk.example');
    for (let tries = 0; tries < 2; tries++) {
      await expect(sendWith('maler@handwerk.example')).rejects.toThrow('new_recipient_limit');
    }
  });

  test('that are stored encrypted leave no hash', async ({ world, anna, letter }) => {
    const keys = async () => (await rowsOf(world, 'allowances')).map(({ key }) => key).sort();
    await anna.file.mail.send(letter);
    const before = await keys();
    await anna.file.mail.send({ ...letter, cc: ['kanzlei@anwalt.example'] });
    expect(await keys()).toEqual(before);
  });
});

describe('the outbox', () => {
  test("takes another board's mail while one has used its share", async ({
    world,
    anna,
    letter,
  }) => {
    const clara = await world.found('Clara Lang', 'WEG Zwei');
    const file = await anna.file.documents.add({ name: 'Plan.bin', bytes: Buffer.alloc(19 * MB) });
    const large = { ...letter, attachmentIds: [file] };
    let answer;
    const silence = new Promise((resolve) => (answer = () => resolve({})));
    vi.spyOn(world.server.ctx.relay, 'sendMail').mockReturnValue(silence);
    try {
      for (let count = 0; count < 4; count++) {
        await anna.file.mail.send(large);
      }
      await expect(anna.file.mail.send(large)).rejects.toThrow('outbox_full');
      await sendInNewTopic(clara);
    } finally {
      answer();
    }
    await world.server.ctx.background.idle();
    await untilDelivery(anna, await anna.file.mail.send(large), 'sent');
  });

  test('keeps room for a short mail, however many boards send large ones', () => {
    const room = new SharedRoom(256 * MB);
    const taken = Array.from({ length: 1000 }, (_, at) => `board ${Math.floor(at / 13)}`).filter(
      (board) => room.fits(board, 20 * MB) && room.take(board, 20 * MB),
    );
    expect(taken.length * 20).toBeLessThan(256);
    expect([room.fits('another', MB), room.fits('board 0', 20 * MB)]).toEqual([true, false]);
  });

  test('takes a repeat also when it is full', async ({ world }) => {
    const outbox = new Outbox(world.server.ctx);
    const first = { associationId: 'board', id: 'mail', attempt: 1 };
    let store;
    const storing = outbox.send(first, 80 * MB, () => new Promise((resolve) => (store = resolve)));
    const send = (attempt) => outbox.send(attempt, 20 * MB, async () => null);

    await expect(send({ ...first, id: 'new' })).rejects.toThrow('outbox full');
    await send({ ...first });
    store(null);
    await storing;
    await send({ ...first, id: 'new' });
  });
});

test("a relay's refusal is logged by its codes, for board mail and sign-in mail", async ({
  world,
  anna,
  letter,
}) => {
  const { sink, logLines } = world.server;
  const refusals = () =>
    logLines.filter((line) => line.includes('did not take')).map((line) => JSON.parse(line));
  sink.beforeAccept = ({ to }) =>
    Promise.reject(Object.assign(new Error(`5.7.1 <${to}> is spam`), { responseCode: 550 }));
  await untilDelivery(anna, await anna.file.mail.send(letter), 'refused');
  expect(refusals()).toMatchObject([{ command: 'DATA', responseCode: 550, status: '5.7.1' }]);

  refuseAtRelay(world, 451);
  const { email } = anna.session.user;
  await (await world.blankPhone()).client.signIn.askForMagicLink({ email });
  await expect.poll(() => refusals()[1]).toMatchObject({ responseCode: 451 });
  expect(logLines.join()).not.toMatch(/verwaltung\.example|post\.example/);
});

test("mail is dated by the server's clock", async ({ world, anna, letter }) => {
  world.server.clockSkew = 3 * DAY;
  await anna.file.mail.send(letter);
  const { date } = (await world.server.sink.take(MANAGEMENT)).parsed;
  expect(Math.round((date - Date.now()) / DAY)).toBe(3);
});
