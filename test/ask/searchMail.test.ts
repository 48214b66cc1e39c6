import { expect } from 'vitest';
import { receiveMail } from '../../dev/mail/reader';
import { test } from '../support/world';

const found = async (phone, query) =>
  (await phone.file.search.find(query)).map(({ source }) => source.name).sort();

test('mail is found by the name or address of its sender and recipients', async ({ world }) => {
  const anna = await world.found();
  const arrived = await receiveMail(world, anna, {
    from: { name: 'Petra Lange', address: 'buero@hubwerk.example' },
    cc: { name: 'Jörg Özdemir', address: 'jo@post.example' },
    subject: 'Termin',
    text: 'Wir kommen am Montag.',
  });
  await receiveMail(world, anna, { subject: 'Anderes', text: 'Das dauert noch.' });
  const topicId = await anna.file.topics.create('Aufzug');
  await anna.file.mail.send({
    topicId,
    toEmail: arrived.from.address,
    subject: 'Zusage',
    body: 'Gern.',
    attachmentIds: [],
  });
  for (const query of ['Lange', 'petra lange', 'oezdemir', 'jo@post.example', 'Lange Montag']) {
    expect([query, await found(anna, query)]).toEqual([query, ['Termin']]);
  }
  expect(await found(anna, 'hubwerk')).toEqual(['Termin', 'Zusage']);
});
