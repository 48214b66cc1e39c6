import { expect, test } from 'vitest';
import { suggestTopic } from '../suggestion';

const TITLES = [
  'Aufzug: Wartungsvertrag',
  'Wasserschaden Keller',
  'Beleuchtung Keller',
  'Jahresabrechnung 2025',
  'Jahresabrechnung 2026',
  'Angebote Treppenhausreinigung',
  'Lindenhof Sommerfest',
];
const file = {
  board: { name: 'WEG Lindenhof 12' },
  filings: new Map([
    ['m', { topicId: 'Garten', payload: { text: 'Heckenschnitt im Oktober' } }],
    ['n', { topicId: 'Hoftor', payload: { text: '[Vorgang 4471] Neuer Kommentar' } }],
  ]),
  records: {
    topics: new Map(TITLES.map((title) => [title, { id: title, title }])),
    inboundMails: new Map(),
    outboundMails: new Map([['s', { topicId: 'Dach', subject: 'Rechnung' }]]),
  },
};

test.for([
  ['AW: Aufzug steht', 'Aufzug: Wartungsvertrag'],
  ['WEG Lindenhof 12 – Wasserschäden im Keller', 'Wasserschaden Keller'],
  ['Ihre Jahresabrechnung 2026', 'Jahresabrechnung 2026'],
  ['[EXTERN] WG: AW: heckenschnitt im Oktober', 'Garten'],
  ['[Ticket#2026031210000417] Heckenschnitt im Oktober', 'Garten'],
  ['Re: Heckenschnitt im Oktober (#88213)', 'Garten'],
  ['Ticket 88213: Ihre Jahresabrechnung 2026', 'Jahresabrechnung 2026'],
  ['Neue Nachricht zu Vorgang 4471', 'Hoftor'],
  ['[Vorgang 4472] Neuer Kommentar', undefined],
  ['Jahresabrechnung 2019', undefined],
  ['Keller', undefined],
  ['Angebot', undefined],
  ['Rechnung', undefined],
  ['WEG Lindenhof 12', undefined],
  ['', undefined],
])('the subject "%s" suggests %s', ([subject, topic]) => {
  expect(suggestTopic({ subject, references: [] }, file)).toBe(topic);
});
