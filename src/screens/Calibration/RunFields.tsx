import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Calibration, RunForm } from '../../api/calibration/calibration';
import { readingText } from '../../api/calibration/facts';
import { NECK_UNITS } from '../../api/calibration/measures';
import type { OpenedRun } from '../../api/calibration/openedRun';
import { changeRunForm, chooseInRun } from '../../api/calibration/runForm';
import type { FieldValue } from '../../api/form/fields';
import { typedAs, type Measure } from '../../api/form/typedNumber';
import { unitSymbol } from '../../api/language/labels';
import { Button } from '../shared/controls/buttons';
import { Choice } from '../shared/controls/choices';
import { PressureUnitPicker } from '../shared/controls/PressureUnitPicker';
import { Fields, useRolloverExtras, type Extras } from '../shared/form/Fields';
import { useI18n } from '../shared/hooks/context';
import { useShort } from '../shared/layout/Screen';
import type { Change } from '../shared/records/useDraft';
import { SPACE } from '../shared/theme';

interface Props {
  run: OpenedRun;
  /** Where the last run ended, if this one may start there instead. */
  otherStart?: Measure;
  change: Change<Calibration>;
}

/** The required readings come first, and close enough together to fit a small screen. */
export function RunFields({ run: { form, fields, setup }, otherStart, change }: Props): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const { volumeUnit, pressureUnit, neckUnit } = setup;
  const { runId } = form;
  const short = useShort();
  const type = (name: string, value: FieldValue): void =>
    void change((old) => changeRunForm(old, runId, { [name]: value }));
  const choose = (choice: RunForm['units']): void => void change((old) => chooseInRun(old, runId, choice));
  const ways = [
    { value: 'volume' as const, label: unitSymbol(i18n, volumeUnit) },
    ...NECK_UNITS.map((value) => ({ value, label: `± ${unitSymbol(i18n, value)}` })),
  ];
  const readOn = otherStart && (
    <Button testID="read-on" onPress={() => type('meterStart', typedAs(...otherStart, 1))}>
      {t('calibration.readOn', { value: readingText(i18n, 'meterStart', otherStart) })}
    </Button>
  );
  const extras: Record<string, Extras> = {
    // The keyboard opens, and the screen scrolls, at the first field that is still to be typed.
    meterStart: { autoFocus: !runId && !form.meterStart },
    meterEnd: { autoFocus: !runId && !!form.meterStart && !form.meterEnd },
    rolledOver: useRolloverExtras(form),
    meterTemp: NO_HINT,
    liquidTemp: { ...NO_HINT, below: short && readOn },
    pressure: {
      button: <PressureUnitPicker value={pressureUnit} onChange={(unit) => choose({ pressureUnit: unit })} />,
    },
    proverReading: {
      above: (
        <Choice
          testID="readAs"
          unlabelled={short}
          label={t('calibration.readAs')}
          options={ways}
          value={neckUnit ?? 'volume'}
          onChange={(way) => choose({ neckUnit: way === 'volume' ? undefined : way })}
        />
      ),
    },
    shellTemp: { hint: form.shellTemp ? undefined : t('calibration.shellHint') },
  };
  const [start, end, ...others] = fields;
  return (
    <>
      <View style={styles.pair}>
        {[start, end].map((read) => (
          <View key={read.field.name} style={styles.half}>
            <Fields fields={[read]} extras={extras} onChange={type} />
          </View>
        ))}
      </View>
      {!short && readOn}
      <Fields fields={others} extras={extras} onChange={type} />
    </>
  );
}

/** A temperature outside the standard's range is told that range anyway. */
const NO_HINT = { hint: '' };

const styles = StyleSheet.create({
  pair: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.s },
  half: { flexGrow: 1, flexShrink: 1, flexBasis: 136, minWidth: 0 },
});
