import { memo, useDeferredValue, useState, type ReactNode, type Ref } from 'react';
import isEqual from 'react-fast-compare';
import { StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import { nextOrder, type FieldSpecs, type FieldValue } from '../../api/form/fields';
import { readForm, type ReadField } from '../../api/form/readForm';
import { applicable, type Fact } from '../../api/language/facts';
import { withTankAsNewProduct } from '../../api/ticket/choices';
import { gaugingFacts } from '../../api/ticket/facts';
import { GAUGING_FIELDS, PARCEL_FIELDS, TANK_FIELDS } from '../../api/ticket/fields';
import { LEVEL_AND_ROW_FIELDS, STAGE_FIELDS } from '../../api/ticket/levelFields';
import { rowTitle, tankTitle } from '../../api/ticket/names';
import { productOf, productsOf, withProduct } from '../../api/ticket/products';
import { takesParcel, type Row } from '../../api/ticket/rows';
import { withGauging, withoutClosing, withoutTank } from '../../api/ticket/tanks';
import { MAX_PRODUCTS, type Ticket } from '../../api/ticket/ticket';
import { Button, ButtonRow, IconButton } from '../shared/controls/buttons';
import { SwitchRow } from '../shared/controls/SwitchRow';
import { Fields } from '../shared/form/Fields';
import { Form, type FormHandle } from '../shared/form/Form';
import { useI18n } from '../shared/hooks/context';
import { InViewTogether } from '../shared/layout/Body';
import { InViewAtFirst } from '../shared/layout/InViewAtFirst';
import { Facts } from '../shared/layout/Section';
import type { Change } from '../shared/records/useDraft';
import { SPACE } from '../shared/theme';
import { GaugedBy, RowsUsed, StartPaper, TankNotReady, useLevelExtras } from './Levels';
import { densityExtras, Pair, type OnType } from './parts';
import { AddProduct, TankProduct } from './Products';
import { Remedies } from './Remedies';
import { useOpenRow, useShownTicket } from './shownTicket';
import { StageFields } from './StageFields';
import type { OpenGauging } from './useEditing';

function Heading({
  open: { stage, id },
  tankName,
  onClose,
}: {
  open: OpenGauging;
  tankName?: string;
  onClose: () => void;
}): ReactNode {
  const i18n = useI18n();
  return (
    <InViewAtFirst>
      <View style={styles.heading}>
        <Text testID="gauging-title" variant="titleMedium" role="heading" style={styles.title}>
          {rowTitle(i18n, { tank: { id, tankName }, stage })}
        </Text>
        <IconButton testID="close-tank" icon="close" label={i18n.t('common.close')} onPress={onClose} />
      </View>
    </InViewAtFirst>
  );
}

/** At closing it deletes that gauging only, unless the tank was first met there. */
function Remove({
  open: { stage, id, isNewTank },
  tankName,
  change,
  onClose,
}: Omit<Props, 'ref'> & { tankName?: string }): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const tank = { id, tankName };
  const isWhole = stage === 'opening' || isNewTank;
  const remove = (): void => {
    onClose();
    const name = isWhole ? tankTitle(i18n, tank) : rowTitle(i18n, { tank, stage });
    change((ticket) => (isWhole ? withoutTank : withoutClosing)(ticket, id), t('records.deleted', { name }));
  };
  return (
    <Button
      testID={isWhole ? 'remove-tank' : 'remove-gauging'}
      mode="text"
      icon="delete-outline"
      onPress={remove}
    >
      {t(isWhole ? 'ticket.removeTank' : 'ticket.removeGauging', { name: tankTitle(i18n, tank) })}
    </Button>
  );
}

/** The density of the oil that was received, which each of the product's tanks may take. */
function Parcel({ row: { tank, setup }, change }: { row: Row; change: Change<Ticket> }): ReactNode {
  const { t } = useI18n();
  const { ticket, context } = useShownTicket();
  const product = productOf(ticket, tank);
  const [autoFocus] = useState(!product.parcel);
  return (
    <Fields
      fields={readForm(PARCEL_FIELDS, product, setup, context).fields}
      extras={{ parcel: { autoFocus, hint: t('ticket.parcelHint') } }}
      onChange={(name, value) => change((current) => withProduct(current, product, { [name]: value }))}
    />
  );
}

interface Props {
  open: OpenGauging;
  change: Change<Ticket>;
  onClose: () => void;
  ref: Ref<FormHandle>;
}

const ORDER = nextOrder(TANK_FIELDS, STAGE_FIELDS, GAUGING_FIELDS);
const PAPER_ORDER = nextOrder(TANK_FIELDS, LEVEL_AND_ROW_FIELDS, STAGE_FIELDS, GAUGING_FIELDS);
const RESULTS = ['ctsh', 'roofAdjustment', 'vcf', 'netVolume', 'weight'];

const isExtra = ({ field }: ReadField): boolean =>
  (GAUGING_FIELDS as FieldSpecs)[field.name].optional === true;

/** Side by side. Compared by value, so that a keystroke in another field does not render their frames. */
const OptionalFields = memo(function OptionalFields({
  fields,
  onChange,
}: {
  fields: ReadField[];
  onChange: OnType;
}): ReactNode {
  return (
    <Pair>
      {fields.map((read) => (
        <Fields key={read.field.name} fields={[read]} onChange={onChange} />
      ))}
    </Pair>
  );
}, isEqual);

