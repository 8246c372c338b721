import type { ReactNode } from 'react';
import { Button } from '../controls/buttons';
import { useI18n } from '../hooks/context';

/** Under a number that a change of unit has converted, for someone who typed first and picked the unit second. */
export function MeantAs({
  testID,
  value,
  onPress,
}: {
  testID: string;
  value: string;
  onPress: () => void;
}): ReactNode {
  const { t } = useI18n();
  return (
    <Button testID={`${testID}-meant`} icon="undo" onPress={onPress}>
      {t('common.meant', { value })}
    </Button>
  );
}
