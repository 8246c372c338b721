// How a gauging's level became its volume, for its screen and its report.
import compact from 'lodash/compact';
import keyBy from 'lodash/keyBy';
import { fieldFacts, type FieldFact } from '../form/facts';
import type { ReadNumber } from '../form/readField';
import { asTyped, isFigure, type Fact, type Value } from '../language/facts';
import type { I18n } from '../language/labels';
import { isLengthUnit } from '../measure/levels';
import { convertExactly, type LengthUnit } from '../measure/units';
import { DECIMALS, isByDensity } from '../petroleum';
import { listText, trimText, workedValue } from '../tank/facts';
import type { LevelVolume } from '../tank/model';
import { CTSH_DECIMALS, roofAdjustment } from '../tank/shore';
import { decimalsIn, figureText, type TicketSetup } from './fields';
import { ROOF_FIELDS, SOUNDING_INPUT_FIELDS } from './levelFields';
import type { Row } from './rows';
import { isRoofFloating, type ShoreFigures } from './shore';
import type { Sounded } from './sounded';

function volumeFact(i18n: I18n, setup: TicketSetup, name: 'volume' | 'freeWater', found: LevelVolume): Fact {
  const amount = figureText(setup, name, convertExactly(found.volume, found.unit, setup.volumeUnit));
  const decimals = decimalsIn(setup.volumeUnit, setup);
  return { name, label: i18n.t(`ticket.field.${name}`), value: { amount, decimals, unit: setup.volumeUnit } };
}

/** A gauging's readings, with the volumes that its levels gave in their place, and then its shell and roof. */
export function soundedReadings(
  i18n: I18n,
  setup: TicketSetup,
  readings: FieldFact[],
  sounded: Sounded | undefined,
  { ctsh, roofAdjustment: adjustment }: ShoreFigures,
): FieldFact[] {
  if (!sounded) return readings;
  const { oil, water } = sounded;
  const { volumeUnit: unit } = setup;
  return compact<FieldFact>([
    oil && volumeFact(i18n, setup, 'volume', oil),
    ...readings.filter(({ name }) => !(name in SOUNDING_INPUT_FIELDS) && !(name in ROOF_FIELDS)),
    water && volumeFact(i18n, setup, 'freeWater', water),
    { name: 'ctsh', label: 'CTSh', value: ctsh ? { amount: ctsh, decimals: CTSH_DECIMALS } : '' },
    {
      name: 'roofAdjustment',
      label: i18n.t('tank.roofAdjustment'),
      value: adjustment ? { amount: adjustment, decimals: decimalsIn(unit, setup), unit, signed: true } : '',
    },
  ]);
}

/** It is rounded before a roof's adjustment is taken from it, so a reader needs it. */
function roofApi({
  gauging,
  figures,
  setup: { table, volumeUnit },
}: Pick<Row, 'gauging' | 'figures' | 'setup'>): Value {
  const roof = gauging?.sounded?.roof;
  if (
    !figures?.roofAdjustment ||
    !roof ||
    roof.kind === 'ignored' ||
    roof.scale !== 'api' ||
    !isByDensity(table)
  )
    return '';
  const density = { value: figures.atBase!, unit: table.input, base: table.base };
  return {
    amount: roofAdjustment(roof, density, figures.vcf!, volumeUnit).observed,
    decimals: DECIMALS.api,
    unit: 'api',
  };
}

/** The same facts for every gauging, empty where they do not apply. */
export function levelFacts(i18n: I18n, { gauging = { id: 0 }, fields, figures, setup }: Row): Fact[] {
  const { t } = i18n;
  const { oil, air, shell, roof } = gauging.sounded ?? {};
  const typed = keyBy(fieldFacts(i18n, fields), 'name');
  const fact = (name: string, label: string, value: Value | false | undefined): Fact => ({
    name,
    label,
    value: value || '',
  });
  const lookups = keyBy(oil?.lookups, 'table');
  const byTrim = oil?.lookups.find(({ trimUnit }) => trimUnit);
  const correction = (part: 'trim' | 'heel'): Fact => {
    const value = lookups[part] && workedValue(i18n, lookups[part].value, lookups[part].unit);
    return fact(
      `${part}Correction`,
      t(`tank.part.${part}`),
      isFigure(value) ? { ...value, signed: true } : value,
    );
  };
  const corrected = oil?.correctedLevel;
  const read = fields.find((each): each is ReadNumber => each.field.name === 'level')?.number;
  const isMoved =
    !!corrected &&
    !!read &&
    (corrected.kind !== gauging.levelKind ||
      !convertExactly(corrected.value, corrected.unit, read.unit as LengthUnit)
        .round(9)
        .eq(read.digits));
  const correctsVolume =
    (lookups.heel && !isLengthUnit(lookups.heel.unit)) || (lookups.trim && !isLengthUnit(lookups.trim.unit));
  const waterKind =
    gauging.levelKind === 'ullage' && gauging.sounded?.water ? ` (${t(`tank.${gauging.waterKind!}`)})` : '';
  return [
    fact('level', t(`tank.${gauging.levelKind ?? 'level'}`), oil && typed.level.value),
    fact('trim', t('tank.trim'), byTrim && trimText(i18n, byTrim.column, byTrim.trimUnit!)),
    fact(
      'list',
      t('tank.list'),
      oil?.source === 'table' && lookups.heel && listText(i18n, lookups.heel.column),
    ),
    fact('air', t('tank.airTemperature'), air && !!figures?.ctsh && asTyped(air[0], 1, air[1])),
    fact('tableLevel', t('tank.tableLevel'), isMoved && workedValue(i18n, corrected.value, corrected.unit)),
    fact(
      'tableVolume',
      t('tank.tableVolume'),
      correctsVolume && workedValue(i18n, lookups.volumes.value, lookups.volumes.unit),
    ),
    correction('trim'),
    correction('heel'),
    oil ? { ...volumeFact(i18n, setup, 'volume', oil), name: 'levelVolume' } : fact('levelVolume', '', ''),
    fact('waterLevel', t('tank.waterLevel') + waterKind, typed.waterLevel?.value),
    fact(
      'shellTemperature',
      t('tank.shellTemperature'),
      figures?.shellTemperature !== undefined && {
        amount: figures.shellTemperature,
        unit: shell!.temperatureUnit,
      },
    ),
    fact(
      'roof',
      t('tank.roof'),
      roof && figures?.vcf !== null && t(isRoofFloating(gauging) ? 'tank.floating' : 'tank.onLegs'),
    ),
    fact('roofApi', t('steps.observed.api'), roofApi({ gauging, figures, setup })),
  ];
}
