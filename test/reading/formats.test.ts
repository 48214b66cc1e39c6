import { LIMITS, mimeTypeOf } from '@beiratsakte/protocol';
import fc from 'fast-check';
import MailComposer from 'nodemailer/lib/mail-composer';
import { expect, test } from 'vitest';
import { READERS } from '../../src/services/search/reading/readers';
import { docx, paragraph, table, xlsx, zipped } from '../../dev/office/makeOffice';

const read = (name, content) =>
  READERS.get(mimeTypeOf(name, Buffer.from(content)))(Buffer.from(content));
const textOf = async (name, content) => (await read(name, content)).pages.join('\f');

test('Word: a row stays on one line, and what was deleted or struck does not read as valid', async () => {
  const file = docx(
    '<w:p><w:r><w:t>Das Hono</w:t></w:r><w:r><w:t xml:space="preserve">rar ist </w:t></w:r><w:del><w:r><w:delText>nicht </w:delText></w:r></w:del>' +
      '<w:r><w:rPr><w:strike/></w:rPr><w:t>offen</w:t></w:r><w:r><w:tab/><w:t>fällig.</w:t></w:r></w:p>',
    table(['Posten', 'Notiz', 'Betrag'], ['Tür &amp; Tor', '', '540,00 €']),
    paragraph('Schluss'),
  );
  expect(await textOf('a.docx', file)).toBe(
    'Das Honorar ist [gestrichen: offen] fällig.\n\nPosten | Notiz | Betrag\nTür & Tor | | 540,00 €\n\nSchluss',
  );
});

test('Word: a list counts in its own way where it overrides its scheme', async () => {
  const level = (format, text) =>
    `<lvl ilvl="0"><numFmt val="${format}"/><lvlText val="${text}"/></lvl>`;
  const item = (list) =>
    `<p><pPr><numPr><numId val="${list}"/></numPr></pPr><r><t>Dach</t></r></p>`;
  const file = zipped({
    'word/document.xml': `<document>${item(1)}${item(2)}</document>`,
    'word/numbering.xml':
      `<numbering><abstractNum abstractNumId="0">${level('decimal', '§ %1')}</abstractNum>` +
      '<num numId="1"><abstractNumId val="0"/></num><num numId="2"><abstractNumId val="0"/>' +
      `<lvlOverride ilvl="0">${level('lowerLetter', '%1)')}</lvlOverride></num></numbering>`,
  });
  expect(await textOf('a.docx', file)).toBe('§ 1 Dach\nb) Dach');
});

test('OpenDocument: lists are numbered, and a repeated cell keeps the columns in place', async () => {
  const cell = (text, more = '') =>
    `<table:table-cell ${more}><text:p>${text}</text:p></table:table-cell>`;
  const item = (text) => `<text:list-item><text:p>${text}</text:p></text:list-item>`;
  const content = [
    '<office:document-content xmlns:office="o" xmlns:text="t" xmlns:table="b" xmlns:style="s">',
    '<text:list-style style:name="L1"><text:list-level-style-number style:num-format="1" style:num-suffix="."/></text:list-style>',
    '<office:body><office:text><text:h text:outline-level="1">Tagesordnung</text:h>',
    `<text:list text:style-name="L1">${item('Begrüßung')}${item('Dach<text:s/>und Rinne')}</text:list>`,
    `<table:table><table:table-header-rows><table:table-row>${['Posten', 'Mai', 'Juni', 'Juli'].map((it) => cell(it)).join('')}</table:table-row></table:table-header-rows>`,
    `<table:table-row>${cell('Strom')}${cell('', 'table:number-columns-repeated="2"')}${cell('80,00')}</table:table-row></table:table>`,
    '</office:text></office:body></office:document-content>',
  ].join('');
  expect(await textOf('a.odt', zipped({ 'content.xml': content }))).toBe(
    'Tagesordnung\n1. Begrüßung\n2. Dach und Rinne\n\nPosten | Mai | Juni | Juli\nStrom | | | 80,00',
  );
});

