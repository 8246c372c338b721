// Tables 5, 23, 53 and 59 over their whole range, on the standard's increments: every input whose base
// value is in range must have an answer, and no other may.
import { DECIMALS, DENSITY_SCALES, generateTable, limitOf, TABLES } from '../../src/api/petroleum';
import { observedDensity } from '../reference/oracle';
import { lpgDensities } from '../reference/oracleLiquids';

const TEMPERATURE_STEPS = { F: 0.1, C: 0.05 };
/** The solver's own tolerance: nearer to a limit than this, either outcome is right. */
const MARGIN_KG_M3 = 1e-6;

/** What the lightest and the densest liquid would read, by the independent implementation. */
function readingsAt({ commodity }, t, unit) {
  if (commodity === 'E') return lpgDensities(t, unit === 'C');
  return [commodity === 'D' ? 800.9 : 610.6, 1163.5].map((end) =>
    observedDensity(commodity, end, unit === 'C' ? t * 1.8 + 32 : t),
  );
}

let faults = 0;
for (const table of TABLES.filter(({ kind }) => kind === 'correction')) {
  const [values, temperatures] = [limitOf(table, 'value'), limitOf(table, 'temperature')];
  const [rowStep, colStep] = [10 ** -DECIMALS[table.input], TEMPERATURE_STEPS[temperatures.unit]];
  const pages = ({ min, max }, step, size) =>
    Array.from({ length: Math.floor(Math.round((max - min) / step) / size) + 1 }, (_, page) =>
      [min + page * size * step, Math.min(min + (page * size + size - 1) * step, max), step].map((n) =>
        Number(n.toFixed(6)),
      ),
    );
  const tally = { inputs: 0, inRange: 0, unanswered: 0, answeredOutside: 0 };
  for (const [colFrom, colTo, colStepExact] of pages(temperatures.range, colStep, 20)) {
    let limits;
    for (const [rowFrom, rowTo, rowStepExact] of pages(values.range, rowStep, 2000)) {
      const request = {
        table: table.id,
        rows: 'value',
        rowFrom,
        rowTo,
        rowStep: rowStepExact,
        colFrom,
        colTo,
        colStep: colStepExact,
      };
      const { cells, axes } = generateTable(request);
      limits ??= axes.col.values.map((t) => readingsAt(table, t, temperatures.unit));
      cells.forEach((line, row) => {
        const observed = DENSITY_SCALES[table.input].toKgM3(axes.row.values[row]);
        line.forEach((cell, col) => {
          const insideKgM3 = Math.min(observed - limits[col][0], limits[col][1] - observed);
          tally.inputs++;
          if (insideKgM3 >= 0) tally.inRange++;
          if (insideKgM3 >= 0 && cell === null) tally.unanswered++;
          if (insideKgM3 < -MARGIN_KG_M3 && cell !== null) tally.answeredOutside++;
        });
      });
    }
  }
  print(table.id, JSON.stringify(tally));
  faults += tally.unanswered + tally.answeredOutside;
}
print(`${faults} faults`);
