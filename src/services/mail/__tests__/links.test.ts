import fc from 'fast-check';
import { expect, test } from 'vitest';
import { splitLinks } from '../links';

const linksIn = (text) => splitLinks(text).flatMap(({ link }) => link ?? []);

test.for([
  ['Im Portal <https://hv.example/a?b=1>.', 'https://hv.example/a?b=1', 'hv.example'],
  ['(siehe www.HV.example/preise).', 'https://www.HV.example/preise', 'www.hv.example'],
  ['https://bank.example@fremd.example/x', 'https://bank.example@fremd.example/x', 'fremd.example'],
])('%s', ([text, url, host]) => {
  expect(linksIn(text)).toEqual([{ url, host }]);
});

test('only web addresses are links', () => {
  expect(linksIn('<javascript:alert(1)> <file:///etc> beiratsakte://x https://')).toEqual([]);
});

test('no text is lost, and the host shown is the one that a browser opens', () => {
  const piece = fc.constantFrom(
    'https://',
    'a.de',
    'b.de',
    '@',
    '/',
    '\\',
    '?',
    '#',
    ' ',
    '.',
    '\n',
  );
  const property = fc.property(fc.array(piece, { maxLength: 12 }), (pieces) => {
    const text = `https://${pieces.join('')}`;
    expect(
      splitLinks(text)
        .map((it) => it.text)
        .join(''),
    ).toBe(text);
    for (const { url, host } of linksIn(text).filter((it) => URL.canParse(it.url))) {
      expect(host.replace(/:$/, '')).toBe(new URL(url).host);
    }
  });
  fc.assert(property, { seed: 1, numRuns: 2000 });
});
