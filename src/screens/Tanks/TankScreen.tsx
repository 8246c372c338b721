import { memo, useDeferredValue, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { nextOrder, type FieldValue, type FormValues } from '../../api/form/fields';
import { formProblemText, readForm } from '../../api/form/readForm';
import { valueText } from '../../api/language/facts';
import { convertExactly } from '../../api/measure/units';
import {
  ATTITUDE_FIELDS,
  attitudeNeeds,
  attitudeOf,
  trimUnitOf,
  type AttitudeValues,
} from '../../api/tank/attitude';
import { calibrated } from '../../api/tank/calibrated';
import { levelProblemText, siteTankTitle, workedText, workedValue } from '../../api/tank/facts';
import type { SiteTankSetup } from '../../api/tank/fields';
import type { LevelVolume } from '../../api/tank/model';
import { asksLevelKind, withSiteTank } from '../../api/tank/site';
import {
  sound,
  SOUNDING_FIELDS,
  SOUNDING_INPUTS,
  type Sounding,
  type SoundingSetup,
} from '../../api/tank/sounding';
import { IconButton } from '../shared/controls/buttons';
import { Choice } from '../shared/controls/choices';
import { VolumeUnitPicker } from '../shared/controls/VolumeUnitPicker';
import { Fields } from '../shared/form/Fields';
import { Form } from '../shared/form/Form';
import { LevelKindChoice, LevelUnitPicker, UsedRows, useTrimExtras } from '../shared/form/levelControls';
import { useI18n, useReadContext } from '../shared/hooks/context';
import { useLatest } from '../shared/hooks/useLatest';
import { usePause } from '../shared/hooks/usePause';
import { useTyping } from '../shared/hooks/useTyping';
import { Body } from '../shared/layout/Body';
import {
  DISPLAY_PADDING,
  DisplayFigure,
  DisplayLine,
  DisplayText,
  WithDisplay,
} from '../shared/layout/Display';
import { useAnnouncement } from '../shared/layout/LiveRegion';
import { Hint } from '../shared/layout/messages';
import { Screen, useShort } from '../shared/layout/Screen';
import { useAppNavigation, type ScreenProps } from '../shared/routes';
import { PANEL } from '../shared/theme';
import { OfTank, type OpenTank } from './OfTank';
import { useTankTables } from './useSite';

type SoundingValues = FormValues<typeof SOUNDING_FIELDS> & Partial<Pick<SoundingSetup, 'given'>>;

interface SoundingDisplayProps {
  setup: SoundingSetup;
  answer?: Extract<Sounding, { ok: true }>;
  message: string;
}

function SoundingDisplay({ setup, answer, message }: SoundingDisplayProps): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const short = useShort();
  const { given, levelKind, volumeUnit } = setup;
  const { level, found } = answer ?? {};
  const volume = valueText(
    i18n,
    found ? workedValue(i18n, convertExactly(found.volume, found.unit, volumeUnit), volumeUnit) : null,
  );
  const percent = valueText(
    i18n,
    answer?.percent ? { amount: answer.percent, decimals: 1, unit: 'pct' } : null,
  );
  const isBack = given !== 'level';
  const label = isBack ? t('tank.stopAt', { level: t(`tank.${levelKind}`) }) : t('tank.volume');
  const main = level && (isBack ? workedText(i18n, level.value, level.unit) : volume);
  useAnnouncement(main && `${label}: ${main}`);
  return (
    <View style={DISPLAY_PADDING}>
      <DisplayText variant="labelLarge" style={styles.label}>
        {label}
      </DisplayText>
      <View style={short ? styles.shortMain : styles.main}>
        {main ? (
          <DisplayFigure
            testID={isBack ? 'result-level' : 'result-volume'}
            style={short || main.length > LONG_RESULT ? styles.shortFigure : styles.figure}
          >
            {main}
          </DisplayFigure>
        ) : (
          <DisplayText testID="no-result">{message}</DisplayText>
        )}
      </View>
      {given === 'percent' ? (
        <DisplayLine testID="result-volume" label={t('tank.volume')} text={volume} />
      ) : (
        <DisplayLine testID="result-percent" label={t('tank.percent')} text={percent} />
      )}
    </View>
  );
}

/** It follows the result, which a keystroke must not wait for. */
const HowFound = memo(function HowFound({
  found,
  isAshore,
}: {
  found: LevelVolume;
  isAshore: boolean;
}): ReactNode {
  const { t } = useI18n();
  if (found.source === 'shape') return <Hint>{t('tank.byDimensions')}</Hint>;
  return (
    <>
      {!found.correctedForTrim && !isAshore && <Hint>{t('tank.notTrimmed')}</Hint>}
      <UsedRows found={found} />
    </>
  );
});

