import { useEffect } from 'react';
import type { LoadedTables } from '../../api/tank/calibrated';
import { BLANK_SITE, tableIdOf, type Site, type SiteTank } from '../../api/tank/site';
import { holdTables, sites, tankTables } from '../../state/sites';
import { useAppDispatch, useAppSelector } from '../../state/store';
import { useDraft, type Change, type Shown } from '../shared/records/useDraft';

/** A ship or site, which is blank until something is typed, and the way to change it. */
export function useSite(id: string): [Shown<Site>, Change<Site>] {
  return useDraft(sites, id, BLANK_SITE);
}

/** Keeps a tank's tables in memory while the screen is mounted. */
export function useTankTables(tank: SiteTank): LoadedTables | undefined {
  const id = tableIdOf(tank);
  useHeldTables(id ? [id] : []);
  return useAppSelector((state) => (id ? tankTables.select(state, id) : undefined));
}

export function useHeldTables(ids: string[]): void {
  const dispatch = useAppDispatch();
  const joinedIds = ids.join(' ');
  useEffect(
    () => (joinedIds ? dispatch(holdTables(joinedIds.split(' '))) : undefined),
    [dispatch, joinedIds],
  );
}
