import range from 'lodash/range';
import sortedIndex from 'lodash/sortedIndex';
import truncate from 'lodash/truncate';
import { useState, type ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { Text, TouchableRipple } from 'react-native-paper';
import type { FieldValue, FormValues } from '../../../api/form/fields';
import { formatLevel } from '../../../api/form/levelText';
import { readForm } from '../../../api/form/readForm';
import type { TypedNumber } from '../../../api/form/typedNumber';
import { NO_VALUE, type I18n } from '../../../api/language/labels';
import { formatNumber } from '../../../api/language/numberFormat';
import { FIND_ROW_FIELDS } from '../../../api/tank/import/fields';
import type { FoundColumn, FoundTable } from '../../../api/tank/import/found';
import { LEFT_OUT } from '../../../api/tank/model';
import { IconButton } from '../../shared/controls/buttons';
import { Fields } from '../../shared/form/Fields';
import { useI18n, useReadContext } from '../../shared/hooks/context';
import { InViewAtFirst } from '../../shared/layout/InViewAtFirst';
import { Hint } from '../../shared/layout/messages';
import { Section } from '../../shared/layout/Section';
import { RecordRow } from '../../shared/records/RecordRow';
import { PANEL, SPACE, STRONG, TABULAR, TOUCH_DP, useColors } from '../../shared/theme';
import { CellEditor, ColumnEditor } from './editors';
const PAGE_ROWS = 4;
const SUSPECTS_LISTED = 5;

export interface FoundCellsProps {
  table: FoundTable;
  /** Its levels count inches, and are written in feet and inches. */
  inFeet: boolean;
  onChange: (table: FoundTable) => void;
}

function foundCellText(i18n: I18n, { table, inFeet }: FoundCellsProps, row: number, column: number): string {
  const { role, cells } = table.columns[column];
  const cell = cells[row];
  if (typeof cell === 'number')
    return formatLevel(cell, i18n.mark, inFeet && role === 'level' ? 'ftIn' : 'mm');
  return cell === null || cell === LEFT_OUT ? NO_VALUE : cell;
}

function roleText({ t, mark }: I18n, { role, at }: FoundColumn, hasSiblings: boolean): string {
  const name = t(`tank.import.role.${role}`);
  if (role === 'heelPerDegree') return `${name} ${t(at < 0 ? 'tank.port' : 'tank.starboard')}`;
  return role === 'level' || role === 'ignore' || (at === 0 && !hasSiblings)
    ? name
    : `${name} ${at > 0 ? '+' : ''}${formatNumber(at, mark)}`;
}

/** A page of a found table's rows, and its suspect cells. A tap on a heading or a cell changes it. */
export function FoundCells(props: FoundCellsProps): ReactNode {
  const { table, inFeet, onChange } = props;
  const { columns, levels, suspects } = table;
  const i18n = useI18n();
  const { t } = i18n;
  const colors = useColors();
  const context = useReadContext();
  const [wantedTop, setTop] = useState(0);
  const [sought, setSought] = useState<FormValues<typeof FIND_ROW_FIELDS>>({});
  const [edited, setEdited] = useState<{ column: number; row?: number }>();
  const top = Math.max(0, Math.min(wantedTop, levels.length - PAGE_ROWS));
  const rows = range(top, Math.min(top + PAGE_ROWS, levels.length));
  const levelColumn = columns.findIndex(({ role }) => role === 'level');
  const seek = (_: string, value: FieldValue): void => {
    const values = { findLevel: value as TypedNumber };
    const level = readForm(FIND_ROW_FIELDS, values, { inFeet }, context).numbers.findLevel;
    setSought(values);
    if (level) setTop(sortedIndex(levels, level.value) - 1);
  };
  const close = (changed?: FoundTable): void => {
    setEdited(undefined);
    if (changed) onChange(changed);
  };
  const titleOf = (column: FoundColumn): string =>
    roleText(
      i18n,
      column,
      columns.some((other) => other !== column && other.role === column.role),
    );
  const placeOf = (row: number, column: number): string =>
    `${t('tank.import.line', { line: table.lines[row] + 1 })} · ${foundCellText(i18n, props, row, levelColumn)} · ${titleOf(columns[column])}`;
  return (
    <>
      <Hint>{t('tank.import.cellsHint')}</Hint>
      <ScrollView horizontal keyboardShouldPersistTaps="handled" contentContainerStyle={styles.grid}>
        {columns.map((each, column) => (
          <View key={column} style={styles.column}>
            <TouchableRipple
              testID={`column-${column}`}
              role="button"
              style={styles.heading}
              onPress={() => setEdited({ column })}
            >
              <View>
                <Text style={[STRONG, { color: each.role === 'ignore' ? PANEL.muted : PANEL.accent }]}>
                  {titleOf(each)}
                </Text>
                <Text variant="bodySmall" style={styles.fileHeading}>
                  {truncate(each.heading, { length: 40 })}
                </Text>
              </View>
            </TouchableRipple>
            {rows.map((row) => {
              const isSuspect = suspects.some((suspect) => suspect.row === row && suspect.column === column);
              const isEdited = edited?.row === row && edited.column === column;
              const backgroundColor = isEdited
                ? colors.primaryContainer
                : isSuspect
                  ? colors.errorContainer
                  : colors.surface;
              return (
                <TouchableRipple
                  key={row}
                  testID={`cell-${row}-${column}`}
                  role="button"
                  style={[styles.cell, { backgroundColor, borderColor: colors.outlineVariant }]}
                  onPress={() => setEdited({ row, column })}
                >
                  <Text style={[TABULAR, each.role === 'ignore' && { color: colors.onSurfaceVariant }]}>
                    {(isSuspect ? '! ' : '') +
                      truncate(foundCellText(i18n, props, row, column), { length: 20 })}
                  </Text>
                </TouchableRipple>
              );
            })}
          </View>
        ))}
      </ScrollView>
      {edited && (
        <InViewAtFirst key={`${edited.row} ${edited.column}`}>
          <Section
            title={
              edited.row === undefined
                ? columns[edited.column].heading || titleOf(columns[edited.column])
                : placeOf(edited.row, edited.column)
            }
          >
            {edited.row === undefined ? (
              <ColumnEditor table={table} column={edited.column} onClose={close} />
            ) : (
              <CellEditor
                table={table}
                inFeet={inFeet && edited.column === levelColumn}
                row={edited.row}
                column={edited.column}
                onClose={close}
              />
            )}
          </Section>
        </InViewAtFirst>
      )}
      {levels.length > PAGE_ROWS && (
        <Fields
          fields={readForm(FIND_ROW_FIELDS, sought, { inFeet }, context).fields}
          onChange={seek}
          extras={{
            findLevel: {
              button: (
                <>
                  <IconButton
                    testID="rows-before"
                    mode="outlined"
                    icon="chevron-up"
                    label={t('common.back')}
                    disabled={top === 0}
                    onPress={() => setTop(top - PAGE_ROWS)}
                  />
                  <IconButton
                    testID="rows-after"
                    mode="outlined"
                    icon="chevron-down"
                    label={t('common.next')}
                    disabled={top + PAGE_ROWS >= levels.length}
                    onPress={() => setTop(top + PAGE_ROWS)}
                  />
                </>
              ),
            },
          }}
        />
      )}
      {suspects.length > 0 && (
        <Section testID="suspects" title={t('tank.import.suspects', { amount: suspects.length })}>
          <Hint>{t('tank.import.suspectsHint')}</Hint>
          <View style={styles.suspects}>
            {suspects.slice(0, SUSPECTS_LISTED).map(({ row, column, reason }) => (
              <RecordRow
                key={`${row} ${column}`}
                testID="suspect"
                title={foundCellText(i18n, props, row, column)}
                detail={placeOf(row, column)}
                warning={t(`tank.import.reason.${reason}`)}
                onPress={() => {
                  setTop(row - 1);
                  setEdited({ row, column });
                }}
              />
            ))}
          </View>
        </Section>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  grid: { flexGrow: 1 },
  column: { flexGrow: 1, minWidth: 84 },
  heading: { flexGrow: 1, minHeight: TOUCH_DP, padding: SPACE.s, backgroundColor: PANEL.housing },
  fileHeading: { color: PANEL.muted, maxWidth: 140 },
  cell: {
    minHeight: TOUCH_DP,
    justifyContent: 'center',
    paddingHorizontal: SPACE.s,
    borderBottomWidth: 1,
  },
  suspects: { marginHorizontal: -SPACE.m },
});
