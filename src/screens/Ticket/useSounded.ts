// A draft with its levels looked up in its tanks as they are now.
import { useEffect } from 'react';
import { shallowEqual } from 'react-redux';
import type { SiteTank } from '../../api/tank/site';
import { tablesInUse } from '../../api/ticket/siteTanks';
import { asItStands } from '../../api/ticket/soundings';
import type { ShownTicket, Ticket } from '../../api/ticket/ticket';
import { selectTankSource, sites, tankFinder } from '../../state/sites';
import { useAppDispatch, useAppSelector } from '../../state/store';
import { renewLevels } from '../../state/tickets';
import { useHeldTables } from '../Tanks/useSite';

const NO_TANKS: SiteTank[] = [];

export function useSiteTanks({ siteId }: Pick<ShownTicket, 'siteId'>): SiteTank[] {
  return useAppSelector((state) => (siteId && sites.selectOne(state, siteId)?.tanks) || NO_TANKS);
}

/** For its editor, which keeps the tables in use in memory. */
export function useSoundedTicket(ticket: ShownTicket, openId: number | undefined): ShownTicket {
  const dispatch = useAppDispatch();
  const { id, figures, kind } = ticket;
  const siteId = figures || kind === 'meter' ? undefined : ticket.siteId;
  const source = useAppSelector(
    (state) => (siteId ? selectTankSource(state, siteId) : undefined),
    shallowEqual,
  );
  const tanks = source?.tanks ?? NO_TANKS;
  const inUse = tablesInUse(ticket, tanks);
  // The open one does not wait for the others.
  useHeldTables(openId === undefined ? [] : tablesInUse(ticket, tanks, openId));
  useHeldTables(inUse);
  const isReady = !!source && !source.isLoading && inUse.every((table) => source.loaded[table]);
  useEffect(() => {
    if (id && isReady) dispatch(renewLevels(id));
  }, [dispatch, id, isReady, source]);
  return asItStands(ticket, tankFinder(source, 'tableLoading'));
}

/** For a list, which loads no table and waits for none. */
export function useListedTicket(ticket: Ticket): Ticket {
  const tanks = useSiteTanks(ticket);
  const isLoading = useAppSelector(sites.selectIsLoading);
  return asItStands(ticket, tankFinder({ tanks, isLoading, loaded: {} }, 'notLookedUp'));
}
