import { strToU8, zipSync } from 'fflate';

/** A number is in euros, and `{ day }` is a date as Excel counts it. */
type Cell = string | number | { day: number };

const SCHEMAS = 'http://schemas.openxmlformats.org';
const RELATIONS = `${SCHEMAS}/officeDocument/2006/relationships`;
const SPREADSHEET = `xmlns="${SCHEMAS}/spreadsheetml/2006/main"`;

export const zipped = (parts: Record<string, string>): Buffer =>
  Buffer.from(
    zipSync(Object.fromEntries(Object.entries(parts).map(([name, xml]) => [name, strToU8(xml)]))),
  );

function relationships(targets: [path: string, kind: string][]): string {
  const lines = targets.map(
    ([path, kind], at) =>
      `<Relationship Id="r${at}" Type="${RELATIONS}/${kind}" Target="${path}"/>`,
  );
  return `<Relationships xmlns="${SCHEMAS}/package/2006/relationships">${lines.join('')}</Relationships>`;
}

interface Part {
  path: string;
  type: string;
  xml: string;
}

function packaged(main: Part, others: Part[] = [], links: Record<string, string> = {}): Buffer {
  const parts = [main, ...others];
  const types = parts.map(
    ({ path, type }) =>
      `<Override PartName="/${path}" ContentType="application/vnd.openxmlformats-officedocument.${type}+xml"/>`,
  );
  return zipped({
    '[Content_Types].xml': `<Types xmlns="${SCHEMAS}/package/2006/content-types"><Default Extension="rels" ContentType="application/vnd.openxmlformats-package.relationships+xml"/>${types.join('')}</Types>`,
    '_rels/.rels': relationships([[main.path, 'officeDocument']]),
    ...Object.fromEntries(parts.map(({ path, xml }) => [path, xml])),
    ...links,
  });
}

export const paragraph = (text: string): string => `<w:p><w:r><w:t>${text}</w:t></w:r></w:p>`;

export const table = (...rows: string[][]): string =>
  `<w:tbl>${rows.map((cells) => `<w:tr>${cells.map((text) => `<w:tc>${paragraph(text)}</w:tc>`).join('')}</w:tr>`).join('')}</w:tbl>`;

export const docx = (...body: string[]): Buffer =>
  packaged({
    path: 'word/document.xml',
    type: 'wordprocessingml.document.main',
    xml: `<w:document xmlns:w="${SCHEMAS}/wordprocessingml/2006/main"><w:body>${body.join('')}</w:body></w:document>`,
  });

const STYLES: Part = {
  path: 'xl/styles.xml',
  type: 'spreadsheetml.styles',
  xml:
    `<styleSheet ${SPREADSHEET}><numFmts><numFmt numFmtId="164" formatCode="#,##0.00\\ &quot;€&quot;"/></numFmts>` +
    '<fonts><font/></fonts><fills><fill/></fills><borders><border/></borders>' +
    '<cellXfs><xf numFmtId="0"/><xf numFmtId="164"/><xf numFmtId="14"/></cellXfs></styleSheet>',
};

function cell(value: Cell): string {
  if (typeof value === 'string') {
    return `<c t="inlineStr"><is><t>${value}</t></is></c>`;
  }
  return typeof value === 'number'
    ? `<c s="1"><v>${value}</v></c>`
    : `<c s="2"><v>${value.day}</v></c>`;
}

/** Rows by sheet name. */
export function xlsx(sheets: Record<string, Cell[][]>): Buffer {
  const tabs = Object.keys(sheets).map(
    (name, at) => `<sheet name="${name}" sheetId="${at + 1}" r:id="r${at}"/>`,
  );
  const parts = Object.values(sheets).map((rows, at) => ({
    path: `xl/worksheets/s${at}.xml`,
    type: 'spreadsheetml.worksheet',
    xml: `<worksheet ${SPREADSHEET}><sheetData>${rows.map((row) => `<row>${row.map(cell).join('')}</row>`).join('')}</sheetData></worksheet>`,
  }));
  const workbook = {
    path: 'xl/workbook.xml',
    type: 'spreadsheetml.sheet.main',
    xml: `<workbook ${SPREADSHEET} xmlns:r="${RELATIONS}"><sheets>${tabs.join('')}</sheets></workbook>`,
  };
  return packaged(workbook, [...parts, STYLES], {
    'xl/_rels/workbook.xml.rels': relationships([
      ...parts.map((_, at): [string, string] => [`worksheets/s${at}.xml`, 'worksheet']),
      ['styles.xml', 'styles'],
    ]),
  });
}
