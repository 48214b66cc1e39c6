import { expect } from 'vitest';
import { dnsWith } from '../../dev/stack/dnsWith';
import { NEWS_TEXTS, OCCASIONS } from '../../server/src/notices/news/texts';
import { saveNoticeSetting, wantsNotices } from '../../src/services/account/notices';
import { refuseAtRelay } from '../support/mail';
import { noticesAfter, noticesIn, startAtNoon } from '../support/notices';
import { test as base, idOf, mailTo, refresh } from '../support/world';
import { goOffline, reconnect, twoMembers } from './support';

const HOURS = 60;

/** Anna's phone is open, and Bernd's is not. */
const test = base.extend({
  async board({ world }, provide) {
    const days = startAtNoon(world);
    const { anna, bernd, topicId } = await twoMembers(world);
    await world.server.ctx.background.idle();
    goOffline(bernd);
    await provide({
      ...days,
      anna,
      bernd,
      give: (phone, dueDate = null, topic = topicId) =>
        anna.file.topics.addTask(topic, {
          text: 'Anrufen',
          assigneeId: phone.session.user.id,
          dueDate,
        }),
      async toldAfter(minutes) {
        await refresh(anna);
        return (await noticesAfter(world, minutes)).map(({ to, parsed }) => {
          const named = OCCASIONS.filter((occasion) =>
            parsed.text.includes(NEWS_TEXTS.de[occasion]),
          );
          return `${to[0].split('.')[0]}: ${named}`;
        });
      },
    });
  },
});

test('mail that a phone has not fetched is announced after ten minutes, three times a day at most', async ({
  world,
  board: { anna, bernd, toldAfter },
}) => {
  await mailTo(world, anna, 'Erste');
  expect([await toldAfter(5), await toldAfter(6)]).toEqual([[], ['bernd: mail']]);
  await mailTo(world, anna, 'Zweite');
  expect([await toldAfter(11), await toldAfter(50)]).toEqual([[], ['bernd: mail']]);
  await reconnect(bernd);
  goOffline(bernd);
  await mailTo(world, anna, 'Dritte');
  expect(await toldAfter(11)).toEqual(['bernd: mail']);
  await mailTo(world, anna, 'Vierte');
  expect([await toldAfter(20 * HOURS), await toldAfter(4 * HOURS)]).toEqual([[], ['bernd: mail']]);
});

test('what lies in the trash is not announced', async ({
  world,
  board: { anna, bernd, give, toldAfter },
}) => {
  const { topics, trash } = anna.file;
  const topicId = await topics.create('Irrtum');
  await give(bernd, null, topicId);
  await topics.remove(topicId);
  await topics.deleteTask(await give(bernd));
  await mailTo(world, anna, 'Werbung');
  await refresh(anna);
  await trash.deleteMails([anna.state.inbox[0].id]);
  expect(await toldAfter(2 * HOURS)).toEqual([]);
});

test('automatic mail and mail that fails DMARC are not announced', async ({
  world,
  board: { anna, toldAfter },
}) => {
  await mailTo(world, anna, 'Abwesend', { headers: { 'Auto-Submitted': 'auto-replied' } });
  await world.server.ctx.background.idle();
  world.server.ctx.resolveDns = dnsWith({
    '_dmarc.verwaltung.example': 'v=DMARC1; p=none',
    'verwaltung.example': 'v=spf1 -all',
  });
  await mailTo(world, anna, 'Neue IBAN');
  expect(await toldAfter(2 * HOURS)).toEqual([]);
  await refresh(anna);
  expect(anna.state.inbox.map(({ failsDmarc }) => failsDmarc)).toEqual([true, false]);
});

test('tasks that somebody else gives are announced together, and only when they change hands', async ({
  world,
  board: { anna, bernd, give, toldAfter },
}) => {
  const own = await give(anna);
  const given = await give(bernd);
  await give(bernd);
  await mailTo(world, anna, 'Angebot');
  expect([await toldAfter(5), await toldAfter(6)]).toEqual([[], ['bernd: mail,given']]);

  await anna.file.topics.updateTask(given, { text: 'Nochmals anrufen' });
  await anna.file.topics.updateTask(await give(bernd), { done: true });
  await anna.file.topics.updateTask(await give(bernd), { assigneeId: anna.session.user.id });
  expect(await toldAfter(11)).toEqual([]);
  await anna.file.topics.updateTask(own, { assigneeId: bernd.session.user.id });
  expect(await toldAfter(11)).toEqual(['bernd: given']);

  await give(bernd);
  await refresh(anna);
  await anna.session.admin.remove(idOf(bernd));
  expect(await toldAfter(11)).toEqual([]);
});

test('a task is announced once on the morning it is due, also in the archive, unless its topic is gone', async ({
  board: { anna, bernd, give, toldAfter, today, tomorrow },
}) => {
  const { topics } = anna.file;
  const [archived, deleted] = [await topics.create('Alt'), await topics.create('Irrtum')];
  await give(anna, tomorrow, archived);
  await give(bernd, tomorrow, deleted);
  await topics.setStatus(archived, 'archived');
  await topics.remove(deleted);
  await give(anna, today);

  const told = [
    await toldAfter(HOURS),
    await toldAfter(17.5 * HOURS),
    await toldAfter(31),
    await toldAfter(30 * HOURS),
  ];
  expect(told).toEqual([[], [], ['anna: due'], []]);
});

test('a notice that the relay puts off goes out later, once', async ({
  world,
  board: { bernd, give, toldAfter },
}) => {
  await give(bernd);
  const accept = refuseAtRelay(world, 451);
  expect(await toldAfter(11)).toEqual([]);
  accept();
  expect([await toldAfter(5 * HOURS), await toldAfter(1)]).toEqual([['bernd: given'], []]);
});

test('opening the link unsubscribes nobody, one click does, and the switch undoes it', async ({
  world,
  board: { bernd, give, toldAfter },
}) => {
  await reconnect(bernd);
  const { api } = bernd.session;
  await give(bernd);
  await toldAfter(11);
  const [{ parsed }] = noticesIn(world);
  const link = parsed.headers.get('list').unsubscribe.url;
  const post = async (body, url = link) => (await fetch(url, { method: 'POST', body })).status;
  const encoded = new URLSearchParams('List-Unsubscribe=One-Click');
  const multipart = new FormData();
  multipart.set('List-Unsubscribe', 'One-Click');

  expect(parsed.text).toContain(link);
  expect(await (await fetch(link)).text()).toContain(NEWS_TEXTS.de.button);
  const otherLink = link.replace(/.{12}$/, '0'.repeat(12));
  expect([await post(), await post(encoded, otherLink), await wantsNotices(api)]).toEqual([
    400,
    404,
    true,
  ]);

  for (const form of [encoded, multipart]) {
    expect([await post(form), await post(form), await wantsNotices(api)]).toEqual([
      200,
      200,
      false,
    ]);
    await give(bernd);
    expect(await toldAfter(11)).toEqual([]);
    await saveNoticeSetting(api, true);
    expect(await toldAfter(11)).toEqual([]);
  }
  await give(bernd);
  expect(await toldAfter(11)).toEqual(['bernd: given']);
});
