import { expect } from 'vitest';
import {
  pastTheBudget,
  signedContainer,
  strayTags,
  unclosedLinks,
} from '../../dev/bench/mailIn/heavyMail';
import { file, multipart } from '../../server/src/mail/reading/__tests__/mime';
import { blobFiles } from '../support/mail';
import { test } from './board';

test('a mail past the budget keeps its headers and original, and the next is read', async ({
  world,
  anna,
  receive,
}) => {
  const parts = [file('application/pdf; name=a.pdf', '%PDF-1.7'), pastTheBudget().toString()];
  const raw = `From: a@post.example\r\nSubject: Schwer\r\n${multipart('mixed', ...parts)}`;
  const mail = await receive({ raw });

  expect(mail).toMatchObject({
    from: { address: 'a@post.example' },
    subject: 'Schwer',
    flaw: 'unreadable',
  });
  const original = await anna.file.documents.readMailPart(mail.id, mail.original.id);
  expect(Buffer.from(raw).equals(original)).toBe(true);
  await world.server.ctx.background.idle();
  expect(blobFiles(world)).toHaveLength(1);
  expect(await receive({ text: 'Leicht' })).toMatchObject({ body: 'Leicht' });
});

test('costly mail within the budget gives what it holds', async ({ receive }) => {
  for (const [write, opening] of [
    [unclosedLinks, 'a a a '],
    [strayTags, 'Anfang'],
  ]) {
    const { body, flaw } = await receive({ raw: write() });
    expect([body.slice(0, 6), flaw]).toEqual([opening, 'shortened']);
  }
  const { flaw, attachments } = await receive({ raw: signedContainer() });
  expect([flaw, attachments.length]).toEqual([undefined, 1]);
});
