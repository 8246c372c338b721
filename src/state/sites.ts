// Ships and sites. Their tanks' tables are attachments, in memory only while a screen holds them.
import * as z from 'zod/mini';
import type { Base } from '../api/petroleum';
import type { LoadedTables } from '../api/tank/calibrated';
import type { FindOptions } from '../api/tank/import/findTables';
import { hasTrimTwice, type ImportedTank, type PlannedTank } from '../api/tank/import/proposal';
import { tankTablesSchema, type TankTables } from '../api/tank/model';
import { refuse, type Outcome } from '../api/tank/problems';
import { blankSiteTank, siteSchema, tableIdOf, tableRefOf, type Site, type SiteTank } from '../api/tank/site';
import type { FindTank } from '../api/ticket/soundings';
import { attachmentKind, unloadAttachments, type LoadedAttachments } from './attachments';
import { draftList } from './draftList';
import { readAttachment } from './persistence/attachmentFiles';
import { pause } from './persistence/batches';
import { unchanged } from './persistence/storedSlice';
import type { AppThunk, RootState } from './store';
import { indexOf } from './storedList';

// Lazy, so that a start-up with no ship loads none of their code.
export const tankTables = attachmentKind(z.lazy(() => tankTablesSchema));

export const sites = draftList<Site>({
  name: 'sites',
  schema: z.lazy(() => siteSchema),
  limit: 200,
  migrations: [unchanged],
  titleOf: ({ siteName }) => siteName,
  attachments: { kind: tankTables, idsOf: ({ tanks }) => tanks.flatMap(({ table }) => table?.id ?? []) },
});

/** For each store, how many screens hold each table. */
const holders = new WeakMap<object, Map<string, number>>();

/** Loads them, and gives the function that lets them go. */
export function holdTables(ids: string[]): AppThunk<() => void> {
  return (dispatch, getState) => {
    const counts = holders.get(getState) ?? new Map<string, number>();
    holders.set(getState, counts);
    const count = (change: number): void =>
      ids.forEach((id) => counts.set(id, (counts.get(id) ?? 0) + change));
    const unloadUnheld = (): void => {
      const unheld = ids.filter((id) => !counts.get(id) && tankTables.select(getState(), id));
      if (unheld.length > 0) dispatch(unloadAttachments(unheld));
    };
    let isHeld = true;
    count(1);
    void dispatch(tankTables.load(ids, () => isHeld));
    return () => {
      isHeld = false;
      count(-1);
      // A screen whose list of tables changes lets go of the old list just before it holds the new one.
      void Promise.resolve().then(unloadUnheld);
    };
  };
}

/** Reads them without keeping them in memory. None if they are lost. */
export function readTables(id: string): AppThunk<Promise<TankTables | undefined>> {
  return async (_, __, { attachmentStorage }) =>
    (await readAttachment(attachmentStorage, tankTables, id)).value;
}

export type ImportStoreProblem = { kind: 'cancelled' | 'notStored' | 'noVolumes' | 'trimTwice' };

/** No ship changes: that takes `withImported`. What is stored and never named is swept. */
export function storeImport(
  planned: PlannedTank[],
  tanks: SiteTank[],
  base: Base,
  { onProgress, signal }: FindOptions,
): AppThunk<Promise<Outcome<{ imported: ImportedTank[] }, ImportStoreProblem>>> {
  return async (dispatch, _, { newId }) => {
    const imported: ImportedTank[] = [];
    for (const { tankId, tankName, tables: parts } of planned) {
      onProgress?.(imported.length, planned.length);
      // Lets the screen draw, and take a tap on Cancel.
      await pause();
      const oldId = parts.volumes ? undefined : tanks.find(({ id }) => id === tankId)?.table?.id;
      const { volumes, ...corrections } = { ...(oldId && (await dispatch(readTables(oldId)))), ...parts };
      if (!volumes) return refuse({ kind: 'noVolumes' });
      const tables = { volumes, ...corrections };
      if (hasTrimTwice(tables)) return refuse({ kind: 'trimTwice' });
      const id = await dispatch(tankTables.store(tables));
      if (signal?.aborted) return refuse({ kind: 'cancelled' });
      if (!id) return refuse({ kind: 'notStored' });
      const { levelKind, levelUnit, unit: volumeUnit } = volumes;
      imported.push({
        blank: blankSiteTank(tankId ?? newId(), tankName, base),
        changes: {
          source: 'table',
          table: tableRefOf(id, tables),
          ...(!oldId && { levelKind, levelUnit, volumeUnit }),
        },
      });
    }
    return { ok: true, imported };
  };
}

/** All from which a ticket's tanks are found. Its parts stay the same objects while a level is typed. */
export interface TankSource {
  tanks?: SiteTank[];
  isLoading: boolean;
  loaded: LoadedAttachments;
}

export function selectTankSource(state: RootState, siteId: string): TankSource {
  return {
    tanks: sites.selectOne(state, siteId)?.tanks,
    isLoading: sites.selectIsLoading(state),
    loaded: state.attachments,
  };
}

export function tankFinder(
  source: TankSource | undefined,
  unloaded: 'tableLoading' | 'notLookedUp',
): FindTank {
  return (id) => {
    const tank = source?.tanks && indexOf(source.tanks).get(id);
    if (!tank) return { kind: source?.isLoading ? unloaded : 'tankGone' };
    return { tank, loaded: source!.loaded[tableIdOf(tank) ?? ''] as LoadedTables | undefined, unloaded };
  };
}
