// Tank tables as files, for Jest and for Hermes.
import { strToU8, zipSync } from 'fflate';

export const range = (count, item = (at) => at) => Array.from({ length: count }, (_, at) => item(at));
export const textOf = (rows, separator = ',') => rows.map((row) => row.join(separator)).join('\n');
export const fileOf = (text, name = 'tank.csv') => ({ name, bytes: strToU8(text) });

const letters = (at) =>
  (at < 26 ? '' : letters(Math.floor(at / 26) - 1)) + String.fromCharCode(65 + (at % 26));
const escaped = (text) => text.replace(/&/g, '&amp;').replace(/</g, '&lt;');

function cellXml(cell, address) {
  if (cell === null || cell === '') return '';
  return typeof cell === 'number'
    ? `<c r="${address}"><v>${cell}</v></c>`
    : `<c r="${address}" t="inlineStr"><is><t>${escaped(cell)}</t></is></c>`;
}

export const sheetXml = (rowsXml) => `<worksheet><sheetData>${rowsXml}</sheetData></worksheet>`;

/** `sheets` are pairs of a name and its rows, or its XML. */
export function workbookOf(sheets, name = 'ship.xlsx') {
  const rowXml = (row, at) =>
    `<row r="${at + 1}">${row.map((cell, col) => cellXml(cell, letters(col) + (at + 1))).join('')}</row>`;
  const type = 'http://schemas.openxmlformats.org/officeDocument/2006/relationships/worksheet';
  const tabs = sheets.map(([tab], at) => `<sheet name="${escaped(tab)}" sheetId="${at + 1}" r:id="r${at}"/>`);
  const links = sheets.map(
    (_, at) => `<Relationship Id="r${at}" Type="${type}" Target="worksheets/s${at}.xml"/>`,
  );
  const parts = {
    'xl/workbook.xml': strToU8(`<workbook xmlns:r="r"><sheets>${tabs.join('')}</sheets></workbook>`),
    'xl/_rels/workbook.xml.rels': strToU8(`<Relationships>${links.join('')}</Relationships>`),
  };
  sheets.forEach(([, rows], at) => {
    parts[`xl/worksheets/s${at}.xml`] = strToU8(
      typeof rows === 'string' ? rows : sheetXml(rows.map(rowXml).join('')),
    );
  });
  return { name, bytes: zipSync(parts, { level: 1 }) };
}

/** A tank that holds 10 + level / 2 − trim, so that any lookup can be checked in the head. */
export const held = (level, trim = 0) => Number((10 + level / 2 - trim).toFixed(3));

/** A yard's printed pages: cm, m³ by trim, and −2.3 or 2.1 m³ for each degree to port or starboard. */
export function printedPages() {
  const trims = [-0.6, -0.3, 0, 0.3, 0.6];
  const signed = (value) => (value < 0 ? `−${-value}` : value);
  return range(3).flatMap((page) => [
    ['', 'NORTH YARD', '', 'SOUNDING TABLES', '', '', '', '', 'Date 2021−05−04'],
    ['H12', '', '', '', '', '', '', `Page ${40 + page}`, ''],
    ...(page > 0
      ? []
      : [
          [7.25, 'T9', 'Compartment: DIESEL 4 S'],
          ['', 'Frame', '', 110, 'to', 122],
          ['', 'Net volumes', '', 'in m3'],
        ]),
    ['GAUGE', ...trims.map(() => 'Trim'), '', 'Corr', 'for'],
    ['cm', ...trims.map(signed), '', '1 deg  heel', ''],
    ['', ...trims.map(() => 'm'), '', 'port  stbd', ''],
    ...range(15, (at) => 30 * page + 2 * at).map((level) => [
      level,
      ...trims.map((trim) => held(level, trim)),
      '*',
      '−2.3',
      2.1,
    ]),
    [],
  ]);
}
