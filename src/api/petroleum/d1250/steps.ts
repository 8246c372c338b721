// How a result of ASTM D1250-08 came about, with the standard's section for each step.
import type { MethodStep, StepFigure, TableRow, Translate } from '../method';
import { BASES } from '../quantities';
import type { Band } from './bands';
import type { D1250Evaluation } from './evaluate';

/** As the standard's worked examples print them. */
export const FACTOR_DECIMALS = 12;
export const WORKING_DECIMALS = 9;

export function bandFigures(band: Band | undefined, translate: Translate): StepFigure[] {
  return [
    ['band', translate('steps.band'), band && translate(`steps.bandName.${band.name}`)],
    ['k0', 'K₀', band?.k0],
    ['k1', 'K₁', band?.k1],
    ['k2', 'K₂', band?.k2],
  ];
}

export function d1250Steps(
  { kind, base }: TableRow,
  found: D1250Evaluation,
  translate: Translate,
): MethodStep[] {
  const { glass, band, gaugePsi } = found;
  const isMetric = BASES[base].unit === 'C';
  const viaFahrenheit: StepFigure[] = [
    ['ctlTo60F', translate('steps.ctlTo', '60F'), found.ctlTo60F, FACTOR_DECIMALS],
    ['ctlOfBase', `÷ CTL, ${BASES[base].degrees} °C → 60 °F`, found.ctlOfBase, FACTOR_DECIMALS],
  ];
  return [
    {
      title: translate('quantity.glass'),
      section: 'ASTM D1298',
      figures: [
        ['glassFactor', translate('steps.factor'), glass?.factor, FACTOR_DECIMALS],
        [
          'glassDensity',
          translate('steps.correctedReading'),
          glass?.correctedKgM3,
          WORKING_DECIMALS,
          'density',
        ],
      ],
    },
    {
      title: translate('quantity.atBase.density', '60F'),
      section: kind === 'correction' ? '11.1.6.2' : isMetric ? '11.1.7.1' : '11.1.5.1',
      figures: [['density60', 'ρ₆₀', found.densityKgM3?.['60F'], WORKING_DECIMALS, 'density']],
    },
    {
      title: translate('quantity.atBase.alphaF'),
      section: '11.1.6.1',
      formula: band && 'α = K₀ / ρ*² + K₁ / ρ* + K₂',
      figures: [
        ...bandFigures(band, translate),
        ['shiftedDensity', 'ρ* (IPTS-68)', found.shiftedDensityKgM3, WORKING_DECIMALS, 'density'],
        ['alpha', 'α', found.alphaPerF, FACTOR_DECIMALS, 'perF'],
      ],
    },
    {
      title: translate('steps.shiftedTemperature'),
      section: '11.1.5.3',
      figures: [['shiftedTemperature', 't* (IPTS-68)', found.shiftedTemperatureF, WORKING_DECIMALS, 'F']],
    },
    {
      title: translate('steps.temperatureFactor'),
      section: isMetric ? '11.1.6.1, 11.1.7' : '11.1.6.1',
      formula: 'CTL = exp(−α·Δt·(1 + 0.8·α·(Δt + 0.01374979547)))\nΔt = t* − 60.0068749',
      figures: [
        ...(isMetric ? viaFahrenheit : []),
        ['exactCtl', translate('steps.ctlTo', base), found.ctl, FACTOR_DECIMALS],
      ],
    },
    {
      title: translate('steps.pressureFactor'),
      section: '11.1.6.1',
      formula: 'Fp = exp(−1.9947 + 0.00013427·t* + (793920 + 2326·t*) / ρ*²)\nCPL = 1 / (1 − 10⁻⁵·Fp·P)',
      figures: [
        ['gaugePsi', 'P', gaugePsi, gaugePsi > 0 ? WORKING_DECIMALS : 0, 'psi'],
        ['fp', 'Fp', found.fp, FACTOR_DECIMALS],
        ['exactCpl', 'CPL', found.cpl, FACTOR_DECIMALS],
        ['exactCtpl', 'CTPL = CTL × CPL', found.ctpl, FACTOR_DECIMALS],
      ],
    },
  ];
}
