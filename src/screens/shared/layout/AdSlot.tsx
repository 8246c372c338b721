import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useReadContext, useSetting, useI18n } from '../hooks/context';
import { useColors } from '../theme';
import { Hint } from './messages';

/** Where a banner goes. There is no ad network, so it loads and collects nothing. */
export function AdSlot(): ReactNode {
  const { t } = useI18n();
  const colors = useColors();
  const { fullAccess } = useReadContext();
  const adsConsent = useSetting('adsConsent');
  if (fullAccess || !adsConsent) return null;
  return (
    <View testID="ad-slot" style={[styles.banner, { backgroundColor: colors.surfaceVariant }]}>
      <Hint>{t('home.ad')}</Hint>
    </View>
  );
}

const styles = StyleSheet.create({
  banner: { minHeight: 50, alignItems: 'center', justifyContent: 'center' },
});
