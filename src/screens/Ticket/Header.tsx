import compact from 'lodash/compact';
import { useState, type ReactNode } from 'react';
import { readForm } from '../../api/form/readForm';
import { tableName, unitSymbol } from '../../api/language/labels';
import { TRADE_VOLUME_UNITS } from '../../api/measure/units';
import { isByDensity, TABLE_BY_ID, type Table, type TableId } from '../../api/petroleum';
import { convertedVolumeCount, withChoices, withVolumesMeant } from '../../api/ticket/choices';
import { TICKET_HEADER_FIELDS } from '../../api/ticket/fields';
import { identityText, ticketTitle } from '../../api/ticket/names';
import { productsOf, withNewProduct } from '../../api/ticket/products';
import type { Choices } from '../../api/ticket/setup';
import { TICKET_KINDS, type Ticket } from '../../api/ticket/ticket';
import { useAppSelector } from '../../state/store';
import { selectIsNumberTaken } from '../../state/tickets';
import { Choice } from '../shared/controls/choices';
import { DensityUnitPicker } from '../shared/controls/DensityUnitPicker';
import { TablePicker } from '../shared/controls/TablePicker';
import { UnitPicker } from '../shared/controls/UnitPicker';
import { WeightUnitPicker } from '../shared/controls/WeightUnitPicker';
import { Fields } from '../shared/form/Fields';
import { MeantAs } from '../shared/form/MeantAs';
import { useI18n } from '../shared/hooks/context';
import { Hint } from '../shared/layout/messages';
import { Confirm } from '../shared/layout/Sheet';
import { FoldRow } from '../shared/records/FoldRow';
import type { Change } from '../shared/records/useDraft';
import { Pair } from './parts';
import { AddProduct, Products } from './Products';
import { useShownTicket } from './shownTicket';
import { useClearing } from './useClearing';

/** The header, folded. */
export function HeaderRow({
  isOpen,
  onToggle,
}: {
  isOpen: boolean;
  onToggle: (isOpen: boolean) => void;
}): ReactNode {
  const i18n = useI18n();
  const {
    ticket,
    setup: { table, volumeUnit, weightUnit, hasWeight },
  } = useShownTicket();
  const shownUnits = hasWeight ? [volumeUnit, weightUnit] : [volumeUnit];
  const detail = compact([
    identityText(i18n, ticket),
    // Next ticket takes them over, and they are printed.
    ticket.place?.trim(),
    ticket.party?.trim(),
    tableName(i18n, table),
    ...shownUnits.map((unit) => unitSymbol(i18n, unit)),
  ]).join(' · ');
  return (
    <FoldRow
      testID="ticket-header"
      title={ticketTitle(i18n, ticket)}
      detail={detail}
      open={isOpen}
      onFold={onToggle}
    />
  );
}

const isVcfTable = ({ kind }: Table): boolean => kind === 'vcf';

function TicketChoices({ change }: { change: Change<Ticket> }): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const { ticket } = useShownTicket();
  const { kind, table, volumeUnit, weightUnit, weighing } = ticket;
  const [asked, setAsked] = useState<TableId>();
  const clearing = useClearing(change);
  const clearedBy = (choices: Partial<Choices>): number =>
    clearing.clearedBy((current) => withChoices(current, choices));
  const choose = (choices: Partial<Choices>): void =>
    clearing.choose((current) => withChoices(current, choices));
  const chooseTable = (id: TableId): void =>
    clearedBy({ table: id }) > 0 ? setAsked(id) : choose({ table: id });
  const converted = convertedVolumeCount(ticket);
  const unit = unitSymbol(i18n, volumeUnit);
  return (
    <>
      <Choice
        testID="kind"
        options={TICKET_KINDS.map((value) => ({ value, label: t(`ticket.kind.${value}`) }))}
        value={kind}
        onChange={(chosen) => change((current) => ({ ...current, kind: chosen }))}
      />
      <TablePicker offers={isVcfTable} value={table} onChange={chooseTable} />
      {asked && (
        <Confirm
          question={t('ticket.clearQuestion', { table: asked, amount: clearedBy({ table: asked }) })}
          confirmLabel={t('common.clear')}
          onConfirm={() => choose({ table: asked })}
          onClose={() => setAsked(undefined)}
        />
      )}
      <Pair narrow>
        <UnitPicker
          testID="volume-unit"
          label={t('quantity.volumeUnit')}
          units={TRADE_VOLUME_UNITS}
          value={volumeUnit}
          onChange={(chosen) => choose({ volumeUnit: chosen })}
        />
        {productsOf(ticket).some((product) => isByDensity(TABLE_BY_ID[product.table])) && (
          <WeightUnitPicker
            unit={ticket.noWeight ? undefined : weightUnit}
            weighing={weighing}
            onChange={(chosen) => choose({ ...chosen, noWeight: undefined })}
            onTurnOff={() => choose({ noWeight: true })}
          />
        )}
      </Pair>
      {converted > 0 && (
        <>
          <Hint>{t('ticket.converted', { amount: converted })}</Hint>
          <MeantAs
            testID="volume-unit"
            value={unit}
            onPress={() => change(withVolumesMeant, t('calculator.nowReadAs', { value: unit }))}
          />
        </>
      )}
    </>
  );
}

export function TicketHeaderFields({ change }: { change: Change<Ticket> }): ReactNode {
  const { t } = useI18n();
  const { ticket, setup, context } = useShownTicket();
  const hasSeveral = productsOf(ticket).length > 1;
  const isTaken = useAppSelector((state) => selectIsNumberTaken(state, ticket.id, ticket.ticketNumber));
  const extras = {
    ticketName: {
      below: (
        <>
          <TicketChoices change={change} />
          {hasSeveral && <Products change={change} />}
        </>
      ),
    },
    product: {
      hidden: hasSeveral,
      below: !hasSeveral && ticket.kind === 'tanks' && <AddProduct onPress={() => change(withNewProduct)} />,
    },
    remarks: { below: <DensityUnitPicker table={setup.table} unit={setup.densityUnit} /> },
    ticketNumber: { hint: isTaken ? t('ticket.numberTaken') : undefined },
  };
  return (
    <Fields
      fields={readForm(TICKET_HEADER_FIELDS, ticket, setup, context).fields}
      extras={extras}
      folded
      moreLabel={t('ticket.more')}
      onChange={(name, value) => change((current) => ({ ...current, [name]: value }))}
    />
  );
}
