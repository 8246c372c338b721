// Changing one cell or one column of a found table.
import { useRef, useState, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { nextOrder } from '../../../api/form/fields';
import { readForm } from '../../../api/form/readForm';
import { typedAs, type TypedNumber } from '../../../api/form/typedNumber';
import { correctCell, leaveOut, reassignColumn } from '../../../api/tank/import/edit';
import { CELL_FIELDS, COLUMN_FIELDS } from '../../../api/tank/import/fields';
import type { FoundTable } from '../../../api/tank/import/found';
import { Button, ButtonRow } from '../../shared/controls/buttons';
import { Choice } from '../../shared/controls/choices';
import { Fields } from '../../shared/form/Fields';
import { Form, type FormHandle } from '../../shared/form/Form';
import { useI18n, useReadContext } from '../../shared/hooks/context';
import { InViewTogether } from '../../shared/layout/Body';
import { Hint } from '../../shared/layout/messages';
import { SPACE } from '../../shared/theme';

interface ColumnEditorProps {
  table: FoundTable;
  column: number;
  /** With the changed table, if there is one. */
  onClose: (table?: FoundTable) => void;
}

export function CellEditor({
  table,
  row,
  column,
  inFeet,
  onClose,
}: ColumnEditorProps & { row: number; inFeet: boolean }): ReactNode {
  const { t } = useI18n();
  const form = useRef<FormHandle>(null);
  const old = table.columns[column].cells[row];
  const [cell, setCell] = useState(typeof old === 'number' ? typedAs(old, undefined) : undefined);
  const { fields, numbers } = readForm(CELL_FIELDS, { cell }, { inFeet }, useReadContext());
  const correct = (): void =>
    numbers.cell
      ? onClose(correctCell(table, row, column, numbers.cell.value))
      : form.current?.showProblems();
  return (
    <InViewTogether style={styles.editor}>
      <Form ref={form} order={nextOrder(CELL_FIELDS)}>
        <Fields
          fields={fields}
          onChange={(_, value) => setCell(value as TypedNumber)}
          extras={{ cell: { autoFocus: true } }}
        />
      </Form>
      <ButtonRow>
        <Button testID="cancel-edit" onPress={() => onClose()}>
          {t('common.cancel')}
        </Button>
        <Button testID="leave-out" onPress={() => onClose(leaveOut(table, row, column))}>
          {t('tank.import.leaveOut')}
        </Button>
        <Button testID="apply-edit" mode="contained" onPress={correct}>
          {t('common.done')}
        </Button>
      </ButtonRow>
    </InViewTogether>
  );
}

const ASSIGNABLE_ROLES = [
  'level',
  'volume',
  'trimCorrection',
  'heelCorrection',
  'heelPerDegree',
  'ignore',
] as const;

export function ColumnEditor({ table, column, onClose }: ColumnEditorProps): ReactNode {
  const { t } = useI18n();
  const form = useRef<FormHandle>(null);
  const old = table.columns[column];
  const [role, setRole] = useState(old.role);
  const [at, setAt] = useState<TypedNumber | undefined>(typedAs(old.at, undefined));
  const [side, setSide] = useState(
    old.role === 'heelPerDegree' ? (old.at < 0 ? 'port' : 'starboard') : undefined,
  );
  const { fields, numbers } = readForm(COLUMN_FIELDS, { at }, {}, useReadContext());
  const hasNumber = !['level', 'ignore', 'heelPerDegree'].includes(role);
  const place = hasNumber
    ? numbers.at?.value
    : role !== 'heelPerDegree'
      ? 0
      : side && (side === 'port' ? -1 : 1);
  const apply = (): void => {
    if (typeof place !== 'number') return form.current?.showProblems();
    onClose(role === old.role && place === old.at ? undefined : reassignColumn(table, column, role, place));
  };
  return (
    <Form ref={form} order={nextOrder(COLUMN_FIELDS)}>
      {old.role === 'level' ? (
        <Hint>{t('tank.import.levelStays')}</Hint>
      ) : (
        <Choice
          testID="role"
          options={ASSIGNABLE_ROLES.map((value) => ({ value, label: t(`tank.import.role.${value}`) }))}
          value={role}
          onChange={setRole}
        />
      )}
      {hasNumber && <Fields fields={fields} onChange={(_, value) => setAt(value as TypedNumber)} />}
      {role === 'heelPerDegree' && (
        <Choice
          required
          testID="side"
          label={t('tank.listTo')}
          options={(['port', 'starboard'] as const).map((value) => ({ value, label: t(`tank.${value}`) }))}
          value={side}
          onChange={setSide}
        />
      )}
      <Button testID="apply-edit" mode="contained" onPress={apply}>
        {t('common.done')}
      </Button>
    </Form>
  );
}

const styles = StyleSheet.create({ editor: { gap: SPACE.s } });
