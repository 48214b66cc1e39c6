import { LIMITS, MailDetails } from '@beiratsakte/protocol';
import fc from 'fast-check';
import { randomBytes } from 'node:crypto';
import MailComposer from 'nodemailer/lib/mail-composer';
import sharp from 'sharp';
import { describe, expect, test } from 'vitest';
import { file, html, multipart, part, plain, read } from './mime';

const PDF = '%PDF-1.7\n';
const attached = (parameters) => `Content-Disposition: attachment; ${parameters}`;
const mixed = (...parts) => multipart('mixed', plain('Anbei.'), ...parts);

describe('names and types', () => {
  test.each([
    ["filename*0*=iso-8859-15''M%E4ngel; filename*1*=%20%A4.pdf", 'Mängel €.pdf'],
    ["filename*=utf-8''Ma%CC%88ngel.pdf", 'Mängel.pdf'],
    ['filename="Liste; Haus 2, links.pdf"', 'Liste; Haus 2, links.pdf'],
    ['filename=Ohne Zeichen.pdf', 'Ohne Zeichen.pdf'],
    ["filename*=utf-8''a%0D%0Ab%E2%80%AE.pdf", 'a b.pdf'],
    [`filename=${'a'.repeat(400)}.pdf`, `${'a'.repeat(LIMITS.fileName - 4)}.pdf`],
  ])('name %#', async (parameters, name) => {
    expect((await read(mixed(file('application/pdf', PDF, attached(parameters))))).names).toEqual([
      name,
    ]);
  });

  test.each(['application/octet-stream', 'application/x-download', 'text/plain; name=Scan', 'pdf'])(
    'a PDF declared as %s',
    async (type) => {
      expect((await read(mixed(file(type, PDF)))).attachments).toMatchObject([
        { mimeType: 'application/pdf', kind: 'pdf' },
      ]);
    },
  );

  test('parts without a name get one, and a named text is a file', async () => {
    const parts = [
      file('application/pdf', PDF),
      file('text/calendar', 'BEGIN'),
      file('text/plain; name=a.txt', 'a'),
    ];
    expect(await read(mixed(...parts))).toMatchObject({
      body: 'Anbei.',
      names: ['Anhang 1.pdf', 'Anhang 2.ics', 'a.txt'],
    });
  });
});

describe('signature images', () => {
  const picture = (width, height, format = 'png') =>
    sharp({ create: { width, height, channels: 3, background: 'grey' } })
      .toFormat(format)
      .toBuffer();
  const shown = (attributes = '') => `<p><img src="cid:bild@1" ${attributes}></p>`;
  const CLOSING = '<p>Viele Grüße<br>Ute Brandt</p>';
  const EARLIER = '<p>Von: Ute<br>Gesendet: Montag<br>Betreff: Dach</p>';

  test.each([
    ['a logo below the closing', [300, 100], CLOSING + shown(), 'signature_image'],
    [
      'a large logo shown small',
      [2400, 1200],
      CLOSING + shown('style="width:1.5in"'),
      'signature_image',
    ],
    [
      'a linked banner',
      [600, 250],
      `${CLOSING}<a href="https://a.example">${shown()}</a>`,
      'signature_image',
    ],
    [
      'a banner that recurs',
      [600, 150],
      CLOSING + shown() + EARLIER + CLOSING + shown(),
      'signature_image',
    ],
    [
      'a logo below a phone number',
      [300, 100],
      `Ute Brandt<br>Tel. 030 1234${shown()}`,
      'signature_image',
    ],
    [
      'a logo in a marked signature',
      [300, 100],
      `<div class=gmail_signature>${shown()}</div>`,
      'signature_image',
    ],
    ['a letterhead', [600, 100], `${shown('alt="Firmenlogo"')}Guten Tag`, 'signature_image'],
    ['an icon', [32, 32], `${CLOSING}Folgen Sie uns:${shown()}`, 'signature_image'],
    [
      'a large JPEG shown small',
      [1400, 900, 'jpeg'],
      CLOSING + shown('width=140'),
      'signature_image',
    ],
    [
      'a banner between contact details',
      [600, 120],
      `${CLOSING}Tel. 030 1${shown()}HRB 12`,
      'signature_image',
    ],
    [
      'a logo beside contact details',
      [150, 80],
      `Ja.<table><tr><td>${shown()}<td>Ute<br>T +49 30 1</table>`,
      'signature_image',
    ],
    ['a badge', [150, 80], `${CLOSING}Wir sind Mitglied im:${shown()}`, 'signature_image'],
    ['a screenshot below the closing', [380, 120], CLOSING + shown(), 'image'],
    [
      'a screenshot in a phone’s note',
      [300, 100],
      `Da.<div id=AppleMailSignature>${shown()}</div>`,
      'image',
    ],
    [
      'a picture below a number to ring',
      [300, 100],
      `Lenz hat<br>Tel. 030 1${shown()}${CLOSING}`,
      'image',
    ],
    [
      'a logo that the text is about',
      [300, 100],
      `So wird das Schild.${shown('alt=Logo')}${CLOSING}`,
      'image',
    ],
    [
      'a table that Office calls a logo',
      [620, 200],
      CLOSING + shown('alt="Ein Bild, das Text, Logo enthält."'),
      'image',
    ],
    ['a small table above the closing', [300, 80], `Das kostet es.${shown()}${CLOSING}`, 'image'],
    ['a wide table below the closing', [620, 130], CLOSING + shown(), 'image'],
    ['a picture in a postscript', [300, 100], `${CLOSING}PS: So sieht es aus${shown()}`, 'image'],
    [
      'a photo shown small below the closing',
      [1600, 1200, 'jpeg'],
      CLOSING + shown('width=200'),
      'image',
    ],
    ['a small photo below the closing', [240, 180, 'jpeg'], CLOSING + shown(), 'image'],
    ['a picture in a forwarded text', [300, 100], CLOSING + EARLIER + shown(), 'image'],
    ['a picture below a greeting', [300, 100], `Grüß Gott,<br>so sieht es aus.${shown()}`, 'image'],
    [
      'a picture below passed-on regards',
      [300, 100],
      `Schöne Grüße von Herrn Lenz.<br>Das kostet es.${shown()}${CLOSING}`,
      'image',
    ],
    ['a small picture that the body does not show', [100, 100], 'Anbei.', 'image'],
  ])('%s', async (_, size, markup, kind) => {
    const image = file('image/png', await picture(...size), 'Content-ID: <bild@1>');
    expect((await read(multipart('related', html(markup), image))).attachments).toMatchObject([
      { kind },
    ]);
  });

  test('a picture keeps its place in the text', async () => {
    const image = (...headers) => picture(600, 400).then((it) => file('image/png', it, ...headers));
    const [named, inline] = await Promise.all([
      image('Content-ID: <bild@1>'),
      image('Content-Disposition: inline'),
    ]);
    for (const raw of [
      multipart('related', html(`<p>Vorher</p>${shown()}<p>Nachher</p>`), named),
      multipart('mixed', plain('Vorher\n[cid:bild@1]\nNachher'), named),
      multipart('mixed', html('Vorher'), inline, html('Nachher')),
    ]) {
      const { body, attachments } = await read(raw);
      expect(body.slice(0, attachments[0].at)).toBe('Vorher');
    }
  });

  test('a picture of any size in the HTML itself is kept, and costs no text', async () => {
    const content = Buffer.concat([await picture(300, 200), randomBytes(5 * 2 ** 20)]);
    const markup = `Zähler:<img src="data:image/png;base64,${content.toString('base64')}"> Ende`;
    const { attachments, body, flaw } = await read(html(markup));
    expect([body, flaw]).toEqual(['Zähler: Ende', undefined]);
    expect(attachments.map((it) => [it.kind, it.inline, content.equals(it.content)])).toEqual([
      ['image', true, true],
    ]);
  });
});

