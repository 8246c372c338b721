import { createContext, use, useState, type ReactNode } from 'react';
import isEqual from 'react-fast-compare';
import { shallowEqual } from 'react-redux';
import type { CalculatorResult } from '../../api/calculator/calculation';
import { calculatorFields, type CalculatorFields, type NumberName } from '../../api/calculator/fields';
import { unitsOf, type CalculatorForm, type FormUnits } from '../../api/calculator/form';
import { readCalculator, type ReadCalculator } from '../../api/calculator/read';
import { unitSymbol } from '../../api/language/labels';
import { TABLE_BY_ID, type Table, type TableKind } from '../../api/petroleum';
import { changeCalculator, selectCalculatorForm } from '../../state/calculators';
import { useAppDispatch, useAppSelector } from '../../state/store';
import { useLocale, useReadContext, useI18n } from '../shared/hooks/context';
import { useToast } from '../shared/layout/Toast';

interface CalculatorState {
  table: Table;
  form: CalculatorForm;
  units: FormUnits;
  fields: CalculatorFields;
  read: ReadCalculator;
  /** What can be saved or shared: none beside a bad volume or weight. */
  whole: CalculatorResult | undefined;
  /** The note with which these very figures were saved, if they were. */
  savedNote: string | undefined;
  /** What names them: the note that is typed, or else that one. */
  title: string;
  markSaved: (saved: { figures: CalculatorResult; note: string }) => void;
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
  const [saved, markSaved] = useState<{ figures: CalculatorResult; note: string }>();
  if (saved && !isEqual(saved.figures, whole)) markSaved(undefined);
  const savedNote = saved?.note;
  const title = form.note.trim() || (savedNote ?? '');
  const change: CalculatorState['change'] = (part) => {
    const relabelled = dispatch(changeCalculator(kind, part, locale));
    if (relabelled)
      toast(
        i18n.t('calculator.nowReadAs', {
          value: `${relabelled.text} ${unitSymbol(i18n, relabelled.unit)}`,
        }),
      );
  };
  const type: CalculatorState['type'] = (name, text) => change({ [name]: text });
  return (
    <CalculatorContext
      value={{ table, form, units, fields, read, whole, savedNote, title, markSaved, change, type }}
    >
      {children}
    </CalculatorContext>
  );
}
