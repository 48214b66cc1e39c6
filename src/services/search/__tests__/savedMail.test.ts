import { expect, test } from 'vitest';
import { readSavedMail } from '../reading/formats/savedMail';

test('a saved mail opens although its boundary is split over two lines', async () => {
  const raw = [
    'Subject: Dach',
    'Content-Type: multipart/mixed;',
    " boundary*0*=us-ascii''erste%3D;",
    ' boundary*1*=zweite',
    '',
    '--erste=zweite',
    'Content-Type: text/plain; charset=iso-8859-1',
    '',
    'Grüße',
    '--erste=zweite--',
  ];
  expect(await readSavedMail(Buffer.from(raw.join('\r\n'), 'latin1'))).toEqual({
    pages: ['Betreff: Dach\n\nGrüße'],
  });
});
