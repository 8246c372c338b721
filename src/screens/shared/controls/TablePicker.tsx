import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import { layOutTables } from '../../../api/calculator/tableLayout';
import { baseName, commodityName, inputName, tableName, unitSymbol } from '../../../api/language/labels';
import { TABLE_BY_ID, type Table, type TableId } from '../../../api/petroleum';
import { FieldFrame } from '../form/FieldFrame';
import { useI18n } from '../hooks/context';
import { Hint } from '../layout/messages';
import { MAX_FONT_SCALE, REGULAR, SPACE, useColors } from '../theme';
import { BOXED, Dropdown, OptionButton } from './choices';

interface Props {
  /** Which tables; all of them unless given. */
  offers?: (table: Table) => boolean;
  value: TableId;
  onChange: (table: TableId) => void;
}

const ALL = (): boolean => true;

/** Product against base and scale: "diesel, 20 °C" and "60B" lead to the same button. */
function TableMatrix({ offers = ALL, value, onChange }: Props): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const colors = useColors();
  const { columns, products } = layOutTables(offers);
  const hasBothKinds = products[0].rows.length > 1;
  const notes: Record<string, string | undefined> = { B: t('picker.examples'), C: t('picker.byCoefficient') };
  const button = (table: Table, detail?: string): ReactNode => (
    <OptionButton
      key={table.id}
      testID={`table-${table.id}`}
      label={table.id}
      detail={detail}
      fullLabel={`${tableName(i18n, table)}, ${inputName(i18n, table, 'value')}, ${baseName(i18n, table.base)}`}
      checked={table.id === value}
      style={[
        BOXED,
        !detail && [styles.cell, styles.centred],
        hasBothKinds && table.kind === 'correction' && { backgroundColor: colors.surfaceVariant },
      ]}
      onPress={() => onChange(table.id)}
    />
  );
  return (
    <View role="radiogroup" aria-label={t('quantity.table')} style={styles.matrix}>
      <View aria-hidden style={styles.row}>
        {columns.map(({ input, base }) => (
          <Text
            key={input + base}
            variant="titleSmall"
            maxFontSizeMultiplier={MAX_FONT_SCALE}
            style={[styles.cell, styles.heading]}
          >
            {`${unitSymbol(i18n, input)}\n${baseName(i18n, base)}`}
          </Text>
        ))}
      </View>
      {products.map(({ commodity, rows, olderEditions }) => (
        <View key={commodity} style={styles.matrix}>
          <Text variant="titleSmall">
            {commodityName(i18n, commodity)}
            {notes[commodity] && (
              <Text
                variant="bodySmall"
                style={[REGULAR, { color: colors.onSurfaceVariant }]}
              >{`  ${notes[commodity]}`}</Text>
            )}
          </Text>
          {rows.map((row, i) => (
            <View key={i} style={styles.row}>
              {row.map((table, col) => (table ? button(table) : <View key={col} style={styles.cell} />))}
            </View>
          ))}
          {olderEditions.map((table) =>
            button(table, t('picker.edition', { year: table.method.olderEdition })),
          )}
        </View>
      ))}
      {hasBothKinds && <Hint>{t('picker.shaded')}</Hint>}
    </View>
  );
}

export function TablePicker({ offers, value, onChange }: Props): ReactNode {
  const i18n = useI18n();
  const label = i18n.t('quantity.table');
  return (
    <FieldFrame testID="table" label={label}>
      <Dropdown
        testID="table-picker"
        sheetID="table-options"
        label={label}
        chosen={tableName(i18n, TABLE_BY_ID[value])}
      >
        {(close) => (
          <TableMatrix
            offers={offers}
            value={value}
            onChange={(table) => {
              close();
              onChange(table);
            }}
          />
        )}
      </Dropdown>
    </FieldFrame>
  );
}

const styles = StyleSheet.create({
  matrix: { gap: SPACE.xs },
  row: { flexDirection: 'row', gap: 2 },
  cell: { flex: 1, minWidth: 0, paddingHorizontal: 0 },
  heading: { textAlign: 'center' },
  centred: { alignItems: 'center' },
});
