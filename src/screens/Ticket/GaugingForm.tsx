import type { ReactNode, Ref } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import { valueText } from '../../api/language/facts';
import { gaugingFacts, readingFact, rowTitle, tankTitle } from '../../api/ticket/facts';
import { TANK_NAME_FIELD } from '../../api/ticket/fields';
import { readGauging } from '../../api/ticket/gauging';
import {
  gaugingAt,
  withGauging,
  withoutTank,
  withTankBack,
  type GaugingChange,
} from '../../api/ticket/tanks';
import { IconButton } from '../shared/controls/buttons';
import { SwitchRow } from '../shared/controls/SwitchRow';
import { Form, type FormHandle } from '../shared/form/Form';
import { FreeTextInput } from '../shared/form/FreeTextInput';
import { useI18n } from '../shared/hooks/context';
import { InViewAtFirst } from '../shared/layout/InViewAtFirst';
import { Hint } from '../shared/layout/messages';
import { Facts } from '../shared/layout/Section';
import { useToast } from '../shared/layout/Toast';
import { SPACE } from '../shared/theme';
import { DensityFields } from './DensityFields';
import { Pair } from './parts';
import { useReckoned } from './reckoned';
import { StoredNumber } from './StoredNumber';
import type { OpenGauging } from './useEditing';
import type { ChangeTicket } from './useTicket';

interface HeadingProps {
  open: OpenGauging;
  tankName: string;
  change: ChangeTicket;
  onClose: () => void;
}

function Heading({ open: { stage, id }, tankName, change, onClose }: HeadingProps): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const toast = useToast();
  const tank = { id, tankName };
  const name = tankTitle(i18n, tank);
  const remove = (): void => {
    onClose();
    const before = change((ticket) => withoutTank(ticket, id));
    if (before?.tanks.some((each) => each.id === id))
      toast(t('records.deleted', { name }), () => change((ticket) => withTankBack(ticket, before, id)));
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
  change: ChangeTicket;
  onClose: () => void;
  ref: Ref<FormHandle>;
}

const ORDER = ['tankName', 'volume', 'temperature', 'value', 'sampleTemperature', 'freeWater', 'sedimentPct'];
const RESULTS = ['vcf', 'netVolume', 'weight'];

/** One tank at one stage, in the list's place. */
export function GaugingForm({ open, change, onClose, ref }: Props): ReactNode {
  const {
    ticket,
    reckoning: { basis },
  } = useReckoned();
  const i18n = useI18n();
  const { t } = i18n;
  const { fields } = basis;
  const { tank, gauging, unchanged } = gaugingAt(ticket, open);
  const { problems, figures } = readGauging(basis, unchanged ? tank : gauging);
  const { isObserved } = gauging;
  const amend = (amendment: GaugingChange): void =>
    void change((current) => withGauging(current, open, amendment));
  const type = (name: string, text: string): void => amend({ [name]: text });
  const typed = { texts: gauging, problems, onType: type };
  const isClosing = open.stage === 'closing';
  // Water is gauged anew, so it is not carried over, but it must not be forgotten either.
  const [waterAtOpening] = isClosing ? readingFact(i18n, fields.freeWater, tank.freeWater) : [];
  // Someone who left the last tank without a name is not asked for one first.
  const startsAtName = !!open.isNewTank && ticket.tanks[ticket.tanks.length - 2]?.tankName !== '';

  const results =
    figures &&
    gaugingFacts(i18n, basis, gauging, figures).filter(
      ({ name }) => RESULTS.includes(name) || (isObserved && name === 'atBase'),
    );

  return (
    <Form ref={ref} order={ORDER}>
      <Heading open={open} tankName={tank.tankName} change={change} onClose={onClose} />
      {(!isClosing || open.isNewTank) && (
        <FreeTextInput
          field={TANK_NAME_FIELD}
          value={tank.tankName}
          hint={isClosing ? t('ticket.wasEmpty') : undefined}
          autoFocus={startsAtName}
          onChange={type}
        />
      )}
      {isClosing && !open.isNewTank && (
        <SwitchRow
          testID="unchanged"
          label={t('ticket.unchanged')}
          value={unchanged}
          onChange={(marked) => amend({ unchanged: marked })}
        />
      )}
      {!unchanged && (
        <>
          <StoredNumber
            field={fields.volume}
            of={typed}
            hint={t('ticket.emptyHint')}
            autoFocus={!startsAtName && gauging.volume === ''}
          />
          <StoredNumber field={fields.temperature} of={typed} hint="" />
          <DensityFields basis={basis} oil={gauging} problems={problems} onChange={amend} />
          <Pair>
            <StoredNumber
              field={fields.freeWater}
              of={typed}
              hint={waterAtOpening && `${t('ticket.opening')}: ${valueText(i18n, waterAtOpening.value)}`}
            />
            <StoredNumber field={fields.sedimentPct} of={typed} />
          </Pair>
        </>
      )}
      {results && <Facts testID="tank" facts={results} />}
      <Hint>{t('ticket.note.tankTables')}</Hint>
    </Form>
  );
}

const styles = StyleSheet.create({
  heading: { flexDirection: 'row', alignItems: 'center', marginVertical: -SPACE.s, marginRight: -SPACE.m },
  title: { flex: 1, minWidth: 0 },
});
