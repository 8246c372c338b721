// A gauging's gross observed volume, with its tank's shell and floating roof.
import type { Big } from 'big.js';
import { amountIn, type Reading } from '../form/typedNumber';
import { isByDensity, type TemperatureUnit } from '../petroleum';
import type { LevelProblem } from '../tank/facts';
import { refuse, type Outcome } from '../tank/problems';
import { grossObservedVolume, roofAdjustment, shellCorrection } from '../tank/shore';
import { figureText, type TicketSetup } from './fields';
import type { GaugingFigures } from './figures';
import type { Gauging } from './ticket';

export type ShoreFigures = Pick<GaugingFigures, 'shellTemperature' | 'ctsh' | 'roofAdjustment'>;

export function isRoofFloating({ sounded, by, roofStands }: Gauging): boolean {
  return !!sounded?.roof && (by ? !!sounded.floats : roofStands === 'floating');
}

export function withShellAndRoof(
  setup: TicketSetup,
  gauging: Gauging,
  { total, water }: { total: Big; water: Big },
  { temperature, atBase, vcf }: { temperature: Reading; atBase: number; vcf: number },
): Outcome<{ observedVolume: Big; figures: ShoreFigures }, LevelProblem> {
  const { table, volumeUnit } = setup;
  const { shell, air, roof } = gauging.sounded ?? {};
  const unit = temperature.unit as TemperatureUnit;
  const ofShell =
    shell && shellCorrection(shell, { liquid: temperature.digits, air: air && amountIn(air, unit), unit });
  if (ofShell?.ok === false) return ofShell;
  const floats = isRoofFloating(gauging);
  const density = isByDensity(table) ? { value: atBase, unit: table.input, base: table.base } : undefined;
  if (floats && !density) return refuse({ kind: 'roofNeedsDensity' });
  const adjustment = floats ? roofAdjustment(roof!, density!, vcf, volumeUnit).adjustment : undefined;
  const observedVolume = grossObservedVolume(total, water, ofShell?.ctsh, adjustment);
  if (observedVolume.lt(0)) return refuse({ kind: 'roofAboveVolume' });
  const figures = {
    ...(ofShell && { shellTemperature: ofShell.temperature, ctsh: ofShell.ctsh }),
    ...(adjustment && { roofAdjustment: figureText(setup, 'volume', adjustment) }),
  };
  return { ok: true, observedVolume, figures };
}
