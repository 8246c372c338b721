// The calculators' and the generator's forms as they were before an action.
import { calculatorSettingsSchema, losesTyping, type CalculatorForm } from '../api/calculator/form';
import { losesRange } from '../api/generator/form';
import type { ChosenSettings } from '../api/settings/settings';
import { settingsChanged } from './settings';
import type { AppThunk } from './store';
import { typed } from './typing';

const KINDS = ['vcf', 'correction'] as const;
const SETTINGS = [
  ...Object.keys(calculatorSettingsSchema.shape),
  'generator',
  'ticket',
  'defaultBase',
] as (keyof ChosenSettings)[];

/** Runs `act`. If that has cost any typing, gives what takes it back. */
export function undoable(act: () => void): AppThunk<(() => void) | undefined> {
  return (dispatch, getState) => {
    const { typing, settings } = getState();
    act();
    const after = getState();
    const isLost =
      KINDS.some(
        (kind) =>
          typing[kind] && losesTyping(typing[kind] as CalculatorForm, after.typing[kind] as CalculatorForm),
      ) ||
      (settings.generator && losesRange(settings.generator, after.settings.generator));
    if (!isLost) return undefined;
    return () => {
      dispatch(typed(Object.fromEntries(KINDS.map((kind) => [kind, typing[kind]]))));
      dispatch(settingsChanged(Object.fromEntries(SETTINGS.map((name) => [name, settings[name]]))));
    };
  };
}
