import { expect } from '@playwright/test';
import {
  askForAccess,
  copyRecoveryKey,
  fillAssociation,
  readCheckNumber,
  startSignUp,
} from '../support/access';
import { HEATING, askQuestion, lease } from '../support/ask';
import { inkOn, pdf } from '../support/files';
import { openMail } from '../support/mail';
import { fillVotes, openMeeting, pickMeetingDay } from '../support/meetings';
import { test } from '../support/started';
import { createTopic, openTopic, topicRow } from '../support/topics';

async function readInMailbox({ page }, title) {
  await expect(async () => {
    await page.reload();
    await page.getByRole('link', { name: title }).first().click({ timeout: 1_000 });
  }).toPass();
}

async function signUp(person, mailbox, name, email) {
  await startSignUp(person, name, email);
  await readInMailbox(mailbox, email);
  const [code] = (await mailbox.text(/Code in der App/).innerText()).match(/\d{4} \d{4}/);
  await person.fill('signIn:code.label', code);
  await person.tap('signIn:code.submit');
}

async function sendFromMailbox(mailbox, name, buffer) {
  await mailbox.page.locator('textarea').fill('Anbei die Unterlagen.');
  await mailbox.page
    .getByLabel('Attachments')
    .setInputFiles({ name, buffer, mimeType: 'application/pdf' });
  await mailbox.tap('Send');
}

async function writeToManagement(person, subject) {
  await person.tap('topics:detail.write');
  await person.fill('mail:compose.subject', subject);
  await person.fill('mail:compose.body', 'Bitte antworten Sie bis Freitag.');
  await person.tap('mail:compose.send');
  await person.sees('topics:detail.write');
}

test('from nothing to a cited page that a second member sees too', async ({ start }) => {
  const { open } = await start();
  const mailbox = await open('Mailbox');
  const anna = await open('Preview');
  await signUp(anna, mailbox, 'Anna Vogt', 'anna@post.example');
  await fillAssociation(anna);
  await anna.tap('access:create.submit');
  const code = await anna.text(/^[A-Z2-9]{4} [A-Z2-9]{4}$/).innerText();
  await anna.tap('next');
  await copyRecoveryKey(anna);
  await anna.tap('access:recoveryKey.submit');
  await createTopic(anna, 'Heizkosten');
  await anna.tap('back');

  await mailbox.role('link', 'Write to a board').click();
  await mailbox.fill('Subject', 'Unterlagen');
  await sendFromMailbox(mailbox, 'Mietvertrag.pdf', await lease());
  await anna.openTab('Inbox');
  await openMail(anna, 'Unterlagen');
  await anna.tap('mail:detail.attach');
  await topicRow(anna, 'Heizkosten').click();
  await anna.tap('mail:detail.openTopic');
  await writeToManagement(anna, 'Rückfrage');
  await readInMailbox(mailbox, 'Rückfrage');
  await anna.tap('back');

  const bernd = await open('A second phone');
  await signUp(bernd, mailbox, 'Bernd Roth', 'bernd@post.example');
  await bernd.tap('access:join.title');
  await askForAccess(bernd, code, 'Whg. 7');
  await anna.openSettings('board:members.title');
  expect(await readCheckNumber(anna)).toBe(await readCheckNumber(bernd));
  await anna.tap('board:request.confirm');

  await openTopic(bernd, 'Heizkosten');
  await bernd.sees('Anbei die Unterlagen.');
  await bernd.sees('Bitte antworten Sie bis Freitag.');
  await bernd.tap('back');
  await bernd.openTab('Ask');
  await askQuestion(bernd, HEATING);
  await bernd.sees('ask:found');
  await bernd.tap(/Mietvertrag\.pdf\s?S\. 4/);
  await bernd.sees('Seite 4 von');
  expect(await inkOn(bernd, 4)).toBeGreaterThan(0.001);
});

