import type { ReactNode } from 'react';
import type { Calibration, Header } from '../../api/calibration/calibration';
import type { CalibrationSetup } from '../../api/calibration/fields';
import { withChoice } from '../../api/calibration/header';
import { NECK_UNITS } from '../../api/calibration/measures';
import type { OpenedRun } from '../../api/calibration/openedRun';
import { changeRunForm } from '../../api/calibration/runForm';
import type { FieldValue } from '../../api/form/fields';
import { unitSymbol } from '../../api/language/labels';
import { Choice } from '../shared/controls/choices';
import { PressureUnitPicker } from '../shared/controls/PressureUnitPicker';
import { Fields, useRolloverExtras, type Extras } from '../shared/form/Fields';
import { useI18n } from '../shared/hooks/context';
import type { Change } from '../shared/records/useDraft';

interface Props {
  setup: CalibrationSetup;
  run: OpenedRun;
  change: Change<Calibration>;
}

export function RunFields({
  setup: { volumeUnit, pressureUnit, neckUnit },
  run: { form, fields },
  change,
}: Props): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const { runId } = form;
  const type = (name: string, value: FieldValue): void =>
    void change((old) => changeRunForm(old, runId, { [name]: value }));
  const choose = (choice: Partial<Header>): void => void change((old) => withChoice(old, choice));
  const ways = [
    { value: 'volume' as const, label: unitSymbol(i18n, volumeUnit) },
    ...NECK_UNITS.map((value) => ({ value, label: `± ${unitSymbol(i18n, value)}` })),
  ];
  const extras: Record<string, Extras> = {
    // The keyboard opens, and the screen scrolls, at the first field that is still to be typed.
    meterStart: { autoFocus: !runId && !form.meterStart },
    meterEnd: { autoFocus: !runId && !!form.meterStart && !form.meterEnd },
    rolledOver: useRolloverExtras(form),
    pressure: {
      button: <PressureUnitPicker value={pressureUnit} onChange={(unit) => choose({ pressureUnit: unit })} />,
    },
    proverReading: {
      above: (
        <Choice
          testID="readAs"
          label={t('calibration.readAs')}
          options={ways}
          value={neckUnit ?? 'volume'}
          onChange={(way) => choose({ neckUnit: way === 'volume' ? undefined : way })}
        />
      ),
    },
    shellTemp: { hint: form.shellTemp ? undefined : t('calibration.shellHint') },
  };
  return <Fields fields={fields} extras={extras} onChange={type} />;
}
