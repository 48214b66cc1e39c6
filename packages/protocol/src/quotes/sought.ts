import type { Range } from './sentences';

/** What kind of fact a question asks for. */
export type Sought = 'money' | 'number' | 'time' | 'name' | 'phone' | 'iban' | 'reference';

const ASKS_FOR: [Sought, RegExp][] = [
  ['phone', /\b(telefon|handy|ruf)(nummer|nr)|^(telefon|tel|handy)\b|durchwahl/],
  ['iban', /\b(iban|bankverbindung)\b/],
  ['reference', /\b(aktenzeichen|\w*nummer)\b/],
  [
    'time',
    /^(\S+ )?(wann(?! (darf|dürfen|kann man|muss man))|wie (lange?|oft)|when|how (long|often))\b|welche[mnrs]? (\S*(tag|datum|frist|termin)|jahr|monat)|^(\S+ ){0,2}(termin|frist|datum)( \S+){0,2}$/,
  ],
  [
    'name',
    // "Wer zahlt …?" asks for a rule, which names nobody.
    /^(\S+ )?(wer(?! (be)?zahlt| trägt| haftet| muss| darf)|wem|wen|who)\b|wie hei(ß|ss)|welche\w? (firma|bank|unternehmen|handwerker)/,
  ],
  [
    'money',
    /^(was|(\S+ )?wie(viel)?)\b.*(kost(et|en|ete)\b|\bzahl[et]|zahlen\b)|^was (kriegt|bekommt|verlangt|nimmt|verdient|(will|woll\w+) .* (dafür|für|haben))|^(kosten|preis)\b|^(\S+ ){1,2}(kosten|preis)\??$|wie teuer|wie ?viel (geld|euro)|welche[mnr]? (summe|betrag|preis)/,
  ],
  ['number', /wie ?viel|wie (hoch|gro(ß|ss)|alt|breit|schwer)|how (much|many)/],
];

export const soughtBy = (question: string): Sought | undefined =>
  ASKS_FOR.find(([, pattern]) => pattern.test(question.toLowerCase()))?.[0];

/** Questions that ask for no fact, and the words by which a text gives such an answer. */
const SIGNALS: [question: RegExp, answer: RegExp][] = [
  [
    /\b(warum|wieso|weshalb|weswegen|woran)\b/i,
    /\b(weil|denn|wegen|ursache|grund|aufgrund|infolge|deshalb|daher|deswegen)\b|, da /i,
  ],
  [
    /\b(darf|dürfen|durfte|muss|müssen|erlaubt)\b/i,
    /\b(darf|dürfen|muss|müssen|bedarf|bedürfen|nur|(un)?zulässig|gestattet|erlaubt|untersagt|verpflichtet|berechtigt)\b/i,
  ],
  [
    /\b(schon|inzwischen|mittlerweile|noch|bereits)\b/i,
    /\b(noch (nicht|kein\w*|offen)|bereits|inzwischen|mittlerweile|jetzt|heute|bisher|bislang)\b/i,
  ],
];

export const signalsAnswer = (question: string, text: string): boolean =>
  SIGNALS.some(([asks, answers]) => asks.test(question) && answers.test(text));

export const MONTHS =
  'Januar Februar März April Mai Juni Juli August September Oktober November Dezember'.split(' ');

