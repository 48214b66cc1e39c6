import fc from 'fast-check';
import {
  PDFDocument,
  StandardFonts,
  beginText,
  endText,
  setFontAndSize,
  setTextMatrix,
  showText,
} from 'pdf-lib';
import { afterEach, expect, test, vi } from 'vitest';
import { makePdf } from '../../dev/pdf/makePdf';
import { structuredClone } from '../../src/platform/polyfills/structuredClone';
import { closeUpSpacing, isGarbled, mendLetters } from '../../src/services/search/reading/letters';
import { readPdf } from '../../src/services/search/reading/pdfText';

afterEach(() => vi.unstubAllGlobals());

/** Draws each piece twice, the second time a little aside. */
async function struckTwice(pieces, shift, face) {
  const pdf = await PDFDocument.create();
  const [page, font] = [pdf.addPage(), await pdf.embedFont(face)];
  page.pushOperators(beginText(), setFontAndSize(page.node.newFontDictionary('F', font.ref), 11));
  let x = 50;
  for (const piece of pieces) {
    for (const at of [x, x + shift]) {
      page.pushOperators(setTextMatrix(1, 0, 0, 1, at, 700), showText(font.encodeText(piece)));
    }
    x += [...piece].reduce((sum, letter) => sum + font.widthOfTextAtSize(letter, 11), 0);
  }
  page.pushOperators(endText());
  return (await readPdf(await pdf.save())).pages[0];
}

test('bold made by striking a line, each word or each letter twice reads once', async () => {
  const words = fc.constantFrom(
    'Nachzahlung',
    'Müllabfuhr',
    'fällig',
    'Schifffahrt',
    '1.100,00',
    'II',
  );
  await fc.assert(
    fc.asyncProperty(
      fc.array(words, { minLength: 1, maxLength: 4 }),
      fc.constantFrom(/.+/g, /\S+| /g, /./g),
      fc.constantFrom(0, 0.2, 0.3, 0.5),
      fc.constantFrom(StandardFonts.Helvetica, StandardFonts.TimesRoman, StandardFonts.Courier),
      async (chosen, piece, shift, face) => {
        const line = chosen.join(' ');
        expect(await struckTwice(line.match(piece), shift, face)).toBe(line);
      },
    ),
    { seed: 16, numRuns: 150 },
  );
});

test.for([
  ['WirtschaŌsplan, besƟmmt, biƩe, Auĩau', 'Wirtschaftsplan, bestimmt, bitte, Aufbau'],
  ['Herr Ōta und Frau Nghĩa', 'Herr Ōta und Frau Nghĩa'],
  ['K ¨undigung f¨ur das Geb ¨aude', 'Kündigung für das Gebäude'],
  ['Beschluss ¨uber die ¨ Anderung', 'Beschluss über die Änderung'],
])('letters are mended: %s', ([found, mended]) => expect(mendLetters(found)).toBe(mended));

test('spaced words are closed up, but not single cells or figures', () => {
  expect(closeUpSpacing(['P L A N', ' ', '2 0 2 7']).join('')).toBe('PLAN 2027');
  expect(closeUpSpacing(['Er wird a b g e l e h n t.'])).toEqual(['Er wird abgelehnt.']);
  for (const line of [[...'A B C D'], ['Stimmen 7 3 1 0'], ['Haus A u. B']]) {
    expect(closeUpSpacing(line)).toEqual(line);
  }
});

test('text from a font without a map is told from tables and other languages', () => {
  const letter =
    'Sehr geehrte Eigentümer, die Abrechnung der Stadtwerke liegt im Büro zur Einsicht aus.';
  for (const shift of [-61, -29, -3, -1, 1, 2, 0xe000]) {
    const shifted = letter.replace(/\S/g, (it) => String.fromCharCode(it.charCodeAt(0) + shift));
    expect(isGarbled(shifted), shifted).toBe(true);
  }
  for (const text of [
    letter,
    'Nr. MwSt. kWh EUR\n1 19 % 4.711 1.240,00\nIBAN DE41 9990 1234 GmbH',
    'Уважаемые собственники, отчёт готов.',
    'Name: ____________________________ Datum: ....................',
  ]) {
    expect(isGarbled(text), text).toBe(false);
  }
});

test('a filled form reads with each value beside its label', async () => {
  const pdf = await PDFDocument.create();
  const [page, form] = [pdf.addPage(), pdf.getForm()];
  ['Betrag:', 'Gemeldet:', 'Bezahlt:'].forEach((label, at) =>
    page.drawText(label, { x: 50, y: 700 - 30 * at, size: 10 }),
  );
  const amount = form.createTextField('a');
  amount.setText('6.420,00');
  const [reported, paid] = ['b', 'c'].map((name) => form.createCheckBox(name));
  [amount, reported, paid].forEach((field, at) =>
    field.addToPage(page, { x: 150, y: 694 - 30 * at, height: 18 }),
  );
  reported.check();
  expect((await readPdf(await pdf.save())).pages).toEqual([
    'Betrag: 6.420,00\nGemeldet: ☒\nBezahlt: ☐',
  ]);
});

test('with a phone’s structuredClone, a 24 MB PDF is handed over and not copied', async () => {
  const large = [];
  vi.stubGlobal('structuredClone', (message, options) => {
    const clone = structuredClone(message, options);
    if (message.data?.data?.length > 2 ** 20) {
      large.push(clone.data.data === message.data.data);
    }
    return clone;
  });
  const pdf = await PDFDocument.load(await makePdf(['Teilungserklärung']));
  pdf.context.register(pdf.context.stream(new Uint8Array(24_000_000)));
  expect(await readPdf(await pdf.save())).toEqual({ pages: ['Teilungserklärung'] });
  expect(large).toEqual([true]);
});
