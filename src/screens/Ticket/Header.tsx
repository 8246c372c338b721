import { useState, type ReactNode } from 'react';
import { checkText } from '../../api/form/fields';
import { tableName, unitSymbol } from '../../api/language/labels';
import { TRADE_VOLUME_UNITS } from '../../api/measure/units';
import { isByDensity, type Table, type TableId } from '../../api/petroleum';
import { withChoices } from '../../api/ticket/choices';
import { ticketTitle } from '../../api/ticket/facts';
import { NAME_FIELD, OPTIONAL_HEADER_FIELDS, type Basis, type HeaderName } from '../../api/ticket/fields';
import { TICKET_KINDS, type TicketContent } from '../../api/ticket/ticket';
import { Choice } from '../shared/controls/choices';
import { Disclosure } from '../shared/controls/Disclosure';
import { TablePicker } from '../shared/controls/TablePicker';
import { UnitPicker } from '../shared/controls/UnitPicker';
import { WeightUnitPicker } from '../shared/controls/WeightUnitPicker';
import { FreeTextInput } from '../shared/form/FreeTextInput';
import { useI18n } from '../shared/hooks/context';
import { useLatest } from '../shared/hooks/useLatest';
import { Confirm } from '../shared/layout/Sheet';
import { FoldRow } from '../shared/records/FoldRow';
import { Pair } from './parts';
import { useChoose, type ChangeTicket } from './useTicket';

interface RowProps {
  basis: Basis;
  ticketName: string;
  isOpen: boolean;
  onToggle: (isOpen: boolean) => void;
}

/** The header, folded. */
export function HeaderRow({ basis: { table, units }, ticketName, isOpen, onToggle }: RowProps): ReactNode {
  const i18n = useI18n();
  const shownUnits = isByDensity(table) ? [units.volume, units.weight] : [units.volume];
  return (
    <FoldRow
      testID="ticket-header"
      title={ticketTitle(i18n, { ticketName })}
      detail={[tableName(i18n, table), ...shownUnits.map((unit) => unitSymbol(i18n, unit))].join(' · ')}
      open={isOpen}
      onFold={onToggle}
    />
  );
}

const isVcfTable = ({ kind }: Table): boolean => kind === 'vcf';

function Choices({
  basis: { table, units },
  kind,
  latestTicket,
  change,
}: Omit<Props, 'ticket'> & Pick<TicketContent, 'kind'> & { latestTicket: () => TicketContent }): ReactNode {
  const { t } = useI18n();
  const choose = useChoose(change);
  const [asked, setAsked] = useState<{ table: TableId; cleared: number }>();
  const chooseTable = (id: TableId): void => {
    const { cleared } = withChoices(latestTicket(), { table: id });
    if (cleared > 0) setAsked({ table: id, cleared });
    else choose({ table: id });
  };
  return (
    <>
      <Choice
        testID="kind"
        options={TICKET_KINDS.map((value) => ({ value, label: t(`ticket.kind.${value}`) }))}
        value={kind}
        onChange={(chosen) => change((ticket) => ({ ...ticket, kind: chosen }))}
      />
      <TablePicker offers={isVcfTable} value={table.id} onChange={chooseTable} />
      {asked && (
        <Confirm
          question={t('ticket.clearQuestion', { table: asked.table, amount: asked.cleared })}
          confirmLabel={t('common.clear')}
          onConfirm={() => choose({ table: asked.table })}
          onClose={() => setAsked(undefined)}
        />
      )}
      <Pair narrow>
        <UnitPicker
          testID="volume-unit"
          label={t('quantity.volumeUnit')}
          units={TRADE_VOLUME_UNITS}
          value={units.volume}
          onChange={(volumeUnit) => choose({ volumeUnit })}
        />
        {isByDensity(table) && (
          <WeightUnitPicker unit={units.weight} weighing={units.weighing} onChange={choose} />
        )}
      </Pair>
    </>
  );
}

interface Props {
  basis: Basis;
  ticket: TicketContent;
  change: ChangeTicket;
}

export function HeaderFields({ basis, ticket, change }: Props): ReactNode {
  const { t } = useI18n();
  const [more, setMore] = useState(() => OPTIONAL_HEADER_FIELDS.some(({ name }) => ticket[name] !== ''));
  const latestTicket = useLatest(ticket);
  const showsMore = more || OPTIONAL_HEADER_FIELDS.some((field) => checkText(field, ticket[field.name]));
  const type = (name: HeaderName, text: string): void => {
    if (name !== 'ticketName') setMore(true);
    change((current) => ({ ...current, [name]: text }));
  };
  return (
    <>
      <FreeTextInput field={NAME_FIELD} value={ticket.ticketName} onChange={type} />
      <Choices basis={basis} kind={ticket.kind} latestTicket={latestTicket} change={change} />
      <Disclosure testID="more" label={t('ticket.more')} open={showsMore} onChange={setMore} />
      {showsMore &&
        OPTIONAL_HEADER_FIELDS.map((field) => (
          <FreeTextInput key={field.name} field={field} value={ticket[field.name]} onChange={type} />
        ))}
    </>
  );
}
