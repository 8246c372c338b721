// A draft with its levels looked up in its tanks as they are now.
import { shallowEqual } from 'react-redux';
import type { SiteTank } from '../../api/tank/site';
import { tablesInUse } from '../../api/ticket/siteTanks';
import { asItStands, type FindTank } from '../../api/ticket/soundings';
import type { ShownTicket, Ticket } from '../../api/ticket/ticket';
import { selectTankSource, sites, tankFinder } from '../../state/sites';
import { useAppSelector } from '../../state/store';
import { useHeldTables } from '../Tanks/useSite';

const NO_TANKS: SiteTank[] = [];

export function useSiteTanks({ siteId }: Pick<ShownTicket, 'siteId'>): SiteTank[] {
  return useAppSelector((state) => (siteId && sites.selectOne(state, siteId)?.tanks) || NO_TANKS);
}

function useFindTank({ siteId, figures }: ShownTicket, unloaded: 'tableLoading' | 'notLookedUp'): FindTank {
  const isLive = !!siteId && !figures;
  const source = useAppSelector(
    (state) => (isLive ? selectTankSource(state, siteId) : undefined),
    shallowEqual,
  );
  return tankFinder(source, unloaded);
}

/** For its editor, which keeps the tables in use in memory. */
export function useSoundedTicket(ticket: ShownTicket, openId: number | undefined): ShownTicket {
  const tanks = useSiteTanks(ticket);
  useHeldTables(ticket.figures || ticket.kind === 'meter' ? [] : tablesInUse(ticket, tanks, openId));
  return asItStands(ticket, useFindTank(ticket, 'tableLoading'));
}

/** For a list, which loads none. */
export function useListedTicket(ticket: Ticket): Ticket {
  return asItStands(ticket, useFindTank(ticket, 'notLookedUp'));
}
