import type { ReactNode } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import { Icon } from 'react-native-paper';
import { resultFact, type ResultName, type ResultOutline } from '../../api/calculator/facts';
import { CALCULATOR_FIELDS, weighingUnder } from '../../api/calculator/fields';
import type { CalculatorForm } from '../../api/calculator/form';
import type { ReadCalculator } from '../../api/calculator/read';
import { numberFact } from '../../api/form/facts';
import { numberFieldOf } from '../../api/form/fields';
import { chosenUnit } from '../../api/form/quantities';
import { isShown } from '../../api/form/readForm';
import { asTyped, isFigure, valueText } from '../../api/language/facts';
import { withUnit, type I18n } from '../../api/language/labels';
import type { Unit } from '../../api/measure/units';
import { TABLE_BY_ID } from '../../api/petroleum';
import { useI18n } from '../shared/hooks/context';
import { useLatest } from '../shared/hooks/useLatest';
import { usePause } from '../shared/hooks/usePause';
import { DISPLAY_PADDING, DisplayFigure, DisplayLine, DisplayText } from '../shared/layout/Display';
import { LiveRegion, useAnnouncement } from '../shared/layout/LiveRegion';
import { useShort } from '../shared/layout/Screen';
import { useAppNavigation } from '../shared/routes';
import { PANEL, SPACE, STRONG, TABULAR } from '../shared/theme';
import { useCalculator } from './CalculatorState';
import { NoResult } from './NoResult';

const TEST_IDS: Partial<Record<ResultName, string>> = {
  standardVolume: 'result-volume',
  observedVolume: 'result-observed-volume',
};

/** The lines under the main figure. They stand even without figures, so that the fields do not jump. */
function lesserResults(form: CalculatorForm, read: ReadCalculator): ResultName[] {
  if (!isShown(read, 'volume')) return ['vcf'];
  if (!isShown(read, 'weight')) return ['standardVolume'];
  return form.weight ? ['observedVolume', 'standardVolume'] : ['standardVolume', 'weight'];
}

function Heading({ label, hasSteps }: { label: string; hasSteps: boolean }): ReactNode {
  const { t } = useI18n();
  return (
    <View style={styles.heading}>
      <DisplayText testID="readout-label" variant="titleSmall" style={styles.label}>
        {label}
      </DisplayText>
      <View aria-hidden={!hasSteps} style={[styles.steps, !hasSteps && styles.unseen]}>
        <DisplayText variant="bodySmall">{t('steps.title')}</DisplayText>
        <Icon source="chevron-right" size={18} color={PANEL.muted} />
      </View>
    </View>
  );
}

interface Line {
  /** None without a figure. */
  testID?: string;
  label: string;
  text: string;
}

/** Beside the main figure: the glass correction, and CTPL's two parts. */
function Aside({ note, parts }: { note: string; parts: Line[] }): ReactNode {
  return (
    <View style={styles.aside}>
      {!!note && (
        <DisplayText variant="bodySmall" style={styles.glass}>
          {note}
        </DisplayText>
      )}
      {parts.map(({ testID, label, text }) => (
        <DisplayText key={label} variant="bodySmall" style={TABULAR}>
          {label}{' '}
          <DisplayText testID={testID} variant="bodySmall" style={styles.part}>
            {text}
          </DisplayText>
        </DisplayText>
      ))}
    </View>
  );
}

function lineOf(i18n: I18n, outline: ResultOutline, name: ResultName): Line {
  const { label, value } = resultFact(i18n, outline, name);
  const testID = value ? (TEST_IDS[name] ?? `result-${name}`) : undefined;
  if (name !== 'base') return { testID, label, text: valueText(i18n, value) };
  // The main figure is large enough without its unit, which goes with the label.
  const bare = isFigure(value) ? { ...value, unit: undefined } : value;
  return {
    testID,
    label: withUnit(
      i18n,
      label,
      chosenUnit(TABLE_BY_ID[outline.table].input, { densityUnit: outline.units?.density }),
    ),
    text: valueText(i18n, bare),
  };
}

/** What the sample comes to. */
function atBaseLine(i18n: I18n, { setup, calculation }: ReadCalculator): Line {
  const { label, value } = numberFact(
    i18n,
    numberFieldOf('value', CALCULATOR_FIELDS.value, setup),
    calculation?.inputs.value,
  );
  return { testID: calculation && 'result-base', label, text: valueText(i18n, value || null) };
}

