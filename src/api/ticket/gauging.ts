// From one tank's typed gauging to its figures.
import { ruleProblem } from '../form/problems';
import { Exact } from '../measure/units';
import { calculate } from '../petroleum';
import { gaugingFields, type Basis, type GaugingName } from './fields';
import { emptyFigures, faultOf, quantitiesOf, readValueAtBase, type ReadOil } from './oil';
import { readStored } from './storedText';
import type { Gauging, GaugingFigures } from './ticket';

export type ReadGauging = ReadOil<GaugingName, GaugingFigures>;

const WATER_ABOVE_VOLUME = ruleProblem('waterAboveVolume', ({ t }) => t('ticket.waterAboveVolume'));

function readAnew(basis: Basis, gauging: Gauging): ReadGauging {
  const fields = gaugingFields(basis, gauging);
  const { numbers, problems } = readStored(fields, gauging, basis);
  const { volume, freeWater, temperature, sedimentPct } = numbers;
  const observedVolume = volume && Exact(volume.digits).minus(freeWater?.digits ?? 0);
  if (observedVolume?.lt(0)) problems.freeWater = WATER_ABOVE_VOLUME;

  const isEmpty = observedVolume?.lte(0);
  const { atBase, problem } = isEmpty ? {} : readValueAtBase(basis, gauging, numbers);
  if (problem) problems.value = problem;
  // Without oil no factor is needed, so nothing is missing, and a density that it started with locks nothing.
  for (const { name } of fields)
    if (isEmpty && (problems[name]?.kind === 'empty' || problems[name]?.kind === 'locked'))
      delete problems[name];

  const fault = faultOf(fields, problems);
  if (fault) return { problems, fault };
  if (isEmpty) return { problems, figures: emptyFigures(basis) };
  const answer = calculate(basis.table.id, atBase!, temperature!.value);
  if (!answer.ok) throw new Error(`The table refused what its fields accept: ${answer.problem.kind}`);
  const quantities = quantitiesOf(basis, observedVolume!, Exact(answer.vcf), atBase!, sedimentPct?.digits);
  return { problems, figures: { atBase: atBase!, vcf: answer.vcf, ...quantities } };
}

/** A key makes one gauging a new object, and the others are not read again. */
const alreadyRead = new WeakMap<Gauging, { basis: Basis; read: ReadGauging }>();

export function readGauging(basis: Basis, gauging: Gauging): ReadGauging {
  const known = alreadyRead.get(gauging);
  if (known?.basis === basis) return known.read;
  const read = readAnew(basis, gauging);
  alreadyRead.set(gauging, { basis, read });
  return read;
}
