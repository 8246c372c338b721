import type { ReactNode } from 'react';
import { StyleSheet, Text, View, type TextStyle, type ViewStyle } from 'react-native';
import { useTheme } from 'react-native-paper';
import type { MD3Theme } from 'react-native-paper/lib/typescript/types';
import { layOutTables } from '../../../api/calculator/tableLayout';
import {
  baseName,
  commodityName,
  inputName,
  phraseText,
  tableName,
  unitSymbol,
  type Phrase,
} from '../../../api/language/labels';
import { TABLE_BY_ID, type Commodity, type Table, type TableId } from '../../../api/petroleum';
import { FieldFrame } from '../form/FieldFrame';
import { useI18n } from '../hooks/context';
import { Hint } from '../layout/messages';
import { MAX_FONT_SCALE, REGULAR, SPACE, STRONG, TOUCH_DP } from '../theme';
import { BOXED, Dropdown, OptionButton } from './choices';
import { radioButton } from './radioButton';

interface Props {
  /** Which tables; all of them unless given. */
  offers?: (table: Table) => boolean;
  value: TableId;
  onChange: (table: TableId) => void;
}

/** What each product is, in plain words. */
const NOTES: Partial<Record<Commodity, Phrase>> = {
  B: 'picker.examples',
  C: 'picker.byCoefficient',
  E: 'picker.lpg',
  bitumen: 'picker.bitumen',
};

const ALL = (): boolean => true;

type Looks = Record<'box' | 'shaded' | 'checked', ViewStyle> & Record<'text' | 'title' | 'note', TextStyle>;

/** As a style sheet, which a browser gets as classes, and not once for each button. */
function buttonLooks({ colors, fonts }: MD3Theme): Looks {
  return StyleSheet.create({
    box: {
      ...BOXED,
      minHeight: TOUCH_DP,
      justifyContent: 'center',
      backgroundColor: colors.surface,
      borderColor: colors.outline,
    },
    shaded: { backgroundColor: colors.surfaceVariant },
    checked: { backgroundColor: colors.primaryContainer, borderColor: colors.primary },
    text: { ...fonts.bodyLarge, textAlign: 'center', color: colors.onSurface },
    title: { ...fonts.titleSmall, color: colors.onSurface },
    note: { ...fonts.bodySmall, ...REGULAR, color: colors.onSurfaceVariant },
  });
}

/** Product against base and scale: "diesel, 20 °C" and "60B" lead to the same button. */
export function TableMatrix({ offers = ALL, value, onChange }: Props): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const theme = useTheme();
  const { colors } = theme;
  const { columns, products } = layOutTables(offers);
  const hasBothKinds = products[0].rows.length > 1;
  const looks = buttonLooks(theme);
  const fullLabel = (table: Table): string =>
    `${tableName(i18n, table)}, ${inputName(i18n, table, 'value')}, ${baseName(i18n, table.base)}`;
  const isShaded = (table: Table): boolean => hasBothKinds && table.kind === 'correction';
  const button = (table: Table): ReactNode => {
    const checked = table.id === value;
    return radioButton({
      testID: `table-${table.id}`,
      text: table.id,
      label: fullLabel(table),
      checked,
      style: [styles.cell, looks.box, isShaded(table) && looks.shaded, checked && looks.checked],
      textStyle: [looks.text, checked && STRONG],
      onPress: () => onChange(table.id),
    });
  };
  const wideButton = (table: Table, detail: string): ReactNode => (
    <OptionButton
      key={table.id}
      testID={`table-${table.id}`}
      label={table.id}
      detail={detail}
      fullLabel={fullLabel(table)}
      checked={table.id === value}
      style={[BOXED, isShaded(table) && { backgroundColor: colors.surfaceVariant }]}
      onPress={() => onChange(table.id)}
    />
  );
  return (
    <View role="radiogroup" aria-label={t('quantity.table')} style={styles.matrix}>
      <View aria-hidden style={styles.row}>
        {columns.map(({ input, base }) => (
          <Text
            key={input + base}
            maxFontSizeMultiplier={MAX_FONT_SCALE}
            style={[looks.title, styles.cell, styles.heading]}
          >
            {`${unitSymbol(i18n, input)}\n${baseName(i18n, base)}`}
          </Text>
        ))}
      </View>
      {products.map(({ commodity, rows, olderEditions }) => (
        <View key={commodity} style={styles.matrix}>
          <Text style={looks.title}>
            {commodityName(i18n, commodity)}
            {NOTES[commodity] && <Text style={looks.note}>{`  ${phraseText(i18n, NOTES[commodity])}`}</Text>}
          </Text>
          {rows.map((row, i) => (
            <View key={i} style={styles.row}>
              {row.map((table, col) => (table ? button(table) : <View key={col} style={styles.cell} />))}
            </View>
          ))}
          {olderEditions.map((table) =>
            wideButton(table, t('picker.edition', { year: table.method.olderEdition })),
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
});