const MONTH = `(?:${MONTHS.join('|')})`;
const FIGURE = String.raw`(?:\d{1,3}(?:\.\d{3})+|\d+)(?:,(?:\d+|[-–]))?`;
const COUNT = String.raw`(?:${FIGURE}|\b(?:[Zz]wei|[Dd]rei|[Vv]ier|[Ff]ünf|[Ss]echs|[Ss]ieben|[Aa]cht|[Nn]eun|[Zz]ehn|[Ee]lf|[Zz]wölf)\b)`;
const MONEY = String.raw`${FIGURE}\s?(?:€|EUR\b|Euro\b)|(?:€|EUR)\s?${FIGURE}|(?:\d{1,3}(?:\.\d{3})+|\d+),\d\d(?= \||$)`;
const DATE = String.raw`\d\d?\.\s?\d\d?\.(?:\d{4}|\d\d\b|(?!\d))|\d{4}-\d\d-\d\d|(?:\d\d?\.\s?)?\b${MONTH}\b(?:\s\d{4})?`;
const HOUR = String.raw`\d\d?(?:[.:]\d\d)?\sUhr`;
const SPAN = String.raw`(?:${COUNT}|\bein\w{0,2}|\b\w{3,6}ten)\s(?:Werktag|Tag|Woche|Monat|Jahr)(?:en|e|n|s)?\b`;
const RHYTHM = String.raw`\b(?:Mon|Diens|Donners|Frei|Sams|Sonn)tags?|\bMittwochs?|\b(?:täg|wöchent|monat|vierteljähr|halbjähr|jähr)lich\b`;
const CAPITALISED = String.raw`\p{Lu}[\p{L}-]+`;
const FIRM = String.raw`(?:${CAPITALISED}\s(?:(?:&|und)\s)?){1,4}(?:GmbH|AG|KG|OHG|GbR|SE|eG|e\.\s?K\.)`;

/** A match that is not in the first group only keeps its figures from counting, as a date's do. */
const FACTS: Record<Sought, RegExp> = {
  money: new RegExp(`(${MONEY})`, 'g'),
  number: new RegExp(
    String.raw`${DATE}|\b(?:19|20)\d\d\b(?!\s?(?:€|EUR))|\p{L}+-?\d[\d-]*|(${MONEY}|${COUNT}(?:\s?(?:%|Prozent|m[²³]|qm|kWh))?)`,
    'gu',
  ),
  time: new RegExp(
    String.raw`\d\d\.\d\d\.\d+,? \d\d:\d\d(?! Uhr)|((?:${DATE})(?:,?\s(?:um\s|ab\s)?${HOUR})?|${HOUR}|${SPAN}|${RHYTHM})`,
    'g',
  ),
  name: new RegExp(
    String.raw`(?:geehrte|Liebe|Hallo).*|\b(?:[Dd](?:er|ie|as|en|em|es|iese\w?)|(?:[EeKk]e?in|[Jj]ed|[Aa]ll|[Bb]eid|[Ww]eiter)\w?\w?|Ihr\w?|Unser\w?|Mein\w?|[AIai]m|[Zz]u[mr])\s(?!${FIRM}|Firma)(?:\p{Ll}+\s)?${CAPITALISED}|\b(?:An|In|Für|Bei|Mit|Nach|Auf|Aus|Vo[nmr]|Ohne|Laut|Bitte|Die|Der)\s|(${FIRM}|(?:Herrn?|Frau|Firma)\s(?:Dr\.\s)?${CAPITALISED}(?: ${CAPITALISED})?|(?:^${CAPITALISED} (?=\S+ \S+$))?${CAPITALISED} ${CAPITALISED}(?!\p{L}| [\p{Lu}\d]))`,
    'gu',
  ),
  phone: /[A-Z]{2}\d\d[\d ]{15,}|[1-9][\d.,/-]*|((?:\+\d|\(?0)[\d ()/–-]{6,}\d)/g,
  iban: /\b([A-Z]{2}\d\d(?: ?[\dA-Z]{4}){3,7}(?: ?\d{1,3})?)/g,
  reference: new RegExp(
    String.raw`${DATE}|\b(?:19|20)\d\d\b(?![-/])|((?:\p{Lu}+[-/]?)*\+?\d[\d /-]{3,}\d)`,
    'gu',
  ),
};

/** Where facts of this kind stand in a text. */
export const factsIn = (text: string, sought: Sought): Range[] =>
  [...text.matchAll(FACTS[sought])].flatMap(({ 1: fact, index }): Range[] =>
    fact ? [[index, index + fact.length]] : [],
  );

/** Whether a question is about how things stand now. */
export const asksForLatest = (question: string): boolean =>
  /\b(inzwischen|mittlerweile|schon|noch|nun|jetzt|aktuell\w*|derzeit|zuletzt|neueste\w*|stand)\b/i.test(
    question,
  );
