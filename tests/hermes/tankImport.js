// Imports on Hermes, whose regular expressions, typed arrays and promises are not Node's.
import './phoneGlobals';
import { findTables, lookUp, tankTablesCsv, tankTablesSchema, toTankTables } from '../../src/api/tank';
import { attachmentBytes, readAttachmentBytes } from '../../src/state/persistence/attachmentFiles';
import { fileOf, printedPages, range, textOf, workbookOf } from '../support/tankFiles';

const pages = printedPages();
const utf16 = (text) =>
  Uint8Array.from(
    [...`\ufeff${text}`].flatMap((each) => [each.charCodeAt(0) & 255, each.charCodeAt(0) >> 8]),
  );
const aligned = pages.map((row) => row.map((cell) => String(cell).padStart(16)).join('')).join('\n');
// Above 512 KB a sheet, the workbook's reader would want a Worker.
const long = [['Dip', 0.3, 0.6], ...range(9000, (level) => [level, 9.7 + level / 2, 9.4 + level / 2])];

async function exported() {
  const [table] = (await findTables(fileOf(textOf(pages)))).tables;
  const { tables } = toTankTables(table, {
    levelKind: 'dip',
    positiveTrim: 'stern',
    heelCorrectionUnit: 'm3',
  });
  const format = { migrations: [], read: (data) => ({ value: tankTablesSchema.parse(data) }) };
  const { value } = readAttachmentBytes(format, 'id', attachmentBytes(format, tables));
  return fileOf(tankTablesCsv('4 S', value, ',').content);
}

const FILES = {
  CSV: () => fileOf(textOf(pages)),
  'UTF-16': () => ({ name: 'tank.txt', bytes: utf16(textOf(pages, '\t')) }),
  'aligned text': () => fileOf(aligned),
  XLSX: () => workbookOf([['4 S', pages]]),
  'a large XLSX': () => workbookOf([['4 S', long]]),
  'stored and exported': exported,
};

const grouped = textOf(long, ';').replace(/\B(?=\d{3}\b)/g, ',');
const WITH_THOUSANDS = {
  'like 1,234.5': grouped,
  'like 1.234,5': grouped.replace(/[.,]/g, (mark) => (mark === '.' ? ',' : '.')),
  'like 1 234.5': grouped.replaceAll(',', ' '),
};

const CHECKS = [
  ...Object.entries(FILES).map(([name, fileFor]) => [name, fileFor, 59, 39.1]),
  ...Object.entries(WITH_THOUSANDS).map(([name, text]) => [name, () => fileOf(text), 8000, 4009.6]),
];

async function run() {
  let failed = 0;
  for (const [name, fileFor, level, volume] of CHECKS) {
    const found = await findTables(await fileFor());
    const result = found.ok ? lookUp(found.tables[0], level, 0.4) : found;
    if (result.value === volume) continue;
    failed++;
    print(`${name}: expected ${volume}, got ${JSON.stringify(result)}`);
  }
  print(`Hermes, tank tables: ${CHECKS.length - failed} passed, ${failed} failed`);
}

run().catch((error) => print(error.stack));
