import { createContext, use, type ReactNode } from 'react';
import { shallowEqual } from 'react-redux';
import type { Calculation, CalculatorResult } from '../../api/calculator/calculation';
import { NOTE_FIELD } from '../../api/calculator/fields';
import type { CalculatorForm } from '../../api/calculator/form';
import { readCalculator, type ReadCalculator } from '../../api/calculator/read';
import type { FieldValue } from '../../api/form/fields';
import { acceptedText } from '../../api/form/readField';
import { TABLE_BY_ID, type Table, type TableKind } from '../../api/petroleum';
import { changeCalculator, selectCalculatorForm } from '../../state/calculators';
import { history } from '../../state/history';
import { useAppDispatch, useAppSelector } from '../../state/store';
import { useI18n, useLocale, useReadContext } from '../shared/hooks/context';
import { useLatest } from '../shared/hooks/useLatest';
import { useUndoable } from '../shared/hooks/useUndoable';

interface CalculatorState {
  table: Table;
  form: CalculatorForm;
  read: ReadCalculator;
  /** What can be saved or shared: none beside a bad volume or weight. */
  whole: CalculatorResult | undefined;
  /** The record that holds these very figures, if they were saved. */
  saved: Calculation | undefined;
  /** What names them: the note that is typed, unless it is refused, or else that record's. */
  title: string;
  change: (change: Partial<CalculatorForm>) => void;
  type: (name: string, value: FieldValue) => void;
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
  const form = useCalculatorForm(kind);
  const read = readCalculator(form, useReadContext());
  const table = TABLE_BY_ID[form.table];
  const whole = read.problem ? undefined : read.calculation;
  const saved = useAppSelector((state) =>
    form.savedId ? history.selectOne(state, form.savedId) : undefined,
  );
  const title = acceptedText(NOTE_FIELD, form.note) || (saved?.note ?? '');
  const undoably = useUndoable();
  const latestForm = useLatest(form);
  const change: CalculatorState['change'] = (part) => dispatch(changeCalculator(kind, part, locale));
  const type: CalculatorState['type'] = (name, value) => {
    const { volume, weight } = latestForm();
    const displaces = name === 'volume' ? weight : name === 'weight' && volume;
    if (displaces) undoably(i18n.t('calculator.replaced'), () => change({ [name]: value }));
    else change({ [name]: value });
  };
  return (
    <CalculatorContext value={{ table, form, read, whole, saved, title, change, type }}>
      {children}
    </CalculatorContext>
  );
}
