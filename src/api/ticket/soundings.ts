// Looks up a draft's levels. Every change of a draft passes here, and so does what is shown of it.
import { str as crc32 } from 'crc-32';
import compact from 'lodash/compact';
import mapValues from 'lodash/mapValues';
import isEqual from 'react-fast-compare';
import { readForm, type ReadForm } from '../form/readForm';
import { amountIn, measureOf, type FieldUnit, type Reading } from '../form/typedNumber';
import { convertExactly, Exact, type LengthUnit, type TradeVolumeUnit } from '../measure/units';
import { attitudeOf } from '../tank/attitude';
import {
  AS_TYPED,
  calibrated,
  lengthOfReading,
  tankBasics,
  type LoadedTables,
  type TankBasics,
  type TankProblem,
} from '../tank/calibrated';
import type { LevelProblem } from '../tank/facts';
import type { Level, LevelVolume, TankGeometry } from '../tank/model';
import { volumeFromPaper, type PaperTable } from '../tank/paper';
import type { Outcome } from '../tank/problems';
import { roofFloats } from '../tank/shore';
import { tableIdOf, type SiteTank } from '../tank/site';
import { volumeAt, type Attitude, type Trim } from '../tank/volume';
import { COPIED, readStage, SOUNDING_INPUT_FIELDS, type StageValues } from './levelFields';
import { LINKS, withSourcesFollowed } from './links';
import { remembered } from './remembered';
import type { Sounded } from './sounded';
import type { Gauging, ShownTicket, Stage, TicketContent } from './ticket';

/** A tank of the ticket's ship or site, with its tables if they have been read, or why there is none. */
export type FindTank = (id: string) => FoundTank | TankProblem;

interface FoundTank {
  tank: SiteTank;
  loaded?: LoadedTables;
  /** What to say while they have not. */
  unloaded: TankProblem['kind'];
}

type SoundingNumbers = ReadForm<typeof SOUNDING_INPUT_FIELDS>['numbers'];

function paperOf(
  name: keyof typeof COPIED,
  gauging: Gauging,
  numbers: SoundingNumbers,
  { trim }: Attitude,
): PaperTable {
  const { levels, volumes, others, heel } = COPIED[name];
  const [levelUnit, unit] = [numbers[name]!.unit as LengthUnit, numbers[volumes[0]]!.unit as TradeVolumeUnit];
  const text = (reading: Reading | undefined, to: FieldUnit): string => amountIn(reading!, to).toFixed();
  const row = (at: 0 | 1): PaperTable['rows'][0] => ({
    level: text(numbers[levels[at]], levelUnit),
    volumes: compact([numbers[volumes[at]], numbers[others[at]]]).map((volume) => text(volume, unit)),
  });
  const column = (given: Reading | undefined, by: Trim['by'] = 'stern'): Omit<Trim, 'unit'> => ({
    value: text(given, trim!.unit),
    by,
  });
  const [heelLevel, heelVolume] = [numbers[heel.level], numbers[heel.volume]];
  return {
    rows: numbers[levels[1]] ? [row(0), row(1)] : [row(0)],
    unit,
    trims: numbers.trim1 && {
      columns: [column(numbers.trim1, gauging.trim1By), column(numbers.trim2, gauging.trim2By)],
      actual: trim!,
    },
    heel: heelLevel
      ? { corrects: 'level', value: text(heelLevel, levelUnit) }
      : heelVolume && { corrects: 'volume', value: text(heelVolume, unit) },
  };
}

/** Far below any digit that is shown, and short enough to store. */
const DECIMALS_KEPT = 20;
const shortened = (text: string): string => Exact(text).round(DECIMALS_KEPT).toFixed();

function kept({ ok, ...found }: LevelVolume & { ok: true }): LevelVolume {
  const level = (given: Level): Level => ({ ...given, value: shortened(given.value) });
  return {
    ...found,
    correctedLevel: level(found.correctedLevel),
    lookups: found.lookups.map((lookup) => ({
      ...lookup,
      level: level(lookup.level),
      column: shortened(lookup.column),
      value: shortened(lookup.value),
    })),
    volume: shortened(found.volume),
  };
}

function lookUpLevels(
  gauging: Gauging,
  numbers: SoundingNumbers,
  attitude: Attitude,
  basics: TankBasics | undefined,
  geometry: TankGeometry | undefined,
): Sounded {
  const level = { ...lengthOfReading(numbers.level!), kind: gauging.levelKind! };
  if (numbers.trim1 && !attitude.trim) return { problem: { kind: 'needsTrim' } };
  const lookUp = (name: keyof typeof COPIED, read: Level): Outcome<LevelVolume, LevelProblem> =>
    geometry
      ? volumeAt(geometry, read, attitude)
      : volumeFromPaper(paperOf(name, gauging, numbers, attitude), read);
  const oil = lookUp('level', level);
  if (!oil.ok) return { problem: oil.problem };
  const roof = basics?.roof && roofFloats(basics.heights, basics.roof, level);
  if (roof?.ok === false) return { problem: roof.problem };
  const found = { oil: kept(oil), ...(roof && { floats: roof.floats }) };
  // A water level of 0 is no water, whatever the table holds below its first row.
  if (!numbers.waterLevel?.value) return found;
  const kind = level.kind === 'dip' ? 'dip' : gauging.waterKind!;
  const water = lookUp('waterLevel', { ...lengthOfReading(numbers.waterLevel), kind });
  if (!water.ok) return { ...found, problem: water.problem, isOfWater: true };
  if (convertExactly(water.volume, water.unit, oil.unit).gt(oil.volume))
    return { ...found, problem: { kind: 'waterAboveVolume' }, isOfWater: true };
  return { ...found, water: kept(water) };
}

