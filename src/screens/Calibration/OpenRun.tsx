import { useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import type { Calibration, Run } from '../../api/calibration/calibration';
import { resultFacts } from '../../api/calibration/facts';
import type { ReadHeader } from '../../api/calibration/header';
import type { OpenedRun } from '../../api/calibration/openedRun';
import { offeredStart, withoutRun } from '../../api/calibration/runForm';
import { applicable } from '../../api/language/facts';
import { Button } from '../shared/controls/buttons';
import { useI18n } from '../shared/hooks/context';
import { InViewAtFirst } from '../shared/layout/InViewAtFirst';
import { useShort } from '../shared/layout/Screen';
import { Facts } from '../shared/layout/Section';
import { Confirm } from '../shared/layout/Sheet';
import type { Change } from '../shared/records/useDraft';
import { SPACE } from '../shared/theme';
import { RunFields } from './RunFields';

interface Props {
  header: ReadHeader;
  run: OpenedRun;
  runs: Run[];
  change: Change<Calibration>;
  onDeleted: () => void;
}

/** A run's fields, and under them the figures that they give so far. */
export function OpenRun({ header: { basis }, run, runs, change, onDeleted }: Props): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const short = useShort();
  const [asking, setAsking] = useState(false);
  const { number, saved, readings, figures } = run;
  const deleteLabel = t('calibration.deleteRun', { number });
  const remove = (): void => {
    if (change((old) => withoutRun(old, saved!.id))) onDeleted();
  };
  return (
    <InViewAtFirst testID="run-editor" style={short ? styles.tight : styles.column}>
      {(saved || !short) && (
        <View style={styles.heading}>
          <Text variant="titleMedium" role="heading" style={styles.title}>
            {t('calibration.run', { number })}
          </Text>
          {saved && (
            <Button testID="delete-run" mode="text" icon="delete-outline" onPress={() => setAsking(true)}>
              {t('records.delete.run', { number })}
            </Button>
          )}
        </View>
      )}
      <RunFields run={run} otherStart={offeredStart(runs, run.form)} change={change} />
      {basis && readings && figures && (
        <Facts facts={applicable(resultFacts(i18n, basis, readings, figures))} />
      )}
      {asking && saved && (
        <Confirm question={deleteLabel} onConfirm={remove} onClose={() => setAsking(false)} />
      )}
    </InViewAtFirst>
  );
}

const styles = StyleSheet.create({
  column: { gap: SPACE.m },
  tight: { gap: SPACE.s },
  heading: { flexDirection: 'row', alignItems: 'center' },
  title: { flex: 1, minWidth: 0 },
});
