// From what is typed of a tank or a meter to its figures.
import type { Big } from 'big.js';
import { valueAtBase } from '../calculator/sample';
import type { Source } from '../form/offers';
import type { ReadContext } from '../form/readField';
import { readForm, type ReadForm } from '../form/readForm';
import { factorToBase, indicatedVolume } from '../form/register';
import type { I18n } from '../language/labels';
import { Exact } from '../measure/units';
import { weightOf } from '../measure/weight';
import {
  BASES,
  calculate,
  evaluateTable,
  isByDensity,
  printedAnswer,
  printedFactors,
  type PressureUnit,
  type TableEvaluation,
} from '../petroleum';
import { levelProblemText, type LevelProblem } from '../tank/facts';
import { AMOUNT_FIELDS, figureText, GAUGING_FIELDS, METER_FIELDS, type TicketSetup } from './fields';
import type { GaugingFigures, TicketFigures } from './figures';
import { isStageProblem, isTankProblem } from './levelFields';
import { withShellAndRoof } from './shore';
import { observedIn, type Sounded } from './sounded';
import type { Gauging, Meter } from './ticket';

/** It has figures or a problem. */
export interface Computed<Figures> extends ReadForm {
  figures?: Figures;
  /** Unrounded. */
  standardVolume?: Big;
  sounded?: Sounded;
}

function evaluated(...inputs: Parameters<typeof evaluateTable>): TableEvaluation {
  const evaluation = evaluateTable(...inputs);
  if (!evaluation.ok) throw new Error(`The table refused what its fields accept: ${evaluation.problem.kind}`);
  return evaluation;
}

/** Enough to give the weight of the largest cargo again, to its last digit. */
const WEIGHT_FACTOR_DIGITS = 10;

/** Each follows from the unrounded one before it, and is rounded only to be shown. */
function quantitiesOf(
  setup: TicketSetup,
  observedVolume: Big,
  factor: Big,
  atBase: number,
  sedimentPct = '0',
): Omit<GaugingFigures, 'atBase' | 'vcf'> {
  const { table, volumeUnit, weightUnit, weighing } = setup;
  const units = { volume: volumeUnit, weight: weightUnit, weighing };
  const standardVolume = observedVolume.times(factor);
  const netVolume = standardVolume.times(Exact(100).minus(sedimentPct)).times('0.01');
  const density =
    setup.hasWeight && isByDensity(table) ? { value: atBase, unit: table.input, base: table.base } : null;
  return {
    weightFactor: density && weightOf(1, density, units).prec(WEIGHT_FACTOR_DIGITS).toNumber(),
    observedVolume: figureText(setup, 'observedVolume', observedVolume),
    standardVolume: figureText(setup, 'standardVolume', standardVolume),
    netVolume: figureText(setup, 'netVolume', netVolume),
    weight: density && figureText(setup, 'weight', weightOf(netVolume, density, units)),
  };
}

function emptyFigures(setup: TicketSetup): GaugingFigures {
  const zero = figureText(setup, 'netVolume', Exact(0));
  const volumes = { observedVolume: zero, standardVolume: zero, netVolume: zero };
  return {
    atBase: null,
    vcf: null,
    weightFactor: null,
    ...volumes,
    weight: setup.hasWeight ? figureText(setup, 'weight', Exact(0)) : null,
  };
}

/** With its own kind and unit of level. */
function ownSetup(setup: TicketSetup, { by, levelKind, levelUnit }: Gauging): TicketSetup {
  return by ? { ...setup, levelKind, levelUnit } : setup;
}

export function readGauging(
  setup: TicketSetup,
  gauging: Gauging,
  context: ReadContext,
  sources?: Source[],
): ReadForm<typeof GAUGING_FIELDS> & Pick<Gauging, 'sounded'> {
  const read = readForm(GAUGING_FIELDS, gauging, ownSetup(setup, gauging), context, sources);
  return { ...read, sounded: gauging.sounded };
}

/** A problem that no field of the gauging has. It is put down to the first. */
function stoppedBy(read: ReadForm, problem: LevelProblem): ReadForm {
  const kind = isStageProblem(problem) ? 'missing' : 'wrong';
  const reason = (i18n: I18n): string => levelProblemText(i18n, problem);
  return { ...read, problem: { kind, field: read.fields[0].field, reason } };
}

