import type { ReactNode } from 'react';
import type { FieldValue } from '../../api/form/fields';
import type { PressureUnit } from '../../api/petroleum';
import { withChoices } from '../../api/ticket/choices';
import { meterFacts } from '../../api/ticket/facts';
import { computeMeter } from '../../api/ticket/gauging';
import { LINKS } from '../../api/ticket/links';
import { linkText, meterSources } from '../../api/ticket/sources';
import type { Ticket } from '../../api/ticket/ticket';
import { PressureUnitPicker } from '../shared/controls/PressureUnitPicker';
import { Fields, useRolloverExtras } from '../shared/form/Fields';
import { useI18n } from '../shared/hooks/context';
import { Facts } from '../shared/layout/Section';
import type { Change } from '../shared/records/useDraft';
import { densityExtras } from './parts';
import { Remedies } from './Remedies';
import { useShownTicket } from './shownTicket';

const RESULTS = ['observedVolume', 'atBase', 'ctl', 'cpl', 'vcf', 'standardVolume'];

export function MeterForm({ change }: { change: Change<Ticket> }): ReactNode {
  const i18n = useI18n();
  const { ticket, setup, context } = useShownTicket();
  const { meter = {}, pressureUnit } = ticket;
  const label = linkText(i18n, ticket, LINKS.previous);
  const { fields, figures } = computeMeter(setup, meter, context, meterSources(ticket, label));
  const type = (name: string, value: FieldValue): void =>
    void change((current) => ({ ...current, meter: { ...current.meter, [name]: value } }));
  const choose = (unit: PressureUnit): void =>
    void change((current) => withChoices(current, { pressureUnit: unit }));
  const extras = {
    ...densityExtras(setup, meter.isObserved, type),
    sedimentPct: { above: <Remedies fields={fields} setup={setup} change={change} /> },
    rolledOver: useRolloverExtras(meter),
    meterFactor: { placeholder: '1' },
    pressure: { button: <PressureUnitPicker value={pressureUnit} onChange={choose} /> },
  };
  return (
    <>
      <Fields fields={fields} extras={extras} onChange={type} />
      {figures && (
        <Facts
          testID="meter"
          facts={meterFacts(i18n, setup, meter, figures).filter(({ name }) => RESULTS.includes(name))}
        />
      )}
    </>
  );
}
