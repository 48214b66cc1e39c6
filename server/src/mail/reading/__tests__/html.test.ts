import fc from 'fast-check';
import { expect, test } from 'vitest';
import { readHtml } from '../shownText';

const textOf = (markup) => readHtml(markup).text;

test.each([
  '<s>gar nicht</s> ',
  '<del>gar </del><strike><b>nicht </b></strike>',
  '<span style="TEXT-DECORATION: underline line-through">gar nicht</span> ',
  '<style><!-- span.alt {text-decoration-line:line-through} --></style><span class=alt>gar nicht</span> ',
])('struck text is called so: %s', (struck) => {
  expect(textOf(`Es zahlt ${struck}die WEG`)).toBe('Es zahlt [gestrichen: gar nicht] die WEG');
});

test.each([
  ['450<sup>1</sup> m<sup>2</sup>', '450¹ m²'],
  ['18<span style="vertical-align:super">30</span> Uhr', '18³⁰ Uhr'],
  ['450<span style="position:relative;top:-4pt;font-size:8pt">1</span>', '450¹'],
  ['<span style="vertical-align:top;font-size:14px">2026</span>', '2026'],
  ['<span style="float:left">Pos. 2</span><span style="float:right">300</span>', 'Pos. 2 300'],
  ['<span style="margin-right:20px">Whg 4</span>12', 'Whg 4 12'],
  ['<ol style="list-style-type:lower-alpha"><li>Dach</ol>', 'a. Dach'],
  ['<span style="font-family:Wingdings">§<span> </span></span>12 Fenster', '• 12 Fenster'],
  ['<font face=Wingdings>þ</font> Ja <font face=Wingdings>&#xf0a8;</font> Nein', '☑ Ja ☐ Nein'],
  ['<input type=checkbox checked>Ja<input type=checkbox>Nein', '☑ Ja ☐ Nein'],
  ['CO<sub>2</sub>, 450<sub>1</sub>', 'CO2, 450₁'],
  ['<span style="display:block">12</span><span style="display:block">50</span>', '12\n50'],
  ['<div style="display:flex"><span>Posten 1</span><span>200</span></div>', 'Posten 1 200'],
  ['<div style="white-space:pre-wrap">1.200\n300</div>', '1.200\n300'],
  ['<ol start=3><li>Dach<li>Hof</ol>', '3. Dach\n 4. Hof'],
  ['Sonder&shy;umlage &lt;b&gt; &amp;amp;', 'Sonderumlage <b> &amp;'],
])('figures and words keep their bounds: %s', (markup, text) => {
  expect(textOf(markup)).toBe(text);
});

test.each([
  '<div style="display: none !important"><p style="display:block">X</p></div>',
  '<p hidden>X</p>',
  '<span style="visibility:hidden">X</span>',
  '<span style="opacity:0">X</span>',
  '<div style="max-height:0px;overflow:hidden">X</div>',
  '<div style="font-size:0"><b>X</b></div>',
  '<span style="font-size:1px">X</span>',
  '<font color="#FFFFFF">X</font>',
  '<style>.a, .vorschau { display:none }</style><div class="b vorschau">X</div>',
  '<!--[if mso]>X<![endif]-->',
  '<p class=a>X</p><style>.a {display:none}</style>',
  '<style>div.a > p .b {display:none}</style><div class=a><p><i><b class=b>X</b></i></div>',
  '<style>@media screen {.a {display:none!important}}</style><p class=a style="display:block">X</p>',
  '<div style="position:absolute;left:-9999px">X</div>',
  '<span style="color:#fefefe">X</span><span style="color:rgba(0, 0, 0, 0)">X</span>',
  '<span style="color:rgb(244, 244, 244);background:#F4F4F4">X</span>',
  '<span style="font:0/0 a">X</span>',
])('hidden text stays hidden: %s', (hidden) => {
  expect(textOf(`${hidden}Text`)).toBe('Text');
});

