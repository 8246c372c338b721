import type { ReactNode } from 'react';
import { useI18n } from '../hooks/context';
import { SwitchRow } from './SwitchRow';

/** Whether an observed density was read from a glass hydrometer. */
export function GlassSwitch(props: { value: boolean; onChange: (glass: boolean) => void }): ReactNode {
  const { t } = useI18n();
  return <SwitchRow testID="glass" label={t('quantity.glass')} hint={t('quantity.glassHint')} {...props} />;
}
