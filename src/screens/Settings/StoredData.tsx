import countBy from 'lodash/countBy';
import { useState, type ReactNode } from 'react';
import { Text } from 'react-native-paper';
import { valueText } from '../../api/language/facts';
import { makeBackup, selectIsStillLoading } from '../../state/backup';
import { MAX_BACKUP_MB } from '../../state/persistence/backupFile';
import { restoreBackup, type Restored, type RestoreProblem } from '../../state/restore';
import { eraseUnreadable, readProblemsOf } from '../../state/storageHealth';
import { useAppDispatch, useAppSelector } from '../../state/store';
import { Button, ButtonRow } from '../shared/controls/buttons';
import { useI18n } from '../shared/hooks/context';
import { useShareFile } from '../shared/hooks/useExport';
import { Hint, Warning } from '../shared/layout/messages';
import { Facts, Section } from '../shared/layout/Section';
import { Confirm, Sheet } from '../shared/layout/Sheet';
import { useToast } from '../shared/layout/Toast';

/** A line for each count that is not zero. */
function Counts({
  counts,
  group,
}: {
  counts: Record<string, number>;
  group: 'count' | 'toErase';
}): ReactNode {
  const { t } = useI18n();
  const facts = Object.entries(counts)
    .filter(([, count]) => count > 0)
    .map(([name, count]) => ({
      name,
      label: t(`backup.${group}.${name}` as 'backup.title'),
      value: String(count),
    }));
  return <Facts facts={facts} />;
}

function RestoreOutcome(props: { outcome: Restored | RestoreProblem; onClose: () => void }): ReactNode {
  const { outcome, onClose } = props;
  const i18n = useI18n();
  const { t } = i18n;
  if ('problem' in outcome) {
    const cause =
      outcome.problem === 'full'
        ? t('backup.problem.full', { ...outcome, what: t(`storage.slice.${outcome.list}`) })
        : t(`backup.problem.${outcome.problem}`, { megabytes: MAX_BACKUP_MB });
    return (
      <Sheet testID="restore-refused" title={t('backup.verdict.nothing')} onClose={onClose}>
        <Text>{cause}</Text>
      </Sheet>
    );
  }
  const { verdict, counts, keptBoth } = outcome;
  return (
    <Sheet testID="restore-result" title={t(`backup.verdict.${verdict}`)} onClose={onClose}>
      <Counts counts={counts} group="count" />
      {counts.unstored > 0 && <Warning testID="restore-not-stored" text={t('backup.notStored')} />}
      {keptBoth.length > 0 && <Hint>{t('backup.keptBoth')}</Hint>}
      {keptBoth.map(({ list, title, createdAt }, i) => (
        <Text key={i} testID="kept-both">
          {[t(`storage.slice.${list}`), title, valueText(i18n, { instant: createdAt })]
            .filter(Boolean)
            .join(' · ')}
        </Text>
      ))}
    </Sheet>
  );
}

function EraseUnreadable(): ReactNode {
  const { t } = useI18n();
  const dispatch = useAppDispatch();
  const toast = useToast();
  const problems = readProblemsOf(useAppSelector((state) => state.storageHealth));
  const [asking, setAsking] = useState(false);
  if (problems.length === 0) return null;
  const erase = async (): Promise<void> =>
    toast(t((await dispatch(eraseUnreadable())) ? 'backup.erased' : 'backup.notErased'));
  return (
    <>
      <Text testID="unreadable-count">{t('backup.unreadable', { entries: problems.length })}</Text>
      <Button testID="erase-unreadable" icon="delete-outline" onPress={() => setAsking(true)}>
        {t('backup.erase')}
      </Button>
      {asking && (
        <Confirm question={t('backup.eraseQuestion')} onConfirm={erase} onClose={() => setAsking(false)}>
          <Counts
            counts={countBy(problems, (problem) => (problem === 'missing' ? 'failed' : problem))}
            group="toErase"
          />
        </Confirm>
      )}
    </>
  );
}

/** Backup, restore, and erasing what could not be read. All are free. */
export function StoredData(): ReactNode {
  const { t } = useI18n();
  const dispatch = useAppDispatch();
  const loading = useAppSelector(selectIsStillLoading);
  const { working, share } = useShareFile();
  const [incomplete, setIncomplete] = useState(false);
  const [restoring, setRestoring] = useState(false);
  const [outcome, setOutcome] = useState<Restored | RestoreProblem>();

  const backUp = (): void =>
    share(async () => {
      const backup = await dispatch(makeBackup());
      setIncomplete(backup.incomplete);
      return backup.file;
    });
  // Busy only once a file is picked: some browsers never tell that the picker was closed.
  const restore = async (): Promise<void> => {
    const result = await dispatch(restoreBackup(() => setRestoring(true)));
    if (!result) return;
    setRestoring(false);
    setOutcome(result);
  };

  return (
    <Section testID="stored-data" title={t('backup.title')}>
      <Hint>{t(loading ? 'backup.loading' : 'backup.about')}</Hint>
      <ButtonRow>
        <Button testID="backup" icon="tray-arrow-up" disabled={loading} loading={working} onPress={backUp}>
          {t('backup.make')}
        </Button>
        <Button
          testID="restore-backup"
          icon="tray-arrow-down"
          disabled={loading || restoring}
          loading={restoring}
          onPress={restore}
        >
          {t('backup.restore')}
        </Button>
      </ButtonRow>
      {incomplete && <Warning testID="backup-incomplete" text={t('backup.incomplete')} />}
      <EraseUnreadable />
      {outcome && <RestoreOutcome outcome={outcome} onClose={() => setOutcome(undefined)} />}
    </Section>
  );
}
