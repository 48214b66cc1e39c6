import { existsSync, readFileSync } from 'node:fs';
import { join, resolve } from 'node:path';
import { afterAll, beforeAll, describe, expect, test } from 'vitest';
import { readAsMember, receiveMail } from '../../dev/mail/reader';
import { MANAGEMENT, World } from '../../dev/node/world';
import { suggestTopic } from '../../src/services/mail/suggestion';
import { letterIn, statusOf } from '../support/mail';

const FOLDER = resolve('../shared/samples/field');
const present = existsSync(FOLDER);
const samples = present ? JSON.parse(readFileSync(join(FOLDER, 'expected.json'), 'utf8')).mail : {};

const collapsed = (text) => text.replace(/\s+/g, ' ');

describe.skipIf(!present)('untidy mail', () => {
  let world;
  let member;
  beforeAll(async () => {
    world = await World.start();
    member = await world.found();
  });
  afterAll(() => world.close());

  test.each(Object.keys(samples))('%s', async (file) => {
    const expected = samples[file];
    const mail = await readAsMember(world, member, readFileSync(join(FOLDER, file)));
    const found = { ...mail, attachmentKinds: mail.attachments.map(({ kind }) => kind) };

    expect(mail.visible).not.toBe('');
    expected.bodyContains?.forEach((phrase) => expect(collapsed(mail.body)).toContain(phrase));
    expected.bodyLacks?.forEach((phrase) => expect(collapsed(mail.body)).not.toContain(phrase));
    expected.visibleContains?.forEach((it) => expect(collapsed(mail.visible)).toContain(it));
    expected.sameLine?.forEach(([first, second]) =>
      expect(mail.body.split('\n').find((line) => line.includes(first))).toContain(second),
    );
    for (const key of ['forwarded', 'automatic', 'attachmentKinds'].filter(
      (it) => it in expected,
    )) {
      expect(found[key]).toEqual(expected[key]);
    }
  });

  const answers = Object.entries(samples).filter(([, { afterSending }]) => afterSending);
  test.each(answers)('%s, as an answer', async (file, expected) => {
    const topicId = await member.file.topics.create('Thema');
    await member.file.mail.send(letterIn(topicId, { subject: expected.afterSending }));
    const { messageId } = (await world.server.sink.take(MANAGEMENT)).parsed;
    const raw = readFileSync(join(FOLDER, file), 'latin1')
      .replaceAll('<SENT-ID@akte.example>', messageId)
      .replace(/^Message-ID: </m, '$&again.');
    const mail = await receiveMail(world, member, { raw: Buffer.from(raw, 'latin1') });
    expect(suggestTopic(mail, member.state)).toBe(topicId);
    await member.file.mail.attach(mail.id, topicId);
    expect(statusOf(member, topicId)).toBe(expected.topicStatusAfterFiling ?? 'in_progress');
  });
});
