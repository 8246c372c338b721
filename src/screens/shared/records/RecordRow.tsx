import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon, Text, TouchableRipple } from 'react-native-paper';
import { REGULAR, SPACE, STRONG, TABULAR, TOUCH_DP, useColors } from '../theme';

interface Props {
  testID: string;
  title: string;
  /** After the title, and lighter. */
  aside?: string;
  detail?: string;
  figure?: string;
  /** Under the figure. */
  figureDetail?: string;
  /** Something that is wrong with it, in red. */
  warning?: string;
  /** Such as a button, after the figure. */
  end?: ReactNode;
  onPress?: () => void;
}

/** A record, a tank or a run as one short row that opens. */
export function RecordRow({
  testID,
  title,
  aside,
  detail,
  figure,
  figureDetail,
  warning,
  end,
  onPress,
}: Props): ReactNode {
  const colors = useColors();
  const muted = { color: colors.onSurfaceVariant };
  return (
    <View style={[styles.row, { backgroundColor: colors.surface, borderColor: colors.outlineVariant }]}>
      <TouchableRipple testID={testID} role="button" style={styles.target} onPress={onPress}>
        <View>
          <View style={styles.line}>
            <Text variant="bodyLarge" style={[styles.words, STRONG]}>
              {title}
              {!!aside && <Text variant="bodyMedium" style={[REGULAR, TABULAR, muted]}>{`  ${aside}`}</Text>}
            </Text>
            {!!figure && (
              <Text variant="bodyLarge" style={[styles.figure, STRONG]}>
                {figure}
              </Text>
            )}
          </View>
          <View style={styles.line}>
            {!!detail && (
              <Text variant="bodySmall" style={[styles.words, TABULAR, muted]}>
                {detail}
              </Text>
            )}
            {!!figureDetail && (
              <Text variant="bodySmall" style={[styles.figure, muted]}>
                {figureDetail}
              </Text>
            )}
          </View>
          {!!warning && (
            <View testID="row-warning" style={styles.warning}>
              <Icon source="alert" size={16} color={colors.error} />
              <Text variant="bodySmall" style={[styles.words, { color: colors.error }]}>
                {warning}
              </Text>
            </View>
          )}
        </View>
      </TouchableRipple>
      {end}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', borderBottomWidth: 1 },
  target: {
    flex: 1,
    minWidth: 0,
    minHeight: TOUCH_DP,
    justifyContent: 'center',
    paddingHorizontal: SPACE.l,
    paddingVertical: 6,
  },
  line: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'flex-end', columnGap: SPACE.m },
  words: { flexGrow: 1, flexShrink: 1, flexBasis: '40%', minWidth: 0 },
  figure: { ...TABULAR, maxWidth: '100%', textAlign: 'right' },
  warning: { flexDirection: 'row', alignItems: 'center', gap: SPACE.xs },
});
