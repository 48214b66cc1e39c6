import type { Pace } from '../../pace';
import { asShown, tableText, tidied } from './prose';
import { paragraphNumbers, valueAt } from './wordNumbering';
import { childrenOf, firstAt, parseXml, textIn, within, type XmlNode } from './xml';
import { unzipParts } from './zip';

const PARTS = /^word\/(document|header|footer|footnotes|endnotes|numbering|styles)\d*\.xml$/;
const READING_ORDER = ['header', 'document', 'footnotes', 'endnotes', 'footer'];
const SIGNS = new Map(
  Object.entries({ tab: ' ', ptab: ' ', br: '\n', cr: '\n', noBreakHyphen: '-' }),
);
/** Settings, tracked deletions, and the second copy of a text box. */
const UNSEEN = ['pPr', 'rPr', 'del', 'moveFrom', 'Fallback'];

function isOn(run: XmlNode, name: string): boolean {
  const setting = firstAt(run, `rPr/${name}`);
  return !!setting && !/^(0|false|off)$/.test(setting.attributes.val ?? '');
}

function textOf(node: XmlNode, numberOf: (paragraph: XmlNode) => string): string {
  const inside = (parent = node): string =>
    childrenOf(parent)
      .map((child) => textOf(child, numberOf))
      .join('');
  const cells = (cell: XmlNode): string[] => {
    const span = Math.min(63, Number(valueAt(cell, 'tcPr/gridSpan')) || 1);
    return Array.from({ length: span }, (_, at) => (at === 0 ? inside(cell) : ''));
  };
  switch (node.name) {
    case 't':
      return textIn(node);
    case 'p':
      return `${numberOf(node)}${inside()}\n`;
    case 'r':
      return asShown(inside(), {
        hidden: isOn(node, 'vanish'),
        struck: isOn(node, 'strike') || isOn(node, 'dstrike'),
        raised: valueAt(node, 'rPr/vertAlign') === 'superscript',
      });
    case 'tbl':
      return tableText(within(node, 'tr').map((row) => within(row, 'tc').flatMap(cells)));
    default:
      return UNSEEN.includes(node.name) ? '' : (SIGNS.get(node.name) ?? inside());
  }
}

export async function readWord(bytes: Uint8Array, pace: Pace): Promise<{ pages: string[] }> {
  const parts = await unzipParts(bytes, PARTS, pace);
  const trees: XmlNode[] = [];
  for (const kind of READING_ORDER) {
    for (const name of [...parts.keys()].filter((each) => each.includes(kind)).sort()) {
      trees.push(await parseXml(parts.get(name), pace));
    }
  }
  const numberOf = paragraphNumbers(
    await parseXml(parts.get('word/numbering.xml'), pace),
    await parseXml(parts.get('word/styles.xml'), pace),
  );
  const texts = new Set(trees.map((tree) => textOf(tree, numberOf)));
  return { pages: [tidied([...texts].join('\n'))] };
}
