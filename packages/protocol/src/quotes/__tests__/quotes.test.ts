import fc from 'fast-check';
import { expect, test } from 'vitest';
import { Inquiry, chooseQuotes, factsIn, quoteAround, sectionsOf, sentencesOf, soughtBy } from '..';
import { LIMITS } from '../../limits';

const PIECES = [
  'Dach',
  'wird',
  'Abs.',
  '15.',
  'neu.',
  '\n',
  '\n\n',
  '|',
  '1.200,00 €',
  'TOP 2',
  'Ergebnis: abgelehnt',
  '😀',
  'x'.repeat(450),
];
const text = fc
  .array(fc.constantFrom(...PIECES), { maxLength: 120, size: 'max' })
  .map((words) => words.join(' '));
const RUNS = { seed: 7, numRuns: 150 };

function shown(passage, words) {
  const start = passage.indexOf(words);
  return quoteAround(passage, [start, start + words.length]).ranges.map((range) =>
    passage.slice(...range),
  );
}

test('a sentence ends at no abbreviation, date or wrapped line', () => {
  const sentences = [
    'Hausordnung',
    'Am 15. Mai kommt Dr. Kern gem. § 5 Abs. 2 z. B. in die Lindenstr. 4 und sieht sich\nDach und Keller an.',
    'Das kostet ca. 1.200,00 € für Wohnung 7.',
    'Die Rechnung folgt.',
  ];
  const passage = `${sentences[0]}\n${sentences.slice(1).join(' ')}`;
  expect(sentencesOf(passage).map(({ range }) => passage.slice(...range))).toEqual(sentences);
});

test('among whole paragraphs a long heading stands alone, and no section spans two of them', () => {
  const heading = 'Nachtrag zur Wohngebäudeversicherung, gültig ab dem nächsten Jahr';
  const sentence = (word) =>
    `${word} ist samt allem Zubehör gegen Feuer, Sturm und Hagel versichert.`;
  const paragraph = (word, count) => Array(count).fill(sentence(word)).join(' ');
  const passage = [heading, paragraph('Haus', 7), paragraph('Carport', 3)].join('\n');
  expect(sentencesOf(passage)[0].range).toEqual([0, heading.length]);
  expect(sectionsOf(passage).map(({ length }) => length)).toEqual([4, 4, 3]);
});

test('sentences hold all of a text, and each one’s quote holds it within the limit', () => {
  fc.assert(
    fc.property(text, (passage) => {
      const ranges = sentencesOf(passage).map(({ range }) => range);
      expect(
        ranges
          .map((range) => passage.slice(...range))
          .join('')
          .replace(/\s/g, ''),
      ).toBe(passage.replace(/\s/g, ''));
      for (const range of ranges) {
        const quote = quoteAround(passage, range);
        const header = quote.header ? `${passage.slice(...quote.header)}\n` : '';
        const words = header + quote.ranges.map((part) => passage.slice(...part)).join(' … ');
        expect([words.length <= LIMITS.quote, words.includes(passage.slice(...range))]).toEqual([
          true,
          true,
        ]);
      }
    }),
    RUNS,
  );
});

test('a motion in the minutes is quoted with its outcome, and without the next item', () => {
  const motion = 'Die Fassade wird blau gestrichen.';
  const debate =
    ' Dazu wird lange und ausführlich über Farbtöne, Gerüst, Dauer und Kosten gesprochen.'.repeat(
      5,
    );
  const minutes = (more) =>
    `TOP 4 Fassade\n${motion}${more}\nErgebnis: Abgelehnt\nTOP 5 Garten\nErgebnis: Angenommen`;
  expect(shown(minutes(''), motion)).toEqual([`TOP 4 Fassade\n${motion}\nErgebnis: Abgelehnt`]);
  expect(shown(minutes(debate), motion)).toEqual([
    expect.stringContaining(motion),
    'Ergebnis: Abgelehnt',
  ]);
});

