import kebabCase from 'lodash/kebabCase';
import { useRef, type ReactNode } from 'react';
import { Text } from 'react-native-paper';
import { withSetup } from '../../api/form/changeSetup';
import { nextOrder, type FieldValue } from '../../api/form/fields';
import { readForm } from '../../api/form/readForm';
import { perUnit } from '../../api/language/labels';
import { LENGTH_UNITS } from '../../api/measure/levels';
import { TEMPERATURE_UNITS, TRADE_VOLUME_UNITS } from '../../api/measure/units';
import { capacityText, siteTankTitle, sourceText } from '../../api/tank/facts';
import {
  PER_UNITS,
  ROOF_WEIGHT_UNITS,
  SITE_TANK_FIELDS,
  TANK_SOURCES,
  type SiteTankSetup,
} from '../../api/tank/fields';
import { TABLE_LIMITS } from '../../api/tank/problems';
import { asksLevelKind, withSiteTank, withTwin } from '../../api/tank/site';
import { tankTablesCsv } from '../../api/tank/tableCsv';
import { Button, ButtonRow, IconButton } from '../shared/controls/buttons';
import { Picker } from '../shared/controls/choices';
import { UnitPicker } from '../shared/controls/UnitPicker';
import { Fields, type Extras } from '../shared/form/Fields';
import { Form, type FormHandle } from '../shared/form/Form';
import { LevelKindChoice } from '../shared/form/levelControls';
import { useI18n, useReadContext, useServices } from '../shared/hooks/context';
import { useShareFile } from '../shared/hooks/useExport';
import { Body } from '../shared/layout/Body';
import { Warning } from '../shared/layout/messages';
import { Screen } from '../shared/layout/Screen';
import { useToast } from '../shared/layout/Toast';
import { useAppNavigation, type ScreenProps } from '../shared/routes';
import { OfTank, type OpenTank } from './OfTank';
import { useTankTables } from './useSite';

function TableActions({ siteId, tank, change }: OpenTank): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const navigation = useAppNavigation();
  const { working, share } = useShareFile();
  const loaded = useTankTables(tank);
  const tables = loaded?.value;
  const remove = (): boolean =>
    change(
      (site) => withSiteTank(site, tank.id, (old) => ({ ...old, table: undefined })),
      t('records.deleted', { name: t('tank.source.table') }),
    );
  return (
    <>
      {loaded && !tables && <Warning testID="table-lost" text={t('tank.problem.tableLost')} />}
      {tank.table && <Text>{`${sourceText(i18n, tank)} · ${capacityText(i18n, tank)}`}</Text>}
      <ButtonRow>
        <Button
          testID="import-table"
          mode={tank.table ? 'outlined' : 'contained'}
          icon="tray-arrow-down"
          onPress={() => navigation.navigate('tankImport', { siteId, tankId: tank.id })}
        >
          {t('tank.import.title')}
        </Button>
        {tables && (
          <Button
            testID="export-csv"
            icon="file-table-outline"
            loading={working}
            onPress={() => share(async () => tankTablesCsv(tank.tankName ?? '', tables, i18n.mark))}
          >
            {t('share.short.csv')}
          </Button>
        )}
        {tank.table && (
          <Button testID="delete-table" icon="delete-outline" onPress={remove}>
            {t('common.delete')}
          </Button>
        )}
      </ButtonRow>
    </>
  );
}

