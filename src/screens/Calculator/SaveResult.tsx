import { useState, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { NOTE_FIELD } from '../../api/calculator/fields';
import { checkText } from '../../api/form/fields';
import { history, saveCalculation } from '../../state/history';
import { useAppDispatch } from '../../state/store';
import { Button } from '../shared/controls/buttons';
import { FreeTextInput } from '../shared/form/FreeTextInput';
import { useI18n } from '../shared/hooks/context';
import { useLatest } from '../shared/hooks/useLatest';
import { useToast } from '../shared/layout/Toast';
import { useCalculator } from './CalculatorState';

const MESSAGES = {
  saved: 'calculator.savedToHistory',
  notStored: 'storage.notStored',
  unavailable: 'storage.notSaved',
  full: 'calculator.historyFull',
} as const;

export function SaveResult({ onSaved }: { onSaved: () => void }): ReactNode {
  const { t } = useI18n();
  const dispatch = useAppDispatch();
  const toast = useToast();
  const calculator = useCalculator();
  const latest = useLatest(calculator);
  const [saving, setSaving] = useState(false);
  const {
    whole,
    form: { note },
    savedNote,
    type,
  } = calculator;
  // Save stays down until something changes, so that nothing is saved twice.
  const isSaved = savedNote !== undefined && note === '';

  const save = async (): Promise<void> => {
    const { whole: figures, form, markSaved } = latest();
    setSaving(true);
    const outcome = await dispatch(saveCalculation(figures!, form.note));
    setSaving(false);
    toast(t(MESSAGES[outcome], { max: history.limit }));
    if (outcome === 'full' || outcome === 'unavailable') return;
    markSaved({ figures: figures!, note: form.note.trim() });
    // The note named this tank, not the next, which a slow storage may find already being typed.
    if (latest().form.note === form.note) type('note', '');
    if (latest().form.value === form.value && latest().form.temperature === form.temperature) onSaved();
  };

  const disabled = !whole || saving || isSaved || !!checkText(NOTE_FIELD, note);
  const button = (
    <Button testID="save" mode="contained" style={styles.save} disabled={disabled} onPress={save}>
      {t('common.save')}
    </Button>
  );
  return <FreeTextInput field={NOTE_FIELD} value={note} button={button} onChange={type} />;
}

const styles = StyleSheet.create({ save: { minWidth: '32%', maxWidth: '55%' } });
