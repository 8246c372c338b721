import { useState, type ReactNode } from 'react';
import { StyleSheet, type ViewStyle } from 'react-native';
import { NOTE_FIELD } from '../../api/calculator/fields';
import { checkText } from '../../api/form/readField';
import { saveForm, selectCalculatorForm } from '../../state/calculators';
import { history } from '../../state/history';
import { useAppDispatch } from '../../state/store';
import { Button } from '../shared/controls/buttons';
import { FreeTextInput } from '../shared/form/FreeTextInput';
import { useI18n, useLocale } from '../shared/hooks/context';
import { useLatest } from '../shared/hooks/useLatest';
import { useCramped } from '../shared/layout/Screen';
import { useToast } from '../shared/layout/Toast';
import { useCalculator } from './CalculatorState';

const MESSAGES = {
  saved: 'calculator.savedToHistory',
  notStored: 'storage.notStored',
  unavailable: 'storage.notSaved',
  full: 'calculator.historyFull',
} as const;

interface Props {
  onSaved: () => void;
  style?: ViewStyle;
}

export function SaveResult({ onSaved, style }: Props): ReactNode {
  const { t } = useI18n();
  const dispatch = useAppDispatch();
  const toast = useToast();
  const calculator = useCalculator();
  const latest = useLatest(calculator);
  const [saving, setSaving] = useState(false);
  const locale = useLocale();
  const { whole, form, saved } = calculator;
  // Save stays down until something changes, so that nothing is saved twice.
  const isSaved = !!saved && ['', saved.note].includes(form.note.trim());

  const save = async (): Promise<void> => {
    const { whole: figures, table, form: before, type } = latest();
    setSaving(true);
    const outcome = await dispatch(saveForm(table.kind, figures!, locale));
    setSaving(false);
    toast(t(MESSAGES[outcome], { max: history.limit }));
    if (outcome === 'full' || outcome === 'unavailable') return;
    // The note named this tank, not the next, which a slow storage may find already being typed.
    const now = dispatch((_, getState) => selectCalculatorForm(getState(), table.kind, locale));
    if (now.note === before.note) type('note', '');
    if (now.value === before.value && now.temperature === before.temperature) onSaved();
  };

  const disabled = !whole || saving || isSaved || !!checkText(NOTE_FIELD, form.note);
  return (
    <Button testID="save" mode="contained" style={style} disabled={disabled} onPress={save}>
      {t('common.save')}
    </Button>
  );
}

/** Save stands beside it while a keyboard leaves no room for the footer. */
export function Note({ onSaved }: Pick<Props, 'onSaved'>): ReactNode {
  const { form, type } = useCalculator();
  const button = useCramped() && <SaveResult style={styles.beside} onSaved={onSaved} />;
  return <FreeTextInput field={NOTE_FIELD} value={form.note} button={button} onChange={type} />;
}

const styles = StyleSheet.create({ beside: { minWidth: '32%', maxWidth: '55%' } });
