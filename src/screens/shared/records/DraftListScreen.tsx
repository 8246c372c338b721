import { useDeferredValue, useState, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Draft } from '../../../api/records/draft';
import { search, type SearchedTable } from '../../../api/records/search';
import type { Report } from '../../../api/reports/report';
import type { DraftList } from '../../../state/draftList';
import { useAppDispatch } from '../../../state/store';
import { Button } from '../controls/buttons';
import { ExportActions } from '../controls/ExportActions';
import { useI18n, useServices } from '../hooks/context';
import { Screen } from '../layout/Screen';
import { useAppNavigation } from '../routes';
import { RecordList } from './RecordList';
import { useTellProblem } from './useRecordActions';
import { useRecords } from './useRecords';

interface Props<Item extends Draft> {
  /** Its editor's route. The button's testID is `new-` and this. */
  editor: 'ticket' | 'calibration' | 'site';
  list: DraftList<Item>;
  title: string;
  newLabel: string;
  /** What a search looks in. */
  textOf: (record: Item) => string;
  tableOf?: (record: Item) => SearchedTable;
  empty: ReactElement;
  row: (record: Item) => ReactNode;
  /** The records that are shown, for a spreadsheet. */
  report?: (shown: Item[]) => Report;
}

/** The list of tickets, of calibrations, or of ships and sites. */
export function DraftListScreen<Item extends Draft>({
  editor,
  list,
  title,
  newLabel,
  textOf,
  tableOf,
  empty,
  row,
  report,
}: Props<Item>): ReactNode {
  const { t } = useI18n();
  const dispatch = useAppDispatch();
  const navigation = useAppNavigation();
  const { newId } = useServices();
  const tell = useTellProblem(list);
  const records = useRecords(list);
  const [query, setQuery] = useState('');
  if (records.length === 0 && query !== '') setQuery('');
  const shown = search(records, useDeferredValue(query), textOf, tableOf);
  const start = (): void => {
    if (!tell(dispatch((_, getState) => list.selectAddProblem(getState())))) return;
    // The search would hide the new record.
    setQuery('');
    navigation.navigate(editor, { id: newId() });
  };
  const footer = (
    <Button testID={`new-${editor}`} mode="contained" icon="plus" onPress={start}>
      {newLabel}
    </Button>
  );
  const actions = report && shown.length > 0 && (
    <ExportActions inHeader formats={['csv']} report={() => report(shown)} />
  );
  return (
    <Screen title={title} actions={actions} footer={footer}>
      <View style={styles.fill}>
        <RecordList
          testID={`${editor}-list`}
          list={list}
          shown={shown}
          query={query}
          onSearch={setQuery}
          searchLabel={t('common.search')}
          empty={empty}
          row={row}
        />
      </View>
    </Screen>
  );
}

const styles = StyleSheet.create({ fill: { flex: 1 } });
