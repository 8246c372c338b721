import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import { valueText, type Fact } from '../../../api/language/facts';
import { useI18n } from '../hooks/context';
import { RADIUS_DP, SPACE, STRONG, TABULAR, useColors } from '../theme';

interface Props {
  title: string;
  testID?: string;
  children: ReactNode;
}

export function Section({ title, testID, children }: Props): ReactNode {
  const colors = useColors();
  return (
    <View
      testID={testID}
      style={[styles.section, { backgroundColor: colors.surface, borderColor: colors.outlineVariant }]}
    >
      <Text variant="titleMedium" role="heading">
        {title}
      </Text>
      {children}
    </View>
  );
}

interface FactLineProps {
  testID: string;
  label: string;
  text: string;
  strong?: boolean;
}

/** The label on the left, the figure on the right. A long figure drops to a line of its own. */
function FactLine({ testID, label, text, strong }: FactLineProps): ReactNode {
  const colors = useColors();
  return (
    <View style={styles.fact}>
      <Text style={[styles.label, { color: colors.onSurfaceVariant }]}>{label}</Text>
      <Text testID={testID} variant="bodyLarge" selectable style={[styles.figure, strong && STRONG]}>
        {text}
      </Text>
    </View>
  );
}

interface FactsProps {
  facts: Fact[];
  strong?: boolean;
  /** Each figure's is this, a hyphen and its name. */
  testID?: string;
}

export function Facts({ facts, strong, testID = 'shown' }: FactsProps): ReactNode {
  const i18n = useI18n();
  return (
    <View style={styles.facts}>
      {facts.map(({ name, label, value }) => (
        <FactLine
          key={name}
          testID={`${testID}-${name}`}
          label={label}
          text={valueText(i18n, value)}
          strong={strong}
        />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  section: { borderWidth: 1, borderRadius: RADIUS_DP, padding: SPACE.m, gap: SPACE.s },
  facts: { gap: 2 },
  fact: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'flex-end',
    columnGap: SPACE.m,
  },
  label: { flexGrow: 1, flexShrink: 1, flexBasis: '35%', maxWidth: '100%' },
  figure: { ...TABULAR, maxWidth: '100%', textAlign: 'right' },
});
