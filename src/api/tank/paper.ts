// A volume from the two rows that a surveyor copies out of a printed table.
import sortBy from 'lodash/sortBy';
import { Exact, type TradeVolumeUnit } from '../measure/units';
import type { Level, LevelVolume, Lookup } from './model';
import { refuse, type Outcome } from './problems';
import { signedTrim, volumeAtTableLevel, type Trim } from './volume';

export interface PaperTable {
  /** In the unit of the level that was read. Each has one volume, or one for each of the two trims. */
  rows: [PaperRow] | [PaperRow, PaperRow];
  unit: TradeVolumeUnit;
  /** The columns are in the unit of the actual trim. */
  trims?: { columns: [Omit<Trim, 'unit'>, Omit<Trim, 'unit'>]; actual: Trim };
  /** With its sign, as the book prints it: in the level's unit or the volume's. */
  heel?: { corrects: 'level' | 'volume'; value: string };
}

interface PaperRow {
  level: string;
  volumes: string[];
}

export type PaperProblem = {
  kind: 'sameLevels' | 'sameTrims' | 'againstCurve' | 'outsideRows' | 'outsideTrims';
};

export function volumeFromPaper(paper: PaperTable, read: Level): Outcome<LevelVolume, PaperProblem> {
  const { unit, trims, heel } = paper;
  const rows = sortBy(paper.rows, ({ level }) => Number(level));
  const levels = rows.map(({ level }) => Number(level));
  const signed = trims?.columns.map((column) => signedTrim(column).toNumber() + 0) ?? [0];
  if (levels[0] === levels[1]) return refuse({ kind: 'sameLevels' });
  if (signed[0] === signed[1]) return refuse({ kind: 'sameTrims' });
  const columns = sortBy(signed);
  const cells = columns.map((column) => rows.map(({ volumes }) => Number(volumes[signed.indexOf(column)])));
  if (cells.some(([first, second]) => (read.kind === 'dip' ? second < first : second > first)))
    return refuse({ kind: 'againstCurve' });

  const trimUnit = trims?.actual.unit;
  const volumes = { levelKind: read.kind, levelUnit: read.unit, levels, columns, cells, unit, trimUnit };
  const toLevel = heel?.corrects === 'level';
  const level = toLevel ? { ...read, value: Exact(read.value).plus(heel.value).toFixed() } : read;
  const gauged = volumeAtTableLevel({ tables: { volumes } }, level, { trim: trims?.actual });
  if (!gauged.ok)
    return refuse({ kind: gauged.problem.kind === 'columnOutside' ? 'outsideTrims' : 'outsideRows' });
  if (!heel) return { ...gauged, source: 'paper' };

  const { value } = heel;
  const typed: Lookup = {
    table: 'heel',
    level: read,
    column: '0',
    cells: [],
    value,
    unit: toLevel ? read.unit : unit,
  };
  const volume = Exact(gauged.volume).plus(toLevel ? 0 : value);
  return {
    ...gauged,
    source: 'paper',
    lookups: toLevel ? [typed, ...gauged.lookups] : [...gauged.lookups, typed],
    correctedForList: true,
    volume: volume.lt(0) ? '0' : volume.toFixed(),
  };
}
