import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { noticesDismissed, noticesOf, retryStorage } from '../../../state/storageHealth';
import { useAppDispatch, useAppSelector } from '../../../state/store';
import { Button, IconButton } from '../controls/buttons';
import { useI18n } from '../hooks/context';
import { SPACE, useColors } from '../theme';
import { Warning } from './messages';

/** Says what could not be read or written: one line for each kind of problem. */
export function StorageNotice(): ReactNode {
  const { t } = useI18n();
  const dispatch = useAppDispatch();
  const { errorContainer } = useColors();
  const notices = noticesOf(useAppSelector((state) => state.storageHealth));
  if (notices.size === 0) return null;
  const lines = [...notices].map(([notice, names]) =>
    t(`storage.${notice}`, { what: names.map((name) => t(`storage.slice.${name}`)).join(', ') }),
  );
  const close = (
    <IconButton icon="close" label={t('common.close')} onPress={() => dispatch(noticesDismissed())} />
  );
  return (
    <View style={{ backgroundColor: errorContainer }}>
      <Warning testID="storage-notice" text={lines.join('\n')} action={close} />
      {(notices.has('writeFailed') || notices.has('failed')) && (
        <Button
          testID="retry-storage"
          mode="text"
          icon="refresh"
          style={styles.retry}
          onPress={() => dispatch(retryStorage())}
        >
          {t('storage.retry')}
        </Button>
      )}
    </View>
  );
}

const styles = StyleSheet.create({ retry: { alignSelf: 'flex-end', marginTop: -SPACE.s } });
