import type { ReactNode } from 'react';
import { baseName } from '../../../api/language/labels';
import { BASE_NAMES, type Base } from '../../../api/petroleum';
import { useI18n } from '../hooks/context';
import { Choice } from './choices';

interface Props {
  testID: string;
  label: string;
  value: Base;
  onChange: (base: Base) => void;
}

export function BaseChoice(props: Props): ReactNode {
  const i18n = useI18n();
  const options = BASE_NAMES.map((value) => ({ value, label: baseName(i18n, value) }));
  return <Choice {...props} options={options} />;
}
