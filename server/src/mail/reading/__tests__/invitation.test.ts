import { expect, test } from 'vitest';
import { file, multipart, plain, read } from './mime';

const calendar = (method, ...lines) =>
  [
    'BEGIN:VCALENDAR',
    `METHOD:${method}`,
    'BEGIN:VEVENT',
    'SUMMARY:Begehung',
    ...lines,
    'END:VEVENT',
    'END:VCALENDAR',
  ].join('\r\n');

test.each([
  [['DTSTART:20270713T143000Z', 'DURATION:PT1H'], 'Dienstag, 13. Juli 2027, 16:30 bis 17:30 Uhr'],
  [['DTSTART;TZID=Europe/London:20270713T153000'], 'Dienstag, 13. Juli 2027, 16:30 Uhr'],
  [['DTSTART;TZID=W. Europe Standard Time:20270713T163000'], 'Dienstag, 13. Juli 2027, 16:30 Uhr'],
  [
    ['DTSTART;TZID="(UTC+01:00) Amsterdam, Berlin":20270713T163000'],
    'Dienstag, 13. Juli 2027, 16:30 Uhr',
  ],
  [
    ['DTSTART;VALUE=DATE:20270713', 'DTEND;VALUE=DATE:20270714'],
    'Dienstag, 13. Juli 2027, ganztägig',
  ],
])('an invitation shows its time in Germany: %j', async (times, shown) => {
  const mail = await read(
    file('text/calendar', calendar('REQUEST', ...times, 'DESCRIPTION:Mit Leiter')),
  );
  expect(mail.body).toBe(`Termin: Begehung\nZeit: ${shown}\n\nMit Leiter`);
});

test('a cancellation that is attached twice says so once, above the text', async () => {
  const content = calendar('CANCEL', 'DTSTART:20270104T090000', 'LOCATION:Hof\\, Tür 2');
  const parts = [file('text/calendar', content), file('application/ics; name=invite.ics', content)];
  const { body, names } = await read(multipart('mixed', plain('Leider.'), ...parts));
  expect(names).toEqual(['invite.ics']);
  expect(body).toBe(
    'Termin abgesagt: Begehung\nZeit: Montag, 4. Januar 2027, 09:00 Uhr\nOrt: Hof, Tür 2\n\nLeider.',
  );
});