function Results(): ReactNode {
  const { table, form, read } = useCalculator();
  const i18n = useI18n();
  const short = useShort();
  const { factorProblem: problem, setup } = read;
  // The 5 of 50 is outside the free range too, so a problem waits for the typing that caused it.
  const cause = problem
    ? form[problem.field.name as 'value']
    : !read.calculation && `${form.value?.text} ${form.temperature!.text}`;
  const paused = usePause(cause);
  const result = read.calculation?.result;
  const isCorrection = table.kind === 'correction';
  const pressure = table.method.hasPressure && form.pressure ? setup.pressureUnit : undefined;
  const units = {
    density: setup.densityUnit === 'kgL' ? ('kgL' as const) : undefined,
    pressure,
    volume: setup.volumeUnit,
    weight: setup.weightUnit,
    weighing: weighingUnder(setup, read.calculation?.inputs.value),
  };
  const line = (name: ResultName): Line => lineOf(i18n, { table: table.id, units, result }, name);
  const main = line(isCorrection ? 'base' : 'vcf');
  const label = `${main.label} · ${table.id}`;
  const lesser = [
    ...(isShown(read, 'observedValue') ? [atBaseLine(i18n, read)] : []),
    ...lesserResults(form, read).map(line),
  ];
  const parts = result?.ctl === undefined ? [] : [line('ctl'), line('cpl')];
  const sampleAt = read.numbers.sampleTemperature;
  const note = [
    sampleAt &&
      i18n.t('calculator.sampleAt', {
        temperature: valueText(i18n, asTyped(sampleAt.digits, 0, sampleAt.unit as Unit)),
      }),
    form.glass && isShown(read, 'glass') && i18n.t('calculator.glassOn'),
  ]
    .filter(Boolean)
    .join(', ');
  const spoken = [{ ...main, label }, ...lesser].flatMap((each) =>
    each.testID ? `${each.label}: ${each.text}` : [],
  );
  useAnnouncement(result && [...spoken, note].filter(Boolean).join('. '));
  return (
    <>
      <Heading label={label} hasSteps={!!result} />
      <View style={[styles.main, short && styles.shortMain]}>
        {result ? (
          <DisplayFigure testID={main.testID} style={[styles.figure, short && styles.shortFigure]}>
            {main.text}
          </DisplayFigure>
        ) : (
          <NoResult read={read} paused={paused} />
        )}
        {result && (parts.length > 0 || !!note) && <Aside note={note} parts={parts} />}
      </View>
      {lesser.map((each) => (
        <DisplayLine key={each.label} {...each} />
      ))}
    </>
  );
}

/** A tap on it shows the steps. */
export function Readout(): ReactNode {
  const navigation = useAppNavigation();
  const short = useShort();
  const { read, title } = useCalculator();
  const latest = useLatest({ read, title });
  const hasSteps = read.calculation !== undefined;
  return (
    <LiveRegion testID="readout">
      <Pressable
        testID={hasSteps ? 'show-steps' : undefined}
        accessible={hasSteps}
        tabIndex={hasSteps ? 0 : -1}
        style={({ pressed }) => [
          short ? styles.shortPanel : DISPLAY_PADDING,
          pressed && hasSteps && styles.pressed,
        ]}
        onPress={() =>
          hasSteps && navigation.navigate('steps', { ...latest().read.calculation!, note: latest().title })
        }
      >
        <Results />
      </Pressable>
    </LiveRegion>
  );
}

const MAIN_DP = 62;

const styles = StyleSheet.create({
  shortPanel: { paddingHorizontal: SPACE.l, paddingVertical: SPACE.xs },
  heading: { flexDirection: 'row', alignItems: 'flex-start', gap: SPACE.s },
  label: { flex: 1, minWidth: 0, color: PANEL.accent },
  steps: { flexDirection: 'row', alignItems: 'center', marginRight: -SPACE.xs },
  unseen: { opacity: 0 },
  main: {
    minHeight: MAIN_DP,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    alignContent: 'center',
    justifyContent: 'space-between',
  },
  shortMain: { minHeight: 38 },
  figure: { fontSize: 56, lineHeight: MAIN_DP },
  shortFigure: { fontSize: 34, lineHeight: 38 },
  aside: { flexShrink: 1, alignItems: 'flex-end', maxWidth: 104 },
  glass: { color: PANEL.accent, textAlign: 'right' },
  part: { ...STRONG, color: PANEL.text },
  pressed: { backgroundColor: `${PANEL.accent}22` },
});
