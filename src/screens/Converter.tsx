import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  converterUnitName,
  converterUnitSymbol,
  FIRST_CHOICES,
  inMetricUnit,
  offeredProduct,
  OTHER_END,
  readConverter,
  type ConverterChoices,
  type End,
  type Typed,
} from '../api/converter/form';
import { CATEGORIES, CONVERTER_UNITS, type Category } from '../api/converter/units';
import type { TypedNumber } from '../api/form/typedNumber';
import { commodityName } from '../api/language/labels';
import { DENSITY_COMMODITIES } from '../api/measure/density';
import { settingsChanged } from '../state/settings';
import { useAppDispatch } from '../state/store';
import { IconButton } from './shared/controls/buttons';
import { Choice, Picker } from './shared/controls/choices';
import { OfferedTable } from './shared/controls/OfferedTable';
import { DensityUnitContext, NumberInput } from './shared/form/NumberInput';
import { useI18n, useReadContext, useSetting } from './shared/hooks/context';
import { useTyping } from './shared/hooks/useTyping';
import { Body, InViewTogether } from './shared/layout/Body';
import { LiveRegion } from './shared/layout/LiveRegion';
import { Hint } from './shared/layout/messages';
import { Screen } from './shared/layout/Screen';
import { SPACE } from './shared/theme';

const NOTHING_TYPED: Typed = { end: 'from' };

export function Converter(): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const dispatch = useAppDispatch();
  const choices = useSetting('converter') ?? FIRST_CHOICES;
  const [typing, setTyping] = useTyping<Partial<Record<Category, Typed>>>('converter');
  const { category } = choices;
  const pair = choices[category];
  const typed = typing?.[category] ?? NOTHING_TYPED;
  const read = readConverter(choices, typed, useReadContext());
  const offer = offeredProduct(choices, typed.end, read[typed.end]);
  const units = CONVERTER_UNITS[category].map((value) => ({
    value,
    label: converterUnitSymbol(i18n, value),
    detail: converterUnitName(i18n, value),
  }));

  const choose = (change: Partial<ConverterChoices>): void =>
    void dispatch(settingsChanged({ converter: { ...choices, ...change } }));
  const type = (end: string, number: TypedNumber | undefined): void =>
    setTyping({ ...typing, [category]: { end, number } });
  const swap = (): void => {
    choose({ [category]: { from: pair.to, to: pair.from } });
    type(OTHER_END[typed.end], typed.number);
  };

  const unitPicker = (end: End): ReactNode => (
    <View style={styles.unit}>
      <Picker
        testID={`unit-${end}`}
        label={t(`converter.${end}`)}
        options={units}
        value={pair[end]}
        onChange={(unit) => choose({ [category]: { ...pair, [end]: unit } })}
      />
    </View>
  );
  const field = (end: End): ReactNode => {
    const result = end !== typed.end && read[end].text;
    const spoken = result ? `${result} ${converterUnitSymbol(i18n, pair[end])}` : undefined;
    return (
      <LiveRegion text={spoken} style={styles.field}>
        <DensityUnitContext
          value={(unit) =>
            choose({
              density: { ...pair, [end]: inMetricUnit(pair[end], unit) } as ConverterChoices['density'],
            })
          }
        >
          <NumberInput read={read[end]} onChange={type} />
        </DensityUnitContext>
      </LiveRegion>
    );
  };
  return (
    <Screen title={t('converter.title')}>
      <Body>
        <Choice
          testID="category"
          options={CATEGORIES.map((value) => ({ value, label: t(`converter.${value}`) }))}
          value={category}
          onChange={(chosen) => choose({ category: chosen })}
        />
        {category === 'density' && (
          <Picker
            testID="commodity"
            label={t('converter.commodity')}
            options={DENSITY_COMMODITIES.map((value) => ({ value, label: commodityName(i18n, value) }))}
            value={choices.commodity}
            onChange={(commodity) => choose({ commodity })}
          />
        )}
        <View style={styles.units}>
          {unitPicker('from')}
          <IconButton testID="swap-units" icon="swap-horizontal" label={t('converter.swap')} onPress={swap} />
          {unitPicker('to')}
        </View>
        <InViewTogether style={styles.fields}>
          {field('from')}
          {field('to')}
        </InViewTogether>
        {offer && (
          <OfferedTable
            offer={offer}
            label={commodityName(i18n, offer.table.commodity)}
            onChoose={() => choose({ commodity: offer.table.commodity })}
          />
        )}
        {category === 'volume' && <Hint>{t('converter.sameTemperature')}</Hint>}
      </Body>
    </Screen>
  );
}

const styles = StyleSheet.create({
  units: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'flex-end', gap: SPACE.xs },
  unit: { flexGrow: 1, flexBasis: 110 },
  // The fields stand together, so that a keyboard leaves both in view.
  fields: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.m },
  field: { flexGrow: 1, flexBasis: 250, maxWidth: '100%' },
});
