import { useState, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { Text } from 'react-native-paper';
import type { CalibrationFigures, Run } from '../../api/calibration/calibration';
import { groupFacts, runsName, settingFacts, summaryNotes } from '../../api/calibration/facts';
import { formulaLines } from '../../api/calibration/formulas';
import { repeatabilityWarning, verdictReasons, verdictText } from '../../api/calibration/verdict';
import { Disclosure } from '../shared/controls/Disclosure';
import { useI18n } from '../shared/hooks/context';
import { InViewAtFirst } from '../shared/layout/InViewAtFirst';
import { Hint } from '../shared/layout/messages';
import { useShort } from '../shared/layout/Screen';
import { Facts, Section } from '../shared/layout/Section';
import { SPACE } from '../shared/theme';

interface Props {
  figures: CalibrationFigures;
  runs: Run[];
}

/** Under the runs: each flow rate's averages, what a short screen's display has no room for, and the formulas. */
export function Findings({ figures, runs }: Props): ReactNode {
  const i18n = useI18n();
  const short = useShort();
  const [showsFormulas, setShowsFormulas] = useState(false);
  const { basis, summary, groups } = figures;
  const reasons = [...verdictReasons(i18n, figures), repeatabilityWarning(i18n, figures)];
  return (
    <>
      {short && (
        <Section testID="reasons" title={verdictText(i18n, figures.verdict.passed)}>
          <Text>{reasons.filter(Boolean).join(' ')}</Text>
          <Facts strong facts={settingFacts(i18n, summary)} />
          {summaryNotes(i18n, figures).map((note) => (
            <Hint key={note}>{note}</Hint>
          ))}
        </Section>
      )}
      {groups?.map((group, i) => (
        <Section key={i} testID="flow-group" title={runsName(i18n, group.runs)}>
          <Facts testID="group" facts={groupFacts(i18n, group, basis)} />
        </Section>
      ))}
      <Disclosure
        testID="formulas"
        label={i18n.t('report.formulas')}
        open={showsFormulas}
        onChange={setShowsFormulas}
      />
      {showsFormulas && (
        <InViewAtFirst style={styles.lines}>
          {formulaLines(i18n, figures, runs).map((line) => (
            <Hint key={line}>{line}</Hint>
          ))}
        </InViewAtFirst>
      )}
    </>
  );
}

const styles = StyleSheet.create({ lines: { gap: SPACE.s } });
