import type { ReactNode } from 'react';
import { REGISTERS, type Register } from '../../../api/measure/meter';
import { useI18n } from '../hooks/context';
import { Choice } from './choices';

interface Props {
  value: Register | undefined;
  onChange: (register: Register) => void;
}

/** It has no default: the wrong one gives a plausible figure that is out by the whole temperature correction. */
export function RegisterChoice(props: Props): ReactNode {
  const { t } = useI18n();
  return (
    <Choice
      required
      testID="register"
      label={t('register.label')}
      hint={t('register.hint')}
      options={REGISTERS.map((value) => ({ value, label: t(`register.${value}`) }))}
      {...props}
    />
  );
}
