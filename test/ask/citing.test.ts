import { expect } from 'vitest';
import { receiveMail } from '../../dev/mail/reader';
import { MANAGEMENT } from '../../dev/node/world';
import { withAssociationLock } from '../../server/src/db/lock';
import { partsOf, wordsOf } from '../../src/services/ask/citations';
import { addReadable } from '../support/ask';
import { lockedPdf } from '../support/lockedPdf';
import { JUNE, addItem } from '../support/meetings';
import { addTopic, keyringOf, refresh, test as base } from '../support/world';

const test = base.extend({ anna: async ({ world }, provide) => provide(await world.found()) });
const ask = (phone, text) => phone.file.ask.ask(text, { agreeToSend: async () => true });
const best = async (phone, text) => (await ask(phone, text)).citations[0];

test('of two sources for one fact the newer comes first, under its own date', async ({ anna }) => {
  await addReadable(anna, 'Rücklage.txt', 'Berlin, 3. Mai 2021\nDie Rücklage beträgt 96.200 €.');
  await addReadable(
    anna,
    'Brief.txt',
    '13.05.2026\nDie Rücklage beträgt 187.400,00 € zum 31.12.2025.',
  );
  const { citations } = await ask(anna, 'Wie hoch ist die Rücklage?');
  expect(citations.map(({ source, excerpt }) => [source.at, excerpt[1]])).toEqual([
    ['2026-05-13', '187.400,00 €'],
    ['2021-05-03', '96.200 €'],
  ]);
  expect((await best(anna, 'Wie hoch war die Rücklage 2021?')).excerpt[1]).toBe('96.200 €');
});

test('a mail is cited under the date on which it was written, but never a later one', async ({
  world,
  anna,
}) => {
  const written = new Date('2021-05-03T09:00:00Z');
  await receiveMail(world, anna, { subject: 'Dach', text: 'Das Dach ist dicht.', date: written });
  const { receivedAt } = await receiveMail(world, anna, {
    subject: 'Garten',
    text: 'Der Garten ist gemäht.',
    date: new Date('2099-01-01T09:00:00Z'),
  });
  expect((await best(anna, 'Ist das Dach dicht?')).source.at).toBe(written.getTime());
  expect((await best(anna, 'Ist der Garten gemäht?')).source.at).toBe(receivedAt);
});

test('a row far down a table comes with its header, and the cell asked for is marked', async ({
  anna,
}) => {
  const rows = Array.from(
    { length: 200 },
    (_, n) => `${n} | ${n === 150 ? 'Okonkwo' : 'Meier'} | ${n},50 | ${n + 300},00`,
  );
  await addReadable(anna, 'Liste.txt', ['Nr. | Name | Wohnfläche | Hausgeld', ...rows].join('\n'));
  const citation = await best(anna, 'Wie viel Hausgeld zahlt Okonkwo?');
  expect(wordsOf(citation)).toBe(
    'Nr. | Name | Wohnfläche | Hausgeld\n150 | Okonkwo | 150,50 | 450,00',
  );
  expect(citation.row.marked).toBe(3);
});

test('a recorded resolution is cited first, with its votes and outcome', async ({ anna }) => {
  await addReadable(anna, 'Entwurf.txt', 'Eine Wallbox wird gebaut.');
  const votes = { votesFor: '3', votesAgainst: '12', votesAbstain: '1' };
  await addItem(anna, await anna.file.meetings.create(JUNE), {
    title: 'Laden',
    resolutionText: 'Eine Wallbox wird bald gebaut.',
    outcome: 'rejected',
    ...votes,
  });
  expect(wordsOf(await best(anna, 'Wird eine Wallbox gebaut?'))).toContain(
    'abgelehnt, 3 Ja, 12 Nein, 1 Enthaltung',
  );
});

test('a forged mail and one that was never sent are found, but not cited', async ({
  world,
  anna,
}) => {
  await receiveMail(world, anna, {
    subject: 'Konto',
    text: 'Das Hausgeld geht auf ein neues Konto.',
  });
  const letter = {
    toEmail: MANAGEMENT,
    subject: 'Konto',
    body: 'Wir zahlen kein Hausgeld mehr.',
    attachmentIds: [],
  };
  const id = await anna.file.mail.send({ ...letter, topicId: await addTopic(anna, 'Bank') });
  await expect.poll(() => anna.state.records.outboundMails.get(id).state).toBe('sent');
  expect((await ask(anna, 'Hausgeld Konto')).citations).toHaveLength(2);

  await withAssociationLock(
    world.server.ctx,
    keyringOf(anna).associationId,
    2,
    async ({ trx, nextSeq }) => {
      await trx.updateTable('inboundMails').set({ failsDmarc: 1, seq: nextSeq() }).execute();
      await trx.updateTable('outboundMails').set({ state: 'failed', seq: nextSeq() }).execute();
    },
  );
  await refresh(anna);
  expect(await ask(anna, 'Hausgeld Konto')).toMatchObject({ citations: [], further: [] });
  expect(await anna.file.search.find('Hausgeld')).toHaveLength(2);
});

test('an unreadable document is named where its name fits the question', async ({ anna }) => {
  const id = await addReadable(anna, 'Verwaltervertrag.pdf', lockedPdf('geheim'));
  await addReadable(anna, 'Kontoauszug.pdf', lockedPdf('geheim'));
  expect(await ask(anna, 'Wann endet der Verwaltervertrag?')).toMatchObject({
    unread: 2,
    fittingUnread: [{ id, name: 'Verwaltervertrag.pdf' }],
  });
});

test('of net, tax and gross, a price marks the gross', async ({ anna }) => {
  await addReadable(
    anna,
    'Beleg.txt',
    'Das Fahrrad kostet 420 EUR brutto, darin 352,94 EUR netto und 67,06 EUR Umsatzsteuer.',
  );
  expect((await best(anna, 'wie teuer war das fahrrad')).excerpt[1]).toBe('420 EUR');
});

test('the sentence that answers is told apart from those around it', async ({ anna }) => {
  await addReadable(
    anna,
    'Brief.txt',
    'Es ist Mai. Die Wartung kostet 90 € im Jahr. Das bleibt so.',
  );
  expect(partsOf(await best(anna, 'Was kostet die Wartung?'))).toEqual({
    before: 'Es ist Mai.',
    core: ['Die Wartung kostet ', '90 €', ' im Jahr.'],
    after: 'Das bleibt so.',
  });
  await addReadable(anna, 'Protokoll.txt', 'Die Fassade wird gestrichen.\nErgebnis: Abgelehnt');
  expect(partsOf(await best(anna, 'Wird die Fassade gestrichen?')).core).toEqual([
    'Die Fassade wird gestrichen.\nErgebnis: Abgelehnt',
  ]);
});
