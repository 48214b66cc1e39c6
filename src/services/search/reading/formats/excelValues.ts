import { format, isDateFormat } from 'numfmt';
import { allAt, childrenOf, firstAt, textIn, type XmlNode } from './xml';

const DAYS_FROM_1900_TO_1904 = 1462;

/** Formats that a file names by number only. They follow the country of the Excel that shows it. */
const BUILT_IN: Record<number, string> = {
  1: '0',
  2: '0.00',
  3: '#,##0',
  4: '#,##0.00',
  5: '#,##0 "€"',
  6: '#,##0 "€"',
  7: '#,##0.00 "€"',
  8: '#,##0.00 "€"',
  9: '0%',
  10: '0.00%',
  11: '0.00E+00',
  12: '# ?/?',
  13: '# ??/??',
  14: 'dd\\.mm\\.yyyy',
  15: 'dd\\. mmm yy',
  16: 'dd\\. mmm',
  17: 'mmm yy',
  18: 'h:mm AM/PM',
  19: 'h:mm:ss AM/PM',
  20: 'hh:mm',
  21: 'hh:mm:ss',
  22: 'dd\\.mm\\.yyyy hh:mm',
  37: '#,##0',
  38: '#,##0',
  39: '#,##0.00',
  40: '#,##0.00',
  41: '#,##0',
  42: '#,##0 "€"',
  43: '#,##0.00',
  44: '#,##0.00 "€"',
  45: 'mm:ss',
  46: '[h]:mm:ss',
  47: 'mm:ss.0',
  48: '##0.0E+0',
};

const richText = (node: XmlNode | undefined): string =>
  [...childrenOf(node, 't'), ...allAt(node, 'r/t')]
    .map(textIn)
    .join('')
    .replace(/_x([0-9A-F]{4})_/g, (_, code: string) => String.fromCharCode(parseInt(code, 16)));

/** Returns what German Excel shows in a cell. */
export function cellFormatter(
  workbook: XmlNode,
  styles: XmlNode,
  strings: XmlNode,
): (cell: XmlNode) => string {
  const texts = allAt(strings, 'sst/si').map(richText);
  const own = new Map(
    allAt(styles, 'styleSheet/numFmts/numFmt').map(({ attributes }) => [
      attributes.numFmtId,
      attributes.formatCode,
    ]),
  );
  const patterns = allAt(styles, 'styleSheet/cellXfs/xf').map(
    ({ attributes: { numFmtId } }) =>
      own.get(numFmtId)?.slice(0, 255) ?? BUILT_IN[Number(numFmtId)],
  );
  const from1904 = /^(1|true)$/.test(
    firstAt(workbook, 'workbook/workbookPr')?.attributes.date1904 ?? '',
  );

  return (cell) => {
    const { t: type = 'n', s: style = 0 } = cell.attributes;
    const value = textIn(firstAt(cell, 'v'));
    if (type === 'inlineStr' || !value) {
      return richText(firstAt(cell, 'is'));
    }
    if (type === 'n') {
      const pattern = patterns[Number(style)] ?? 'General';
      const shift =
        from1904 && /[dy]/i.test(pattern) && isDateFormat(pattern) ? DAYS_FROM_1900_TO_1904 : 0;
      return format(pattern, Number(value) + shift, {
        locale: 'de',
        throws: false,
        invalid: value,
      });
    }
    if (type === 'b') {
      return value === '1' ? 'WAHR' : 'FALSCH';
    }
    return type === 's' ? (texts[Number(value)] ?? '') : value;
  };
}
