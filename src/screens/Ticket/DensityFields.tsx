import type { ReactNode } from 'react';
import type { ReadNumbers } from '../../api/form/fields';
import { densityFields, type Basis, type OilName } from '../../api/ticket/fields';
import { switchDensity } from '../../api/ticket/oil';
import type { Oil } from '../../api/ticket/ticket';
import { GlassSwitch } from '../shared/controls/GlassSwitch';
import { SwitchRow } from '../shared/controls/SwitchRow';
import { useI18n } from '../shared/hooks/context';
import { useLatest } from '../shared/hooks/useLatest';
import { StoredNumber } from './StoredNumber';

interface Props {
  basis: Basis;
  oil: Oil;
  problems: ReadNumbers<OilName>['problems'];
  onChange: (change: Partial<Oil>) => void;
}

/** The density: at base, or as observed in a sample. */
export function DensityFields({ basis, oil, problems, onChange }: Props): ReactNode {
  const { t } = useI18n();
  const latest = useLatest(oil);
  const { isObserved } = oil;
  const [value, sampleTemperature] = densityFields(basis, { isObserved });
  const type = (name: OilName, text: string): void => onChange({ [name]: text });
  const typed = { texts: oil, problems, onType: type };
  return (
    <>
      {basis.correctionTable && (
        <SwitchRow
          testID="observed"
          label={t('ticket.observed')}
          value={isObserved}
          onChange={() => onChange(switchDensity(latest()))}
        />
      )}
      <StoredNumber field={value} of={typed} />
      {sampleTemperature && <StoredNumber field={sampleTemperature} of={typed} />}
      {sampleTemperature && <GlassSwitch value={oil.glass} onChange={(glass) => onChange({ glass })} />}
    </>
  );
}
