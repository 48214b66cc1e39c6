import { LIMITS } from '@beiratsakte/protocol';
import { describe, expect, test } from 'vitest';
import { file, html, multipart, part, plain, read, utf8 } from './mime';

describe('charsets', () => {
  test.each([
    ['windows-1252', '\x84Gr\xfc\xdfe\x93 5 \x80', '„Grüße“ 5 €'],
    ['iso-8859-1', 'Gr\xfc\xdfe 5 \x80', 'Grüße 5 €'],
    ['ISO-8859-15', '5 \xa4', '5 €'],
    ['utf-7', 'Gr+APwA3w-e', 'Grüße'],
    ['koi8-r', '\xc4\xcf\xcd', 'дом'],
    ['iso-2022-jp', '\x1b$B2H\x1b(B', '家'],
    ['utf-8', utf8('\ufeffTu\u0308r'), 'Tür'],
  ])('a body in %s', async (charset, content, body) => {
    expect(await read(part(`Content-Type: text/plain; charset=${charset}`, content))).toMatchObject(
      { body },
    );
  });

  test.each([
    '=?iso-8859-1?Q?T=FCr_undicht?=',
    '=?iso-8859-1?Q?T\xfcr_undicht?=',
    '=?utf-8?Q?T=C3?=\r\n =?utf-8?Q?=BCr_undicht?=',
    '=?utf-7?Q?T+APw-r_undicht?=',
    'T\xfcr undicht',
    utf8('Tür\r\n undicht'),
  ])('subject, sender and file name written as %j', async (written) => {
    const headers = [`Subject: ${written}`, `From: ${written} <A@Post.example>`];
    expect(await read(file(`application/zip; name="${written}"`, 'PK', ...headers))).toMatchObject({
      subject: 'Tür undicht',
      from: { name: 'Tür undicht', address: 'a@post.example' },
      names: ['Tür undicht'],
    });
  });
});

test.each([
  ['Content-Type: text/plain', 'T\xfcr', true],
  ['Content-Type: text/html; charset=iso-8859-1', utf8('Tür'), true],
  ['Content-Type: text/plain; charset=windows-1252', utf8('5 €'), true],
  ['Content-Type: text/plain', 'Viele Gr??e', true],
  ['Content-Type: text/plain', 'T=C3=BCr', true],
  ['Content-Type: text/plain', utf8('Tür, SÃO PAULO, château, 5 €'), undefined],
])('garbled characters are noticed: %s, %j', async (header, content, garbled) => {
  expect(await read(part(header, content))).toMatchObject({ garbled });
});

test('a mail saved with a byte order mark and bare line feeds reads the same', async () => {
  const raw = `Subject: Dach\r\n${multipart('mixed', plain('Eins\r\nZwei'))}`;
  expect(await read(utf8('\ufeff') + raw.replaceAll('\r', ''))).toMatchObject({
    subject: 'Dach',
    body: 'Eins\nZwei',
  });
});

