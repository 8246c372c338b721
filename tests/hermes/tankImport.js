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

async function run() {
  let failed = 0;
  for (const [name, fileFor] of Object.entries(FILES)) {
    const found = await findTables(await fileFor());
    const result = found.ok ? lookUp(found.tables[0], 59, 0.4) : found;
    if (result.value === 39.1) continue;
    failed++;
    print(`${name}: expected 39.1, got ${JSON.stringify(result)}`);
  }
  print(`Hermes, tank tables: ${Object.keys(FILES).length - failed} passed, ${failed} failed`);
}

run().catch((error) => print(error.stack));
