import { useState, type ReactNode } from 'react';
import { Text } from 'react-native-paper';
import {
  makeBackup,
  MAX_BACKUP_MB,
  restoreBackup,
  selectIsStillLoading,
  type Restored,
  type RestoreRefusal,
} from '../../state/backup';
import { eraseUnreadable, selectUnreadableCount } from '../../state/storageHealth';
import { useAppDispatch, useAppSelector } from '../../state/store';
import { Button, ButtonRow } from '../shared/controls/buttons';
import { useI18n } from '../shared/hooks/context';
import { useShareFile } from '../shared/hooks/useExport';
import { Hint, Warning } from '../shared/layout/messages';
import { Facts, Section } from '../shared/layout/Section';
import { Confirm, Sheet } from '../shared/layout/Sheet';
import { useToast } from '../shared/layout/Toast';

const COUNTS = ['added', 'replaced', 'present', 'unreadable', 'settings'] as const;

function RestoreOutcome(props: { outcome: Restored | RestoreRefusal; onClose: () => void }): ReactNode {
  const { outcome, onClose } = props;
  const { t } = useI18n();
  if ('problem' in outcome) {
    const cause =
      outcome.problem === 'full'
        ? t('backup.problem.full', { ...outcome, what: t(`storage.slice.${outcome.list}`) })
        : t(`backup.problem.${outcome.problem}`, { megabytes: MAX_BACKUP_MB });
    return (
      <Sheet testID="restore-refused" title={t('backup.refused')} onClose={onClose}>
        <Text>{cause}</Text>
      </Sheet>
    );
  }
  const facts = COUNTS.filter((name) => name === 'added' || outcome[name] > 0).map((name) => ({
    name,
    label: t(`backup.count.${name}`),
    value: String(outcome[name]),
  }));
  return (
    <Sheet testID="restore-result" title={t('backup.restored')} onClose={onClose}>
      <Facts facts={facts} />
      {!outcome.stored && <Warning testID="restore-not-stored" text={t('backup.notStored')} />}
    </Sheet>
  );
}

function EraseUnreadable(): ReactNode {
  const { t } = useI18n();
  const dispatch = useAppDispatch();
  const toast = useToast();
  const entries = useAppSelector(selectUnreadableCount);
  const [asking, setAsking] = useState(false);
  if (entries === 0) return null;
  const erase = async (): Promise<void> =>
    toast(t((await dispatch(eraseUnreadable())) ? 'backup.erased' : 'backup.notErased'));
  return (
    <>
      <Text testID="unreadable-count">{t('backup.unreadable', { entries })}</Text>
      <Button testID="erase-unreadable" icon="delete-outline" onPress={() => setAsking(true)}>
        {t('backup.erase')}
      </Button>
      {asking && (
        <Confirm question={t('backup.eraseQuestion')} onConfirm={erase} onClose={() => setAsking(false)} />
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
  const [outcome, setOutcome] = useState<Restored | RestoreRefusal>();

  const backUp = (): void =>
    share(() => {
      const backup = dispatch(makeBackup());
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
