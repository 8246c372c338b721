import { useState, type ReactNode } from 'react';
import { underMark } from '../../api/form/numberText';
import { unitSymbol } from '../../api/language/labels';
import type { PressureUnit } from '../../api/petroleum';
import { meterFacts } from '../../api/ticket/facts';
import type { Basis, MeterName } from '../../api/ticket/fields';
import { readMeter } from '../../api/ticket/meter';
import { BLANK_METER, type Meter } from '../../api/ticket/ticket';
import { PressureUnitPicker } from '../shared/controls/PressureUnitPicker';
import { RegisterChoice } from '../shared/controls/RegisterChoice';
import { MeantAs } from '../shared/form/MeantAs';
import { useI18n } from '../shared/hooks/context';
import { useLatest } from '../shared/hooks/useLatest';
import { Facts } from '../shared/layout/Section';
import { DensityFields } from './DensityFields';
import { StoredNumber } from './StoredNumber';
import { useChoose, type ChangeTicket } from './useTicket';

interface Props {
  basis: Basis;
  meter: Meter | undefined;
  change: ChangeTicket;
}

const RESULTS = ['observedVolume', 'atBase', 'ctl', 'cpl', 'vcf', 'standardVolume'];

export function MeterForm({ basis, meter = BLANK_METER, change }: Props): ReactNode {
  const i18n = useI18n();
  const choose = useChoose(change);
  const [converted, setConverted] = useState<{ text: string; unit: PressureUnit }>();
  const { fields } = basis;
  const { problems, figures } = readMeter(basis, meter);
  const amend = (amendment: Partial<Meter>): void =>
    void change((ticket) => ({ ...ticket, meter: { ...(ticket.meter ?? BLANK_METER), ...amendment } }));
  const type = (name: MeterName, text: string): void => {
    if (name === 'pressure') setConverted(undefined);
    amend({ [name]: text });
  };
  const typed = { texts: meter, problems, onType: type };
  const latestPressure = useLatest(meter.pressure);
  const choosePressureUnit = (unit: PressureUnit): void => {
    if (unit === basis.pressureUnit) return;
    // Through any number of units, it is what was typed that may have been meant.
    const text = converted?.unit === basis.pressureUnit ? converted.text : latestPressure();
    setConverted(text.trim() ? { text, unit } : undefined);
    choose({ pressureUnit: unit });
  };
  const hasPressure = meter.pressure !== '';
  const results =
    figures && meterFacts(i18n, basis, meter, figures).filter(({ name }) => RESULTS.includes(name));
  return (
    <>
      <RegisterChoice value={meter.register} onChange={(register) => amend({ register })} />
      <StoredNumber field={fields.meterStart} of={typed} />
      <StoredNumber field={fields.meterEnd} of={typed} />
      <StoredNumber field={fields.meterFactor} of={typed} placeholder="1" />
      <StoredNumber field={fields.meterTemperature} of={typed} />
      {(hasPressure || basis.table.method.hasPressure) && (
        <StoredNumber
          field={fields.pressure}
          of={typed}
          button={<PressureUnitPicker value={basis.pressureUnit} onChange={choosePressureUnit} />}
        />
      )}
      {converted?.unit === basis.pressureUnit && (
        <MeantAs
          field="pressure"
          value={`${underMark(converted.text, '.', i18n.mark)}\u00a0${unitSymbol(i18n, converted.unit)}`}
          onPress={() => type('pressure', converted.text)}
        />
      )}
      {hasPressure && fields.density && <StoredNumber field={fields.density} of={typed} />}
      <DensityFields basis={basis} oil={meter} problems={problems} onChange={amend} />
      <StoredNumber field={fields.sedimentPct} of={typed} />
      {results && <Facts testID="meter" facts={results} />}
    </>
  );
}
