import fc from 'fast-check';
import { expect, test } from 'vitest';
import { partedAt, previewOf, splitQuotes } from '../quotes';

test.each([
  ['Apple Mail', '> Am 04.01.2027 um 08:40 schrieb Beirat <b@akte.example>:\n>\n> Wann?'],
  ['Thunderbird', 'Am 04.01.27 um 08:40 schrieb Beirat:\n> Wann?'],
  ['Gmail', 'Am Mo., 4. Jan. 2027 um 08:40 Uhr schrieb Beirat <\nb@akte.example>:\n\n> Wann?'],
  [
    'Outlook',
    '________________________________\nVon: Beirat\nGesendet: Montag\nAn: Büro\nBetreff: Dach\n\nWann?',
  ],
  [
    'older Outlook',
    '-----Original Message-----\nFrom: Beirat\nSent: Monday\nSubject: Dach\n\nWann?',
  ],
  ['GMX', 'Gesendet: Montag\nVon: "Beirat" <b@akte.example>\nAn: Büro\nBetreff: Dach\nWann?'],
  [
    'Telekom',
    '-----Original-Nachricht-----\n\nBetreff: Dach\n\nDatum: 2027-01-04\n\nVon: Beirat\n\nWann?',
  ],
])('%s’s earlier mail is folded', (_, earlier) => {
  expect(splitQuotes(`Am Montag.\n\n${earlier}`, { earlier: ['Wann?'] })).toEqual([
    { text: 'Am Montag.', quoted: false, folded: false },
    { text: earlier, quoted: true, folded: true },
  ]);
});

const inSight = (body, context) =>
  splitQuotes(body, context)
    .flatMap(({ text, folded }) => (folded ? [] : text))
    .join('\n');
const OUTLOOK = 'Von: Beirat\nGesendet: Montag\nAn: Büro\nBetreff: Dach\n';
const APPLE = 'Am 04.01.2027 um 08:40 schrieb Beirat:';
const QUESTIONS =
  'Guten Tag,\n\nkommt Lenz noch im Januar?\nWas kostet das Gerüst?\n\nViele Grüße\nAnna Vogt';

test.each([
  ['on a line of its own', 'Januar?\nJa'],
  ['behind the question', 'Januar? Ja'],
  ['in the question’s own words', 'Januar?\nLenz noch im Januar'],
  ['as a changed word', 'Februar?'],
])('an answer typed into the earlier mail %s stays in sight', (_, typed) => {
  const answered = QUESTIONS.replace('Januar?', typed);
  for (const quote of [OUTLOOK + answered, `${APPLE}\n${answered.replace(/^/gm, '> ')}`]) {
    const visible = inSight(`Gern.\n\n${quote}`, { earlier: [QUESTIONS] }).replace(/^> /gm, '');
    expect(visible).toContain(typed);
    expect(visible).not.toContain('Anna Vogt');
  }
});

test('an earlier mail is folded however it is wrapped, and words put anywhere in it never are', () => {
  const words = QUESTIONS.split(/\s+/);
  const gaps = fc.array(fc.constantFrom(' ', '\n', '\n\n'), { minLength: 20, maxLength: 20 });
  fc.assert(
    fc.property(gaps, fc.nat(words.length), (gap, place) => {
      const visible = (all) =>
        inSight(`Gern.\n${OUTLOOK}\n${all.map((word, at) => word + gap[at]).join('')}`, {
          earlier: [QUESTIONS],
        });
      expect(visible(words)).toBe('Gern.');
      expect(visible(words.toSpliced(place, 0, 'Nein'))).toContain('Nein');
    }),
    { seed: 4 },
  );
});

test.each([
  ['marked lines are folded', `Am Montag.\n${APPLE}\n> Wann?`, {}, false],
  ['unmarked lines stay', `Am Montag.\n${OUTLOOK}\nWann?`, {}, true],
  ['marked lines stay if the sender points there', `Siehe unten.\n${APPLE}\n> Wann?`, {}, true],
  ['marked lines stay below a mere greeting', `Hallo,\nGruß, Kern\n${APPLE}\n> Wann?`, {}, true],
  ['marked lines stay if they are filled in', `Ist ergänzt.\n${APPLE}\n> Wann?`, {}, true],
  ['marked lines stay with an arrow', `Gern.\n${APPLE}\n> Wann? --> Montag`, {}, true],
  ['marked lines stay in doubt', `Am Montag.\n${APPLE}\n> Wann?`, { doubtful: true }, true],
  ['a forward stays', `Zur Info.\n${APPLE}\n> Wann?`, { forward: true }, true],
])('where the file lacks the earlier mail, %s', (_, body, context, stays) => {
  expect(inSight(body, context).includes('Wann?')).toBe(stays);
});