test('Excel: a sheet is a page, with values as German Excel shows them', async () => {
  const file = xlsx({
    Konten: [
      ['Konto', 'Stand', 'Am'],
      ['Rücklage', 105000, { day: 46020 }],
    ],
    Notiz: [['Geprüft']],
  });
  expect(await read('a.xlsx', file)).toEqual({
    pageNames: ['Konten', 'Notiz'],
    pages: ['Konto | Stand | Am\nRücklage | 105.000,00 € | 29.12.2025', 'Geprüft'],
  });
});

test.for([
  ['text', { text: 'Die Tür kostet 540,00 €.' }],
  ['HTML alone', { html: '<style>p{}</style><p>Die T&uuml;r kostet <b>540,00 €</b>.' }],
  ['both', { text: 'Die Tür kostet 540,00 €.', html: '<p>Die Tür kostet 540,00 €.' }],
])('a saved mail with %s shows its headers and its text once', async ([, body]) => {
  const attachments = [{ filename: 'a.pdf', content: '%PDF-1.7' }];
  const mail = { from: 'Käthe <k@post.example>', subject: 'Haustür', attachments, ...body };
  expect(await textOf('a.eml', await new MailComposer(mail).compile().build())).toMatch(
    /^Von: Käthe <k@post.example>\nDatum: .*\nBetreff: Haustür\n\nDie Tür kostet 540,00 €\.$/,
  );
});

test('an electronic invoice reads alike in both syntaxes', async () => {
  const nested = (path, inner) =>
    path.split('/').reduceRight((xml, name) => `<${name}>${xml}</${name}>`, inner);
  const ubl = nested(
    'Invoice',
    '<ID>RE-7</ID><IssueDate>2026-03-05</IssueDate><DocumentCurrencyCode>EUR</DocumentCurrencyCode>' +
      nested('PaymentMeans/PaymentID', 'Haus 4') +
      nested('LegalMonetaryTotal/PayableAmount', '1240.5'),
  );
  const cii = nested(
    'CrossIndustryInvoice',
    nested(
      'ExchangedDocument',
      `<ID>RE-7</ID>${nested('IssueDateTime/DateTimeString', '20260305')}`,
    ) +
      nested(
        'SupplyChainTradeTransaction/ApplicableHeaderTradeSettlement',
        nested('InvoiceCurrencyCode', 'EUR') +
          nested('PaymentReference', 'Haus 4') +
          nested('SpecifiedTradeSettlementHeaderMonetarySummation/DuePayableAmount', '1240.50'),
      ),
  );
  for (const xml of [ubl, cii, Buffer.from(`\ufeff${ubl}`, 'utf16le')]) {
    expect(await textOf('a.xml', xml)).toBe(
      'Rechnung\nRechnungsnummer: RE-7\nRechnungsdatum: 05.03.2026\n\nZahlbetrag: 1.240,50 €\nVerwendungszweck: Haus 4',
    );
  }
});

test('a file that is locked, cut off or unpacks past the limit is named as such', async () => {
  const problemOf = async (content) => (await read('a.docx', content)).problem;
  expect(await problemOf([0xd0, 0xcf, 0x11, 0xe0, 0, 0])).toBe('locked');
  expect(await problemOf(docx(paragraph('Vertrag')).subarray(0, 70))).toBe('damaged');
  expect(await problemOf(docx(' '.repeat(LIMITS.unpackedBytes)))).toBe('too_large');
});

test('a damaged byte gives text or a named problem, never a failure', async () => {
  const whole = xlsx({ Konten: [['Rücklage', 1]] });
  const reader = READERS.get(mimeTypeOf('a.xlsx', whole));
  await fc.assert(
    fc.asyncProperty(fc.nat(whole.length - 1), fc.nat(255), async (at, byte) => {
      const { pages, problem } = await reader(whole.with(at, byte));
      expect(pages.join('') === '').toBe(problem !== undefined);
    }),
    { seed: 11, numRuns: 150 },
  );
});
