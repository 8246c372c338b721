import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon, Text } from 'react-native-paper';
import { SPACE, useColors } from '../theme';
import { LiveRegion } from './LiveRegion';

interface Props {
  text: string;
  testID: string;
  action?: ReactNode;
}

export function Warning({ text, testID, action }: Props): ReactNode {
  const colors = useColors();
  return (
    <LiveRegion
      text={text}
      testID={testID}
      role="alert"
      style={[styles.warning, { backgroundColor: colors.errorContainer }]}
    >
      <Icon source="alert" size={20} color={colors.onErrorContainer} />
      <Text variant="bodySmall" style={[styles.text, { color: colors.onErrorContainer }]}>
        {text}
      </Text>
      {action}
    </LiveRegion>
  );
}

export function Hint({ children }: { children: string }): ReactNode {
  return (
    <Text variant="bodySmall" style={{ color: useColors().onSurfaceVariant }}>
      {children}
    </Text>
  );
}

export function EmptyState({
  icon,
  title,
  children,
}: {
  icon: string;
  title: string;
  children?: ReactNode;
}): ReactNode {
  return (
    <View testID="empty-state" style={styles.empty}>
      <Icon source={icon} size={48} color={useColors().outline} />
      <Text variant="titleMedium" style={styles.centred}>
        {title}
      </Text>
      {children && <Text style={styles.centred}>{children}</Text>}
    </View>
  );
}

const styles = StyleSheet.create({
  warning: { flexDirection: 'row', alignItems: 'center', gap: SPACE.s, paddingLeft: SPACE.m },
  text: { flex: 1, minWidth: 0, paddingVertical: SPACE.s, paddingRight: SPACE.s },
  empty: { alignItems: 'center', gap: SPACE.s, paddingVertical: 2 * SPACE.xl },
  centred: { textAlign: 'center' },
});
