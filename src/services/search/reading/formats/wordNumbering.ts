import { numberLike } from './prose';
import { allAt, childrenOf, firstAt, type XmlNode } from './xml';

const SAMPLES: Record<string, string> = {
  lowerLetter: 'a',
  upperLetter: 'A',
  lowerRoman: 'i',
  upperRoman: 'I',
};
const LEVELS = 9;

export const valueAt = (node: XmlNode | undefined, path: string): string | undefined =>
  firstAt(node, path)?.attributes.val;

const byAttribute = (nodes: XmlNode[], name: string): Map<unknown, XmlNode> =>
  new Map(nodes.map((node) => [node.attributes[name], node]));

/** Word stores no "§ 3" or "TOP 2", only how to count. Call the result for each paragraph in turn. */
export function paragraphNumbers(
  numbering: XmlNode,
  styles: XmlNode,
): (paragraph: XmlNode) => string {
  const styleOf = byAttribute(allAt(styles, 'styles/style'), 'styleId');
  const lists = byAttribute(allAt(numbering, 'numbering/num'), 'numId');
  const schemes = byAttribute(allAt(numbering, 'numbering/abstractNum'), 'abstractNumId');
  const counters = new Map<XmlNode | undefined, number[]>();

  return (paragraph) => {
    const style = styleOf.get(valueAt(paragraph, 'pPr/pStyle'));
    const own = firstAt(paragraph, 'pPr/numPr') ?? firstAt(style, 'pPr/numPr');
    const list = lists.get(valueAt(own, 'numId'));
    const scheme = schemes.get(valueAt(list, 'abstractNumId'));
    const overrides = byAttribute(childrenOf(list, 'lvlOverride'), 'ilvl');
    const levels = childrenOf(scheme, 'lvl')
      .slice(0, LEVELS)
      .map((level, at) => firstAt(overrides.get(String(at)), 'lvl') ?? level);
    const depth = Number(valueAt(own, 'ilvl') ?? 0);
    if (!levels[depth]) {
      return '';
    }
    if (valueAt(levels[depth], 'numFmt') === 'bullet') {
      return '• ';
    }
    const startOf = (level: number): number =>
      Number(
        valueAt(overrides.get(String(level)), 'startOverride') ??
          valueAt(levels[level], 'start') ??
          1,
      );
    const counted = firstAt(list, 'lvlOverride/startOverride') ? list : scheme;
    const counts = (counters.get(counted) ?? []).slice(0, depth + 1);
    counts[depth] = (counts[depth] ?? startOf(depth) - 1) + 1;
    counters.set(counted, counts);
    const label = valueAt(levels[depth], 'lvlText')
      ?.slice(0, 60)
      .replace(/%(\d)/g, (_, place: string) => {
        const level = Number(place) - 1;
        return numberLike(
          SAMPLES[valueAt(levels[level], 'numFmt') ?? ''] ?? '1',
          counts[level] ?? startOf(level),
        );
      });
    return label ? `${label} ` : '';
  };
}
