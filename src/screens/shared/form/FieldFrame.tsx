import type { ReactNode, Ref } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import { LiveRegion } from '../layout/LiveRegion';
import { Hint } from '../layout/messages';
import { SPACE, useColors } from '../theme';

interface Props {
  testID: string;
  label?: string;
  besideLabel?: ReactNode;
  hint?: string;
  error?: string;
  /** Under the message. */
  remedy?: ReactNode;
  ref?: Ref<View>;
  onLayout?: () => void;
  children: ReactNode;
}

/** The label stands above its control, where it can wrap: Paper's floating one is cut off in long languages. */
export function FieldFrame({
  testID,
  label,
  besideLabel,
  hint,
  error,
  remedy,
  ref,
  onLayout,
  children,
}: Props): ReactNode {
  const colors = useColors();
  return (
    <View ref={ref} collapsable={false} style={styles.field} onLayout={onLayout}>
      {besideLabel ? (
        <View style={styles.labelRow}>
          <Text variant="titleSmall" style={styles.label}>
            {label}
          </Text>
          {besideLabel}
        </View>
      ) : (
        !!label && <Text variant="titleSmall">{label}</Text>
      )}
      {children}
      {error ? (
        <LiveRegion text={error} role="alert">
          <Text testID={`${testID}-error`} variant="bodySmall" style={{ color: colors.error }}>
            {error}
          </Text>
        </LiveRegion>
      ) : (
        !!hint && <Hint>{hint}</Hint>
      )}
      {remedy}
    </View>
  );
}

const styles = StyleSheet.create({
  field: { gap: SPACE.xs },
  labelRow: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'flex-end',
    justifyContent: 'flex-end',
    columnGap: SPACE.s,
  },
  label: { flexGrow: 1, flexShrink: 1, flexBasis: 120, minWidth: 0 },
});
