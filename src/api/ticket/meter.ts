// From a meter's typed readings to its figures.
import { NO_PRESSURE_IN_EDITION, ruleProblem } from '../form/problems';
import { factorToBase } from '../measure/meter';
import { Exact } from '../measure/units';
import { BASES, evaluateTable, isUnderPressure, printedFactors } from '../petroleum';
import { meterFields, type Basis, type MeterName } from './fields';
import { faultOf, quantitiesOf, readValueAtBase, type Fault, type ReadOil } from './oil';
import { readStored } from './storedText';
import type { Meter, TicketFigures } from './ticket';

const END_NOT_ABOVE = ruleProblem('meterEndNotAbove', ({ t }) => t('ticket.endNotAbove'));
const NO_REGISTER: Fault = { kind: 'missing', label: ({ t }) => t('register.label') };

export function readMeter(basis: Basis, meter: Meter): ReadOil<MeterName, TicketFigures['meter']> {
  const { table, pressureUnit } = basis;
  const { register } = meter;
  const fields = meterFields(basis, meter);
  const { numbers, problems } = readStored(fields, meter, basis);
  const { meterStart, meterEnd, meterFactor, temperature, pressure, density, sedimentPct } = numbers;
  const indicated = meterStart && meterEnd && Exact(meterEnd.digits).minus(meterStart.digits);
  if (indicated?.lte(0)) problems.meterEnd = END_NOT_ABOVE;

  const isPressurised = isUnderPressure({ pressure: pressure?.value });
  if (isPressurised && !table.method.hasPressure) problems.pressure = NO_PRESSURE_IN_EDITION;
  if (!isPressurised) delete problems.density;
  // Such a register's factor is 1 at any temperature.
  if (register === 'net' && !isPressurised && problems.temperature?.kind === 'empty')
    delete problems.temperature;
  const { atBase, problem } = readValueAtBase(basis, meter, numbers);
  if (problem) problems.value = problem;

  const fault = faultOf(fields, problems);
  if (fault || !register)
    return { problems, fault: fault && (register || fault.kind !== 'missing') ? fault : NO_REGISTER };
  const evaluation = evaluateTable(table.id, atBase!, temperature?.value ?? BASES[table.base].degrees, {
    pressure: pressure?.value,
    pressureUnit,
    density: density?.value,
  });
  if (!evaluation.ok) throw new Error(`The table refused what its fields accept: ${evaluation.problem.kind}`);
  const { ctl, cpl } = printedFactors(evaluation, table.method);
  const vcf = factorToBase(register, evaluation, table.method);
  const factor = Exact(meterFactor?.digits ?? 1).times(vcf);
  const quantities = quantitiesOf(basis, indicated!, factor, atBase!, sedimentPct?.digits);
  return { problems, figures: { atBase: atBase!, vcf, ctl, cpl, ...quantities } };
}