function TankSetupForm(props: OpenTank): ReactNode {
  const { siteId, site, tank, change } = props;
  const i18n = useI18n();
  const { t } = i18n;
  const { newId } = useServices();
  const navigation = useAppNavigation();
  const toast = useToast();
  const form = useRef<FormHandle>(null);
  const { fields, problem } = readForm(SITE_TANK_FIELDS, tank, tank, useReadContext());
  const { id } = tank;
  const put = (name: string, value: FieldValue): boolean =>
    change((old) => withSiteTank(old, id, (each) => ({ ...each, [name]: value })));
  const choose = (choice: Partial<SiteTankSetup>): boolean =>
    change((old) =>
      withSiteTank(old, id, (each) =>
        withSetup(SITE_TANK_FIELDS, { ...each, ...choice }, each, { ...each, ...choice }),
      ),
    );
  const copy = (): void => {
    if (site.tanks.length >= TABLE_LIMITS.tanks) return toast(t('tank.full', { limit: TABLE_LIMITS.tanks }));
    const tankId = newId();
    if (change((old) => withTwin(old, id, tankId), t('tank.copied'))) navigation.setParams({ tankId });
  };
  const remove = (): void => {
    navigation.popTo('site', { id: siteId });
    change(
      (old) => withSiteTank(old, id, () => []),
      t('records.deleted', { name: siteTankTitle(i18n, tank) }),
    );
  };

  const picker = <Name extends Extract<keyof SiteTankSetup, `${string}Unit`>>(
    name: Name,
    label: string,
    units: readonly SiteTankSetup[Name][],
    beside?: boolean,
  ): ReactNode => (
    <UnitPicker
      testID={kebabCase(name)}
      label={label}
      units={units}
      value={tank[name]}
      beside={beside}
      onChange={(unit) => choose({ [name]: unit })}
    />
  );
  const sourceAndUnits = (
    <>
      <Picker
        testID="source"
        label={t('tank.sourceLabel')}
        options={TANK_SOURCES.map((value) => ({ value, label: t(`tank.source.${value}`) }))}
        value={tank.source}
        onChange={(source) => choose({ source })}
      />
      {tank.source === 'table' && <TableActions {...props} />}
      {(tank.source !== 'table' || tank.table) && (
        <>
          {picker('levelUnit', t('tank.levelUnit'), LENGTH_UNITS)}
          {picker('volumeUnit', t('quantity.volumeUnit'), TRADE_VOLUME_UNITS)}
        </>
      )}
      {tank.source === 'perLevel' && picker('perUnit', t('tank.perUnit'), PER_UNITS)}
    </>
  );
  const extras: Record<string, Extras> = {
    product: { below: sourceAndUnits },
    volumePerLevel: { hint: perUnit(i18n, tank.volumeUnit, tank.perUnit) },
    referenceHeight: {
      hint: t('tank.referenceHeightHint'),
      below: asksLevelKind(tank) && (
        <LevelKindChoice value={tank.levelKind} onChange={(levelKind) => choose({ levelKind })} />
      ),
    },
    datumOffset: { hint: t('tank.datumOffsetHint') },
    tableTemperature: { button: picker('temperatureUnit', t('common.unit'), TEMPERATURE_UNITS, true) },
    alpha: { hint: t('tank.alphaHint') },
    roofWeight: { button: picker('weightUnit', t('quantity.weightUnit'), ROOF_WEIGHT_UNITS, true) },
  };
  const actions = (
    <>
      <IconButton onPanel testID="copy-tank" icon="content-copy" label={t('tank.copy')} onPress={copy} />
      <IconButton
        onPanel
        testID="delete-tank"
        icon="delete-outline"
        label={t('common.delete')}
        onPress={remove}
      />
    </>
  );
  const footer = (
    <Button
      testID="save-tank"
      mode="contained"
      icon="check"
      onPress={() => (problem ? form.current?.showProblems() : navigation.goBack())}
    >
      {t('common.done')}
    </Button>
  );
  return (
    <Screen title={t('tank.setup')} actions={actions} footer={footer}>
      <Body>
        <Form ref={form} order={nextOrder(SITE_TANK_FIELDS)}>
          <Fields fields={fields} onChange={put} extras={extras} moreLabel={t('tank.more')} />
        </Form>
      </Body>
    </Screen>
  );
}

export function TankSetup({ route }: ScreenProps<'tankSetup'>): ReactNode {
  return <OfTank params={route.params} screen={TankSetupForm} />;
}