describe('the body', () => {
  test('HTML wins over plain text unless it is blank', async () => {
    expect((await read(multipart('alternative', html('B'), plain('A')))).body).toBe('B');
    expect((await read(multipart('alternative', plain('A'), html('<p>&nbsp;')))).body).toBe('A');
  });

  test('text that Apple Mail splits around a PDF is joined', async () => {
    const pdf = file('application/pdf', '%PDF-1.7', 'Content-Disposition: inline; filename=a.pdf');
    expect(await read(multipart('mixed', html('Vorher'), pdf, html('Nachher')))).toMatchObject({
      body: 'Vorher\n\nNachher',
      attachments: [{ name: 'a.pdf', kind: 'pdf' }],
    });
  });

  test('Thunderbird’s soft line breaks are undone', async () => {
    const flowed = part('Content-Type: text/plain; format=flowed', 'Ein langer \r\nSatz.\r\nZwei.');
    expect((await read(flowed)).body).toBe('Ein langer Satz.\nZwei.');
  });

  test.each([
    [
      '<table><tr><td><p>Posten 1</p><td><p>200,00 €</p><tr><td>Summe<td>9</table>',
      'Posten 1 | 200,00 €\nSumme | 9',
    ],
    [
      '<table><tr><th>Konto<th>Soll<th>Haben<tr><td>Dach<td>&nbsp;<td>5</table>',
      'Konto | Soll | Haben\nDach |  | 5',
    ],
    ['<table><tr><td></td><td>Eins<br>Zwei</td><td>Drei</td></table>', 'Eins\nZwei\nDrei'],
    ['<blockquote><ul><li>Dach<li>Hof</ul></blockquote>', '> • Dach\n> • Hof'],
    ['<blockquote>'.repeat(6) + 'Tief', '> > > > Tief'],
    ['<a href="https://portal.example/a">Portal</a>', 'Portal <https://portal.example/a>'],
    ['<title>x</title><style>p{}</style><h1>Maße</h1><img src="https://spur.example">', 'Maße'],
    ['<body><p class=MsoNormal>Eins</p><p class=MsoNormal>Zwei</p></body>Fuß', 'Eins\nZwei\nFuß'],
  ])('HTML stays legible: %s', async (markup, body) => {
    expect(await read(html(markup))).toMatchObject({ body, flaw: undefined });
  });

  test.each([
    ['text', plain('Anfang ' + 'Zeile\r\n'.repeat(20_000))],
    ['tags', html('Anfang' + '<b>'.repeat(100_000))],
    ['nesting', html('Anfang' + '<div>'.repeat(1_000) + 'Ende')],
  ])('too much %s is cut, and the mail says so', async (_, raw) => {
    const { body, flaw } = await read(raw);
    expect([body.slice(0, 6), flaw]).toEqual(['Anfang', 'shortened']);
    expect(body.length).toBeLessThanOrEqual(LIMITS.mailBody);
  });

  test('parts that never begin are shown raw, and the mail says so', async () => {
    const raw = part(
      ['Subject: Scan', 'Content-Type: multipart/mixed; boundary=a'],
      '--b\r\n\r\nText',
    );
    expect(await read(raw)).toMatchObject({
      subject: 'Scan',
      body: '--b\n\nText',
      from: { address: 'envelope@post.example' },
      flaw: 'unreadable',
    });
  });
});

describe('automatic mail', () => {
  const daemon = 'From: MAILER-DAEMON@mx.example';
  test.each([
    [['Auto-Submitted: auto-replied'], '', 'reply'],
    [
      ['Auto-Submitted: auto-generated', 'In-Reply-To: <a@b>'],
      'Ich bin bis Mai im Urlaub.',
      'reply',
    ],
    [
      ['Auto-Submitted: auto-generated', 'In-Reply-To: <a@b>'],
      'Der Monteur ist im Urlaub.',
      undefined,
    ],
    [['Subject: [EXTERN] Automatische Antwort: Dach'], '', 'reply'],
    [['Subject: Automatische Antwort: Dach'], '', 'reply'],
    [['Auto-Submitted: auto-generated', 'Subject: Ihre Rechnung'], '', undefined],
    [['Subject: Unzustellbar: Post an Herrn Roth'], '', undefined],
    [[daemon, utf8('Subject: Unzustellbar: Verzögerung am Bau')], '', 'bounce'],
    [[daemon, 'Subject: failure notice'], "I wasn't able to deliver your message.", 'bounce'],
    [[daemon, 'Subject: Warning: message delayed 24 hours'], 'It could not be delivered.', 'delay'],
    [[daemon, 'Subject: Delivery failure'], 'The server will retry for 2 days.', 'delay'],
  ])('%j', async (headers, body, automatic) => {
    expect((await read(part(headers, body))).automatic).toBe(automatic);
  });

  test('a bounce in prose refers to the mail it returns, not to that mail’s thread', async () => {
    const body =
      'Permanent error.\r\n\r\nReferences: <alt@akte.example>\r\nMessage-ID:\r\n <neu@akte.example>';
    expect(await read(part([daemon, 'Subject: Mail delivery failed'], body))).toMatchObject({
      automatic: 'bounce',
      references: ['<neu@akte.example>'],
    });
  });
});
