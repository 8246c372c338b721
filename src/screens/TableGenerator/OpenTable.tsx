import { useRef, useState, type ReactNode } from 'react';
import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import type { ShownGrid } from '../../api/generator/grid';
import { fitsInText, tableReport, TEXT_LIMIT } from '../../api/generator/report';
import { tableName } from '../../api/language/labels';
import { IconButton } from '../shared/controls/buttons';
import { ExportActions } from '../shared/controls/ExportActions';
import { useI18n } from '../shared/hooks/context';
import { Screen, useLandscape } from '../shared/layout/Screen';
import { SPACE, useColors } from '../shared/theme';
import { Caption } from './Caption';
import { CellDetails } from './CellDetails';
import { GoToRow } from './GoToRow';
import type { Selection } from './GridLines';
import { GridView, type GridHandle } from './GridView';

const SIDE_PANEL_DP = 300;
/** At the usual text size. On a lower screen the rows get all the height that can be spared. */
const ROOMY_HEIGHT_DP = 640;

export function OpenTable({ grid }: { grid: ShownGrid }): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const colors = useColors();
  const landscape = useLandscape();
  const { height, fontScale } = useWindowDimensions();
  const view = useRef<GridHandle>(null);
  const [selection, setSelection] = useState<Selection>();
  const [searching, setSearching] = useState(false);

  const select = (tapped: Selection): void => {
    setSearching(false);
    setSelection(tapped);
  };
  const toggleSearch = (): void => {
    setSearching(!searching);
    setSelection(selection && { row: selection.row });
  };
  const goToRow = (row: number): void => {
    view.current?.scrollToRow(row);
    setSelection({ row });
  };

  const cell = selection?.col !== undefined && { row: selection.row, col: selection.col };
  const roomy = height / fontScale >= ROOMY_HEIGHT_DP;
  const exportsBelow = roomy && !cell && !searching;
  const exports = (
    <ExportActions
      inHeader={!exportsBelow}
      text="premium"
      disabled={{ text: !fitsInText(grid) && t('generator.textLimit', TEXT_LIMIT) }}
      report={() => tableReport(i18n, grid)}
    />
  );
  const actions = (
    <>
      <IconButton
        testID="find-row"
        onPanel
        icon={searching ? 'magnify-close' : 'magnify'}
        label={t('generator.goToRow')}
        aria-expanded={searching}
        onPress={toggleSearch}
      />
      {!exportsBelow && exports}
    </>
  );
  return (
    <Screen title={tableName(i18n, grid.table)} actions={actions} footer={exportsBelow && exports}>
      {/* A cell's details repeat the caption. */}
      {(roomy || !cell) && <Caption grid={grid} />}
      <View style={[styles.fill, landscape && styles.sideBySide]}>
        <GridView
          ref={view}
          grid={grid}
          panelDp={landscape ? SIDE_PANEL_DP : 0}
          selection={selection}
          onSelect={select}
        />
        {(cell || searching) && (
          <ScrollView
            key={cell ? 'cell' : 'search'}
            keyboardShouldPersistTaps="handled"
            style={[
              landscape ? styles.beside : styles.below,
              { backgroundColor: colors.surface, borderColor: colors.outline },
            ]}
            contentContainerStyle={styles.panel}
          >
            {cell ? (
              <CellDetails grid={grid} {...cell} onClose={() => setSelection(undefined)} />
            ) : (
              <GoToRow grid={grid} onRow={goToRow} />
            )}
          </ScrollView>
        )}
      </View>
    </Screen>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  sideBySide: { flexDirection: 'row' },
  below: { flexGrow: 0, maxHeight: '53%', borderTopWidth: 1 },
  beside: { flexGrow: 0, width: SIDE_PANEL_DP, borderLeftWidth: 1 },
  panel: { padding: SPACE.s, paddingHorizontal: SPACE.m },
});