export function computeGauging(
  setup: TicketSetup,
  gauging: Gauging,
  context: ReadContext,
  sources?: Source[],
): Computed<GaugingFigures> {
  const read = readGauging(setup, gauging, context, sources);
  const { temperature, sedimentPct } = read.numbers;
  const unsounded = gauging.sounded?.problem;
  if (unsounded && (isTankProblem(unsounded) || !read.problem)) return stoppedBy(read, unsounded);
  const held = observedIn(gauging.sounded, read.numbers, setup.volumeUnit);
  const isEmpty = held?.total.eq(held.water);
  // A density that an empty tank started with locks nothing.
  if (isEmpty && read.problem?.kind === 'locked')
    return computeGauging(setup, gauging, { ...context, fullAccess: true }, sources);
  if (read.problem) return read;
  if (!held) return stoppedBy(read, { kind: 'tableLoading' });
  if (isEmpty) return { ...read, figures: emptyFigures(setup), standardVolume: Exact(0) };
  const atBase = valueAtBase(setup, gauging.glass, read.numbers);
  const { vcf } = printedAnswer(evaluated(setup.table.id, atBase, temperature!.value));
  const gross = withShellAndRoof(setup, gauging, held, { temperature: temperature!, atBase, vcf });
  if (!gross.ok) return stoppedBy(read, gross.problem);
  const { observedVolume } = gross;
  return {
    ...read,
    standardVolume: observedVolume.times(vcf),
    figures: {
      atBase,
      vcf,
      ...gross.figures,
      ...quantitiesOf(setup, observedVolume, Exact(vcf), atBase, sedimentPct?.digits),
    },
  };
}

/** Its unrounded standard volume at any density, from one reading of its form. None while it lacks its volume or temperature. */
export function standardVolumeBy(
  setup: TicketSetup,
  gauging: Gauging,
  context: ReadContext,
): (atBase: number) => Big | undefined {
  const { numbers, problem } = readForm(AMOUNT_FIELDS, gauging, ownSetup(setup, gauging), context);
  const held =
    !problem && !gauging.sounded?.problem && observedIn(gauging.sounded, numbers, setup.volumeUnit);
  return (atBase) => {
    if (!held) return undefined;
    if (held.total.eq(held.water)) return Exact(0);
    const temperature = numbers.temperature!;
    const answer = calculate(setup.table.id, atBase, temperature.value);
    if (!answer.ok) return undefined;
    const gross = withShellAndRoof(setup, gauging, held, { temperature, atBase, vcf: answer.vcf });
    return gross.ok ? gross.observedVolume.times(answer.vcf) : undefined;
  };
}

export function computeMeter(
  setup: TicketSetup,
  meter: Meter,
  context: ReadContext,
  sources?: Source[],
): Computed<TicketFigures['meter']> {
  const { table, volumeUnit } = setup;
  const read = readForm(METER_FIELDS, meter, setup, context, sources);
  if (read.problem) return read;
  const { meterStart, meterEnd, rolloverAt, meterFactor, temperature, pressure, density, sedimentPct } =
    read.numbers;
  const atBase = valueAtBase(setup, meter.glass, read.numbers);
  // A register that needs no temperature has a factor of 1 at any.
  const evaluation = evaluated(table.id, atBase, temperature?.value ?? BASES[table.base].degrees, {
    pressure: pressure?.value,
    pressureUnit: pressure?.unit as PressureUnit | undefined,
    density: density?.value,
  });
  const { ctl, cpl } = printedFactors(evaluation, table.method);
  const vcf = factorToBase(meter.register!, evaluation, table.method);
  const indicated = indicatedVolume({ meterStart: meterStart!, meterEnd: meterEnd!, rolloverAt }, volumeUnit);
  const factor = Exact(meterFactor?.digits ?? 1).times(vcf);
  return {
    ...read,
    figures: {
      atBase,
      vcf,
      ctl,
      cpl,
      ...quantitiesOf(setup, indicated, factor, atBase, sedimentPct?.digits),
    },
  };
}
