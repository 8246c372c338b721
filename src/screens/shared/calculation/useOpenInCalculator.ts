import type { CalculatorInputs } from '../../../api/calculator/fields';
import { TABLE_BY_ID } from '../../../api/petroleum';
import { openCalculation, selectCalculatorForm } from '../../../state/calculators';
import { useAppDispatch } from '../../../state/store';
import { undoable } from '../../../state/undo';
import { useI18n, useLocale } from '../hooks/context';
import { useToast } from '../layout/Toast';
import { useAppNavigation } from '../routes';

/** Opens the calculator of a table with just these inputs. */
export function useOpenInCalculator(): (calculation: CalculatorInputs) => void {
  const dispatch = useAppDispatch();
  const { t } = useI18n();
  const toast = useToast();
  const locale = useLocale();
  const navigation = useAppNavigation();
  return (calculation) => {
    const { kind } = TABLE_BY_ID[calculation.table];
    const glass = (): boolean =>
      dispatch((_, getState) => !!selectCalculatorForm(getState(), kind, locale).glass);
    const glassBefore = glass();
    const undo = dispatch(undoable(() => dispatch(openCalculation(calculation, locale))));
    navigation.navigate(kind);
    const told = [
      undo && t('calculator.replaced'),
      // The next sample would be corrected otherwise than the user has chosen.
      glass() !== glassBefore && t(glassBefore ? 'calculator.glassNowOff' : 'calculator.glassNowOn'),
    ].filter(Boolean);
    if (told.length > 0) toast(told.join('. '), undo);
  };
}
