import { useState, type ReactNode } from 'react';
import { View } from 'react-native';
import { siteTitle } from '../../api/tank/facts';
import type { Site } from '../../api/tank/site';
import { maySwitchSite, ungaugedSiteTanks, withoutUngauged, withSite } from '../../api/ticket/siteTanks';
import { MAX_PRODUCTS, MAX_TANKS, type Ticket, type TicketContent } from '../../api/ticket/ticket';
import { sites } from '../../state/sites';
import { useAppSelector } from '../../state/store';
import { Button } from '../shared/controls/buttons';
import { OptionButton } from '../shared/controls/choices';
import { useI18n } from '../shared/hooks/context';
import { Sheet } from '../shared/layout/Sheet';
import { useToast } from '../shared/layout/Toast';
import type { Change } from '../shared/records/useDraft';
import { useShownTicket } from './shownTicket';

/** Takes a ship's or a site's tanks onto the ticket. It is not there until one has been set up. */
export function SiteTanks({ change, onTaken }: { change: Change<Ticket>; onTaken: () => void }): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const toast = useToast();
  const { ticket } = useShownTicket();
  const all = useAppSelector(sites.selectAll);
  const [isChoosing, setChoosing] = useState(false);
  const lacks = (site: Site, { tanks }: TicketContent): boolean => {
    const taken = new Set(tanks.map(({ siteTankId }) => siteTankId));
    return site.tanks.some(({ id }) => !taken.has(id));
  };
  const maySwitch = all.length > 0 && maySwitchSite(ticket);
  const offered = all.filter((site) => (maySwitch || site.id === ticket.siteId) && lacks(site, ticket));
  const ungauged = ticket.siteId ? ungaugedSiteTanks(ticket).length : 0;
  const take = (id: string): void => {
    const site = all.find((each) => each.id === id)!;
    setChoosing(false);
    if (change((current) => withSite(current, site))) onTaken();
    if (lacks(site, withSite(ticket, site)))
      toast(t('tank.noRoom', { tanks: MAX_TANKS, products: MAX_PRODUCTS }));
  };
  return (
    <>
      {ungauged > 0 && ungauged < ticket.tanks.length && (
        <Button
          testID="leave-ungauged"
          mode="text"
          icon="playlist-remove"
          onPress={() => change(withoutUngauged, t('tank.leftOut', { amount: ungauged }))}
        >
          {t('tank.leaveUngauged')}
        </Button>
      )}
      {offered.length > 0 && (
        <Button
          testID="site-picker"
          mode={ticket.tanks.length > 0 ? 'text' : 'outlined'}
          icon="storage-tank-outline"
          onPress={() => setChoosing(true)}
        >
          {t('tank.takeSite')}
        </Button>
      )}
      {isChoosing && (
        <Sheet testID="site-options" title={t('tank.takeSite')} onClose={() => setChoosing(false)}>
          <View role="radiogroup" aria-label={t('tank.takeSite')}>
            {offered.map((site) => (
              <OptionButton
                key={site.id}
                testID="site-option"
                label={siteTitle(i18n, site)}
                detail={t('tank.count', { amount: site.tanks.length })}
                checked={site.id === ticket.siteId}
                onPress={() => take(site.id)}
              />
            ))}
          </View>
        </Sheet>
      )}
    </>
  );
}
