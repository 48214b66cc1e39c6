import { addMonths, format, subDays } from 'date-fns';
import { expect, test } from '../support/browser';
import { pickFiles, tile, upload } from '../support/files';
import {
  JUNE,
  addItem,
  agendaOn,
  fillVotes,
  openItemForm,
  openMeeting,
  pickMeetingDay,
} from '../support/meetings';

test.use({ language: 'de' });

test('a meeting is recorded in a cellar, and reaches the board afterwards', async ({
  open,
  world,
}) => {
  const admin = await world.found();
  const bernd = await world.member(admin, 'Bernd Roth');
  await admin.file.topics.create('Aufzug');
  const anna = await open(admin);
  await anna.openTab('Meetings');
  await anna.setOnline(false);

  await anna.tap('meetings:add');
  await pickMeetingDay(anna, '2026-06-10');
  await anna.tap('save');
  await anna.tap('meetings:item.add');
  await anna.fill('meetings:item.title', 'Verschiedenes');
  await anna.tap('save');
  await anna.tap('meetings:item.add');
  await anna.fill('meetings:item.title', 'Wallbox');
  await fillVotes(anna, '1.000', '512.35', '');
  await anna.sees('Ja: gelesen als 1000');
  await anna.tap(/^Abstimmung:/);
  await anna.tap('meetings:basis.shares');
  await anna.tap('meetings:item.link');
  await anna.tap(/^Aufzug/);
  await anna.tap('meetings:item.link');
  await anna.tap('topics:add');
  await anna.tap('topics:create');
  await anna.tap('meetings:item.unlink', { title: 'Aufzug' });
  await anna.tap('save');
  await anna.tap('meetings:order.change');
  await anna.tap('Nach oben: Wallbox');
  await anna.tap('done');
  await anna.tap('Wallbox');
  await anna.sees('10.06.2026 · TOP 1');
  await anna.sees('1.000 Ja · 512,35 Nein · nach Miteigentumsanteilen');

  await anna.setOnline(true);
  await expect
    .poll(() => agendaOn(bernd, [...bernd.state.records.meetings.keys()][0]))
    .toMatchObject([
      {
        title: 'Wallbox',
        topicIds: [expect.any(String)],
        voteBasis: 'shares',
        votesFor: 1000,
        votesAgainst: 512,
        votesAbstain: null,
      },
      { title: 'Verschiedenes' },
    ]);
});

test('an open form keeps what is typed, and undoes nothing that arrives meanwhile', async ({
  open,
  world,
}) => {
  const admin = await world.found();
  const bernd = await world.member(admin, 'Bernd Roth');
  const meetingId = await bernd.file.meetings.create(JUNE);
  const itemId = await addItem(bernd, meetingId, { title: 'Dachrinne' });
  const anna = await open(admin);
  await openMeeting(anna);
  await anna.tap(/Dachrinne/);
  await anna.fill('meetings:item.title', 'Sanierung der Dachrinne');

  await openItemForm(bernd, meetingId, itemId)({ votesFor: '12', outcome: 'adopted' });
  await expect(anna.page.getByText('12 Ja')).toBeAttached();
  await anna.tap('back');
  await anna.sees('discard.title');
  await anna.tap('cancel');
  await anna.tap('save');

  await expect
    .poll(() => agendaOn(bernd, meetingId))
    .toMatchObject([{ title: 'Sanierung der Dachrinne', votesFor: 12, outcome: 'adopted' }]);
});

test('a topic leads to its item in a long agenda, until that is deleted', async ({
  open,
  world,
}) => {
  const admin = await world.found();
  const meetingId = await admin.file.meetings.create(JUNE);
  const topicId = await admin.file.topics.create('Aufzug');
  for (let number = 1; number <= 20; number++) {
    const topicIds = number === 14 ? [topicId] : [];
    await addItem(admin, meetingId, { title: `Antrag ${number}`, topicIds });
  }
  await admin.session.refresh();
  const anna = await open(admin);
  await anna.tap(/^Aufzug/);
  await anna.tap(/TOP 14/);
  await expect(anna.role('button', /^TOP 14/)).toBeInViewport();

  await anna.tap(/^TOP 14/);
  await anna.tap('meetings:item.delete');
  await anna.tap('delete');
  await expect(anna.role('button', /^TOP 14.*Antrag 15/)).toBeVisible();
  await anna.tap('edit');
  await anna.tap('meetings:meeting.delete');
  await anna.tap('delete');
  await anna.sees('Aufzug');
  await anna.doesNotSee('meetings:resolutions');
  await anna.tap('back');
  await anna.openTab('Meetings');
  await anna.sees('meetings:empty');
});

