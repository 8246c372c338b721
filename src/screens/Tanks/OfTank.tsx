import type { ComponentType, ReactNode } from 'react';
import type { Site, SiteContent, SiteTank } from '../../api/tank/site';
import { useI18n } from '../shared/hooks/context';
import { EmptyState } from '../shared/layout/messages';
import { Screen } from '../shared/layout/Screen';
import type { Change } from '../shared/records/useDraft';
import type { Routes } from '../shared/routes';
import { useSite } from './useSite';

export interface OpenTank {
  siteId: string;
  site: SiteContent;
  tank: SiteTank;
  change: Change<Site>;
}

interface OfTankProps {
  params: Routes['tank'];
  screen: ComponentType<OpenTank>;
}

/** Gives a screen its tank, which another tab or an Undo may have taken away. */
export function OfTank({ params: { siteId, tankId }, screen: OwnScreen }: OfTankProps): ReactNode {
  const { t } = useI18n();
  const [site, change] = useSite(siteId);
  const tank = site.tanks.find(({ id }) => id === tankId);
  if (tank) return <OwnScreen key={tankId} siteId={siteId} site={site} tank={tank} change={change} />;
  return (
    <Screen title={t('tank.title')}>
      <EmptyState icon="storage-tank-outline" title={t('records.gone')} />
    </Screen>
  );
}
