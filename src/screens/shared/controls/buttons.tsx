import { Children, type ReactNode } from 'react';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';
import { ActivityIndicator, Icon, Text, TouchableRipple } from 'react-native-paper';
import { PANEL, RADIUS_DP, SPACE, TOUCH_DP, useColors } from '../theme';

interface ButtonProps {
  testID?: string;
  mode?: 'contained' | 'destructive' | 'outlined' | 'text';
  icon?: string;
  disabled?: boolean;
  loading?: boolean;
  style?: StyleProp<ViewStyle>;
  onPress: () => void;
  children: string;
}

/** In place of Paper's button, which is 40 dp high and cuts its label off rather than wrap it. */
export function Button({
  mode = 'outlined',
  icon,
  loading,
  style,
  children,
  ...press
}: ButtonProps): ReactNode {
  const colors = useColors();
  const fill = mode === 'contained' ? colors.primary : mode === 'destructive' ? colors.error : undefined;
  const color = press.disabled ? colors.onSurfaceDisabled : fill ? colors.onPrimary : colors.primary;
  const look = {
    backgroundColor: fill && (press.disabled ? colors.surfaceDisabled : fill),
    borderColor: press.disabled ? colors.surfaceDisabled : colors.outline,
    borderWidth: mode === 'outlined' ? 1 : 0,
  };
  return (
    <View style={[styles.action, look, style]}>
      <TouchableRipple {...press} role="button" style={styles.target}>
        <View style={styles.content}>
          {loading ? <ActivityIndicator size={18} /> : icon && <Icon source={icon} size={18} color={color} />}
          <Text variant="labelLarge" style={[styles.label, { color }]}>
            {children}
          </Text>
        </View>
      </TouchableRipple>
    </View>
  );
}

interface IconButtonProps extends Pick<ButtonProps, 'testID' | 'disabled' | 'loading' | 'onPress'> {
  icon: string;
  label: string;
  mode?: 'contained' | 'contained-tonal' | 'outlined';
  /** In a header, or on the display. */
  onPanel?: boolean;
  'aria-expanded'?: boolean;
}

export function IconButton({ icon, label, mode, onPanel, loading, ...press }: IconButtonProps): ReactNode {
  const colors = useColors();
  const [active, inactive] = onPanel
    ? [PANEL.text, PANEL.disabled]
    : [colors.onSurfaceVariant, colors.onSurfaceDisabled];
  const color = press.disabled ? inactive : mode === 'contained' ? colors.onPrimary : active;
  const looks = {
    contained: { backgroundColor: colors.primary },
    'contained-tonal': { backgroundColor: colors.surfaceVariant },
    outlined: { borderWidth: 1, borderColor: colors.outline },
  };
  return (
    <TouchableRipple
      role="button"
      {...press}
      borderless
      aria-label={label}
      rippleColor={`${PANEL.accent}44`}
      style={[styles.icon, mode && looks[mode]]}
    >
      {loading ? (
        <ActivityIndicator size={24} color={active} />
      ) : (
        <Icon source={icon} size={24} color={color} />
      )}
    </TouchableRipple>
  );
}

/** Side by side where the labels fit, else one above the other. */
export function ButtonRow({ children }: { children: ReactNode }): ReactNode {
  return (
    <View style={styles.row}>
      {Children.map(children, (child) => child && <View style={styles.inRow}>{child}</View>)}
    </View>
  );
}

const styles = StyleSheet.create({
  // Growing is the row's business: on phones a growing child fills a column to the screen's height.
  action: { maxWidth: '100%', borderRadius: RADIUS_DP },
  inRow: { flexGrow: 1, maxWidth: '100%' },
  target: {
    minHeight: TOUCH_DP,
    justifyContent: 'center',
    paddingHorizontal: SPACE.m,
    paddingVertical: SPACE.xs,
  },
  content: { flexDirection: 'row', alignItems: 'center', justifyContent: 'center', gap: SPACE.s },
  label: { flexShrink: 1, minWidth: 0, textAlign: 'center' },
  icon: {
    width: TOUCH_DP,
    height: TOUCH_DP,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: RADIUS_DP,
  },
  row: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.s },
});