test('a meeting is finished with its files, outcomes and the period for contesting', async ({
  open,
  world,
}) => {
  const admin = await world.found();
  const bernd = await world.member(admin, 'Bernd Roth');
  const held = subDays(new Date(), 7);
  const meetingId = await bernd.file.meetings.create({ ...JUNE, date: format(held, 'yyyy-MM-dd') });
  const topicId = await bernd.file.topics.create('Balkone Hofseite');
  await addItem(bernd, meetingId, { title: 'Fahrräder im Hof' });
  await addItem(bernd, meetingId, { title: 'Balkonsanierung', topicIds: [topicId] });
  await upload(bernd, 'Ladung.txt');
  const anna = await open(admin);
  await openMeeting(anna);
  await anna.sees(new RegExp(`endet in der Regel am ${format(addMonths(held, 1), 'dd.MM.yyyy')}`));

  await anna.tap('meetings:meeting.files.first');
  await anna.tap('Einladung');
  await tile(anna, 'Ladung', 'checkbox').click();
  await anna.tap('save');
  await anna.tap('meetings:files.add');
  await anna.tap('Protokoll');
  await pickFiles(anna, { 'Niederschrift.txt': 'Beginn um 18 Uhr' });
  await expect(tile(anna, 'Niederschrift', 'checkbox')).toBeChecked();
  await anna.tap('save');
  await anna.tap('Protokoll');
  await anna.sees('Beginn um 18 Uhr');
  await anna.tap('back');

  await anna.tap(/Balkonsanierung/);
  await fillVotes(anna, '387,150', '12', '');
  await anna.role('radio', 'Angenommen').click();
  await anna.tap('save');
  await anna.sees('problems:votes_whole_heads');
  await anna.doesNotSee(/gelesen als/);
  await anna.tap(/^Abstimmung:/);
  await anna.tap('meetings:basis.shares');
  await anna.tap('save');
  await anna.sees('387,15 Ja · 12 Nein · nach Miteigentumsanteilen');
  await bernd.file.topics.setStatus(topicId, 'done');
  await anna.sees('Erledigt');

  await anna.tap(/Fahrräder im Hof/);
  await expect(anna.role('button', /^Abstimmung: nach Köpfen/)).toBeVisible();
  await anna.role('radio', 'Vertagt').click();
  await anna.tap('save');
  await anna.tap('edit');
  await anna.role('radio', 'Umlaufbeschluss').click();
  await anna.tap('save');
  await expect(anna.role('button', /^Antrag 1 Vertagt/)).toBeVisible();
  await expect
    .poll(() => bernd.state.records.meetings.get(meetingId))
    .toMatchObject({
      circular: true,
      invitationIds: [expect.any(String)],
      minutesIds: [expect.any(String)],
    });
  await expect
    .poll(() => agendaOn(bernd, meetingId))
    .toMatchObject([
      { outcome: 'postponed', voteBasis: 'heads' },
      { outcome: 'adopted', voteBasis: 'shares' },
    ]);
});

// Santiago's clocks skip midnight on this day.
for (const timezoneId of ['Pacific/Kiritimati', 'Pacific/Pago_Pago', 'America/Santiago']) {
  test.describe(timezoneId, () => {
    test.use({ timezoneId });

    test('a meeting’s day is stored and shown as it was picked', async ({ open, world }) => {
      const admin = await world.found();
      await admin.file.meetings.create({ ...JUNE, date: '2026-01-01' });
      const anna = await open(admin);
      expect(await anna.page.evaluate(() => Intl.DateTimeFormat().resolvedOptions().timeZone)).toBe(
        timezoneId,
      );
      await openMeeting(anna);
      await anna.sees(/^1\. Januar 2026$/);
      await anna.tap('edit');
      await pickMeetingDay(anna, '2026-09-06');
      await anna.tap('save');
      await expect(anna.role('heading', '6. September 2026')).toBeVisible();
      await expect
        .poll(() => world.server.db.selectFrom('meetings').select('date').execute())
        .toMatchObject([{ date: '2026-09-06' }]);
    });
  });
}
