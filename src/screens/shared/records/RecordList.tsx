import dayjs from 'dayjs';
import type { ReactElement, ReactNode } from 'react';
import { ErrorBoundary } from 'react-error-boundary';
import { FlatList, StyleSheet, View } from 'react-native';
import { ActivityIndicator, Text } from 'react-native-paper';
import { dateText } from '../../../api/language/dates';
import type { StoredRecord } from '../../../api/records/record';
import { useAppSelector } from '../../../state/store';
import type { StoredList } from '../../../state/storedList';
import { IconButton } from '../controls/buttons';
import { LineInput } from '../form/LineInput';
import { useI18n } from '../hooks/context';
import { EmptyState } from '../layout/messages';
import { MAX_CONTENT_DP, SPACE, useColors } from '../theme';
import { DeleteRecord } from './DeleteRecord';
import { RecordRow } from './RecordRow';

interface Props<Item> {
  testID: string;
  list: StoredList<Item>;
  /** Those that the search and any filter leave. */
  shown: Item[];
  query: string;
  onSearch: (query: string) => void;
  searchLabel: string;
  /** Under the search field. */
  filter?: ReactNode;
  /** For a list that has no record at all. */
  empty: ReactElement;
  row: (record: Item) => ReactNode;
}

function DayHeading({ instant }: { instant: string }): ReactNode {
  return (
    <Text
      testID="day-heading"
      variant="titleSmall"
      role="heading"
      style={[styles.day, { color: useColors().onSurfaceVariant }]}
    >
      {dateText(useI18n(), instant, 'day')}
    </Text>
  );
}

/** It costs the list only this row, and can still be deleted. */
function FailedRow<Item>({ list, id }: { list: StoredList<Item>; id: string }): ReactNode {
  const name = useI18n().t('records.unshowable');
  return (
    <RecordRow
      testID="failed-item"
      title={name}
      end={<DeleteRecord inList testID="delete-failed" list={list} id={id} name={name} />}
    />
  );
}

/** Short rows under day headings, newest first, or a search's best match first. */
export function RecordList<Item extends StoredRecord>(props: Props<Item>): ReactNode {
  const { testID, list, shown, query, onSearch, searchLabel, filter, empty, row } = props;
  const { t } = useI18n();
  const isLoading = useAppSelector(list.selectIsLoading);
  const hasAny = useAppSelector((state) => list.selectAll(state).length > 0);
  if (!hasAny)
    return isLoading ? (
      <ActivityIndicator testID="loading" style={styles.finder} />
    ) : (
      <View style={styles.finder}>{empty}</View>
    );
  const finder = (
    <View style={styles.finder}>
      <LineInput
        testID="search"
        label={searchLabel}
        unlabelled
        placeholder={searchLabel}
        value={query}
        hasProblem={false}
        selects
        onChange={onSearch}
        buttons={
          query !== '' && (
            <IconButton
              testID="clear-search"
              icon="close"
              label={t('common.clear')}
              onPress={() => onSearch('')}
            />
          )
        }
      />
      {filter}
    </View>
  );
  return (
    <FlatList
      testID={testID}
      data={shown}
      initialNumToRender={10}
      windowSize={5}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.column}
      ListHeaderComponent={finder}
      ListEmptyComponent={
        <EmptyState icon="magnify" title={t('records.noMatch')}>
          {t('records.noMatchHint')}
        </EmptyState>
      }
      renderItem={({ item, index }) => (
        <>
          {(index === 0 || !dayjs(item.createdAt).isSame(shown[index - 1].createdAt, 'day')) && (
            <DayHeading instant={item.createdAt} />
          )}
          <ErrorBoundary resetKeys={[item]} fallback={<FailedRow list={list} id={item.id} />}>
            {row(item)}
          </ErrorBoundary>
        </>
      )}
    />
  );
}

const styles = StyleSheet.create({
  column: { width: '100%', maxWidth: MAX_CONTENT_DP, alignSelf: 'center', paddingBottom: SPACE.l },
  finder: { padding: SPACE.l, paddingBottom: 0, gap: SPACE.s },
  day: { paddingHorizontal: SPACE.l, paddingTop: SPACE.m, paddingBottom: SPACE.xs },
});
