import { useDeferredValue, useState, type ReactNode } from 'react';
import { historyReport } from '../../api/calculator/report';
import { TABLE_BY_ID, TABLES } from '../../api/petroleum';
import { search } from '../../api/records/search';
import { history } from '../../state/history';
import { useAppDispatch } from '../../state/store';
import { IconButton } from '../shared/controls/buttons';
import { Choice } from '../shared/controls/choices';
import { ExportActions } from '../shared/controls/ExportActions';
import { useServices, useI18n } from '../shared/hooks/context';
import { EmptyState } from '../shared/layout/messages';
import { Screen } from '../shared/layout/Screen';
import { Confirm } from '../shared/layout/Sheet';
import { RecordList } from '../shared/records/RecordList';
import { useOfferUndo } from '../shared/records/useRecordActions';
import { useRecords } from '../shared/records/useRecords';
import { HistoryRow } from './HistoryRow';

const FILTERS = ['all', 'vcf', 'correction'] as const;

interface Narrowing {
  filter: (typeof FILTERS)[number];
  query: string;
}

const WHOLE: Narrowing = { filter: 'all', query: '' };

export function History(): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const dispatch = useAppDispatch();
  const { nowMs } = useServices();
  const offerUndo = useOfferUndo(history);
  const records = useRecords(history);
  const [view, setView] = useState(WHOLE);
  const [deletingAll, setDeletingAll] = useState(false);
  const hasAny = records.length > 0;
  // An empty list shows no filter, and one left set would hide the next save.
  if (!hasAny && view !== WHOLE) setView(WHOLE);

  const { filter, query } = view;
  const tables = Object.fromEntries(
    TABLES.map(({ id, commodity }) => [id, { id, product: t(`commodity.${commodity}`) }]),
  );
  const ofKind =
    filter === 'all' ? records : records.filter(({ table }) => TABLE_BY_ID[table].kind === filter);
  // The key shows at once, and the rows follow.
  const sought = useDeferredValue(query);
  const shown = search(
    ofKind,
    sought,
    ({ note = '' }) => note,
    ({ table }) => tables[table],
  );

  const noMatch = shown.length === 0 && t('records.noMatch');
  const actions = hasAny && (
    <>
      <ExportActions
        inHeader
        formats={['csv', 'pdf']}
        disabled={{ csv: noMatch, pdf: noMatch }}
        report={() => historyReport(i18n, shown, nowMs())}
      />
      <IconButton
        testID="delete-all"
        onPanel
        icon="delete-sweep-outline"
        label={t('history.deleteAll')}
        onPress={() => setDeletingAll(true)}
      />
    </>
  );
  return (
    <Screen tab title={t('tabs.history')} actions={actions}>
      <RecordList
        testID="history-list"
        list={history}
        shown={shown}
        query={query}
        onSearch={(typed) => setView({ filter, query: typed })}
        searchLabel={t('history.search')}
        filter={
          <Choice
            testID="filter"
            options={FILTERS.map((value) => ({ value, label: t(`history.${value}`) }))}
            value={filter}
            onChange={(chosen) => setView({ filter: chosen, query })}
          />
        }
        empty={
          <EmptyState icon="history" title={t('history.empty')}>
            {t('history.emptyHint')}
          </EmptyState>
        }
        row={(record) => <HistoryRow record={record} />}
      />
      {deletingAll && (
        <Confirm
          question={t('history.deleteAllQuestion', { amount: records.length })}
          onConfirm={() => offerUndo(t('history.allDeleted'), dispatch(history.removeAll()))}
          onClose={() => setDeletingAll(false)}
        />
      )}
    </Screen>
  );
}
