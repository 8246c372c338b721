import { useEffect, useRef, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { ActivityIndicator, Text } from 'react-native-paper';
import type { FindOptions } from '../../../api/tank/import/findTables';
import { Button } from '../../shared/controls/buttons';
import { useI18n } from '../../shared/hooks/context';
import { Screen } from '../../shared/layout/Screen';
import { SPACE, TABULAR } from '../../shared/theme';

export interface LongJob {
  /** None while nothing runs. */
  progress?: [done: number, count: number];
  run<Result>(job: (options: Required<FindOptions>) => Promise<Result>): Promise<Result>;
  cancel(): void;
}

/** Work that shows how far it is, and ends with Cancel or with its screen. */
export function useLongJob(): LongJob {
  const [progress, setProgress] = useState<LongJob['progress']>();
  const running = useRef<AbortController>(undefined);
  useEffect(() => () => running.current?.abort(), []);
  return {
    progress,
    run(job) {
      running.current?.abort();
      running.current = new AbortController();
      const { signal } = running.current;
      const show = (shown: LongJob['progress']): void => void (signal.aborted || setProgress(shown));
      show([0, 1]);
      return job({ signal, onProgress: (...now) => show(now) }).finally(() => show(undefined));
    },
    cancel() {
      running.current?.abort();
      setProgress(undefined);
    },
  };
}

export function JobProgress({ job: { progress, cancel } }: { job: LongJob }): ReactNode {
  const { t } = useI18n();
  const [done, count] = progress!;
  return (
    <Screen
      title={t('tank.import.title')}
      footer={
        <Button testID="cancel-import" onPress={cancel}>
          {t('common.cancel')}
        </Button>
      }
    >
      <View style={styles.middle}>
        <ActivityIndicator size="large" />
        <Text testID="import-progress" variant="titleLarge" style={TABULAR}>
          {count > 1 ? `${done} / ${count}` : ''}
        </Text>
      </View>
    </Screen>
  );
}

const styles = StyleSheet.create({
  middle: { flex: 1, alignItems: 'center', justifyContent: 'center', gap: SPACE.l },
});
