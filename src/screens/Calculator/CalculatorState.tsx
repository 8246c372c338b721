import { createContext, use, type ReactNode } from 'react';
import { shallowEqual } from 'react-redux';
import type { Calculation, CalculatorResult } from '../../api/calculator/calculation';
import {
  calculatorFields,
  NOTE_FIELD,
  type CalculatorFields,
  type NumberName,
} from '../../api/calculator/fields';
import { unitsOf, type CalculatorForm, type FormUnits } from '../../api/calculator/form';
import { readCalculator, type ReadCalculator } from '../../api/calculator/read';
import { acceptedText } from '../../api/form/fields';
import { unitSymbol } from '../../api/language/labels';
import { TABLE_BY_ID, type Table, type TableKind } from '../../api/petroleum';
import { changeCalculator, selectCalculatorForm } from '../../state/calculators';
import { history } from '../../state/history';
import { useAppDispatch, useAppSelector } from '../../state/store';
import { useLocale, useReadContext, useI18n } from '../shared/hooks/context';
import { useLatest } from '../shared/hooks/useLatest';
import { useUndoable } from '../shared/hooks/useUndoable';
import { useToast } from '../shared/layout/Toast';

interface CalculatorState {
  table: Table;
  form: CalculatorForm;
  units: FormUnits;
  fields: CalculatorFields;
  read: ReadCalculator;
  /** What can be saved or shared: none beside a bad volume or weight. */
  whole: CalculatorResult | undefined;
  /** The record that holds these very figures, if they were saved. */
  saved: Calculation | undefined;
  /** What names them: the note that is typed, unless it is refused, or else that record's. */
  title: string;
  change: (change: Partial<CalculatorForm>) => void;
  type: (name: NumberName | 'note', text: string) => void;
}

const CalculatorContext = createContext<CalculatorState | null>(null);

export function useCalculator(): CalculatorState {
  return use(CalculatorContext)!;
}

export function useCalculatorForm(kind: TableKind): CalculatorForm {
  const locale = useLocale();
  return useAppSelector((state) => selectCalculatorForm(state, kind, locale), shallowEqual);
}

/** Reads the form once for all its parts. A keystroke renders those, and not the frame around them. */
export function CalculatorProvider({ kind, children }: { kind: TableKind; children: ReactNode }): ReactNode {
  const dispatch = useAppDispatch();
  const locale = useLocale();
  const i18n = useI18n();
  const toast = useToast();
  const form = useCalculatorForm(kind);
  const read = readCalculator(form, useReadContext());
  // Named one by one, so that the fields stay the same objects while only text changes.
  const { table: id, pressureUnit, volumeUnit, weightUnit, weighing } = form;
  const table = TABLE_BY_ID[id];
  const units = unitsOf({ table: id, pressureUnit, volumeUnit, weightUnit, weighing });
  const fields = calculatorFields(table, units);
  const whole = read.problems.volume || read.problems.weight ? undefined : read.calculation;
  const saved = useAppSelector((state) =>
    form.savedId ? history.selectOne(state, form.savedId) : undefined,
  );
  const title = acceptedText(NOTE_FIELD, form.note) || (saved?.note ?? '');
  const undoably = useUndoable();
  const latestForm = useLatest(form);
  const change: CalculatorState['change'] = (part) => {
    const relabelled = dispatch(changeCalculator(kind, part, locale));
    if (relabelled)
      toast(
        i18n.t('calculator.nowReadAs', {
          value: `${relabelled.text}\u00a0${unitSymbol(i18n, relabelled.unit)}`,
        }),
      );
  };
  const type: CalculatorState['type'] = (name, text) => {
    const { volume, weight } = latestForm();
    const displaces = name === 'volume' ? weight : name === 'weight' && volume;
    if (displaces) undoably(i18n.t('calculator.replaced'), () => change({ [name]: text }));
    else change({ [name]: text });
  };
  return (
    <CalculatorContext value={{ table, form, units, fields, read, whole, saved, title, change, type }}>
      {children}
    </CalculatorContext>
  );
}
