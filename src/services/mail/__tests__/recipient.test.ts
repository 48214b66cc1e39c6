import { Email } from '@beiratsakte/protocol';
import { expect, test } from 'vitest';
import { isManagement, splitAddresses } from '../recipient';

test.each([
  ['kern@verwaltung.example', 'buero@verwaltung.example', true],
  ['info@lenz.example', 'buero@verwaltung.example', false],
  ['verwaltung@gmx.example', 'verwaltung@gmx.example', true],
  ['nachbar@gmx.example', 'verwaltung@gmx.example', false],
])('%s, where the management is %s: %s', (address, management, expected) => {
  expect(isManagement(address, management)).toBe(expected);
});

test.for([
  'a@hv.example, b@hv.example',
  ' a@hv.example;b@hv.example; ',
  'a@hv.example b@hv.example',
  'Kern, Petra <A@hv.example>; "Roth; Bernd" <b@hv.example>',
  'mailto:a@hv.example\nb@hv.example',
])('%j holds two addresses', (typed) => {
  expect(splitAddresses(typed).map((it) => Email.parse(it))).toEqual([
    'a@hv.example',
    'b@hv.example',
  ]);
});
