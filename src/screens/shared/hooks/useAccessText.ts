import { trialDaysLeft } from '../../../api/premium/billing';
import { useAppSelector } from '../../../state/store';
import { useServices, useI18n } from './context';

/** "Free version", "Trial: 3 days left" and so on. */
export function useAccessText(): string {
  const { t } = useI18n();
  const { nowMs } = useServices();
  const { status } = useAppSelector((state) => state.entitlement);
  const count = useAppSelector((state) => trialDaysLeft(state.entitlement, nowMs()));
  return status === 'trial' ? t('premium.daysLeft', { count }) : t(`premium.status.${status}`);
}
