// Each calculator's form. What is typed lasts while the app runs, and what is chosen across restarts.
import type { CalculatorResult } from '../api/calculator/calculation';
import {
  changeForm,
  choicesIn,
  firstForm,
  formOf,
  relabelledBy,
  withSample,
  type CalculatorInputs,
  type CalculatorForm,
  type Relabelled,
} from '../api/calculator/form';
import { TABLE_BY_ID, type Base, type TableKind } from '../api/petroleum';
import type { DeviceLocale } from '../api/services';
import { defaultSettings, type ChosenSettings, type Settings } from '../api/settings/settings';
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
  if (form) return form;
  const chosen = Object.entries(state.settings).filter(([, value]) => value !== undefined);
  return firstForm(kind, { ...defaultSettings(locale), ...Object.fromEntries(chosen) } as Settings);
}

/** Gives the typed number that the change has put in another unit, if there is one. */
export function changeCalculator(
  kind: TableKind,
  change: Partial<CalculatorForm>,
  locale: DeviceLocale,
): AppThunk<Relabelled | undefined> {
  return (dispatch, getState) => {
    const before = selectCalculatorForm(getState(), kind, locale);
    const after = changeForm(before, change);
    dispatch(typed({ [kind]: after }));
    const choices = choicesIn(kind, change);
    if (Object.keys(choices).length > 0) dispatch(settingsChanged(choices));
    return relabelledBy(before, after);
  };
}

export function openCalculation(calculation: CalculatorInputs, locale: DeviceLocale): AppThunk<void> {
  return (dispatch, getState) => {
    const { kind } = TABLE_BY_ID[calculation.table];
    const current = selectCalculatorForm(getState(), kind, locale);
    dispatch(typed({ [kind]: formOf(calculation, current, locale.mark) }));
  };
}

/** Its table is then the one last used. */
export function carrySample(sample: Parameters<typeof withSample>[1], locale: DeviceLocale): AppThunk<void> {
  return (dispatch, getState) => {
    dispatch(
      typed({ vcf: withSample(selectCalculatorForm(getState(), 'vcf', locale), sample, locale.mark) }),
    );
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
