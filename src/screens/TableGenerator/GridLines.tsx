// The grid's heading row, and a row of its cells.
import { memo, type ReactNode } from 'react';
import { Animated, Text, View } from 'react-native';
import { cornerText } from '../../api/generator/report';
import { NO_VALUE, unitSymbol, type I18n } from '../../api/language/labels';
import { formatRounded } from '../../api/language/numberFormat';
import type { Grid, Side } from '../../api/petroleum';
import { headingText } from '../../api/reports/cells';
import { cellButton } from './cell';
import type { PinStyle } from './frame';
import type { GridLook } from './gridLook';

/** A row alone after a jump; a cell after a tap. */
export interface Selection {
  row: number;
  col?: number;
}

/** A row or a column, as a screen reader says it. */
export function spokenHeading(i18n: I18n, { axes }: Grid, side: Side, index: number): string {
  const heading = `${headingText(axes[side], index, i18n.mark)} ${unitSymbol(i18n, axes[side].unit)}`;
  return i18n.t(`generator.${side}At`, { heading });
}

interface LineProps {
  grid: Grid;
  look: GridLook;
  i18n: I18n;
  pin: PinStyle;
  litCol: number | undefined;
}

export function Headings({ grid, look: { styles }, i18n, pin, litCol }: LineProps): ReactNode {
  return (
    <View testID="grid-headings" style={[styles.row, styles.headings]}>
      <Animated.View testID="grid-corner" style={[styles.pinned, pin]}>
        <Text allowFontScaling={false} style={styles.corner}>
          {cornerText(i18n, grid)}
        </Text>
      </Animated.View>
      {grid.axes.col.values.map((_, col) => (
        <Text
          key={col}
          testID={`col-heading-${col}`}
          allowFontScaling={false}
          style={[styles.cell, styles.heading, col === litCol && styles.litHeading]}
        >
          {headingText(grid.axes.col, col, i18n.mark)}
        </Text>
      ))}
    </View>
  );
}

interface RowProps extends LineProps {
  row: number;
  lit: boolean;
  spokenCols: string[];
  onSelect: (selection: Selection) => void;
}

/** Memoised by hand, as the compiler does not reach into a list's `renderItem`. */
export const Row = memo(function Row(props: RowProps): ReactNode {
  const { grid, look, i18n, pin, litCol, row, lit, spokenCols, onSelect } = props;
  const { styles } = look;
  const spokenRow = spokenHeading(i18n, grid, 'row', row);
  return (
    <View testID="grid-row" style={[styles.row, row % 2 === 1 && styles.band, lit && styles.lit]}>
      <Animated.View style={[styles.pinned, pin]}>
        <Text
          testID={`row-heading-${row}`}
          allowFontScaling={false}
          style={[styles.rowHeading, lit && styles.litHeading]}
        >
          {headingText(grid.axes.row, row, i18n.mark)}
        </Text>
      </Animated.View>
      {grid.cells[row].map((cell, col) => {
        const figure = cell === null ? undefined : formatRounded(cell, i18n.mark, grid.cellDecimals);
        return cellButton({
          testID: `cell-${row}-${col}`,
          text: figure ?? NO_VALUE,
          label: `${figure ?? i18n.t('problem.noSolution')}, ${spokenRow}, ${spokenCols[col]}`,
          // Thousands of stops would trap the Tab key. "Go to row" lights any row.
          tabStop: lit,
          style: col === litCol ? [styles.cell, lit ? styles.chosen : styles.lit] : styles.cell,
          onPress: () => onSelect({ row, col }),
        });
      })}
    </View>
  );
});
