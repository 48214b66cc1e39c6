import { expect, test } from 'vitest';
import { retrieverFor } from '../../../../dev/ask/questionSet';
import { WORD_LISTS } from '../german/thesaurus';
import { contentWords, termOf } from '../german/words';

test.for([
  'Vorschuss Vorschüsse VORSCHUESSEN Vorschuß Vorschu\u0308sse',
  'Abrechnung Abrechnungen abgerechnet abzurechnen',
  'Beschluss beschlossen beschließt Beschlüsse',
  'Pflicht P\ufb02icht Pflich\u00adten',
  '214.900 214900 214.900,00',
  '59,50 59,5',
  '0 00 0,00',
  'drei 3 03',
  '€ Euro',
  'Angebot Angebote Angeboten',
  'Geld Gelder',
  'Konto Konten',
  'Gerät Geräte',
  'Verwalter Verwalterin Verwalterinnen',
  'Verzeichnis Verzeichnisse',
  'Überweisung überwiesen',
  'Vertretung vertritt vertreten',
  'Verbot verbietet verboten',
  'stattfinden stattgefunden',
])('one term for %s', (words) => {
  const [first, ...others] = words
    .split(' ')
    .map((word) => contentWords(word).map(({ term }) => term));
  expect(first).toHaveLength(1);
  others.forEach((terms) => expect(terms).toEqual(first));
});

test.for([
  'WEG wegen',
  'Rechnung Recht',
  'Müller Müll',
  'Geräte Rate',
  'Zähler zahlen',
  'Gericht richtet',
  'neuen neun',
  '100 10',
  '59,50 5950',
])('two terms for %s', (words) => expect(new Set(words.split(' ').map(termOf)).size).toBe(2));

test('stop words go, "WEG" stays', () => {
  expect(['für', 'Wie', 'WEG'].map(termOf)).toEqual([null, null, 'weg']);
});

test('no entry of the word lists is lost as a stop word', () => {
  const entries = WORD_LISTS.split(/[,:\n]+/);
  expect(entries.filter((entry) => contentWords(entry).length === 0)).toEqual([]);
});

test('no noun of the word lists changes its term with its ending', () => {
  const nouns = WORD_LISTS.match(/\p{Lu}\p{Ll}{2,}[dgkt](?!\p{L})/gu);
  expect(nouns.length).toBeGreaterThan(300);
  expect(nouns.filter((noun) => termOf(`${noun}en`) !== termOf(noun))).toEqual([]);
});

test.for([
  ['Kosten', 'Heizkosten'],
  ['Miete', 'Kaltmiete'],
  ['Liste', 'Mängelliste'],
  ['Zinsen', 'Verzugszinsen'],
  ['Fenster', 'Dachfenster'],
  ['Aufzug', 'Aufzugsschacht'],
  ['Umzug', 'Umzugskartons'],
  ['Angebot', 'Angebotsvergleich'],
])('%s is found in %s', async ([word, compound]) => {
  const retrieve = await retrieverFor([{ id: 'akte', name: '', pages: [compound] }]);
  expect(await retrieve(`${word}?`)).toMatchObject([{ text: compound }]);
});

const PAGES = [
  'Die Vorschüsse sind am dritten Werktag zu entrichten.',
  'Die Heizkosten richten sich nach dem Verbrauch.',
  'Der Fahrstuhl steht seit Montag.',
  'Die Reinigung der Dachrinne übernimmt Firma Schimanski.',
  'Zur Tiefgaragenbeleuchtung liegt ein Angebot über 214.900 Euro vor.',
  'Das gemeinschaftliche Eigentum umfasst den Hof.',
  'Den Schlüssel muss Frau Albers abholen.',
];

test.for([
  ['a synonym', 'Wann ist das Hausgeld dran?', 1],
  ['the parts of a compound', 'Kosten der Heizung', 2],
  ['a synonym, the other way', 'Was ist mit dem Aufzug?', 3],
  ['a compound of its words', 'Dachrinnenreinigung', 4],
  ['a misspelt name', 'Schimansky', 4],
  ['a short word that lacks a letter', 'Wann ist die Reingung?', 4],
  ['the one known end of a compound', 'Was ist mit dem Fahrstuhlgebimmel?', 3],
  ['an everyday word', 'Wer muss wischen?', 4],
  ['the start of a word', 'tiefg', 5],
  ['a stop word that starts one', 'über', 4],
  ['an amount without its marks', '214900', 5],
  ['a phrase', 'Was ist Gemeinschaftseigentum?', 6],
  ['a verb without its particle', 'Wer holt ihn ab?', 7],
])('finds a page by %s', async ([, question, page]) => {
  const retrieve = await retrieverFor([{ id: 'akte', name: '', pages: PAGES }]);
  expect((await retrieve(question))[0]).toEqual({
    documentId: 'akte',
    page,
    text: PAGES[page - 1],
  });
});

test('a heading counts for its section on the next page', async () => {
  const pages = [
    '§ 1 Garten\nEr ist offen.',
    'Die Frist ist kurz.',
    '§ 2 Keller\nEr ist zu.',
    'Die Frist ist lang.',
  ];
  const retrieve = await retrieverFor([{ id: 'akte', name: '', pages }]);
  const found = (await retrieve('Frist Keller')).map(({ page }) => page);
  expect(found.filter((page) => page % 2 === 0)).toEqual([4, 2]);
});

test('a heading at the foot of a page leads to the text that it heads', async () => {
  const pages = ['Der Hof ist offen.\n§ 7 Winterdienst', 'Geräumt wird ab sieben Uhr.'];
  const retrieve = await retrieverFor([{ id: 'akte', name: '', pages }]);
  expect((await retrieve('Winterdienst'))[0]).toMatchObject({ page: 2, text: pages[1] });
});

test('a running header or footer counts only on the page where it first stands', async () => {
  const pages = PAGES.map(
    (text, at) => `Kanzlei Morgenroth\n${text}\nAktenzeichen 7, Seite ${at + 1}`,
  );
  const retrieve = await retrieverFor([{ id: 'akte', name: '', pages }]);
  const found = await Promise.all(
    ['Morgenroth', 'Aktenzeichen', 'Fahrstuhl'].map(async (word) =>
      (await retrieve(word)).map(({ page }) => page),
    ),
  );
  expect(found).toEqual([[1], [1], [3]]);
});

test('the same sentence in many forms does not crowd out the one other text', async () => {
  const forms = Array.from({ length: 20 }, (_, n) => ({
    id: `form${n}`,
    name: '',
    pages: [`Hausgeld ${n}0,00 Euro.`],
  }));
  const rule = {
    id: 'rule',
    name: '',
    pages: ['Das Hausgeld ist am dritten Werktag eines jeden Monats fällig.'],
  };
  const retrieve = await retrieverFor([...forms, rule]);
  expect((await retrieve('Hausgeld')).map(({ documentId }) => documentId)).toContain('rule');
});

test('a prefix or an ending is no part of a compound', async () => {
  const pages = ['Die Verse sind alt.', 'Die Sammlung ist groß.', 'Es war gestern.'];
  const retrieve = await retrieverFor([{ id: 'akte', name: '', pages }]);
  expect([await retrieve('Versammlung?'), await retrieve('Hausmeister?')]).toEqual([[], []]);
});

test('finds nothing for stop words, signs or words that are not there', async () => {
  const retrieve = await retrieverFor([{ id: 'akte', name: '', pages: PAGES }]);
  const questions = ['', 'Wer ist das?', '.*[(<>', 'Xylophon', 'constructor __proto__'];
  expect((await Promise.all(questions.map(retrieve))).flat()).toEqual([]);
});
