import { LIMITS, rowText } from '@beiratsakte/protocol';
import type { Pace } from '../../pace';
import { cellFormatter } from './excelValues';
import { tidied } from './prose';
import { allAt, childrenOf, parseXml, type XmlNode } from './xml';
import { unzipParts } from './zip';

const PARTS = /^xl\/(workbook|styles|sharedStrings|worksheets\/[^/]+|_rels\/workbook)\.xml/;

const columnOf = (address: string): number =>
  [...address.replace(/[^A-Z]/g, '').slice(0, 3)].reduce(
    (sum, letter) => sum * 26 + letter.charCodeAt(0) - 64,
    0,
  );

/** The filled cells by column, for each run of rows between empty ones. */
async function tablesOf(
  sheet: XmlNode,
  show: (cell: XmlNode) => string,
  pace: Pace,
): Promise<Map<number, string>[][]> {
  const tables: Map<number, string>[][] = [];
  let [number, lastFilled] = [0, -1];
  for (const row of allAt(sheet, 'worksheet/sheetData/row')) {
    await pace();
    number = Number(row.attributes.r ?? number + 1);
    const cells = new Map<number, string>();
    let column = 0;
    for (const cell of childrenOf(row, 'c')) {
      column = columnOf(cell.attributes.r ?? '') || column + 1;
      const text = show(cell).trim();
      if (text) {
        cells.set(column, text);
      }
    }
    if (cells.size > 0) {
      if (number > lastFilled + 1 || tables.length === 0) {
        tables.push([]);
      }
      tables.at(-1)?.push(cells);
      lastFilled = number;
    }
  }
  return tables;
}

/** A sheet is a page. Hidden sheets are left out. */
export async function readExcel(
  bytes: Uint8Array,
  pace: Pace,
): Promise<{ pages: string[]; pageNames: string[] }> {
  const parts = await unzipParts(bytes, PARTS, pace);
  const part = (name = ''): Promise<XmlNode> =>
    parseXml(parts.get(`xl/${name.replace(/^\/xl\//, '')}`), pace);
  const workbook = await part('workbook.xml');
  const links = allAt(await part('_rels/workbook.xml.rels'), 'Relationships/Relationship');
  const targets = new Map(links.map(({ attributes }) => [attributes.Id, attributes.Target]));
  const show = cellFormatter(workbook, await part('styles.xml'), await part('sharedStrings.xml'));

  const read = { pages: [] as string[], pageNames: [] as string[] };
  // Cells can share one long text, so the text may be far larger than the file.
  let room = 2 * LIMITS.textIndex;
  for (const { attributes } of allAt(workbook, 'workbook/sheets/sheet')) {
    const target = targets.get(attributes.id);
    if (!targets.delete(attributes.id) || /hidden/i.test(attributes.state ?? '') || room < 0) {
      continue;
    }
    const tables = await tablesOf(await part(target), show, pace);
    const columns = [...new Set(tables.flat().flatMap((cells) => [...cells.keys()]))].sort(
      (a, b) => a - b,
    );
    const lineOf = (cells: Map<number, string>): string => {
      const last = Math.max(...cells.keys());
      const line =
        room < 0
          ? ''
          : rowText(columns.filter((at) => at <= last).map((at) => cells.get(at) ?? ''));
      room -= line.length;
      return line;
    };
    read.pages.push(tidied(tables.map((rows) => rows.map(lineOf).join('\n')).join('\n\n')));
    read.pageNames.push((attributes.name ?? '').slice(0, 31));
  }
  return read;
}
