// Each calculator's form. What is typed lasts while the app runs, and what is chosen across restarts.
import type { CalculatorResult } from '../api/calculator/calculation';
import type { CalculatorInputs } from '../api/calculator/fields';
import {
  changeForm,
  choicesIn,
  firstForm,
  formOf,
  withSample,
  type CalculatorForm,
} from '../api/calculator/form';
import type { DeviceLocale } from '../api/language/i18n';
import { TABLE_BY_ID, type Base, type TableKind } from '../api/petroleum';
import { defaultSettings, type ChosenSettings } from '../api/settings/settings';
import { history, saveCalculation, type SaveOutcome } from './history';
import { settingsChanged } from './settings';
import type { AppThunk, RootState } from './store';
import { typed } from './typing';

export function selectCalculatorForm(
  state: RootState,
  kind: TableKind,
  locale: DeviceLocale,
): CalculatorForm {
  const form = state.typing[kind] as CalculatorForm | undefined;
  return (
    form ?? firstForm(kind, state.settings.defaultBase ?? defaultSettings(locale).defaultBase, state.settings)
  );
}

export function changeCalculator(
  kind: TableKind,
  change: Partial<CalculatorForm>,
  locale: DeviceLocale,
): AppThunk<void> {
  return (dispatch, getState) => {
    dispatch(typed({ [kind]: changeForm(selectCalculatorForm(getState(), kind, locale), change) }));
    const choices = choicesIn(kind, change);
    if (Object.keys(choices).length > 0) dispatch(settingsChanged(choices));
  };
}

export function openCalculation(calculation: CalculatorInputs, locale: DeviceLocale): AppThunk<void> {
  return (dispatch, getState) => {
    const { kind } = TABLE_BY_ID[calculation.table];
    const current = selectCalculatorForm(getState(), kind, locale);
    dispatch(typed({ [kind]: formOf(calculation, current) }));
  };
}

/** Its table is then the one last used. */
export function carrySample(sample: Parameters<typeof withSample>[1], locale: DeviceLocale): AppThunk<void> {
  return (dispatch, getState) => {
    dispatch(typed({ vcf: withSample(selectCalculatorForm(getState(), 'vcf', locale), sample) }));
    dispatch(settingsChanged({ vcfTable: sample.table }));
  };
}

/** One result is one record, so a forgotten note joins it. A second note names another tank with the same figures. */
export function saveForm(
  kind: TableKind,
  figures: CalculatorResult,
  locale: DeviceLocale,
): AppThunk<Promise<SaveOutcome>> {
  return (dispatch, getState, { newId }) => {
    const form = selectCalculatorForm(getState(), kind, locale);
    const saved = history.selectOne(getState(), form.savedId ?? '');
    const savedId = saved && !saved.note ? saved.id : newId();
    dispatch(typed({ [kind]: { ...form, savedId } }));
    return dispatch(saveCalculation(figures, form.note, savedId));
  };
}

/** The default base picks every tool's table anew. */
export function changeDefaultBase(defaultBase: Base): AppThunk<void> {
  return (dispatch) => {
    const tables: ChosenSettings = {
      vcfTable: undefined,
      correctionTable: undefined,
      generator: undefined,
      ticket: undefined,
    };
    dispatch(settingsChanged({ ...tables, defaultBase }));
    dispatch(typed({ vcf: undefined, correction: undefined }));
  };
}