function TankSounding({ siteId, tank, change }: OpenTank): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const context = useReadContext();
  const { id, levelKind, levelUnit, volumeUnit } = tank;
  // A dip that was typed is no ullage, so each kind has its own form. The trim is the ship's.
  const [values = NOTHING_TYPED, setValues] = useTyping<SoundingValues>(`tank ${id} ${levelKind}`);
  const [ship = NOTHING_TYPED, setShip] = useTyping<AttitudeValues>(`site ${siteId}`);
  const latest = useLatest({ values, setValues });
  const setup = { given: values.given ?? 'level', levelKind, levelUnit, volumeUnit };
  const shipSetup = { ...attitudeNeeds(tank), trimUnit: trimUnitOf(ship, levelUnit) };
  const read = readForm(SOUNDING_FIELDS, values, setup, context);
  const lie = readForm(ATTITUDE_FIELDS, ship, shipSetup, context);
  const ready = calibrated(tank, useTankTables(tank));
  const answer = ready.ok ? sound(ready, read.numbers, setup, attitudeOf(ship, lie.numbers)) : ready;
  const found = useDeferredValue(answer?.ok ? answer.found : undefined);
  const isAshore = !!(tank.hasShell || tank.hasRoof);
  const hasPaused = usePause(values);
  const formProblem = ready.ok && (read.problem ?? lie.problem);
  const message = formProblem
    ? formProblemText(i18n, formProblem)
    : answer && !answer.ok && (hasPaused || !ready.ok)
      ? levelProblemText(i18n, answer.problem)
      : '';

  const put = (name: string, value: FieldValue): void =>
    latest().setValues({ ...latest().values, [name]: value });
  const choose = (choice: Partial<SiteTankSetup>): boolean =>
    change((site) => withSiteTank(site, id, (old) => ({ ...old, ...choice })));
  const trimExtras = useTrimExtras(shipSetup.trimUnit, (trimUnit) => setShip({ ...ship, trimUnit }));
  const extras = {
    level: { button: <LevelUnitPicker value={levelUnit} onChange={(unit) => choose({ levelUnit: unit })} /> },
    volume: {
      button: (
        <VolumeUnitPicker beside value={volumeUnit} onChange={(unit) => choose({ volumeUnit: unit })} />
      ),
    },
  };
  return (
    <WithDisplay
      display={<SoundingDisplay setup={setup} answer={answer?.ok ? answer : undefined} message={message} />}
    >
      <Body>
        <Choice
          testID="given"
          options={SOUNDING_INPUTS.map((value) => ({ value, label: t(`tank.${value}`) }))}
          value={setup.given}
          onChange={(given) => put('given', given)}
        />
        <Form order={ORDER}>
          <Fields fields={read.fields} onChange={put} extras={extras} />
          <Fields
            fields={lie.fields}
            onChange={(name, value) => setShip({ ...ship, [name]: value })}
            extras={trimExtras}
          />
        </Form>
        {asksLevelKind(tank) && (
          <LevelKindChoice value={levelKind} onChange={(kind) => choose({ levelKind: kind })} />
        )}
        {isAshore && <Hint>{t('tank.shoreInTicket')}</Hint>}
        {answer?.ok && found && <HowFound found={found} isAshore={isAshore} />}
      </Body>
    </WithDisplay>
  );
}

/** A keystroke does not render it. */
function TankFrame(props: OpenTank): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const navigation = useAppNavigation();
  const { siteId, tank } = props;
  const actions = (
    <IconButton
      onPanel
      testID="edit-tank"
      icon="pencil"
      label={t('tank.setup')}
      onPress={() => navigation.navigate('tankSetup', { siteId, tankId: tank.id })}
    />
  );
  return (
    <Screen title={siteTankTitle(i18n, tank)} actions={actions}>
      <TankSounding {...props} />
    </Screen>
  );
}

export function TankScreen({ route }: ScreenProps<'tank'>): ReactNode {
  return <OfTank params={route.params} screen={TankFrame} />;
}

const NOTHING_TYPED: SoundingValues & AttitudeValues = {};
const ORDER = nextOrder(SOUNDING_FIELDS, ATTITUDE_FIELDS);
/** More characters than fit the narrowest display at full size. */
const LONG_RESULT = 10;

const styles = StyleSheet.create({
  label: { color: PANEL.accent },
  main: { minHeight: 62, justifyContent: 'center' },
  shortMain: { minHeight: 38, justifyContent: 'center' },
  figure: { fontSize: 56, lineHeight: 62 },
  shortFigure: { fontSize: 34, lineHeight: 38 },
});
