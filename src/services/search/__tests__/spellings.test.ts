import { expect, test } from 'vitest';
import { findHits } from '../finding/hits';
import { TextIndex } from '../index/textIndex';

async function search(query, ...texts) {
  const index = new TextIndex();
  const sources = texts.map((text, at) => ({
    key: `${at}`,
    stamp: '',
    title: '',
    pages: [text].flat(),
  }));
  for (const source of sources) {
    await index.put(source, async () => undefined);
  }
  return findHits(index, query, (key) => sources[key]);
}

const found = async (query, ...texts) =>
  (await search(query, ...texts)).map(({ source }) => source.pages[0]);

test.each([
  [
    [
      '7. Oktober 2025',
      '07.10.2025',
      '7.10.25',
      '2025-10-07',
      '7. Okt. 2025',
      '07/10/2025',
      '07-10-2025',
    ],
    ['10.07.2025', '07.10.2024', '7 von 10 im Jahr 2025'],
  ],
  [
    ['3.480,50', '3480,5', '3480.50', '3,480.50', '3 480,50'],
    ['480,50', '3.480'],
  ],
  [
    ['DE02 1203 0000 0000 2020 51', 'DE02120300000000202051', 'de02 1203 0000\n0000 2020 51'],
    ['DE02 1203 0000 0000 3030 51'],
  ],
  [
    ['RE-2025-0815', 'RE 2025/0815', 'RE20250815', 'RE–2025–0815', 'RE_2025_0815'],
    ['RE-2025-0816', 'RE 815 von 2025'],
  ],
  [
    ['§ 28 Abs. 2', '§28 Absatz 2', '§ 28 (2)', 'Paragraf 28 Abs.2'],
    ['§ 2 Abs. 28', '§ 28 Abs. 1'],
  ],
])('each of %j finds the others, and no lookalike', async (alike, others) => {
  const sentence = (figure) => `Siehe ${figure} im Schreiben.`;
  for (const query of alike) {
    const hits = await found(query, ...[...alike, ...others].map(sentence));
    expect([query, hits.sort()]).toEqual([query, alike.map(sentence).sort()]);
  }
});

test.each([
  [
    'Tür',
    ['Haustür', 'Kellertüren', 'Türschloss', 'Haustürschlüssel'],
    ['Reparatur', 'Natur', 'Agentur', 'Korrektur'],
  ],
  ['Tor', ['Garagentor', 'Rolltore'], ['Motor', 'Faktor', 'Monitor']],
  ['Wand', ['Außenwanddämmung'], ['Verwandtschaft']],
  ['Gas', ['Erdgas', 'Gasheizung'], []],
  [
    'Licht',
    ['Lichter', 'Oberlicht', 'Lichtschacht'],
    ['monatlich', 'Pflicht', 'Haftpflicht', 'verpflichtet', 'veröffentlicht', 'ermöglichte'],
  ],
  ['Ofen', ['Kaminofen'], ['offen']],
  ['Weg', ['Gehweg'], ['wegen']],
  ['Dach', ['Flachdach'], ['Verdacht']],
  ['1.3.26', ['1. Mrz. 2026'], []],
  [
    'DE02120300000000202051',
    ['DE02 1203 0000 0000 2020 51 12.03.2026', 'DE02 1203 0000 0000 2020 51 150,00 €'],
    [],
  ],
  ['0815', ['Nr. 20250815', 'Nr. 0815'], ['Nr. 20250816']],
  ['7. Oktober', ['am 07.10.2025', 'am 7.10. kommt er'], ['am 17.10.2025']],
  ['will', ['Herr Will ruft an'], ['er will das']],
  ['Frau Lange', ['Frau Lange'], ['Frau Roth wartet lange']],
])('"%s" finds %j, and not %j', async (query, right, wrong) => {
  expect((await found(query, ...wrong, ...right)).sort()).toEqual(right.sort());
});

test('a figure is marked whole, as the text spells it', async () => {
  const [{ place }] = await search('7.10.2025', 'Abnahme am 7. Oktober 2025 um 10 Uhr');
  expect(place.excerpt()).toEqual(['Abnahme am ', '7. Oktober 2025', ' um 10 Uhr']);
});

test('a document leads to each of its places', async () => {
  const pages = Array.from({ length: 300 }, (_, at) => `${at % 2 ? 'Aufzug' : 'Garten'} ${at}`);
  const [{ place, otherPlaces }] = await search('Aufzug', pages);
  expect(otherPlaces(3)).toHaveLength(3);
  expect([place, ...otherPlaces(Infinity)].map(({ page }) => page).sort((a, b) => a - b)).toEqual(
    Array.from({ length: 150 }, (_, at) => 2 * at + 2),
  );
});
