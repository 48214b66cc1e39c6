import type { Pace } from '../../pace';
import { Unreadable } from '../unreadable';
import { asShown, numberLike, tableText, tidied, type Looks } from './prose';
import { childrenOf, firstAt, parseXml, within, type XmlNode } from './xml';
import { unzipParts } from './zip';

const PARTS = /^(content|styles|META-INF\/manifest)\.xml$/;
const SIGNS = new Map(Object.entries({ s: ' ', tab: ' ', 'line-break': '\n' }));
const UNSEEN = [
  'tracked-changes',
  'annotation',
  'note-citation',
  'title',
  'desc',
  'binary-data',
  'number',
];

class Writer {
  private readonly styles: Map<unknown, XmlNode>;
  /** By list style, the count at each level. */
  private readonly counters = new Map<XmlNode | undefined, number[]>();
  private readonly outline: XmlNode | undefined;

  constructor(...trees: XmlNode[]) {
    const styles = trees.flatMap((tree) => within(tree, 'style', 'list-style', 'outline-style'));
    this.styles = new Map(styles.map((style) => [style.attributes.name, style]));
    this.outline = styles.find(({ name }) => name === 'outline-style');
  }

  textOf(node: XmlNode | string, list?: XmlNode, depth = 0): string {
    if (typeof node === 'string') {
      return node.replace(/\s+/g, ' ');
    }
    const { attributes } = node;
    const style = this.styles.get(attributes['style-name'] ?? '');
    const inside = (parent = node): string =>
      parent.children.map((child) => this.textOf(child, list, depth)).join('');
    switch (node.name) {
      case 'span':
        return asShown(inside(), looksOf(style));
      case 'p':
        return `${asShown(inside(), looksOf(style))}\n`;
      case 'h':
        return `${list ? '' : this.count(this.outline, Number(attributes['outline-level']))}${inside()}\n`;
      case 'list':
        if (
          depth === 0 &&
          !attributes['continue-list'] &&
          attributes['continue-numbering'] !== 'true'
        ) {
          this.counters.delete(style);
        }
        return childrenOf(node)
          .map((item) => this.textOf(item, style ?? list, depth + 1))
          .join('');
      case 'list-item':
        return (childrenOf(node)[0]?.name === 'list' ? '' : this.count(list, depth)) + inside();
      case 'note-body':
        return ` (${inside().trim()})`;
      case 'table':
        return tableText(
          within(node, 'table-row').map((row) =>
            within(row, 'table-cell', 'covered-table-cell').flatMap((cell) => {
              const length = Math.min(63, Number(cell.attributes['number-columns-repeated']) || 1);
              const text = inside(cell);
              return Array.from({ length }, (_, at) => (at === 0 || text.length < 100 ? text : ''));
            }),
          ),
        );
      default:
        return UNSEEN.includes(node.name) ? '' : (SIGNS.get(node.name) ?? inside());
    }
  }

  private count(list: XmlNode | undefined, depth: number): string {
    const levels = childrenOf(list).slice(0, 10);
    const level = levels[depth - 1]?.attributes;
    if (!level?.['num-format']) {
      return level?.['bullet-char'] ? '• ' : '';
    }
    const before = this.counters.get(list) ?? [];
    const counts = levels.slice(0, depth).map(({ attributes }, at) => {
      const start = Number(attributes['start-value'] ?? 1);
      return at === depth - 1 ? (before[at] ?? start - 1) + 1 : (before[at] ?? start);
    });
    this.counters.set(list, counts);
    const numbers = counts
      .map((count, at) => numberLike(levels[at]?.attributes['num-format'] ?? '1', count))
      .slice(-Number(level['display-levels'] ?? 1));
    return (
      `${level['num-prefix'] ?? ''}${numbers.join('.')}${level['num-suffix'] ?? ''}`.slice(0, 60) +
      ' '
    );
  }
}

function looksOf(style: XmlNode | undefined): Looks {
  const settings = firstAt(style, 'text-properties')?.attributes ?? {};
  return {
    hidden: settings.display === 'none',
    struck: (settings['text-line-through-style'] ?? 'none') !== 'none',
    raised: /^(super|[1-9])/.test(settings['text-position'] ?? ''),
  };
}

export async function readOpenDocument(
  bytes: Uint8Array,
  pace: Pace,
): Promise<{ pages: string[] }> {
  const parts = await unzipParts(bytes, PARTS, pace);
  if (
    within(await parseXml(parts.get('META-INF/manifest.xml'), pace), 'encryption-data').length > 0
  ) {
    throw new Unreadable('locked');
  }
  const styles = await parseXml(parts.get('styles.xml'), pace);
  const content = await parseXml(parts.get('content.xml'), pace);
  const writer = new Writer(styles, content);
  const shown = [
    within(styles, 'header', 'header-first'),
    within(content, 'body'),
    within(styles, 'footer', 'footer-first'),
  ];
  const texts = new Set(shown.flat().map((node) => writer.textOf(node)));
  return { pages: [tidied([...texts].join('\n'))] };
}
