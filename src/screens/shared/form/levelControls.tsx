// What stands around a level, on a tank's screen and in a ticket alike.
import type { ReactNode } from 'react';
import { LENGTH_UNITS, LEVEL_KINDS, type LevelKind } from '../../../api/measure/levels';
import type { LengthUnit } from '../../../api/measure/units';
import { TRIM_UNITS, type AttitudeSetup } from '../../../api/tank/attitude';
import { lookupFacts } from '../../../api/tank/facts';
import type { LevelVolume } from '../../../api/tank/model';
import { Choice } from '../controls/choices';
import { UnitPicker } from '../controls/UnitPicker';
import { useI18n } from '../hooks/context';
import { Facts, Section } from '../layout/Section';
import type { Extras } from './Fields';

export function LevelKindChoice(props: { value: LevelKind; onChange: (kind: LevelKind) => void }): ReactNode {
  const { t } = useI18n();
  const options = LEVEL_KINDS.map((value) => ({ value, label: t(`tank.${value}`) }));
  return <Choice testID="levelKind" label={t('tank.levelKind')} options={options} {...props} />;
}

export function LevelUnitPicker(props: {
  value: LengthUnit;
  onChange: (unit: LengthUnit) => void;
}): ReactNode {
  const { t } = useI18n();
  return (
    <UnitPicker beside testID="level-unit" label={t('tank.levelUnit')} units={LENGTH_UNITS} {...props} />
  );
}

type TrimUnit = AttitudeSetup['trimUnit'];

/** The unit stands beside the trim, or beside the first draft. */
export function useTrimExtras(value: TrimUnit, onChange: (unit: TrimUnit) => void): Record<string, Extras> {
  const { t } = useI18n();
  const button = (
    <UnitPicker
      beside
      testID="trim-unit"
      label={t('common.unit')}
      units={TRIM_UNITS}
      value={value}
      onChange={onChange}
    />
  );
  return { trim: { button }, draftForward: { button } };
}

/** The rows of its tables that a level lies between. */
export function UsedRows({ found }: { found: LevelVolume }): ReactNode {
  const i18n = useI18n();
  return found.lookups.map((lookup) => {
    const facts = lookupFacts(i18n, lookup);
    const testID = `used-${lookup.table}`;
    return (
      <Section key={lookup.table} testID={testID} title={i18n.t(`tank.part.${lookup.table}`)}>
        <Facts testID={testID} facts={facts.slice(0, -1)} />
        <Facts strong testID={testID} facts={facts.slice(-1)} />
      </Section>
    );
  });
}
