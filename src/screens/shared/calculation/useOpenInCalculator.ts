import { formOf, type CalculatorInputs } from '../../../api/calculator/form';
import { TABLE_BY_ID } from '../../../api/petroleum';
import { fillCalculator, selectCalculatorForm } from '../../../state/calculators';
import { useAppDispatch } from '../../../state/store';
import { useLocale, useI18n } from '../hooks/context';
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
    const before = dispatch((_, getState) => selectCalculatorForm(getState(), kind, locale));
    const form = formOf(calculation, before, locale.mark);
    dispatch(fillCalculator(kind, form));
    navigation.navigate(kind);
    // The next sample would be corrected otherwise than the user has chosen.
    if (form.glass !== before.glass)
      toast(t(form.glass ? 'calculator.glassNowOn' : 'calculator.glassNowOff'));
  };
}
