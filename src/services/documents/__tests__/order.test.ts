import { expect, test } from 'vitest';
import { nameMatcher } from '../../nameMatcher';
import { inGroups } from '../groups';

const day = (year, month, date = 1) => new Date(year, month - 1, date).getTime();
const file = (name, fields) => ({
  id: name,
  name,
  kind: 'pdf',
  uploadedAt: day(2027, 1, 5),
  ...fields,
});

test('pinned documents stand before the months, and signature images last', () => {
  const groups = inGroups(
    [
      file('Logo', { kind: 'signature_image', uploadedAt: day(2027, 2) }),
      file('Vertrag', { date: '2023-10-01' }),
      file('Angebot'),
      file('Foto', { uploadedAt: day(2027, 1, 31) }),
      file('Teilungserklärung', { pinned: true, date: '1985-03-01' }),
      file('Rechnung'),
    ],
    new Set(['Rechnung', 'Logo']),
  );
  expect(groups.map(([group, items]) => [group, ...items.map(({ name }) => name)])).toEqual([
    ['first', 'Rechnung'],
    ['pinned', 'Teilungserklärung'],
    [day(2027, 1), 'Foto', 'Angebot'],
    [day(2023, 10), 'Vertrag'],
    ['signatures', 'Logo'],
  ]);
});

test.each([
  ['2024 eigentümer', 'Protokoll_Eigentuemerversammlung_2024.pdf', true],
  ['EIGENTUEMER', 'Eigentu\u0308mer.pdf', true],
  ['strasse', 'Straße.jpg', true],
  ['ende', 'Bauende.pdf', true],
  [' ', 'Plan.pdf', true],
  ['protokoll 2023', 'Protokoll 2024.pdf', false],
  ['.*', 'Plan.pdf', false],
])('searching %j finds %j: %s', (query, name, found) => {
  expect(nameMatcher(query)(name)).toBe(found);
});