test('a quote does not begin in the paragraph before, but an outcome brings its motion', () => {
  const passage =
    'Das Dach wird gedeckt.\nDer Antrag ist abgelehnt.\nDer Hof ist offen. Er bleibt es.';
  expect(shown(passage, 'Er bleibt es.')).toEqual(['Der Hof ist offen. Er bleibt es.']);
  expect(shown(passage, 'Der Antrag ist abgelehnt.')).toEqual([passage]);
});

test('a quote stays within its numbered clause', () => {
  const clause = '2. Selbstbehalt\nEr beträgt 500 EUR.';
  const contract = `1. Umfang\nVersichert ist das Haus.\n${clause}\n3. Meldung\nSie erfolgt sofort.`;
  expect(shown(contract, 'Er beträgt 500 EUR.')).toEqual([clause]);
});

test.for([
  ['Was kostet die Wartung?', '1.840,00 €'],
  ['kosten wartung', '1.840,00 €'],
  ['bis wann läuft der vertrag', '31. März 2027'],
  ['Wer wartet den Aufzug?', 'Hubwerk Nord GmbH'],
  ['Wie lautet die Vertragsnummer?', 'WV-2021-17'],
])('"%s" asks for %s', ([question, fact]) => {
  const sentence =
    'Der Vertrag WV-2021-17 mit der Hubwerk Nord GmbH endet am 31. März 2027 und kostet 1.840,00 €.';
  expect(factsIn(sentence, soughtBy(question)).map((range) => sentence.slice(...range))).toEqual([
    fact,
  ]);
});

test('the scorer decides, a copy is shown once, and a poor best is no answer', async () => {
  const inquiry = Inquiry.parse({
    question: 'Ist das Dach dicht?',
    passages: ['Der Hof ist offen.', 'Es regnet herein.', 'Es regnet herein.'],
  });
  const knowing = async (_, words) => (words.includes('regnet') ? 5 : -8);
  expect(await chooseQuotes(inquiry, knowing)).toEqual([{ passage: 2, start: 0, end: 17 }]);
  expect(await chooseQuotes(inquiry, async () => -8)).toEqual([]);
});

test('a newer source comes first only where it speaks of the same matter', async () => {
  const firstBeside = async (newer) => {
    const inquiry = Inquiry.parse({
      question: 'Wann ist die Rate vom Hausgeld fällig?',
      passages: [
        { title: '', day: '2020-01-01', text: 'Die Rate ist am 3. Mai fällig.' },
        { title: '', day: '2026-01-01', text: newer },
      ],
      keywords: ['Rate', 'Hausgeld'].map((word) => ({ weight: 2, words: [[word, 2]] })),
    });
    const scorer = async (_, words) => (words.includes('3. Mai') ? 2 : 0);
    return (await chooseQuotes(inquiry, scorer))[0].passage;
  };
  expect(await firstBeside('Die Rate ist am 9. Juni fällig.')).toBe(2);
  expect(await firstBeside('Das Hausgeld fehlte im Dezember.')).toBe(1);
});

test('a question for a phone number is not answered by a text without one', async () => {
  const answer = (passage) =>
    chooseQuotes(Inquiry.parse({ question: 'telefon Kern', passages: [passage] }), async () => 0);
  expect(await answer('Herr Kern schickt 1.200,00 € auf DE02 0120 3000 0000 2020 51.')).toEqual([]);
  expect(await answer('Herr Kern hat die 0441 55013-62.')).toHaveLength(1);
});

test('between equal scores, a question for a reason takes the text that gives one', async () => {
  const passages = ['Der Bau beginnt im Mai.', 'Der Bau wartet, weil Ziegel fehlen.'];
  const firstFor = async (question) =>
    (await chooseQuotes(Inquiry.parse({ question, passages }), async () => 0))[0].passage;
  expect([await firstFor('Warum ruht der Bau?'), await firstFor('Ruht der Bau?')]).toEqual([2, 1]);
});

test('who pays or may do something is a question for a rule, not for a name', () => {
  expect(soughtBy('Wer zahlt die Fenster?')).toBeUndefined();
  expect(soughtBy('Wer darf den Garten nutzen?')).toBeUndefined();
  expect(soughtBy('Wer hat das Dach repariert?')).toBe('name');
});
