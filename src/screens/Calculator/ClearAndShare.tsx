import type { ReactNode } from 'react';
import { NOTHING_TYPED } from '../../api/calculator/form';
import { calculationReport } from '../../api/calculator/report';
import { IconButton } from '../shared/controls/buttons';
import { ExportActions } from '../shared/controls/ExportActions';
import { useI18n } from '../shared/hooks/context';
import { useLatest } from '../shared/hooks/useLatest';
import { useUndoable } from '../shared/hooks/useUndoable';
import { useCalculator } from './CalculatorState';

export function ClearAndShare({ onCleared }: { onCleared: () => void }): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const undoably = useUndoable();
  const calculator = useCalculator();
  const latest = useLatest(calculator);
  const clear = (): void => {
    undoably(t('common.cleared'), () => latest().change(NOTHING_TYPED));
    onCleared();
  };
  return (
    <>
      <IconButton testID="clear" onPanel icon="eraser" label={t('common.clear')} onPress={clear} />
      <ExportActions
        inHeader
        formats={['text']}
        disabled={{ text: !calculator.whole && t('calculator.prompt') }}
        report={() => calculationReport(i18n, { ...latest().whole!, note: latest().title })}
      />
    </>
  );
}