function Figures({ row }: { row: Row }): ReactNode {
  const i18n = useI18n();
  const { setup, figures, numbers, sounded } = row;
  const isResult = ({ name }: Fact): boolean =>
    RESULTS.includes(name) ||
    (name === 'volume' && !!sounded?.oil) ||
    (name === 'freeWater' && !!sounded?.water) ||
    (name === 'atBase' && !!numbers.observedValue);
  return (
    <>
      {figures && <Facts testID="tank" facts={applicable(gaugingFacts(i18n, setup, row)).filter(isResult)} />}
      <RowsUsed sounded={sounded} />
    </>
  );
}

/** They stand below the fields, and a keystroke does not wait for them. Only this renders a second time. */
function Results({ row }: { row: Row }): ReactNode {
  const shown = useDeferredValue(row);
  return <Figures row={shown} />;
}

/** One tank at one stage, in the list's place. */
export function GaugingForm({ open, change, onClose, ref }: Props): ReactNode {
  const { ticket, context } = useShownTicket();
  const { t } = useI18n();
  const row = useOpenRow(open);
  const { tank, setup, unchanged } = row;
  const gauging = row.gauging!;
  const productCount = productsOf(ticket).length;
  const type = (name: string, value: FieldValue): void =>
    void change((current) => withGauging(current, open, { [name]: value }));
  const isClosing = open.stage === 'closing';
  const namesTank = !isClosing || open.isNewTank;
  const offersProduct = namesTank && ticket.tanks.length > 1 && productCount < MAX_PRODUCTS;
  // Someone who left the last tank without a name is not asked for one first.
  const startsAtName =
    !!open.isNewTank && (ticket.tanks.length < 2 || !!ticket.tanks[ticket.tanks.length - 2].tankName);
  const gaugedBy = { place: open, by: gauging.by, isLinked: !!tank.siteTankId, change };
  const stageFields = <StageFields stage={open.stage} tankId={tank.id} change={change} />;
  const extras = {
    twoTrims: { below: stageFields },
    ...useLevelExtras(tank, gauging, open, change),
    tankName: { hint: isClosing ? t('ticket.wasEmpty') : undefined, autoFocus: startsAtName },
    volume: { placeholder: t('ticket.emptyHint'), autoFocus: !startsAtName && !gauging.volume },
    temperature: { hint: '' },
    ...densityExtras(setup, gauging.isObserved, type),
  };
  const fields = unchanged ? [] : row.fields;
  const [main, lesser] = [fields.filter((read) => !isExtra(read)), fields.filter(isExtra)];

  return (
    <Form ref={ref} order={gauging.by === 'paper' ? PAPER_ORDER : ORDER}>
      <Heading open={open} tankName={tank.tankName} onClose={onClose} />
      {!namesTank ? (
        <SwitchRow
          testID="unchanged"
          label={t('ticket.unchanged')}
          value={unchanged}
          onChange={(marked) => type('unchanged', marked || undefined)}
        />
      ) : (
        <Fields fields={readForm(TANK_FIELDS, tank, setup, context).fields} extras={extras} onChange={type} />
      )}
      {productCount > 1 && namesTank && <TankProduct key={productCount} place={open} change={change} />}
      <TankNotReady id={tank.id} problem={row.sounded?.problem} change={change} />
      {!unchanged && <GaugedBy {...gaugedBy} />}
      {gauging.by !== 'paper' && stageFields}
      <InViewTogether style={styles.required}>
        <Fields fields={main} extras={extras} onChange={type} />
      </InViewTogether>
      <Remedies fields={main} setup={setup} place={open} change={change} />
      {!unchanged && takesParcel(gauging) && <Parcel row={row} change={change} />}
      <OptionalFields fields={lesser} onChange={type} />
      <Results row={row} />
      {!unchanged && <StartPaper {...gaugedBy} />}
      {offersProduct && (
        <AddProduct onPress={() => change((current) => withTankAsNewProduct(current, open))} />
      )}
      <Remove open={open} tankName={tank.tankName} change={change} onClose={onClose} />
    </Form>
  );
}

/** They stay above the keyboard, and have no icons, so that they keep to one line. */
export function GaugingActions({
  hasNext,
  onSave,
}: {
  hasNext: boolean;
  onSave: (goesOn: boolean) => void;
}): ReactNode {
  const { t } = useI18n();
  return (
    <ButtonRow>
      <Button testID="save-tank" mode={hasNext ? 'outlined' : 'contained'} onPress={() => onSave(false)}>
        {t('common.save')}
      </Button>
      {hasNext && (
        <Button testID="next-tank" mode="contained" onPress={() => onSave(true)}>
          {t('ticket.nextTank')}
        </Button>
      )}
    </ButtonRow>
  );
}

const styles = StyleSheet.create({
  heading: { flexDirection: 'row', alignItems: 'center', marginVertical: -SPACE.s, marginRight: -SPACE.m },
  title: { flex: 1, minWidth: 0 },
  required: { gap: SPACE.s },
});
