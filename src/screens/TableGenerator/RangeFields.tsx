import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import type { ReadNumber } from '../../api/form/readField';
import type { TypedNumber } from '../../api/form/typedNumber';
import { inputName, rangeText } from '../../api/language/labels';
import { limitOf, type Input, type Side, type Table } from '../../api/petroleum';
import { NumberInput } from '../shared/form/NumberInput';
import { useI18n } from '../shared/hooks/context';
import { Hint } from '../shared/layout/messages';
import { Section } from '../shared/layout/Section';
import { SPACE } from '../shared/theme';

interface Props {
  table: Table;
  side: Side;
  input: Input;
  fields: ReadNumber[];
  onType: (input: Input, part: string, typed: TypedNumber | undefined) => void;
}

export function RangeFields({ table, side, input, fields, onType }: Props): ReactNode {
  const type = (part: string, typed: TypedNumber | undefined): void => onType(input, part, typed);
  const i18n = useI18n();
  const { t } = i18n;
  const limit = limitOf(table, input);
  return (
    <Section title={`${t(`generator.${side}`)}: ${inputName(i18n, table, input)}`}>
      <Hint>{t('problem.validRange', { range: rangeText(i18n, limit.range, fields[0].field.unit) })}</Hint>
      <View style={styles.range}>
        {fields.map((read) => (
          <View key={read.field.name} style={styles.part}>
            <NumberInput read={read} hint="" onChange={type} />
          </View>
        ))}
      </View>
    </Section>
  );
}

const styles = StyleSheet.create({
  range: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.s },
  part: { flexGrow: 1, flexBasis: 150 },
});
