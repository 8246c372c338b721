import Papa from 'papaparse';
import computed from './computed-cases.csv';
import cells1980 from './published-1980.csv';
import cells from './published-cells.csv';
import examples from './published-examples.csv';
import liquids from './published-liquids.csv';
import pressure from './published-pressure.csv';

const rows = (text) => Papa.parse(text, { header: true, dynamicTyping: true, skipEmptyLines: true }).data;

export const PUBLISHED_CELLS = rows(cells);
export const PUBLISHED_1980 = rows(cells1980);
export const PUBLISHED_EXAMPLES = rows(examples);
export const PUBLISHED_PRESSURE = rows(pressure);
export const PUBLISHED_LIQUIDS = rows(liquids);
export const COMPUTED_CASES = rows(computed);