test('a quote that differs from the earlier mail in every line stays', () => {
  expect(inSight(`Gern.\n${APPLE}\n> Wann? Montag.`, { earlier: ['Wann?'] })).toContain('Montag.');
});

test('a picture parts the text in sight, and follows a fold', () => {
  const body = `Vorher\n\nNachher\n${APPLE}\n> Wann?\n> Wer?`;
  const places = ['Vorher', 'Wann?'].map((word) => body.indexOf(word) + word.length);
  expect(partedAt(body, splitQuotes(body), places)).toMatchObject([
    { text: 'Vorher', end: places[0] },
    { text: 'Nachher' },
    { folded: true, end: body.length },
  ]);
});

const ownText = (body) => splitQuotes(body).flatMap(({ text, quoted }) => (quoted ? [] : text));

test('answers between quoted lines stay in sight', () => {
  expect(ownText('> Wann?\nMontag.\n\n> Wer?\nLenz.')).toEqual(['Montag.', 'Lenz.']);
});

test.each([
  '> Nur ein Zitat',
  'Zur Begehung:\n\nDatum: 12.01.\nVon: 10 Uhr\nBis: 12 Uhr',
  'Zur Begehung:\n\nBetreff: Dach\nDatum: 12.01.\nVon: 10 Uhr',
])('nothing is folded in %j', (body) => {
  expect(ownText(body)).toEqual([body]);
});

test('folding loses no word', () => {
  const line = fc.constantFrom(
    '',
    'Text',
    '> Zitat',
    'Am Montag schrieb A:',
    'Von: A',
    'Datum: B',
    'Betreff: C',
    '_____',
  );
  const words = (text) => text.match(/\S+/g);
  fc.assert(
    fc.property(fc.array(line, { maxLength: 20 }), (lines) => {
      const passages = splitQuotes(lines.join('\n')).map(({ text }) => text);
      expect(words(passages.join(' '))).toEqual(words(lines.join(' ')));
    }),
    { seed: 4 },
  );
});

test('a preview skips greeting, closing and quote', () => {
  expect(
    previewOf(
      'Sehr geehrter Herr Dr. Roth,\n\nes beginnt\nam Montag.\n\nViele Grüße\nKern\n> Wann?',
    ),
  ).toBe('Es beginnt am Montag.');
});

test.each([
  'Hiermit kündigen wir den Vertrag,',
  'Liebend gern kommen wir,',
  'Hallo, das Dach ist dicht!',
  'Wir begrüßen das Angebot,',
])('a preview keeps the first line %j', (line) => {
  expect(previewOf(`${line}\nwie besprochen.`)).toBe(`${line} wie besprochen.`);
});

test('a forward’s preview has its words, not its headers', () => {
  const forwarded = `${OUTLOOK}\n${QUESTIONS}`;
  const words = 'Kommt Lenz noch im Januar? Was kostet das Gerüst?';
  expect(previewOf(forwarded)).toBe(words);
  expect(previewOf(`Zur Info\n\n${forwarded}`, true)).toBe(words);
  expect(previewOf(`Zur Info\n\n${forwarded}`)).toBe('Zur Info');
});

test('"more than" before an amount is no quote', () => {
  expect(ownText('Beschluss nötig:\n> 5.000 Euro')).toContain('> 5.000 Euro');
});

test('a preview ends before headers that are longer than a short look', () => {
  const to = Array.from({ length: 30 }, (_, at) => `Eigentümer ${at} <wohnung.${at}@example.org>;`);
  const headers = `Von: Verwaltung\nGesendet: 3. Februar 2021 10:15\nAn: ${to.join('\n')}\nBetreff: Dach`;
  expect(previewOf(`Zur Kenntnis.\n\n${headers}\n\nDas Dach ist dicht.`)).toBe('Zur Kenntnis.');
});
