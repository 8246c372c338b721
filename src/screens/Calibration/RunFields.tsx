import type { ReactNode } from 'react';
import type { Entry, Header, RunForm } from '../../api/calibration/calibration';
import { withChoice } from '../../api/calibration/choices';
import type { RunNumber } from '../../api/calibration/fields';
import { unitsOf } from '../../api/calibration/header';
import { NECK_UNITS } from '../../api/calibration/measures';
import { changeRunForm, typedInRun, type ReadRun } from '../../api/calibration/runForm';
import { unitSymbol } from '../../api/language/labels';
import { Choice } from '../shared/controls/choices';
import { PressureUnitPicker } from '../shared/controls/PressureUnitPicker';
import { SwitchRow } from '../shared/controls/SwitchRow';
import { useRefused } from '../shared/form/Form';
import { useReadContext, useI18n } from '../shared/hooks/context';
import { usePause } from '../shared/hooks/usePause';
import { MeasureInput } from './MeasureInput';
import type { Change } from './useCalibration';

/** The testIDs of the fields, as they stand. */
export const RUN_ORDER = [
  'meterStart',
  'meterEnd',
  'rolloverAt',
  'meterTempC',
  'pressure',
  'proverReading',
  'proverLiquidTempC',
  'proverShellTempC',
  'flowRate',
];

interface Props {
  header: Header;
  form: RunForm;
  read: ReadRun;
  change: Change;
}

export function RunFields({ header, form, read, change }: Props): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const context = useReadContext();
  const { numbers, wentBack, needsMeterTemp } = read;
  const { runId } = form;
  const { volumeUnit, pressureUnit } = unitsOf(header);
  const edit = (edited: Partial<RunForm>): void => void change((old) => changeRunForm(old, runId, edited));
  const type = (name: RunNumber, entry: Entry): void => edit(typedInRun(name, entry));
  const choose = (choice: Partial<Header>): void => void change((old) => withChoice(old, choice, context));
  // The keyboard opens, and the screen scrolls, at the first field that is still to be typed.
  const first = runId ? undefined : (['meterStart', 'meterEnd'] as const).find((name) => !numbers[name].text);
  // Every meter end is below its start until its last digits are typed.
  const hasPaused = usePause(numbers.meterEnd.text);
  const refused = useRefused();
  const ways = [
    { value: 'volume' as const, label: unitSymbol(i18n, volumeUnit) },
    ...NECK_UNITS.map((value) => ({ value, label: `± ${unitSymbol(i18n, value)}` })),
  ];
  return (
    <>
      <MeasureInput
        name="meterStart"
        read={numbers.meterStart}
        autoFocus={first === 'meterStart'}
        onType={type}
      />
      <MeasureInput name="meterEnd" read={numbers.meterEnd} autoFocus={first === 'meterEnd'} onType={type} />
      {wentBack && (hasPaused || refused || form.rolledOver) && (
        <SwitchRow
          testID="rolled-over"
          label={t('calibration.rolledOver')}
          value={!!form.rolledOver}
          onChange={(on) => edit({ rolledOver: on || undefined })}
        />
      )}
      {wentBack && form.rolledOver && (
        <MeasureInput name="rolloverAt" read={numbers.rolloverAt} onType={type} />
      )}
      <MeasureInput
        name="meterTemp"
        read={numbers.meterTemp}
        placeholder={needsMeterTemp ? undefined : t('common.optional')}
        onType={type}
      />
      <MeasureInput
        name="pressure"
        read={numbers.pressure}
        button={
          <PressureUnitPicker value={pressureUnit} onChange={(unit) => choose({ pressureUnit: unit })} />
        }
        onType={type}
      />
      <Choice
        testID="readAs"
        label={t('calibration.readAs')}
        options={ways}
        value={header.neckUnit ?? 'volume'}
        onChange={(way) => choose({ neckUnit: way === 'volume' ? undefined : way })}
      />
      <MeasureInput name="proverReading" read={numbers.proverReading} onType={type} />
      <MeasureInput name="liquidTemp" read={numbers.liquidTemp} onType={type} />
      <MeasureInput
        name="shellTemp"
        read={numbers.shellTemp}
        hint={form.shellTemp ? undefined : t('calibration.shellHint')}
        onType={type}
      />
      <MeasureInput name="flowRate" read={numbers.flowRate} onType={type} />
    </>
  );
}
