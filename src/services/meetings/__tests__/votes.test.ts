import { TABLES } from '@beiratsakte/protocol';
import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { z } from 'zod';
import { agendaItemForm, asTyped, startingContent } from '../forms';
import { doubtfulCount, formatVotes, readVotes } from '../votes';

fc.configureGlobal({ seed: 6, numRuns: 1_000 });

const languages = fc.constantFrom('de', 'en');
const counts = fc.record({
  whole: fc.oneof(fc.nat(999), fc.nat(999_999), fc.nat(999_999_999)),
  fraction: fc.stringMatching(/^(\d{0,5}[1-9])?$/),
});
const typings = fc.string({ unit: fc.constantFrom(...'0001234567789.., -'), maxLength: 12 });

describe.each(['de', 'en'])('in an app set to %s', (language) => {
  test.each([
    ['12', 12, ''],
    ['0', 0, ''],
    ['007', 7, ''],
    ['512,35', 512, '35'],
    ['512.35', 512, '35'],
    ['512,05', 512, '05'],
    ['512,50', 512, '5'],
    ['5.123,5', 5123, '5'],
    ['5,123.5', 5123, '5'],
    ['5 123,5', 5123, '5'],
    ['5\u202f123,5', 5123, '5'],
    ['5’123.5', 5123, '5'],
    ['1.000.000', 1_000_000, ''],
    ['1,000,000', 1_000_000, ''],
    ['0.125', 0, '125'],
    ['1234.567', 1234, '567'],
    [',5', 0, '5'],
    ['12,', 12, ''],
    ['\u00a0\u200e12 \n', 12, ''],
    ['1,50000000', 1, '5'],
    ['999999999,999999', 999_999_999, '999999'],
  ])('%j is %i and the digits %j', (typed, whole, fraction) => {
    expect(readVotes(typed, language)).toEqual({
      kind: 'count',
      count: { whole, fraction },
      ambiguous: false,
    });
  });

  test.each([
    ...['-3', '1e3', '0x10', 'zwölf', '12 3', '12/3/1', '512/1000', '51 %', '12²', '1½', ','].map(
      (typed) => [typed, 'votes_format'],
    ),
    ...['1.2.3', '1,2.5', '12.34,5', '1.000 000'].map((typed) => [typed, 'votes_format']),
    ['1000000000', 'votes_too_large'],
    ['0,0000001', 'votes_too_fine'],
  ])('%j is refused as %s', (typed, problem) => {
    expect(readVotes(typed, language)).toEqual({ kind: 'refused', problem });
  });

  test('an empty field is not 0', () => {
    const typed = { ...asTyped(startingContent(new Map()), language), title: 'Dach' };
    expect(
      agendaItemForm(language).parse({ ...typed, votesFor: '0', votesAgainst: ' ' }),
    ).toMatchObject({ votesFor: 0, votesAgainst: null, votesAbstain: null });
  });
});

test.each([
  ['1.000', 'de', 1000, ''],
  ['1.000', 'en', 1, ''],
  ['1,000', 'de', 1, ''],
  ['1,000', 'en', 1000, ''],
  ['512.354', 'de', 512_354, ''],
  ['512.354', 'en', 512, '354'],
])('%j follows the language %s, and is marked', (typed, language, whole, fraction) => {
  expect(readVotes(typed, language)).toEqual({
    kind: 'count',
    count: { whole, fraction },
    ambiguous: true,
  });
});

test.each([
  ['387,150', 'de', null],
  ['387.150', 'de', { whole: 387_150, fraction: '' }],
  ['387,150', 'en', { whole: 387_150, fraction: '' }],
])('%j in the language %s is pointed out as %j', (typed, language, count) => {
  expect(doubtfulCount(typed, language)).toEqual(count);
});

test('a count as any locale writes it is read exactly, or marked as ambiguous', () => {
  const locales = fc.constantFrom('de-DE', 'de-AT', 'de-CH', 'en-GB', 'fr-FR');
  fc.assert(
    fc.property(counts, locales, fc.boolean(), languages, (count, locale, grouped, language) => {
      const format = new Intl.NumberFormat(locale, {
        useGrouping: grouped,
        maximumFractionDigits: 6,
      });
      const reading = readVotes(format.format(`${count.whole}.${count.fraction}0`), language);
      const sure = locale === (language === 'de' ? 'de-DE' : 'en-GB') || !reading.ambiguous;
      expect(reading).toMatchObject(sure ? { count } : { kind: 'count' });
    }),
  );
});

test('a typing is marked exactly if the two languages read it differently', () => {
  fc.assert(
    fc.property(fc.oneof(typings, fc.stringMatching(/^\d{0,4}[.,]\d{2,4}$/)), (typed) => {
      const [german, english] = [readVotes(typed, 'de'), readVotes(typed, 'en')];
      const differ = JSON.stringify(german) !== JSON.stringify(english);
      expect([!!german.ambiguous, !!english.ambiguous]).toEqual([differ, differ]);
    }),
  );
});

test('a count as the app shows it reads back the same', () => {
  fc.assert(
    fc.property(counts, languages, (count, language) => {
      expect(readVotes(formatVotes(count, language), language).count).toEqual(count);
    }),
  );
});

test('whatever the form accepts fits the columns, and opens and saves unchanged', () => {
  const { clear, sealed, extra } = TABLES.agendaItems;
  const columns = z
    .strictObject({ ...clear, ...sealed, ...extra })
    .omit({ meetingId: true, position: true });
  fc.assert(
    fc.property(typings, languages, (votesAgainst, language) => {
      const form = agendaItemForm(language);
      const blank = asTyped(startingContent(new Map()), language);
      const { data } = form.safeParse({
        ...blank,
        title: 'Dach',
        voteBasis: 'shares',
        votesAgainst,
      });
      fc.pre(!!data);
      expect(columns.parse(data)).toEqual(data);
      expect(form.parse(asTyped(data, language))).toEqual(data);
    }),
  );
});
