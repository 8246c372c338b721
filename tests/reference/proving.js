// Computed, not published: see README.md in this folder.
import { computeCalibration } from '../../src/api/calibration/compute';
import { typed } from '../support/forms';

export const HEADER = {
  meterTag: 'FT-101',
  product: 'Diesel',
  tableGroup: 'B',
  densityKind: 'density',
  densityValue: 835,
  proverNominalL: 1000,
  proverMaterial: 'stainless_304',
  proverCubicalCoefPerC: 5.18e-5,
  baseTemp: '15C',
};

export const RUNS = [
  [0, 1000.0, 30.0, 1000.5, 30.5, 30.5],
  [1000.0, 2000.2, 30.2, 1000.6, 30.6, 30.4],
  [2000.2, 3000.1, 30.4, 1000.2, 30.7, 30.6],
].map(([meterStart, meterEnd, meterTempC, proverReading, proverLiquidTempC, proverShellTempC]) => ({
  meterStart,
  meterEnd,
  meterTempC,
  proverReading,
  proverLiquidTempC,
  proverShellTempC,
}));

/** ctlMeter, ctlProver, ctsProver, meterCorrected, proverCorrected, meterFactor, errorPct */
export const RESULTS = [
  ['0.98716', '0.98673', '1.000803', '987.160', '988.016', '1.00087', '-0.087'],
  ['0.98698', '0.98664', '1.000798', '987.177', '988.020', '1.00085', '-0.085'],
  ['0.98681', '0.98655', '1.000808', '986.711', '987.545', '1.00084', '-0.084'],
];

/** Average meter factor, average error and repeatability. */
export const SUMMARY = ['1.00085', '-0.085', '0.002'];

/** This proving as it is stored. */
export const DIESEL = {
  tableGroup: 'B',
  baseTemp: '15C',
  proverMaterial: 'stainless_304',
  register: 'gross',
  density: typed(835, 'kgM3At15C'),
  nominalVolume: typed(1000, 'L'),
};

/** Readings under the names of the form's fields, as a stored run. */
export const runOf = (readings, volume = 'L', degrees = 'C') => ({
  meterStart: [readings.meterStart, volume],
  meterEnd: [readings.meterEnd, volume],
  meterTemp: [readings.meterTempC, degrees],
  proverReading: [readings.proverReading, volume],
  liquidTemp: [readings.proverLiquidTempC, degrees],
  shellTemp: [readings.proverShellTempC, degrees],
});

const FIRST = runOf(RUNS[0]);
const OIL = { ...DIESEL, baseTemp: '60F', density: typed(35, 'api'), nominalVolume: typed(100, 'gal') };
const inGallons = (meterTempC, proverReading, degrees) => {
  const atProver = { proverReading, proverLiquidTempC: degrees, proverShellTempC: degrees };
  return runOf({ meterStart: 0, meterEnd: 100, meterTempC, ...atProver }, 'gal', 'F');
};

/** Name, header, run, and the meter's factor to base, prover CTL, CTS, meter factor and error. */
const FIELD_PROVINGS = [
  ['a gross register', DIESEL, FIRST, '0.98716 0.98673 1.000803 1.00087 -0.087'],
  [
    'a prover certified at 20 °C',
    { ...DIESEL, certifiedTemp: typed(20, 'C') },
    FIRST,
    '0.98716 0.98673 1.000544 1.00061 -0.061',
  ],
  [
    'a meter at 350 kPa',
    DIESEL,
    { ...FIRST, pressure: [350, 'kPa'] },
    '0.98744 0.98673 1.000803 1.00058 -0.058',
  ],
  [
    'a compensated register',
    { ...DIESEL, register: 'net' },
    { ...FIRST, meterEnd: [988, 'L'] },
    '1.00000 0.98673 1.000803 1.00002 -0.002',
  ],
  [
    'gallons, °F and a neck in in³',
    { ...OIL, proverMaterial: 'stainless_316' },
    { ...inGallons(40, 100, 42), proverReading: [23, 'in3'] },
    '1.00922 1.00830 0.999523 0.99961 0.039',
  ],
  [
    'a compensated register in gallons',
    { ...OIL, register: 'net' },
    { ...inGallons(80, 100.93, 80), meterTemp: undefined },
    '1.00000 0.99073 1.000576 1.00052 -0.052',
  ],
];

const check = (name, actual, expected, within) => ({ name: `proving: ${name}`, actual, expected, within });
const proved = (header, runs) => computeCalibration(header, runs, undefined, { mark: '.', fullAccess: true });
const reference = () =>
  proved(
    DIESEL,
    RUNS.map((run) => runOf(run)),
  );

/** What a 100 gal prover that is certified at 60 °F holds more at 80 °F. */
const growthIn3 = (steel) =>
  (proved({ ...OIL, ...steel }, [inGallons(80, 100, 80)]).runs[0].ctsProver - 1) * 100 * 231;

/** As STANDARD_CHECKS: run by Jest and on Hermes alike. */
export const PROVING_CHECKS = [
  check('three runs', () => reference().runs.map((run) => Object.values(run)), RESULTS),
  check('their summary', () => Object.values(reference().figures.summary).filter(Boolean), SUMMARY),
  ...FIELD_PROVINGS.map(([name, header, run, expected]) => {
    const actual = () => {
      const [{ meterToBase, ctlProver, ctsProver, meterFactor, errorPct }] = proved(header, [run]).runs;
      return [meterToBase, ctlProver, ctsProver, meterFactor, errorPct].join(' ');
    };
    return check(name, actual, expected);
  }),
  // Published, in a NIST short course; second-hand.
  check('mild steel grows by 8.6 in³', () => growthIn3({ proverMaterial: 'mild_steel' }), 8.6, 0.05),
  check(
    'stainless steel grows by 12 in³',
    () => growthIn3({ proverMaterial: 'custom', coefficient: typed('0.0000265', 'perF') }),
    12,
    0.5,
  ),
  // Published, at midstreamcalculator.com; second-hand.
  check(
    'a K-factor of 1000 and a meter factor of 1.001',
    () => {
      const run = inGallons(60, 100.1, 60);
      return proved({ ...OIL, kFactor: typed(1000, 'ratio') }, [run]).figures.summary.newKFactor;
    },
    '999.001',
  ),
];
