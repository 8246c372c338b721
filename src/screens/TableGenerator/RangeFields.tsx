import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import type { FieldProblem } from '../../api/form/problems';
import { rangeField, type RangeText, type ReadRange } from '../../api/generator/form';
import { inputName, rangeText } from '../../api/language/labels';
import { AXIS_PARTS, limitOf, type AxisPart, type Input, type Side, type Table } from '../../api/petroleum';
import { NumberInput } from '../shared/form/NumberInput';
import { useI18n } from '../shared/hooks/context';
import { Hint } from '../shared/layout/messages';
import { Section } from '../shared/layout/Section';
import { SPACE } from '../shared/theme';

interface Props {
  table: Table;
  side: Side;
  input: Input;
  text: RangeText;
  problems: ReadRange['problems'];
  onType: (input: Input, part: AxisPart, text: string) => void;
}

interface PartProps extends Omit<Props, 'text' | 'problems'> {
  part: AxisPart;
  value: string;
  problem: FieldProblem | undefined;
}

function RangePart({ table, side, input, part, value, problem, onType }: PartProps): ReactNode {
  return (
    <View style={styles.part}>
      <NumberInput
        field={rangeField(side, part, limitOf(table, input))}
        hint=""
        value={value}
        problem={problem}
        onChange={(_, text) => onType(input, part, text)}
      />
    </View>
  );
}

export function RangeFields({ text, problems, ...axis }: Props): ReactNode {
  const { table, side, input } = axis;
  const i18n = useI18n();
  const { t } = i18n;
  const limit = limitOf(table, input);
  return (
    <Section title={`${t(`generator.${side}`)}: ${inputName(i18n, table, input)}`}>
      <Hint>{t('problem.validRange', { range: rangeText(i18n, limit.range, limit.unit) })}</Hint>
      <View style={styles.range}>
        {AXIS_PARTS.map((part) => (
          <RangePart key={part} {...axis} part={part} value={text[part]} problem={problems[part]} />
        ))}
      </View>
    </Section>
  );
}

const styles = StyleSheet.create({
  range: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.s },
  part: { flexGrow: 1, flexBasis: 150 },
});
