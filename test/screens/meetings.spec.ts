import { format, subDays } from 'date-fns';
import { test } from '../support/browser';
import { pdf, upload } from '../support/files';
import {
  JUNE,
  addItem,
  agendaOn,
  fillVotes,
  openItemForm,
  openMeeting,
  pickMeetingDay,
} from '../support/meetings';

test('recording a meeting', async ({ open, world, shoot }) => {
  const admin = await world.found();
  await admin.file.topics.create('Dachrinne Hofseite');
  await admin.file.topics.create('Wallbox Tiefgarage');
  const anna = await open(admin);
  await anna.openTab('Meetings');
  await anna.sees('meetings:empty');
  await shoot(anna, 'meetings-empty');
  await anna.tap('meetings:add');
  await anna.tap('save');
  await anna.sees('problems:meeting_date_missing');
  await shoot(anna, 'meeting-new');
  await pickMeetingDay(anna, JUNE.date);
  await anna.fill('meetings:meeting.location', JUNE.location);
  await anna.tap('save');
  await anna.sees('meetings:meeting.noItems');
  await shoot(anna, 'meeting-no-agenda');

  await anna.tap('meetings:item.add');
  await shoot(anna, 'agenda-item-new');
  await fillVotes(anna, '1.000', '512,354', 'keine');
  await anna.tap('save');
  await anna.text('problems:votes_format').scrollIntoViewIfNeeded();
  await shoot(anna, 'agenda-item-errors');
  await anna.fill('meetings:item.title', 'Sanierung der Dachrinne');
  await fillVotes(anna, '12', '3', '1');
  await anna.tap(new RegExp(`^${anna.t('meetings:resolution.basis')}:`));
  await shoot(anna, 'agenda-item-basis');
  await anna.tap('meetings:basis.shares');
  await shoot(anna, 'agenda-item-shares');
  await anna.tap('meetings:item.link');
  await anna.sees('Wallbox Tiefgarage');
  await shoot(anna, 'agenda-item-link');
  await anna.tap(/^Dachrinne Hofseite/);
  await anna.setOnline(false);
  await anna.tap('save');
  await anna.sees('problems:offline');
  await shoot(anna, 'meeting-offline');
  await anna.tap('back');
  await shoot(anna, 'meetings-offline');
});

test('reading meetings', async ({ open, world, shoot }) => {
  const admin = await world.found();
  const bernd = await world.member(admin, 'Bernd Roth');
  const { meetings, topics } = bernd.file;
  await meetings.create({ date: '2025-05-21', location: 'Gaststätte „Zur Linde“, Nebenzimmer' });
  await meetings.create({ date: `${new Date().getFullYear() + 1}-09-24`, location: '' });
  await meetings.create({ date: '2025-11-03', location: 'per E-Mail', circular: true });
  const date = format(subDays(new Date(), 20), 'yyyy-MM-dd');
  const meetingId = await meetings.create({ ...JUNE, date });
  for (const [role, name] of Object.entries({
    invitation: 'Einladung',
    minutes: 'Niederschrift',
  })) {
    await meetings.editFiles(meetingId, role, [], [await upload(bernd, `${name}.pdf`, pdf(name))]);
  }
  const long = 'Angebote für die Treppenhausreinigung und den Winterdienst 27';
  for (const typed of [
    {
      title: 'Sanierung der Dachrinne',
      topicIds: [await topics.create('Dachrinne Hofseite')],
      resolutionText: 'Die Dachrinne auf der Hofseite wird aus der Erhaltungsrücklage erneuert.',
      ...{ votesFor: '12', votesAgainst: '3', votesAbstain: '1', outcome: 'adopted' },
    },
    { title: 'Wallbox in der Tiefgarage' },
    {
      title: long,
      topicIds: [await topics.create(long), await topics.create('Winterdienst')],
      ...{ votesFor: '3.412,25', votesAgainst: '5.123,5', votesAbstain: '0' },
      ...{ voteBasis: 'shares', outcome: 'rejected' },
    },
    { title: 'Grillplatz im Hof', outcome: 'withdrawn' },
    { title: 'Fahrräder im Hof', outcome: 'postponed' },
    { title: 'Bericht des Beirats', outcome: 'no_vote' },
  ]) {
    await addItem(bernd, meetingId, typed);
  }
  await bernd.session.refresh();
  await admin.session.refresh();

  const anna = await open(admin);
  await anna.openTab('Meetings');
  await shoot(anna, 'meetings');
  await openMeeting(anna, 'per E-Mail');
  await shoot(anna, 'meeting-circular');
  await anna.tap('back');
  await openMeeting(anna);
  await shoot(anna, 'meeting');
  await anna.tap('meetings:files.add');
  await anna.tap(/Niederschrift/);
  await shoot(anna, 'meeting-files');
  await anna.tap('back');
  await anna.tap(/Sanierung der Dachrinne/);
  await shoot(anna, 'agenda-item');
  await anna.fill('meetings:item.title', 'Sanierung der Dachrinne im Hof');
  const [{ id }] = agendaOn(bernd, meetingId).filter(({ title }) => /^Sanierung/.test(title));
  await openItemForm(bernd, meetingId, id)({ title: 'Sanierung der Dachrinne und der Fallrohre' });
  await anna.sees('draft.replaces');
  await shoot(anna, 'agenda-item-newer-text');
  await anna.tap('draft.useCurrent');
  await anna.role('button', 'meetings:item.delete').scrollIntoViewIfNeeded();
  await shoot(anna, 'agenda-item-end');
  await anna.tap('meetings:item.delete');
  await shoot(anna, 'agenda-item-delete');
  await anna.tap('cancel');
  await anna.tap('back');
  await anna.role('button', 'meetings:order.change').scrollIntoViewIfNeeded();
  await shoot(anna, 'meeting-end');
  await anna.tap('meetings:order.change');
  await shoot(anna, 'agenda-order');
  await anna.tap('done');
  await anna.tap('edit');
  await shoot(anna, 'meeting-edit');
  await anna.tap('meetings:meeting.delete');
  await shoot(anna, 'meeting-delete');
  await anna.tap('cancel');
  await anna.tap('back');
  await anna.tap('Dachrinne Hofseite');
  await anna.sees('meetings:resolutions');
  await shoot(anna, 'topic-resolutions');
  await anna.tap('back');
  await meetings.delete(meetingId);
  await anna.sees('meetings:meeting.gone');
  await shoot(anna, 'meeting-gone');
});

test('a resolution that the server altered', async ({ open, world, shoot }) => {
  const admin = await world.found();
  const meetingId = await admin.file.meetings.create(JUNE);
  const itemId = await addItem(admin, meetingId, { title: 'Sanierung der Dachrinne' });
  const bernd = await open(await world.member(admin, 'Bernd Roth'));
  await bernd.openTab('Meetings');
  await openMeeting(bernd);
  await bernd.sees('Sanierung der Dachrinne');
  await bernd.setOnline(false);
  await bernd.sees('problems:offline');
  await openItemForm(admin, meetingId, itemId)({ outcome: 'rejected' });
  await admin.session.refresh();
  await world.server.db.updateTable('agendaItems').set({ outcome: 'adopted' }).execute();
  await bernd.setOnline(true);
  await bernd.sees('topics:unverifiable');
  await shoot(bernd, 'meeting-unverifiable');
  await bernd.tap('back');
  await shoot(bernd, 'meetings-unverifiable');
});