test.each([
  '<div style="font-size:0"><div style="font-size:14px">Text</div></div>',
  '<style>.a p {font-size:14px}</style><div class=a style="font-size:0"><p>Text</div>',
  '<table><tr><td bgcolor="#003366"><font color=white>Text</table>',
  '<style>td > b {background:navy}</style><table><tr><td><b style="color:#fff">Text</table>',
  '<span style="color:inherit;background-color:inherit">Text</span>',
  '<span style="caret-color:rgb(255, 255, 255);color:rgb(255, 255, 255)">Text</span>',
  '<style>@media (max-width:600px) { .breit {display:none} }</style><p class=breit>Text',
  '<style>.a > .b {display:none}</style><div class=a><p><b class=b>Text',
  '<style>#a {display:block} .b {display:none}</style><p id=a class=b>Text',
  '<!--[if mso]><style>p {display:none}</style><![endif]--><p>Text',
  '<v:rect fillcolor="#003366"><font color=white>Text',
  '<p style="opacity:0.9;font-size:0.9em;height:0">Text',
])('shown text shows: %s', (markup) => {
  expect(textOf(markup)).toBe('Text');
});

test.each([
  [
    '<tr><td>Garten<br>und Hof<td>12<br>50<tr><td><p>Dach<p>Nord<td>7',
    'Garten und Hof | 12 / 50\nDach Nord | 7',
  ],
  [
    '<thead><tr><th>A<th>B<th>C</thead><tbody><tr><td colspan=2>Summe<td>9',
    'A | B | C\nSumme |  | 9',
  ],
  ['<tr><td rowspan=2>Dach<td>1<td>2<tr><td>3<td>4', 'Dach | 1 | 2\n | 3 | 4'],
])('a table’s row stays on one line: %s', (rows, text) => {
  expect(textOf(`<table>${rows}</table>`)).toBe(text);
});

test.each([
  [
    '<a href="https://falsch.example/?a=1&amp;b">https://bank.example</a>',
    'https://bank.example <https://falsch.example/?a=1&b>',
  ],
  ['<a href="http://www.lenz.example/">www.lenz.example</a>', 'www.lenz.example'],
  [
    '<a href="https://a.example/Plan 1.pdf"><img alt=Plan src="https://a.example/b"></a>',
    'Plan <https://a.example/Plan%201.pdf>',
  ],
  ['<a href="mailto:u@lenz.example?subject=a">Ute</a>', 'Ute <u@lenz.example>'],
  ['<img src="https://a.example/b" height=400 alt=Riss>', '[Bild: Riss] <https://a.example/b>'],
  ['<img src="https://a.example/b" height=60 alt=Logo>Ute', 'Ute'],
  ['<a href="file:///c/a">Plan</a> <a href="#oben">oben</a>', 'Plan oben'],
])('a link says where it leads: %s', (markup, text) => {
  expect(textOf(markup)).toBe(text);
});

test.each([
  ['<font color=red>Nein.</font>', true],
  ['<span style="color:#595959">Ute</span> <a href="x" style="color:blue">Portal</a>', false],
])('colour in a quote is noted: %s', (markup, noted) => {
  expect(readHtml(`<blockquote>Wann? ${markup}</blockquote>`).colouredQuote).toBe(noted);
});

test('no order of ordinary tags loses or moves a word', () => {
  const tag = fc.constantFrom(
    ...'p div b font a table tr td ul ol li blockquote pre h1 br'.split(' '),
  );
  const piece = fc.tuple(fc.constantFrom('', '/'), tag);
  fc.assert(
    fc.property(fc.array(piece, { maxLength: 40 }), (pieces) => {
      const markup = pieces.map(([slash, name], at) => `<${slash}${name}> w${at} `).join('');
      expect(textOf(markup).match(/w\d+/g) ?? []).toEqual(pieces.map((_, at) => `w${at}`));
    }),
    { seed: 4, numRuns: 300 },
  );
});
