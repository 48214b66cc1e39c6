import { ROUTES } from '@beiratsakte/protocol';
import { receiveMail } from '../../dev/mail/reader';
import { MANAGEMENT } from '../../dev/node/world';
import { addFile, restoreFrom, takeBackup } from '../support/operations';
import { addTopic, refresh } from '../support/world';

async function fillFile(world, anna) {
  const { topics, meetings, mail, documents, ask } = anna.file;
  const topicId = await addTopic(anna, 'Heizung');
  await topics.addTask(topicId, {
    text: 'Anrufen',
    assigneeId: anna.session.user.id,
    dueDate: '2027-03-01',
  });
  await topics.addNote(topicId, 'Die Heizung zahlt der Mieter.');
  await meetings.addItem(await meetings.create({ date: '2027-03-01', location: 'Saal' }), {
    title: 'Heizung',
    topicIds: [topicId],
    resolutionText: 'Wird erneuert.',
    votesFor: 12,
    votesAgainst: 3,
    votesAbstain: 1,
    voteBasis: 'heads',
    voteFractions: { for: '', against: '', abstain: '' },
    outcome: 'adopted',
  });
  const attachmentIds = [
    await addFile(anna, 'Liste.txt'),
    await documents.add({ name: 'Plan.zip', bytes: Buffer.alloc(70_000) }),
  ];
  await refresh(anna);
  const arrived = await receiveMail(world, anna, { subject: 'Angebot', text: 'Anbei' });
  await documents.readMailPart(arrived.id, arrived.original.id);
  await anna.session.api.call(ROUTES.getMail, { params: { id: arrived.id } });
  await mail.setDismissed(arrived.id, true);
  await mail.attach(arrived.id, topicId);
  await anna.file.trash.deleteMails([arrived.id]);
  const id = await mail.send({
    topicId,
    toEmail: MANAGEMENT,
    subject: 'Frage',
    body: 'Wann?',
    attachmentIds,
  });
  // The mail has not failed, so giving it up is refused.
  await anna.session.api
    .call(ROUTES.abandonMail, { params: { id }, body: { attempt: 1, writes: [] } })
    .catch(() => undefined);
  await anna.session.api.call(ROUTES.getStorage, {});
  await ask.ask('Wer zahlt die Heizung?', { agreeToSend: async () => true });
  await refresh(anna);
}

/** A board's life from founding to deletion, which calls every route at least once. */
export async function tourAllRoutes(world) {
  const anna = await world.found();
  const { email } = anna.session.user;
  await anna.client.api.call(ROUTES.health, {});
  await anna.client.api.call(ROUTES.operator, {});
  await anna.session.api.call(ROUTES.noticeSetting, {});
  await anna.session.api.call(ROUTES.saveNoticeSetting, { body: { enabled: false } });
  const backup = await takeBackup(world);
  await anna.session.admin.saveSettings({ name: 'WEG Neu', managementEmail: MANAGEMENT });
  await fillFile(world, anna);
  await anna.client.stop();
  await restoreFrom(world, backup, { move: true });
  await anna.restart();
  await refresh(anna);

  await anna.session.admin.regenerateCode();
  const carla = await world.applicant(anna, 'Carla');
  await carla.session.joining.withdraw();
  const moved = { ...world.loginOf(carla), email: 'neu@post.example' };
  await carla.session.account.changeEmail(moved);
  const { text } = (await world.server.sink.take(moved.email, /Code/)).parsed;
  await carla.session.account.verifyEmail({ ...moved, code: text.match(/\d{4} \d{4}/)[0] });
  await carla.session.account.changePassword({ ...moved, newPassword: crypto.randomUUID() });
  await anna.session.account.changeName({ displayName: 'Anna Berg' });
  await carla.session.leaving.deleteAccount();
  await (await world.member(anna, 'Bernd')).session.leaving.leave();
  await anna.session.leaving.cancelDeparture();
  await anna.session.api.call(ROUTES.refreshSession, {});

  const blank = await world.blankPhone();
  await blank.client.signIn.askForMagicLink({ email });
  await blank.client.signIn.resetPassword(world.loginOf(anna));
  await (await world.secondPhone(anna)).session.api.call(ROUTES.logout, {});
  const next = await world.secondPhone(anna);
  await next.session.joining.requestDevice();
  await next.session.recovery.complete(world.recoveryCode);
  await next.session.leaving.deleteAssociation();
}
