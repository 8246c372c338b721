import type { ReactNode } from 'react';
import { siteTitle } from '../../api/tank/facts';
import { siteSearchText, type Site } from '../../api/tank/site';
import { sites } from '../../state/sites';
import { useI18n } from '../shared/hooks/context';
import { EmptyState } from '../shared/layout/messages';
import { DraftListScreen } from '../shared/records/DraftListScreen';
import { RecordRow } from '../shared/records/RecordRow';
import { useUnstoredMark } from '../shared/records/useRecordActions';
import { useAppNavigation } from '../shared/routes';

function SiteRow({ site }: { site: Site }): ReactNode {
  const i18n = useI18n();
  const navigation = useAppNavigation();
  return (
    <RecordRow
      testID="site-item"
      title={siteTitle(i18n, site)}
      detail={i18n.t('tank.count', { amount: site.tanks.length })}
      warning={useUnstoredMark(sites, site.id)}
      onPress={() => navigation.navigate('site', { id: site.id })}
    />
  );
}

export function SiteList(): ReactNode {
  const { t } = useI18n();
  return (
    <DraftListScreen
      editor="site"
      list={sites}
      title={t('tank.title')}
      newLabel={t('tank.newSite')}
      textOf={siteSearchText}
      empty={
        <EmptyState icon="storage-tank-outline" title={t('tank.noSites')}>
          {t('tank.noSitesHint')}
        </EmptyState>
      }
      row={(site) => <SiteRow site={site} />}
    />
  );
}
