import { describe, expect, test } from 'vitest';
import { parseWrittenDate } from '../dates';
import { plain, read } from './mime';

const MOMENT = Date.UTC(2027, 0, 4, 8, 12);

describe('forwards', () => {
  const date = '4. Januar 2027 09:12';
  const from = { name: 'Dach Lenz', address: 'info@lenz.example' };
  test.each([
    [
      'Outlook',
      'WG:',
      `Von: Dach Lenz <info@lenz.example>\nGesendet: ${date}\nAn: Bernd\nBetreff: Dach`,
    ],
    [
      'older Outlook',
      'FW:',
      `-----Ursprüngliche Nachricht-----\nVon: Dach Lenz [mailto:info@lenz.example]\nGesendet: ${date}\nBetreff: Dach`,
    ],
    [
      'Apple Mail',
      'Fwd:',
      `Anfang der weitergeleiteten Nachricht:\n\n> Von: Dach Lenz <info@lenz.example>\n> Betreff: Dach\n> Datum: ${date}`,
    ],
    [
      'Thunderbird',
      'Fwd:',
      `-------- Weitergeleitete Nachricht --------\nBetreff: \tDach\nDatum: \t${date}\nVon: \tDach Lenz <info@lenz.example>`,
    ],
    [
      'GMX',
      'Fw:',
      `Gesendet: ${date}\nVon: "Dach Lenz" <info@lenz.example>\nAn: b@post.example\nBetreff: Dach`,
    ],
    [
      'Gmail',
      '***SPAM*** Fwd: AW:',
      `---------- Forwarded message ---------\nVon: Dach Lenz <\ninfo@lenz.example>\nDate: ${date}\nSubject: Dach`,
    ],
    [
      'Telekom',
      'WG:',
      `-----Original-Nachricht-----\n\nBetreff: Dach\n\nDatum: ${date}\n\nVon: "Dach Lenz" <info@lenz.example>`,
    ],
    [
      'Outlook’s plain text',
      '[EXTERN] WG:',
      `*Von:* Dach Lenz <info@lenz.example<mailto:info@lenz.example>>\n*Gesendet:* ${date}\n*Betreff:* Dach`,
    ],
    [
      'Yahoo’s plain text',
      'Fw:',
      `  ----- Weitergeleitete Nachricht ----- Von: Dach Lenz <info@lenz.example>An: BerndGesendet: ${date}Betreff: Dach`,
    ],
    ['GroupWise', 'Wtrlt:', '>>> "Dach Lenz" <info@lenz.example> 04.01.2027 09:12 >>>'],
    [
      'a portal',
      'WG:',
      `Von: Portal <info@lenz.example> Im Auftrag von Dach Lenz\nGesendet: ${date}\nBetreff: Dach`,
    ],
    [
      'a circular',
      'WG:',
      `Von: Dach Lenz <info@lenz.example>\nAn: ${'b@post.example;\n'.repeat(9)}Datum: ${date}\nBetreff: Dach`,
    ],
    [
      'a forward of a forward from a phone',
      'WG: Fwd:',
      `Von: Bernd\nGesendet: 5. Januar 2027\nBetreff: Fwd: Dach\n\nVon meinem iPhone gesendet\n\nAm ${date} schrieb Dach Lenz <info@lenz.example>:`,
    ],
    ['a phone app', 'Fwd:', `Am ${date} schrieb Dach Lenz <info@lenz.example>:`],
    [
      'a forward of a bare forward',
      'WG: WG:',
      `Von: Bernd\nGesendet: 5. Januar 2027\nBetreff: WG: Dach\n\nVon: Dach Lenz <info@lenz.example>\nGesendet: ${date}\nBetreff: Dach`,
    ],
    [
      'a forward of a reply',
      'WG: AW:',
      `Von: Dach Lenz <info@lenz.example>\nGesendet: ${date}\nBetreff: AW: Dach\n\nJa.\n\nVon: Bernd\nGesendet: 2. Januar 2027\nBetreff: Dach`,
    ],
    [
      'a forward of a reply without blank lines',
      'Fw:',
      `Gesendet: ${date}\nVon: Dach Lenz <info@lenz.example>\nBetreff: AW: Dach\nJa.\nGesendet: 2. Januar 2027\nVon: Bernd\nBetreff: Dach`,
    ],
  ])('%s', async (_, prefix, block) => {
    const raw = (subject) =>
      `Subject: ${subject} Dach\r\n${plain(`Zur Kenntnis.\n\n${block}\n\nAnbei.`)}`;
    expect((await read(raw(prefix))).forwarded).toEqual({ from, date: MOMENT });
    expect((await read(raw('AW:'))).forwarded).toBeUndefined();
  });
});

test('a forward that names no date does not take the author of the mail below', async () => {
  const text = `-------- Ursprüngliche Nachricht --------\nBetreff: AW: Dach\nVon: info@lenz.example\n\nJa.\n\nVon: Bernd\nGesendet: 2. Januar 2027\nBetreff: Dach\n\nGeht das?`;
  expect((await read(`Subject: Fwd: Dach\r\n${plain(text)}`)).forwarded).toEqual({
    from: { name: '', address: 'info@lenz.example' },
    date: null,
  });
});

test.each([
  ['weg@akte.example', 'Für die Akte', true],
  ['weg@akte.example', '', false],
  ['weg@akte.example, info@lenz.example', 'Termin', false],
])('without a prefix, a mail to %s about %j', async (to, subject, isForward) => {
  const quote =
    'Von: info@lenz.example\nGesendet: gestern\nAn: b@post.example\nBetreff: Dach\n\nAnbei.';
  const mail = await read(
    `From: b@post.example\r\nTo: ${to}\r\nSubject: ${subject}\r\n${plain(quote)}`,
  );
  expect(mail.forwarded?.date).toBe(isForward ? 'gestern' : undefined);
});

test.each([
  'Montag, 4. Januar 2027 09:12',
  'Montag, 04. Januar 2027 um 09:12 Uhr',
  'Mo., 4. Jan. 2027 um 09:12 Uhr',
  'Mo., 4. Jan. 2027, 09:12',
  '4. Jänner 2027 um 09:12:00 MEZ',
  'Montag, Januar 4, 2027 9:12:00 AM',
  '04.01.2027 09:12 CET',
  '04.01.27 um 09:12',
  '04.01.27, 09:12',
  '04.01.27 10:12 (GMT+02:00)',
  '2027-01-04T09:12:00+0100',
  '2027-01-04 09:12',
  'Mon, 4 Jan 2027 08:12:00 +0000',
  'Monday, January 4, 2027 9:12 AM',
  'Mon, Jan 4, 2027 at 9:12 AM',
  '4 January 2027 at 09:12:00 CET',
  '1/4/27 9:12 AM',
  '04/01/2027 09:12',
])('the date %j', (words) => {
  expect(new Date(parseWrittenDate(words))).toEqual(new Date(MOMENT));
});

test.each([
  ['Dienstag, März 10, 2026 9:12:00 PM', '2026-03-10T20:12Z'],
  ['Mittwoch, Oktober 7, 2026 9:12:00 AM', '2026-10-07T07:12Z'],
  ['Di., 6. Okt. 2026 um 00:30 Uhr', '2026-10-05T22:30Z'],
  ['So., 6. Sept. 2026 um 03:05 Uhr', '2026-09-06T01:05Z'],
  ['10. Mrz 2026 14:00', '2026-03-10T13:00Z'],
])('the date %j', (words, moment) => {
  expect(new Date(parseWrittenDate(words))).toEqual(new Date(moment));
});
