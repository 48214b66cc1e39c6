import { LIMITS } from '@beiratsakte/protocol';
import fc from 'fast-check';
import { PDFDocument, degrees } from 'pdf-lib';
import { expect, test } from 'vitest';
import { makePdf } from '../../../../dev/pdf/makePdf';
import { lockedPdf } from '../../../../test/support/lockedPdf';
import { readPdf } from '../reading/pdfText';
import { READERS } from '../reading/readers';

async function textOfDrawn(runs, angle = 0) {
  const pdf = await PDFDocument.create();
  const page = pdf.addPage();
  runs.forEach(([text, x, y]) => page.drawText(text, { x, y, size: 10, rotate: degrees(angle) }));
  return (await readPdf(await pdf.save())).pages[0];
}

test('reads page by page, and leaves the bytes to their owner', async () => {
  const bytes = await makePdf(['Größe\n„Tür“ für 59,50 €', '', 'Schluss']);
  const { length } = bytes;
  expect(await readPdf(bytes)).toEqual({
    pages: ['Größe\n„Tür“ für 59,50 €', '', 'Schluss'],
    waitingPages: [2],
  });
  expect(bytes).toHaveLength(length);
});

test.for([
  ['die Instand-', 'haltung', 'die Instandhaltung'],
  ['Heiz-', 'und Wasserkosten', 'Heiz-\nund Wasserkosten'],
  ['die WEG-', 'Reform', 'die WEG-Reform'],
  ['Müller-', 'Lüdenscheidt', 'Müller-Lüdenscheidt'],
  ['120,-', 'netto', '120,-\nnetto'],
])('a hyphen at the end of a line: %s / %s', async ([first, second, joined]) => {
  expect(
    await textOfDrawn([
      [first, 50, 700],
      [second, 50, 686],
    ]),
  ).toBe(joined);
});

test('table cells stay apart, in whatever order and direction they are drawn', async () => {
  const cells = [
    ['200,00', 92, 700],
    ['Posten 1', 50, 700],
    ['Posten 2', 50, 686],
    ['35,00', 300, 686],
  ];
  const table = 'Posten 1 200,00\nPosten 2 35,00';
  expect(await textOfDrawn(cells)).toBe(table);
  expect(
    await textOfDrawn(
      cells.map(([text, x, y]) => [text, 800 - y, x]),
      90,
    ),
  ).toBe(table);
});

test('names what is the matter with a file', async () => {
  const whole = await makePdf(['Vertrag']);
  expect(await readPdf(await makePdf(['', '']))).toEqual({
    pages: ['', ''],
    problem: 'no_text',
    waitingPages: [1, 2],
  });
  expect((await readPdf(await lockedPdf(crypto.randomUUID()))).problem).toBe('locked');
  for (const bytes of [new Uint8Array(), whole.slice(0, 200), Buffer.from('<html>404</html>')]) {
    expect(await readPdf(bytes)).toEqual({ pages: [], problem: 'damaged' });
  }
});

test('a damaged byte gives text or a named problem, never a failure', async () => {
  const whole = await makePdf(['Vertrag\nErste Seite', 'Anhang\nZweite Seite']);
  await fc.assert(
    fc.asyncProperty(fc.nat(whole.length - 1), fc.nat(255), async (at, byte) => {
      const { pages, problem } = await readPdf(whole.with(at, byte));
      expect(pages.join('') === '').toBe(problem !== undefined);
    }),
    { seed: 5, numRuns: 60 },
  );
});

test('an abort is not taken for damage', async () => {
  await expect(readPdf(await makePdf(['Vertrag']), AbortSignal.abort())).rejects.toMatchObject({
    code: 'cancelled',
  });
});

test('a text file that is too long or not UTF-8 is marked as read in part', async () => {
  const read = READERS.get('text/plain');
  expect(await read(Buffer.from('\ufeffZähler'))).toEqual({ pages: ['Zähler'] });
  expect((await read(Buffer.from('Zähler', 'latin1'))).partial).toBe(true);
  const long = await read(Buffer.alloc(LIMITS.textIndex + 1, 'ab '));
  expect([long.partial, long.pages[0].length]).toEqual([true, LIMITS.textIndex]);
});
