import { memo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { readForm } from '../../api/form/readForm';
import { calibrated } from '../../api/tank/calibrated';
import { capacityText, levelProblemText, siteTankTitle, siteTitle, sourceText } from '../../api/tank/facts';
import { SITE_FIELDS } from '../../api/tank/fields';
import { TABLE_LIMITS } from '../../api/tank/problems';
import { blankSiteTank, withTankMovedUp, type Site, type SiteTank } from '../../api/tank/site';
import { sites } from '../../state/sites';
import { Button, ButtonRow, IconButton } from '../shared/controls/buttons';
import { Fields } from '../shared/form/Fields';
import { useI18n, useReadContext, useServices, useSetting } from '../shared/hooks/context';
import { Body } from '../shared/layout/Body';
import { Hint } from '../shared/layout/messages';
import { Screen } from '../shared/layout/Screen';
import { useToast } from '../shared/layout/Toast';
import { DeleteRecord } from '../shared/records/DeleteRecord';
import { RecordRow } from '../shared/records/RecordRow';
import type { Change } from '../shared/records/useDraft';
import { useAppNavigation, type ScreenProps } from '../shared/routes';
import { SPACE } from '../shared/theme';
import { useSite } from './useSite';

interface SiteTankRowProps {
  siteId: string;
  tank: SiteTank;
  /** The first has nowhere to go. */
  isFirst: boolean;
  change: Change<Site>;
}

const SiteTankRow = memo(function SiteTankRow({
  siteId,
  tank,
  isFirst,
  change,
}: SiteTankRowProps): ReactNode {
  const i18n = useI18n();
  const navigation = useAppNavigation();
  const ready = calibrated(tank);
  const problem = ready.ok || ready.problem.kind === 'tableLoading' ? undefined : ready.problem;
  const title = siteTankTitle(i18n, tank);
  return (
    <RecordRow
      testID="site-tank"
      title={title}
      detail={[tank.product, sourceText(i18n, tank)].filter(Boolean).join(' · ')}
      figure={capacityText(i18n, tank)}
      warning={problem && levelProblemText(i18n, problem)}
      end={
        <IconButton
          testID="move-up"
          icon="arrow-up"
          label={i18n.t('tank.moveUp', { name: title })}
          disabled={isFirst}
          onPress={() => change((site) => withTankMovedUp(site, tank.id))}
        />
      }
      onPress={() => navigation.navigate(problem ? 'tankSetup' : 'tank', { siteId, tankId: tank.id })}
    />
  );
});

export function SiteScreen({ route: { params } }: ScreenProps<'site'>): ReactNode {
  const { id: siteId } = params;
  const i18n = useI18n();
  const { t } = i18n;
  const { newId } = useServices();
  const navigation = useAppNavigation();
  const toast = useToast();
  const base = useSetting('defaultBase');
  const [site, change] = useSite(siteId);
  const { fields } = readForm(SITE_FIELDS, site, {}, useReadContext());
  const addTank = (): void => {
    if (site.tanks.length >= TABLE_LIMITS.tanks) return toast(t('tank.full', { limit: TABLE_LIMITS.tanks }));
    const tank = blankSiteTank(newId(), t('ticket.tank', { number: site.tanks.length + 1 }), base);
    if (change((old) => ({ ...old, tanks: [...old.tanks, tank] })))
      navigation.navigate('tankSetup', { siteId, tankId: tank.id });
  };
  const footer = (
    <ButtonRow>
      <Button testID="add-tank" icon="plus" onPress={addTank}>
        {t('ticket.addTank')}
      </Button>
      <Button
        testID="import-tables"
        mode="contained"
        icon="tray-arrow-down"
        onPress={() => navigation.navigate('tankImport', { siteId })}
      >
        {t('tank.import.title')}
      </Button>
    </ButtonRow>
  );
  return (
    <Screen
      title={t('tank.site')}
      actions={<DeleteRecord testID="delete-record" list={sites} id={siteId} name={siteTitle(i18n, site)} />}
      footer={footer}
    >
      <Body>
        <Fields fields={fields} onChange={(name, value) => change((old) => ({ ...old, [name]: value }))} />
        {site.tanks.length === 0 && <Hint>{t('tank.noTanks')}</Hint>}
        <View style={styles.rows}>
          {site.tanks.map((tank, at) => (
            <SiteTankRow key={tank.id} siteId={siteId} tank={tank} isFirst={at === 0} change={change} />
          ))}
        </View>
      </Body>
    </Screen>
  );
}

const styles = StyleSheet.create({ rows: { marginHorizontal: -SPACE.l } });
