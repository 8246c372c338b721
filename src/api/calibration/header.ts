// The rules of a calibration's header. It is stored as typed, and the list, the editor and the report all
// read it here, so they cannot disagree.
import omit from 'lodash/omit';
import { withSetup } from '../form/changeSetup';
import type { ReadContext } from '../form/readField';
import { measuresOf, readForm, type ReadForm } from '../form/readForm';
import { amountIn, measureOf, type Measure } from '../form/typedNumber';
import type { I18n } from '../language/labels';
import { QUANTITY_DECIMALS, type TradeVolumeUnit } from '../measure/units';
import { BASES, USUAL_INPUT, USUAL_PRESSURE_UNIT, type Base } from '../petroleum';
import type { Basis, CalibrationContent, Header, RunForm } from './calibration';
import { baseTemperature, HEADER_FIELDS, RUN_FIELDS, type CalibrationSetup } from './fields';

/** Cubical. They have not been checked against a published table. */
const COEFFICIENTS_PER_C = {
  mild_steel: 3.35e-5,
  stainless_304: 5.18e-5,
  stainless_316: 4.77e-5,
  aluminium: 6.9e-5,
};

export const PLAUSIBLE = {
  offNominalPct: 5,
  errorPct: 5,
  // 10 °C. A temperature converts to °F without a remainder.
  spreadF: 18,
  repeatabilityPct: 0.05,
  // Round every preset, and narrow enough to catch a zero too many or too few, or steel's linear coefficient.
  coefficientPerC: { min: 2e-5, max: 1e-4 },
};

/** So many that rounding moves a volume by a millionth at most, and the printed ones give the meter factor. */
function volumeDecimalsOf(nominalVolume: Measure, unit: TradeVolumeUnit): number {
  return Math.max(QUANTITY_DECIMALS, 6 - amountIn(nominalVolume, unit).times(2).e);
}

export function calibrationSetup(header: Header): CalibrationSetup {
  const { tableGroup, baseTemp, proverMaterial, register, neckUnit } = header;
  const temperatureUnit = header.temperatureUnit ?? BASES[baseTemp].unit;
  return {
    tableGroup,
    baseTemp,
    proverMaterial,
    register,
    neckUnit,
    temperatureUnit,
    densityKind: header.densityKind ?? USUAL_INPUT[baseTemp],
    volumeUnit: header.volumeUnit ?? (baseTemp === '60F' ? 'gal' : 'L'),
    pressureUnit: header.pressureUnit ?? USUAL_PRESSURE_UNIT[temperatureUnit],
    coefficientUnit: header.coefficientUnit ?? `per${temperatureUnit}`,
  };
}

/** The header as it will be once this run is saved. */
export function withRunUnits(header: Header, runForm: RunForm | undefined): Header {
  const units = runForm?.units;
  return units ? { ...header, neckUnit: units.neckUnit, pressureUnit: units.pressureUnit } : header;
}

export interface ReadHeader extends ReadForm<typeof HEADER_FIELDS> {
  setup: CalibrationSetup;
  /** None while a number has a problem, or the register is not chosen. */
  basis?: Basis;
}

export function readHeader(header: Header, context: ReadContext): ReadHeader {
  const { register, tableGroup, baseTemp, proverMaterial } = header;
  const chosen = calibrationSetup(header);
  const read = readForm(HEADER_FIELDS, header, chosen, context);
  const { nominalVolume, coefficient: custom } = read.numbers;
  const setup = { ...chosen, nominalVolume: nominalVolume && measureOf(nominalVolume) };
  const measures = measuresOf(read);
  if (!measures || !register) return { ...read, setup };
  const coefficient = (
    proverMaterial === 'custom' ? measureOf(custom!) : [COEFFICIENTS_PER_C[proverMaterial], 'perC']
  ) as Basis['coefficient'];
  return {
    ...read,
    setup,
    basis: {
      ...measures,
      register,
      tableGroup,
      baseTemp,
      volumeUnit: setup.volumeUnit,
      volumeDecimals: volumeDecimalsOf(measures.nominalVolume, setup.volumeUnit),
      coefficient,
      plausible: PLAUSIBLE,
    },
  };
}

export function withChoice(content: CalibrationContent, choice: Partial<Header>): CalibrationContent {
  const header = { ...content.header, ...choice };
  const { runForm } = content;
  const [from, to] = [content.header, header].map((each) => calibrationSetup(withRunUnits(each, runForm)));
  return {
    ...content,
    header: withSetup(HEADER_FIELDS, header, from, to),
    runForm: runForm && withSetup(RUN_FIELDS, runForm, from, to),
  };
}

/** Units follow the base only while nothing is typed in them, and the certificate until a run rests on it. */
export function withBase(content: CalibrationContent, baseTemp: Base): CalibrationContent {
  const { header, runs, runForm } = content;
  if (baseTemp === header.baseTemp) return content;
  const { densityKind, volumeUnit, temperatureUnit } = calibrationSetup(header);
  const hasReadings = runs.length > 0 || runForm !== undefined;
  return withChoice(content, {
    ...(header.density && { densityKind }),
    ...((hasReadings || header.nominalVolume) && { volumeUnit }),
    ...((hasReadings || header.certifiedTemp || header.coefficient) && { temperatureUnit }),
    ...(runs.length > 0 && { certifiedTemp: header.certifiedTemp ?? baseTemperature(header.baseTemp) }),
    baseTemp,
  });
}

/** The last proving may well have changed the setting in use, and broken the seals to do so. */
const NOT_CARRIED = ['multiplier', 'kFactor', 'sealNumbers'] as const;

export function nextCalibration({ header }: CalibrationContent): CalibrationContent {
  return { header: omit(header, NOT_CARRIED), runs: [] };
}

/** What `nextCalibration` leaves out of this header, if anything. */
export function leftOutText({ t }: I18n, header: Header): string | undefined {
  const labels = NOT_CARRIED.filter((name) => header[name]).map((name) => t(`calibration.${name}`));
  return labels.length > 0 ? t('calibration.leftOut', { fields: labels.join(', ') }) : undefined;
}