/** A gauging that is still as an earlier ticket left it was read under that ticket's trim, list and air. */
export function isCarried({ by, level, volume, readUnder }: Gauging): boolean {
  return !!readUnder && (by ? level : volume)?.link === LINKS.previous;
}

function soundingOf(
  gauging: Gauging,
  stage: StageValues,
  found: ReturnType<FindTank> | undefined,
): Sounded | undefined {
  const byTable = gauging.by === 'level';
  if (found ? 'kind' in found : byTable) return { problem: (found as TankProblem) ?? { kind: 'tankGone' } };
  const { tank, loaded, unloaded } = (found ?? {}) as Partial<FoundTank>;
  const basics = tank && tankBasics(tank);
  if (basics?.ok === false) return { problem: basics.problem };
  if (!gauging.by && !basics?.shell && !basics?.roof) return undefined;
  const ready = byTable ? calibrated(tank!, loaded) : undefined;
  if (ready?.ok === false && ready.problem.kind !== 'tableLoading') return { problem: ready.problem };

  const under = isCarried(gauging) ? gauging.readUnder! : stage;
  const ofStage = readStage(under).numbers;
  const attitude = attitudeOf(under, ofStage);
  const air = basics?.shell?.insulated === false && ofStage.airTemperature;
  const shore = {
    ...(basics?.shell && { shell: basics.shell }),
    ...(basics?.roof && { roof: basics.roof }),
    ...(air && { air: measureOf(air) }),
  } as Sounded;
  const setup = { volumeUnit: 'm3' as const, levelKind: gauging.levelKind, levelUnit: gauging.levelUnit };
  const { numbers, problem, fields } = readForm(
    SOUNDING_INPUT_FIELDS,
    { ...gauging, sounded: undefined } as Gauging,
    setup,
    AS_TYPED,
  );
  // Its fields say what is wrong.
  if (!gauging.by || problem) return shore;

  const choices = fields.map((read) => read.kind !== 'number' && read.value);
  const typed = mapValues(numbers, (reading) => [reading!.digits, reading!.unit]);
  const basis = crc32(
    JSON.stringify([gauging.by, typed, choices, attitude, shore, basics, tank && tableIdOf(tank)]),
  );
  if (gauging.sounded?.basis === basis) return gauging.sounded;
  if (ready?.ok === false) return { problem: { kind: unloaded! } };
  const sounded = lookUpLevels(gauging, numbers, attitude, basics, ready?.geometry);
  return { ...shore, ...sounded, ...(!sounded.problem && { basis }) };
}

const asSounded = remembered<Gauging>();
const NOTHING_GIVEN: StageValues = {};

/** The same object if nothing changes. What was looked up holds for as long as all that it was found from does. */
export function withSoundings<Shown extends TicketContent>(ticket: Shown, findTank: FindTank): Shown {
  if (!ticket.siteId && ![...ticket.tanks, ...ticket.closings].some(({ by, sounded }) => by ?? sounded))
    return ticket;
  const found = new Map(
    ticket.tanks.map(({ id, siteTankId }) => [id, siteTankId ? findTank(siteTankId) : undefined]),
  );
  const renewed = <Item extends Gauging>(gaugings: Item[], stage: Stage): Item[] => {
    const given = ticket.stages?.[stage] ?? NOTHING_GIVEN;
    const all = gaugings.map((gauging) => {
      const its = found.get(gauging.id);
      // Not the tables themselves, which this would keep in memory.
      const under =
        !its || 'kind' in its
          ? [given, its?.kind]
          : [given, its.tank, its.loaded ? !!its.loaded.value : its.unloaded];
      return asSounded(gauging, under, () => {
        const sounded = soundingOf(gauging, given, its);
        if (isEqual(sounded, gauging.sounded)) return gauging;
        // The new one is known to be up to date, too.
        const changed = { ...gauging, sounded };
        return asSounded(changed, under, () => changed);
      }) as Item;
    });
    return all.every((each, at) => each === gaugings[at]) ? gaugings : all;
  };
  const [tanks, closings] = [renewed(ticket.tanks, 'opening'), renewed(ticket.closings, 'closing')];
  return tanks === ticket.tanks && closings === ticket.closings ? ticket : { ...ticket, tanks, closings };
}

/** A draft under its tanks as they are now. A finished ticket keeps what it was finished with. */
export function asItStands<Shown extends ShownTicket>(ticket: Shown, findTank: FindTank): Shown {
  const sounded = ticket.figures ? ticket : withSoundings(ticket, findTank);
  // A link may follow a volume, and a level may be a link.
  return sounded === ticket ? ticket : withSoundings(withSourcesFollowed(sounded) as Shown, findTank);
}
