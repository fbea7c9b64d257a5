import { Readable } from 'node:stream';
import { buffer } from 'node:stream/consumers';

import escapeXml from 'escape-html';
import { ZipFile } from 'yazl';

import { FileReply } from '../operation';
import { columnLetter } from './sheet';

const SPREADSHEET_TYPE = 'application/vnd.openxmlformats-officedocument.spreadsheetml';
const SCHEMAS = 'http://schemas.openxmlformats.org';
const MAIN = `xmlns="${SCHEMAS}/spreadsheetml/2006/main"`;
const RELATIONS = `${SCHEMAS}/officeDocument/2006/relationships`;
const PROLOG = '<?xml version="1.0" encoding="UTF-8" standalone="yes"?>';

/** Places in the list of styles. Both are "Text", so what is typed in later stays text too. */
const STYLE = { cell: 1, heading: 2 };

const links = (targets: Record<string, string>) =>
  `<Relationships xmlns="${SCHEMAS}/package/2006/relationships">${Object.entries(targets)
    .map(
      ([kind, path]) => `<Relationship Id="${kind}" Type="${RELATIONS}/${kind}" Target="${path}"/>`,
    )
    .join('')}</Relationships>`;

const fixedParts = (sheetName: string) => ({
  '[Content_Types].xml': `<Types xmlns="${SCHEMAS}/package/2006/content-types">
    <Default Extension="rels" ContentType="application/vnd.openxmlformats-package.relationships+xml"/>
    <Override PartName="/xl/workbook.xml" ContentType="${SPREADSHEET_TYPE}.sheet.main+xml"/>
    <Override PartName="/xl/worksheets/sheet1.xml" ContentType="${SPREADSHEET_TYPE}.worksheet+xml"/>
    <Override PartName="/xl/styles.xml" ContentType="${SPREADSHEET_TYPE}.styles+xml"/></Types>`,
  '_rels/.rels': links({ officeDocument: 'xl/workbook.xml' }),
  'xl/_rels/workbook.xml.rels': links({ worksheet: 'worksheets/sheet1.xml', styles: 'styles.xml' }),
  'xl/workbook.xml': `<workbook ${MAIN} xmlns:r="${RELATIONS}"><sheets>
    <sheet name="${escapeXml(sheetName)}" sheetId="1" r:id="worksheet"/></sheets></workbook>`,
  'xl/styles.xml': `<styleSheet ${MAIN}>
    <fonts count="2"><font><sz val="11"/><name val="Calibri"/></font>
      <font><b/><sz val="11"/><name val="Calibri"/></font></fonts>
    <fills count="2"><fill><patternFill patternType="none"/></fill>
      <fill><patternFill patternType="gray125"/></fill></fills>
    <borders count="1"><border/></borders><cellStyleXfs count="1"><xf/></cellStyleXfs>
    <cellXfs count="3"><xf/><xf numFmtId="49" applyNumberFormat="1"/>
      <xf numFmtId="49" fontId="1" applyNumberFormat="1" applyFont="1"/></cellXfs>
    <cellStyles count="1"><cellStyle name="Normal" xfId="0" builtinId="0"/></cellStyles></styleSheet>`,
});

/** What XML cannot hold is written as _x0001_, so text that reads like that is escaped as well. */
const NEEDS_A_CODE = /[^\P{Cc}\t\n]|[\uFFFE\uFFFF]|_(?=x[\da-f]{4}_)/giu;

const textXml = (text: string) =>
  escapeXml(text).replace(
    NEEDS_A_CODE,
    (character) => `_x${character.charCodeAt(0).toString(16).padStart(4, '0')}_`,
  );

const rowXml = (cells: readonly string[], number: number, style: number) =>
  `<row r="${number}">${cells
    .map(
      (text, column) =>
        text &&
        `<c r="${columnLetter(column)}${number}" s="${style}" t="inlineStr"><is><t>${textXml(text)}</t></is></c>`,
    )
    .join('')}</row>`;

interface TextSheet {
  name: string;
  headings: readonly string[];
  /** A few rows at a time, so that a long sheet holds up no other request. */
  batches: AsyncIterable<readonly string[][]> | Iterable<readonly string[][]>;
}

const sheetXml = async function* ({ headings, batches }: TextSheet) {
  yield `${PROLOG}<worksheet ${MAIN}><sheetViews><sheetView workbookViewId="0">
    <pane ySplit="1" topLeftCell="A2" activePane="bottomLeft" state="frozen"/></sheetView></sheetViews>
    <cols><col min="1" max="${headings.length}" width="22" customWidth="1" style="${STYLE.cell}"/></cols>
    <sheetData>${rowXml(headings, 1, STYLE.heading)}`;
  let number = 1;
  for await (const rows of batches)
    yield rows.map((cells) => rowXml(cells, ++number, STYLE.cell)).join('');
  yield '</sheetData></worksheet>';
};

/** A workbook whose every cell is text: 00 and 6-2 stay as they are, and nothing is a formula. */
export const toXlsx = (sheet: TextSheet): Promise<Uint8Array<ArrayBuffer>> =>
  new Promise((resolve, reject) => {
    const zip = new ZipFile();
    for (const [path, xml] of Object.entries(fixedParts(sheet.name)))
      zip.addBuffer(Buffer.from(PROLOG + xml), path);
    const rows = Readable.from(sheetXml(sheet), { objectMode: false }).on('error', reject);
    zip.addReadStream(rows, 'xl/worksheets/sheet1.xml');
    zip.end();
    buffer(zip.outputStream).then((bytes) => resolve(new Uint8Array(bytes)), reject);
  });

export const xlsxReply = async (saveAs: string, sheet: TextSheet): Promise<FileReply> =>
  new FileReply({ body: await toXlsx(sheet), contentType: `${SPREADSHEET_TYPE}.sheet`, saveAs });
