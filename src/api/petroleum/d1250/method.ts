// ASTM D1250-08: crude oils, refined products, special liquids and lubricating oils.
import { isUnderPressure } from '../conditions';
import { checkLimit } from '../limits';
import type { Method, TableRow } from '../method';
import { BASES, DENSITY_SCALES } from '../quantities';
import { roundHalfEven } from '../rounding';
import { GROUPS } from './bands';
import { prepareTemperature, type PreparedConditions } from './conditions';
import { evaluate, liquidAtBase, liquidObserved, type D1250Evaluation } from './evaluate';
import { limitAtBase, observedLimit, SPECIAL_DENSITY_LIMIT, TEMPERATURE_LIMITS } from './limits';
import { DENSITY_AT_BASE, prepareCtl, prepareLiquid, type ByDensity, type ValueAtBase } from './liquid';
import { prepareDensity, solveLiquid } from './solve';
import { d1250Steps } from './steps';

export type D1250Row = TableRow & (({ kind: 'vcf' } & ValueAtBase) | ({ kind: 'correction' } & ByDensity));

/** All inside the free range. */
const USUAL_RANGES = {
  F: { from: 30, to: 120, step: 5 },
  C: { from: 0, to: 45, step: 2.5 },
  api: { from: 30, to: 40, step: 5 },
  rd: { from: 0.83, to: 0.85, step: 0.01 },
  density: { from: 830, to: 850, step: 10 },
  alphaF: { from: 500, to: 600, step: 50 },
  alphaC: { from: 900, to: 1100, step: 100 },
};

export const D1250: Method<D1250Row, PreparedConditions, D1250Evaluation> = {
  standard: 'ASTM D1250-08 (IP 200/08)',
  shortName: 'D1250',
  vcfDecimals: 5,
  hasPressure: true,
  hasGlass: true,
  sections: { rounding: '11.1.5.4', otherBases: '11.1.7', note: 'steps.sections' },
  round: roundHalfEven,
  usualRange: (unit) => USUAL_RANGES[unit],
  limits: (table) => ({
    value: table.kind === 'vcf' ? limitAtBase(table) : observedLimit(table),
    temperature: TEMPERATURE_LIMITS[BASES[table.base].unit],
  }),
  prepareTemperature,
  prepareValue(table, value) {
    if (table.kind === 'vcf') return prepareCtl(prepareLiquid(table, value)!, table.base);
    const { toKgM3, fromKgM3 } = DENSITY_SCALES[table.input];
    const given = prepareDensity(GROUPS[table.commodity], toKgM3(value));
    const densityAtBase = DENSITY_AT_BASE[table.base];
    return (at) => {
      const liquid = solveLiquid(given, at);
      return liquid && fromKgM3(densityAtBase(liquid));
    };
  },
  evaluate(table, value, conditions, { glass, density }) {
    if (table.kind === 'vcf') {
      // Without pressure no factor depends on group C's density, so a wrong one is dropped, not refused.
      const dropped = !isUnderPressure(conditions) && checkLimit(SPECIAL_DENSITY_LIMIT, density ?? NaN);
      const made = liquidAtBase(table, value, dropped ? undefined : density);
      return made.ok ? evaluate(made.liquid, conditions, table.base) : made;
    }
    const made = liquidObserved(table, value, conditions, glass ? table.base : undefined);
    if (!made.ok) return made;
    const evaluation = evaluate(made.liquid, conditions, table.base);
    if (!evaluation.ok) return evaluation;
    const valueAtBase = DENSITY_SCALES[table.input].fromKgM3(evaluation.densityKgM3![table.base]);
    return { ...evaluation, valueAtBase, glass: made.glass };
  },
  steps: d1250Steps,
};