test('a year of the sample board', async ({ start }) => {
  const { open, printed } = await start('--sample');

  await test.step('follow the links beside the phone', async () => {
    const visitor = await open('Preview');
    await visitor.sees('signIn:signIn');
    await visitor.doesNotSee('Mailbox');
    await visitor.page.setViewportSize({ width: 1280, height: 800 });
    await expect(visitor.role('link', /^Mailbox/)).toHaveAttribute(
      'href',
      await printed('Mailbox'),
    );
    await visitor.role('link', /^Clara Winter/).click();
    await visitor.sees('Wasserschaden Keller');
    await visitor.role('link', 'English').click();
    await visitor.sees('Inbox');
    await visitor.sees('Wasserschaden Keller');
    await visitor.page.close();
  });

  const [anna, clara, mailbox] = [
    await open('Anna Vogt'),
    await open('Clara Winter'),
    await open('Mailbox'),
  ];

  await test.step('admit someone', async () => {
    await anna.openSettings('board:members.title');
    await anna.tap('board:request.confirm');
    await anna.sees(/^Freigegeben$/);
    await anna.tap('back');
    await anna.tap('back');
  });

  await test.step('chase a water damage and file the invoice', async () => {
    await openTopic(anna, 'Wasserschaden Keller');
    await writeToManagement(anna, 'Rechnung fehlt');
    await readInMailbox(mailbox, 'Rechnung fehlt');
    await mailbox.role('link', 'Reply').click();
    await sendFromMailbox(
      mailbox,
      'Rechnung Trocknung.pdf',
      await pdf('Rechnung\nTrocknung 840,00 €'),
    );
    await clara.openTab('Inbox');
    await clara.tap(/Rechnung fehlt/);
    await clara.tap('„Wasserschaden Keller“ zuordnen');
    await anna.sees('Rechnung Trocknung.pdf');
    await anna.tap('back');
  });

  await test.step('record a meeting offline', async () => {
    await anna.setOnline(false);
    await anna.openTab('Meetings');
    await anna.tap('meetings:add');
    await pickMeetingDay(anna, '2027-06-09');
    await anna.fill('meetings:meeting.location', 'Waschkeller');
    await anna.tap('save');
    await anna.tap('meetings:item.add');
    await anna.fill('meetings:item.title', 'Wahl des Beirats');
    await fillVotes(anna, '12', '3', '1');
    await anna.role('radio', 'meetings:outcome.adopted').click();
    await anna.tap('save');
    await anna.sees('12 Ja');
    await anna.setOnline(true);
    await openMeeting(clara, 'Waschkeller');
    await clara.sees('12 Ja');
    await anna.tap('back');
  });

  await test.step('ask about heating costs', async () => {
    await anna.openTab('Ask');
    await askQuestion(anna, HEATING);
    await anna.sees('nach dem erfassten Verbrauch');
  });

  const spare = await open('A second phone');
  await test.step('lose a phone', async () => {
    const email = 'anna.vogt@post.example';
    await spare.signIn({ email, password: await printed(email) });
    await spare.tap('access:device.recover');
    await spare.fill('access:recoveryKey.title', await printed('Recovery key'));
    await spare.tap('access:recover.check');
    await spare.tap('access:recover.submit');
    await copyRecoveryKey(spare);
    await spare.tap('access:recoveryKey.submit');
    await spare.sees('Wasserschaden Keller');
    await anna.sees('access:dropped.replaced');
  });

  await test.step('hand over to a new board', async () => {
    await spare.openSettings('board:members.title');
    await spare.tap(/^Clara Winter/);
    await spare.tap('board:members.promote');
    await spare.sees('Zum Admin machen?');
    await spare.tap('board:members.promote');
    await spare.sees('Whg. 11 · Admin');
    await spare.tap('back');
    await spare.tap(/^Mein Konto/);
    await spare.tap('board:account.leave');
    await spare.sees('Zugang endgültig abgeben?');
    await spare.tap('board:account.leave');
    await spare.sees('access:welcome.joinHeading');

    await clara.tap('back');
    await clara.tap('board:alert.completeRemoval');
    await clara.tap('board:alert.makeRecoveryKey');
    await copyRecoveryKey(clara);
    await clara.tap('access:recoveryKey.submit');
    await clara.sees('Waschkeller');
    await clara.doesNotSee('board:alert.soleAdmin');
  });
});
