import fc from 'fast-check';
import sharp from 'sharp';
import { describe, expect, test } from 'vitest';
import { LIMITS } from '../../limits';
import { MimeType } from '../../records';
import { FileName, fitName, renamed, withEnding } from '../fileName';
import { kindOf, mimeTypeOf, viewerFor } from '../fileType';

const SEEDED = { seed: 6, numRuns: 300 };
const DOCX = 'application/vnd.openxmlformats-officedocument.wordprocessingml.document';

describe('the type of a file', () => {
  test.each(['jpeg', 'png', 'gif', 'webp', 'avif'])(
    '%s is known under any name',
    async (format) => {
      const create = { width: 8, height: 8, channels: 3, background: 'red' };
      const mimeType = mimeTypeOf('Scan.pdf', await sharp({ create }).toFormat(format).toBuffer());
      expect([mimeType, kindOf(mimeType)]).toEqual([`image/${format}`, 'image']);
    },
  );

  test.each([
    ['Foto.jpg', '%PDF-1.7\n', 'application/pdf', 'pdf'],
    ['Scan', '\r\n\r\n%PDF-1.4\n', 'application/pdf', 'pdf'],
    ['Rechnung.PDF', '\xEF\xBB\xBF%PDF-1.4\n', 'application/pdf', 'pdf'],
    ['Hinweis.txt', 'Ein PDF beginnt mit %PDF-1.4', 'text/plain', 'text'],
    ['Belege', 'PK\x03\x04\0\0a.pdf%PDF-1.4', 'application/octet-stream', 'none'],
    ['Rechnung.pdf', 'MZ\x90\0\x03', 'application/octet-stream', 'none'],
    ['Rechnung.pdf', '<html>Bitte anmelden</html>', 'text/plain', 'text'],
    ['Stellplätze', 'BMW, Platz 4\r\n', 'text/plain', 'text'],
    ['Kosten.csv', 'Müll;12,50\r\n', 'text/csv', 'text'],
    ['Liste.txt', '\xFF\xFEH\0o\0f\0', 'text/plain', 'text'],
    ['Brief.eml', 'From: a@b.example\r\n', 'message/rfc822', 'text'],
    ['Brief.docx', 'PK\x03\x04\x14\0', DOCX, 'none'],
    ['Plan.svg', '<svg xmlns="http://www.w3.org/2000/svg"/>', 'image/svg+xml', 'none'],
    ['Fax.tif', 'II*\0\x08\0\0\0', 'image/tiff', 'none'],
    ['IMG_1.HEIC', '\0\0\0\x18ftypheic\0\0\0\0', 'image/heif', 'image'],
    ['IMG_2.HEIC', '\0\0\0\x18ftypheix\0\0\0\0mif1heix', 'image/heif', 'image'],
    ['Clip', '\0\0\0\x18ftypmp42\0\0\0\0', 'video/mp4', 'none'],
    ['Clip.MOV', '\0\0\0\x14ftypqt  \0\0\0\0', 'video/quicktime', 'none'],
    ['Memo.m4a', '\0\0\0\x18ftypM4A \0\0\0\0', 'audio/mp4', 'none'],
  ])('%s beginning %j is %s', (name, content, mimeType, viewer) => {
    expect(mimeTypeOf(name, Buffer.from(content, 'latin1'))).toBe(mimeType);
    expect(viewerFor(mimeType)).toBe(viewer);
  });

  test('is always one that the server accepts', () => {
    const names = fc.tuple(fc.string(), fc.constantFrom('', '.pdf', '.odt', '.constructor'));
    fc.assert(
      fc.property(names, fc.uint8Array({ minLength: 1, maxLength: 64 }), (name, bytes) => {
        expect(MimeType.safeParse(mimeTypeOf(name.join(''), bytes)).success).toBe(true);
      }),
      SEEDED,
    );
  });
});

describe('names', () => {
  test.each([
    ['Teilungserkla\u0308rung.pdf', 'Teilungserklärung.pdf'],
    [' Angebot\n2.pdf ', 'Angebot 2.pdf'],
    ['Rechnung\u202efdp.exe', 'Rechnungfdp.exe'],
    [`${'a'.repeat(300)}.pdf`, `${'a'.repeat(251)}.pdf`],
    [`${'🏠'.repeat(200)}.pdf`, `${'🏠'.repeat(125)}.pdf`],
  ])('%# is made to fit', (given, name) => expect(fitName(given)).toBe(name));

  test('whatever a device reports becomes a valid name', () => {
    const reported = fc.string({ unit: 'binary', maxLength: 2 * LIMITS.fileName, size: 'max' });
    fc.assert(
      fc.property(reported, (given) => {
        expect(FileName.safeParse(fitName(given)).success).toBe(true);
      }),
      SEEDED,
    );
  });

  test.each([
    ['Protokoll 12.03.2026', 'application/pdf', 'Protokoll 12.03.2026.pdf'],
    ['IMG_1.JPEG', 'image/jpeg', 'IMG_1.JPEG'],
    ['Keller', 'image/jpeg', 'Keller.jpg'],
    ['pdf', 'application/pdf', 'pdf.pdf'],
    ['Foto.jpg', 'application/pdf', 'Foto.jpg.pdf'],
    ['Plan.dwg', 'application/octet-stream', 'Plan.dwg'],
    ['Von verwaltung.org', DOCX, 'Von verwaltung.org.docx'],
    ['Kosten.csv', 'application/vnd.ms-excel', 'Kosten.csv'],
  ])('%s leaves as a %s named %s', (name, mimeType, shared) =>
    expect(withEnding(name, mimeType)).toBe(shared),
  );
});

test.each([
  ['Plan.docx', DOCX, 'Plan von verwaltung.org', 'Plan von verwaltung.org.docx'],
  ['Plan', 'application/pdf', 'Plan von verwaltung.org', 'Plan von verwaltung.org.pdf'],
  ['Plan.txt', 'text/plain', 'Plan.exe', 'Plan.exe.txt'],
  ['Plan.docx', DOCX, 'Plan vom 1.2.2027', 'Plan vom 1.2.2027'],
  ['Foto.jpg', 'image/jpeg', 'Hof.JPEG', 'Hof.JPEG'],
  ['LV.x83', 'application/octet-stream', 'Dach', 'Dach.x83'],
  ['LV.x83', 'application/octet-stream', 'Dach.x83', 'Dach.x83'],
])('%s, a %s, renamed to %s is called %s', (name, mimeType, typed, kept) =>
  expect(renamed({ name, mimeType }, typed)).toBe(kept),
);
