import partition from 'lodash/partition';
import type { ReactNode, Ref } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import { fieldFacts } from '../../api/form/facts';
import { nextOrder, type FieldSpecs, type FieldValue } from '../../api/form/fields';
import { readForm, type ReadField } from '../../api/form/readForm';
import { applicable, valueText, type Fact } from '../../api/language/facts';
import { gaugingFacts, rowTitle, tankTitle } from '../../api/ticket/facts';
import { GAUGING_FIELDS, TANK_FIELDS } from '../../api/ticket/fields';
import { computeGauging } from '../../api/ticket/gauging';
import { gaugingAt, withGauging, withoutTank } from '../../api/ticket/tanks';
import type { Ticket } from '../../api/ticket/ticket';
import { Button, ButtonRow, IconButton } from '../shared/controls/buttons';
import { SwitchRow } from '../shared/controls/SwitchRow';
import { Fields } from '../shared/form/Fields';
import { Form, type FormHandle } from '../shared/form/Form';
import { useI18n } from '../shared/hooks/context';
import { InViewAtFirst } from '../shared/layout/InViewAtFirst';
import { Hint } from '../shared/layout/messages';
import { Facts } from '../shared/layout/Section';
import type { Change } from '../shared/records/useDraft';
import { SPACE } from '../shared/theme';
import { Pair } from './parts';
import { useShownTicket } from './shownTicket';
import type { OpenGauging } from './useEditing';

interface HeadingProps {
  open: OpenGauging;
  tankName?: string;
  change: Change<Ticket>;
  onClose: () => void;
}

function Heading({ open: { stage, id }, tankName, change, onClose }: HeadingProps): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const tank = { id, tankName };
  const name = tankTitle(i18n, tank);
  const remove = (): void => {
    onClose();
    change((ticket) => withoutTank(ticket, id), t('records.deleted', { name }));
  };
  return (
    <InViewAtFirst>
      <View style={styles.heading}>
        <Text testID="gauging-title" variant="titleMedium" role="heading" style={styles.title}>
          {rowTitle(i18n, { tank, stage })}
        </Text>
        <IconButton
          testID="remove-tank"
          icon="delete-outline"
          label={`${t('common.delete')}: ${name}`}
          onPress={remove}
        />
        <IconButton testID="close-tank" icon="close" label={t('common.close')} onPress={onClose} />
      </View>
    </InViewAtFirst>
  );
}

interface Props {
  open: OpenGauging;
  change: Change<Ticket>;
  onClose: () => void;
  ref: Ref<FormHandle>;
}

const ORDER = nextOrder(TANK_FIELDS, GAUGING_FIELDS);
const RESULTS = ['vcf', 'netVolume', 'weight'];

const isExtra = ({ field }: ReadField): boolean =>
  (GAUGING_FIELDS as FieldSpecs)[field.name].optional === true;

/** One tank at one stage, in the list's place. */
export function GaugingForm({ open, change, onClose, ref }: Props): ReactNode {
  const { ticket, setup, context } = useShownTicket();
  const i18n = useI18n();
  const { t } = i18n;
  const { tank, gauging, unchanged } = gaugingAt(ticket, open);
  const computed = computeGauging(setup, unchanged ? tank : gauging, context);
  const type = (name: string, value: FieldValue): void =>
    void change((current) => withGauging(current, open, { [name]: value }));
  const isClosing = open.stage === 'closing';
  // Water is gauged anew, so it is not carried over, but it must not be forgotten either.
  const waterAtOpening =
    isClosing &&
    applicable(fieldFacts(i18n, computeGauging(setup, tank, context).fields)).find(
      ({ name }) => name === 'freeWater',
    );
  // Someone who left the last tank without a name is not asked for one first.
  const startsAtName =
    !!open.isNewTank && (ticket.tanks.length < 2 || !!ticket.tanks[ticket.tanks.length - 2].tankName);
  const extras = {
    tankName: { hint: isClosing ? t('ticket.wasEmpty') : undefined, autoFocus: startsAtName },
    volume: { hint: t('ticket.emptyHint'), autoFocus: !startsAtName && !gauging.volume },
    temperature: { hint: '' },
    freeWater: {
      hint: waterAtOpening ? `${t('ticket.opening')}: ${valueText(i18n, waterAtOpening.value)}` : undefined,
    },
  };
  const [lesser, main] = partition(unchanged ? [] : computed.fields, isExtra);
  const isResult = ({ name }: Fact): boolean =>
    RESULTS.includes(name) || (name === 'atBase' && !!computed.numbers.observedValue);

  return (
    <Form ref={ref} order={ORDER}>
      <Heading open={open} tankName={tank.tankName} change={change} onClose={onClose} />
      {isClosing && !open.isNewTank ? (
        <SwitchRow
          testID="unchanged"
          label={t('ticket.unchanged')}
          value={unchanged}
          onChange={(marked) => type('unchanged', marked || undefined)}
        />
      ) : (
        <Fields fields={readForm(TANK_FIELDS, tank, setup, context).fields} extras={extras} onChange={type} />
      )}
      <Fields fields={main} extras={extras} onChange={type} />
      <Pair>
        {lesser.map((read) => (
          <Fields key={read.field.name} fields={[read]} extras={extras} onChange={type} />
        ))}
      </Pair>
      {computed.figures && (
        <Facts testID="tank" facts={applicable(gaugingFacts(i18n, setup, computed)).filter(isResult)} />
      )}
      <Hint>{t('ticket.note.tankTables')}</Hint>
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
});
