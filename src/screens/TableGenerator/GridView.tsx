import { useEffect, useImperativeHandle, useRef, useState, type ReactNode, type Ref } from 'react';
import { FlatList, StyleSheet, useWindowDimensions, View, type LayoutChangeEvent } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import type { Grid } from '../../api/petroleum';
import { useI18n } from '../shared/hooks/context';
import { useLatest } from '../shared/hooks/useLatest';
import { useColors } from '../shared/theme';
import { DigitGauge } from './DigitGauge';
import type { FrameHandle } from './frame';
import { FrozenFrame } from './FrozenFrame';
import { Headings, Row, spokenHeading, type Selection } from './GridLines';
import { gridLook, hiddenColumns, USUAL_DIGIT_EM, type GridLook } from './gridLook';

export interface GridHandle {
  scrollToRow(row: number): void;
}

interface Props {
  grid: Grid;
  /** The width that a panel beside it may take. */
  panelDp: number;
  selection: Selection | undefined;
  onSelect: (selection: Selection) => void;
  ref: Ref<GridHandle>;
}

function useGridLook(grid: Grid, panelDp: number, digitEm: number): GridLook {
  const { width, fontScale } = useWindowDimensions();
  const { left, right } = useSafeAreaInsets();
  const colors = useColors();
  const widthDp = width - left - right;
  return gridLook(grid, { widthDp, leastWidthDp: widthDp - panelDp, fontScale, digitEm }, colors);
}

export function GridView({ grid, panelDp, selection, onSelect, ref }: Props): ReactNode {
  const i18n = useI18n();
  const [digitEm, setDigitEm] = useState(USUAL_DIGIT_EM);
  const look = useGridLook(grid, panelDp, digitEm);
  const rows = useRef<FlatList>(null);
  const frame = useRef<FrameHandle>(null);
  const { rowDp, firstDp, cellDp } = look;
  const [roomDp, setRoomDp] = useState(useWindowDimensions().width);
  const heightDp = useRef(0);
  const lastStop = hiddenColumns(look, roomDp);
  useImperativeHandle(ref, () => ({
    scrollToRow: (row) => frame.current?.scroll(({ x }) => ({ x, y: row * rowDp })),
  }));
  // A cell's details take room from the grid, and must not take the cell's.
  const keepCellInView = useLatest(() => {
    const [right, bottom] =
      selection?.col === undefined
        ? [0, 0]
        : [firstDp + (selection.col + 1) * cellDp, (selection.row + 2) * rowDp];
    frame.current?.scroll(({ x, y }) => ({
      x: Math.min(lastStop, Math.max(Math.round(x / cellDp), Math.ceil((right - roomDp) / cellDp))) * cellDp,
      y: Math.max(y, bottom - heightDp.current),
    }));
  });
  useEffect(() => {
    if (heightDp.current > 0) keepCellInView()();
  }, [cellDp, keepCellInView, roomDp]);
  const measure = ({ nativeEvent: { layout } }: LayoutChangeEvent): void => {
    if (layout.height === 0) return;
    heightDp.current = layout.height;
    if (layout.width === roomDp) keepCellInView()();
    else setRoomDp(layout.width);
  };
  const spokenCols = grid.axes.col.values.map((_, col) => spokenHeading(i18n, grid, 'col', col));
  const line = { grid, look, i18n, litCol: selection?.col };
  return (
    <View testID="grid-room" style={styles.fill} onLayout={measure}>
      <DigitGauge onMeasure={(measured) => setDigitEm(Math.max(measured, USUAL_DIGIT_EM))} />
      <FrozenFrame
        ref={frame}
        rows={rows}
        widthDp={lastStop > 0 ? Math.max(look.widthDp, lastStop * cellDp + roomDp) : look.widthDp}
        cellDp={cellDp}
        lastStop={lastStop}
        rowDp={rowDp}
        heading={(pin) => <Headings {...line} pin={pin} />}
        list={(pin, frameProps) => (
          <FlatList
            ref={rows}
            testID="grid"
            data={grid.cells}
            keyExtractor={(_, row) => String(row)}
            getItemLayout={(_, index) => ({ index, length: rowDp, offset: index * rowDp })}
            initialNumToRender={16}
            windowSize={4}
            keyboardShouldPersistTaps="handled"
            {...frameProps}
            renderItem={({ index }) => (
              <Row
                {...line}
                pin={pin}
                row={index}
                lit={index === selection?.row}
                spokenCols={spokenCols}
                onSelect={onSelect}
              />
            )}
          />
        )}
      />
    </View>
  );
}

const styles = StyleSheet.create({ fill: { flex: 1 } });
