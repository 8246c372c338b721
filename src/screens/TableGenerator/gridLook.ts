import { StyleSheet, type TextStyle, type ViewStyle } from 'react-native';
import type { MD3Theme } from 'react-native-paper';
import type { Axis, Grid } from '../../api/petroleum';
import { headingText } from '../../api/reports/cells';
import { PANEL, REGULAR, SPACE, STRONG, TABULAR, TOUCH_DP } from '../shared/theme';

export const FONT_DP = 17;
/** Barlow's tabular digits are 0.54 em wide. */
export const USUAL_DIGIT_EM = 0.58;
/** "0.98716", "1163.8" and "-10.0" all fit. */
const CELL_CHARS = 7;
/** The corner names both units, as in "°C \ kg/m³". */
const CORNER_CHARS = 6;
const CORNER_EM = 0.76;
const FIRST_PADDING_DP = 2 * SPACE.s;
const CELL_PADDING_DP = SPACE.s;
/** Of the column at the edge, when there are more: enough to be seen, too little to pass for a figure. */
const PEEK = 0.5;

export interface Room {
  widthDp: number;
  /** What a panel beside the grid leaves of the width. */
  leastWidthDp: number;
  fontScale: number;
  digitEm: number;
}

export interface GridLook {
  rowDp: number;
  firstDp: number;
  cellDp: number;
  widthDp: number;
  styles: Record<'row' | 'band' | 'lit' | 'pinned' | 'headings', ViewStyle> &
    Record<'cell' | 'chosen' | 'heading' | 'rowHeading' | 'litHeading' | 'corner', TextStyle>;
}

function headingChars(axis: Axis): number {
  return Math.max(...[0, axis.values.length - 1].map((index) => headingText(axis, index, '.').length));
}

/** The columns share the room if all of them fit. Otherwise the screen's edge falls inside one. */
function columnDp(roomDp: number, leastDp: number, count: number): number {
  const shown = count * leastDp <= roomDp ? count : Math.max(1, Math.floor(roomDp / leastDp - PEEK)) + PEEK;
  return Math.max(Math.ceil(leastDp), Math.floor(roomDp / shown));
}

/** How many columns can pass under the frozen one before the last is in view. */
export function hiddenColumns({ firstDp, cellDp, widthDp }: GridLook, roomDp: number): number {
  const count = (widthDp - firstDp) / cellDp;
  return Math.max(0, Math.min(count - 1, Math.ceil((widthDp - roomDp) / cellDp)));
}

/** Sizes are fixed, so that any row's place is known without rendering those above it. */
export function gridLook({ axes }: Grid, room: Room, colors: MD3Theme['colors']): GridLook {
  const firstEm = Math.max(CORNER_CHARS, headingChars(axes.row)) * room.digitEm;
  const cellEm = Math.max(CELL_CHARS, headingChars(axes.col)) * room.digitEm;
  // Large text stops growing where a whole figure would no longer fit beside the frozen column.
  const textRoomDp = room.leastWidthDp - FIRST_PADDING_DP - (1 + PEEK) * CELL_PADDING_DP;
  const fontSize = Math.min(
    FONT_DP * room.fontScale,
    Math.floor(textRoomDp / (firstEm + (1 + PEEK) * cellEm)),
  );
  const rowDp = Math.max(TOUCH_DP, Math.ceil(fontSize * 1.8));
  const firstDp = Math.ceil(firstEm * fontSize) + FIRST_PADDING_DP;
  const count = axes.col.values.length;
  const cellDp = columnDp(room.widthDp - firstDp, cellEm * fontSize + CELL_PADDING_DP, count);
  const text = { ...TABULAR, fontSize, lineHeight: rowDp, height: rowDp };
  const styles = StyleSheet.create({
    row: { flexDirection: 'row', height: rowDp, backgroundColor: colors.surface },
    band: { backgroundColor: colors.background },
    lit: { backgroundColor: colors.primaryContainer },
    headings: { backgroundColor: PANEL.housing },
    pinned: { zIndex: 1, width: firstDp, justifyContent: 'center', backgroundColor: PANEL.housing },
    cell: { ...text, ...REGULAR, width: cellDp, textAlign: 'center', color: colors.onSurface },
    chosen: { ...STRONG, backgroundColor: colors.primary, color: colors.onPrimary },
    heading: { ...STRONG, color: PANEL.text },
    rowHeading: { ...text, ...STRONG, textAlign: 'right', paddingRight: SPACE.m, color: PANEL.text },
    litHeading: { backgroundColor: PANEL.accent, color: PANEL.display },
    corner: { ...REGULAR, fontSize: CORNER_EM * fontSize, textAlign: 'center', color: PANEL.muted },
  });
  return { rowDp, firstDp, cellDp, widthDp: firstDp + count * cellDp, styles };
}