test('an attached message stays whole, and its text and files are read too', async () => {
  const pdf = file('application/pdf; name=Angebot.pdf', PDF);
  const inner = `From: info@lenz.example\r\nDate: 4 Jan 2027 09:12 +0100\r\nSubject: Dach\r\n${mixed(pdf)}`;
  const mail = await read(
    `Subject: WG: Dach\r\n${mixed(part('Content-Type: message/rfc822', inner))}`,
  );

  const [message] = mail.attachments;
  expect(message.content.toString()).toBe(inner);
  expect(mail).toMatchObject({
    attachments: [{ name: 'Dach.eml' }, { name: 'Angebot.pdf', within: message.id }],
    enclosed: [{ id: message.id, subject: 'Dach', body: 'Anbei.' }],
    forwarded: { from: { address: 'info@lenz.example' }, date: Date.UTC(2027, 0, 4, 8, 12) },
  });
});

test('any content arrives byte for byte, however the stream is cut', () =>
  fc.assert(
    fc.asyncProperty(
      fc.array(fc.uint8Array({ maxLength: 600, size: 'max' }), { maxLength: 4 }),
      fc.integer({ min: 1, max: 300 }),
      async (contents, pieceBytes) => {
        const attachments = contents.map((content) => ({
          filename: 'a.bin',
          content: Buffer.from(content),
        }));
        const raw = await new MailComposer({ text: 'Grüße', attachments }).compile().build();
        const mail = await read(raw, pieceBytes);
        expect(mail.body).toBe('Grüße');
        expect(mail.attachments.map(({ content }) => new Uint8Array(content))).toEqual(contents);
      },
    ),
    { seed: 4, numRuns: 60 },
  ));

test('a damaged mail still fits what a phone accepts', () => {
  const headers =
    'From: =?utf-8?Q?K=C3=A4the?= <k@post.example>\r\nMessage-ID: <a@b>\r\nDate: 4 Jan 2027\r\n';
  const inner = part('Content-Type: message/rfc822', headers + html('<table><tr><td>a</table>'));
  const raw = headers + mixed(file('application/pdf; name=a.pdf', PDF), inner);
  const damage = fc.tuple(
    fc.nat(raw.length),
    fc.nat(30),
    fc.string({ unit: 'binary-ascii' }),
    fc.constantFrom(1, 200),
  );
  const sha256 = Buffer.alloc(32).toString('base64');
  return fc.assert(
    fc.asyncProperty(fc.array(damage, { maxLength: 4 }), async (damages) => {
      const mail = await read(
        damages.reduce(
          (text, [at, gone, added, times]) =>
            text.slice(0, at) + added.repeat(times) + text.slice(at + gone),
          raw,
        ),
      );
      const attachments = mail.attachments.map((it) => ({ ...it, sha256 }));
      expect(
        MailDetails.omit({ original: true }).safeParse({ ...mail, attachments }).error,
      ).toBeUndefined();
    }),
    { seed: 4, numRuns: 200 },
  );
});
