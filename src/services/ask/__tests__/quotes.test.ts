import fc from 'fast-check';
import { expect, test } from 'vitest';
import { checkStatements, locateQuote } from '../quotes';

const PASSAGE = 'Die „Rücklage“ beträgt\n12.400,50 €. Davon sind 70 % unzulässig angelegt.';
const shown = (quote) => {
  const range = locateQuote(PASSAGE, quote);
  return range && PASSAGE.slice(...range);
};

test('shows the passage’s own words, whatever white space and quotation marks the model used', () => {
  expect(shown('"Die Rücklage  beträgt 12.400,50€"')).toBe('Die „Rücklage“ beträgt\n12.400,50 €');
});

test.for(['beträgt 21.400,50', 'Die Rücklage … angelegt', '', ' „“ ', 'Die', 'e', '.'])(
  'refuses the quote "%s"',
  (quote) => expect(shown(quote)).toBeNull(),
);

test.for(['zulässig angelegt', '400,50 €', 'beträgt 12', 'ete', 'klage'])(
  'refuses "%s", which cuts a word or number',
  (quote) => expect(shown(quote)).toBeNull(),
);

test.for([
  ['Die Miete beträgt 540 Euro.', true],
  ['Sie gilt ab dem 1. März 2027.', true],
  ['Sie gilt ab März, für 3 Jahre.', true],
  ['Die Miete beträgt 940,00 €.', false],
  ['Sie gilt ab dem 03.01.2027.', false],
  ['Sie gilt ab April.', false],
  ['Sie gilt für vier Jahre.', false],
])('the figures of "%s" stand in the quoted sentence: %s', ([text, kept]) => {
  const passages = [
    {
      text: 'Die Miete beträgt ab 01.03.2027 für drei Jahre 540,00 €. Die Kaution beträgt 940,00 €.',
    },
  ];
  expect(
    checkStatements([{ passage: 1, quote: 'Miete beträgt', text }], passages).statements,
  ).toHaveLength(Number(kept));
});

test('whatever is located holds the quote', () => {
  const bare = (text) => text.replace(/[\s„“"]/g, '');
  const text = fc.string({ unit: fc.constantFrom(...'abü1., \n„"🏠'), maxLength: 60, size: 'max' });
  fc.assert(
    fc.property(text, text, text, (before, middle, after) => {
      const [quote, passage] = [`Dach ${middle}`, `${before} Dach\n${middle} ${after}`];
      expect(bare(passage.slice(...locateQuote(passage, quote)))).toContain(bare(quote));
      expect(locateQuote(before + middle + after, quote)).toBeNull();
    }),
    { seed: 3 },
  );
});

test('drops statements without a true citation, and numbers the rest in order', () => {
  const passages = [{ text: 'Das Dach ist dicht.' }, { text: PASSAGE }];
  const { statements, quotes } = checkStatements(
    [
      { passage: 1, quote: 'Das Dach ist neu', text: 'Erfunden.' },
      { passage: 1, quote: '12.400,50 €', text: 'Falsche Stelle.' },
      ...[0, 3, -1, 1.5].map((passage) => ({ passage, quote: 'Dach', text: 'Keine Stelle.' })),
      { passage: 1, quote: 'Dach', text: ' ' },
      { passage: 2, quote: '12.400,50 €', text: 'Alles gut [7].' },
      { passage: 1, quote: 'Dach ist dicht', text: 'Alles gut.' },
      { passage: 1, quote: 'Dach ist dicht', text: 'Es ist dicht.' },
    ],
    passages,
  );
  expect(statements).toEqual([
    { text: 'Alles gut.', citations: [0, 1] },
    { text: 'Es ist dicht.', citations: [1] },
  ]);
  expect(quotes.map(({ passage }) => passage)).toEqual([passages[1], passages[0]]);
});
