import { useEffect, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon, Text } from 'react-native-paper';
import { TRIAL_DAYS, type Product } from '../api/premium/billing';
import { askBilling, type BillingRequest } from '../state/entitlement';
import { useAppDispatch, useAppSelector } from '../state/store';
import { Button } from './shared/controls/buttons';
import { useReadContext, useServices, useI18n } from './shared/hooks/context';
import { useAccessText } from './shared/hooks/useAccessText';
import { Body } from './shared/layout/Body';
import { LiveRegion } from './shared/layout/LiveRegion';
import { Hint, Warning } from './shared/layout/messages';
import { Screen } from './shared/layout/Screen';
import { useDismissToast, useToast } from './shared/layout/Toast';
import type { ScreenProps } from './shared/routes';
import { SPACE, useColors } from './shared/theme';

const BENEFITS = ['range', 'tables', 'reports', 'ads'] as const;

export function Premium({ navigation, route }: ScreenProps<'premium'>): ReactNode {
  const { t } = useI18n();
  const colors = useColors();
  const dispatch = useAppDispatch();
  const toast = useToast();
  const dismissToast = useDismissToast();
  const { billing } = useServices();
  const { fullAccess } = useReadContext();
  const status = useAppSelector((state) => state.entitlement.status);
  const accessText = useAccessText();
  const reason = route.params?.reason;
  const [product, setProduct] = useState<Product>();
  const [pending, setPending] = useState<BillingRequest>();
  const [problem, setProblem] = useState<'unavailable' | 'trialUsed'>();

  useEffect(() => {
    billing.getProduct().then(setProduct, () => setProblem('unavailable'));
  }, [billing]);

  const call = async (name: BillingRequest): Promise<void> => {
    setPending(name);
    dismissToast();
    setProblem(undefined);
    const outcome = await dispatch(askBilling(name));
    setPending(undefined);
    if (outcome === 'unavailable' || outcome === 'trialUsed') setProblem(outcome);
    else if (name === 'restore')
      toast(t(outcome === 'granted' ? 'premium.outcome.restored' : 'premium.outcome.nothingToRestore'));
  };
  const button = (
    name: BillingRequest,
    testID: string,
    label: string,
    mode: 'contained' | 'outlined' | 'text',
  ): ReactNode => (
    <Button
      testID={testID}
      mode={mode}
      loading={pending === name}
      disabled={pending !== undefined}
      onPress={() => call(name)}
    >
      {label}
    </Button>
  );

  return (
    <Screen title={t('premium.title')}>
      {problem && <Warning testID="store-refusal" text={t(`premium.outcome.${problem}`)} />}
      <Body>
        <LiveRegion text={accessText}>
          <Text testID="access-status" variant="headlineSmall">
            {accessText}
          </Text>
        </LiveRegion>
        {reason && !fullAccess && (
          <Text testID="premium-reason" variant="titleMedium" style={{ color: colors.primary }}>
            {t(`premium.reason.${reason}`)}
          </Text>
        )}
        {BENEFITS.map((benefit) => (
          <View key={benefit} style={styles.benefit}>
            <Icon source="check-bold" size={22} color={colors.primary} />
            <Text variant="bodyLarge" style={styles.benefitText}>
              {t(`premium.benefit.${benefit}`)}
            </Text>
          </View>
        ))}
        {fullAccess && (
          <Button testID="continue" mode="contained" onPress={() => navigation.goBack()}>
            {t('premium.continue')}
          </Button>
        )}
        {status === 'free' &&
          button('startTrial', 'start-trial', t('premium.startTrial', { days: TRIAL_DAYS }), 'contained')}
        {status !== 'premium' && product && (
          <Text variant="titleMedium">
            {t(`premium.price.${product.period ?? 'month'}`, { price: product.price })}
          </Text>
        )}
        {status !== 'premium' &&
          button(
            'subscribe',
            'subscribe',
            t('premium.subscribe'),
            status === 'expired' ? 'contained' : 'outlined',
          )}
        {button('restore', 'restore', t('premium.restore'), 'text')}
        <Hint>{t('premium.noPayment')}</Hint>
      </Body>
    </Screen>
  );
}

const styles = StyleSheet.create({
  benefit: { flexDirection: 'row', gap: SPACE.m },
  benefitText: { flex: 1, minWidth: 0 },
});
