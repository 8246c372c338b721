// A ticket and the tanks of its ship or site.
import compact from 'lodash/compact';
import keyBy from 'lodash/keyBy';
import omit from 'lodash/omit';
import pick from 'lodash/pick';
import uniq from 'lodash/uniq';
import { typedNumbers } from '../form/changeSetup';
import { isZero } from '../form/typedNumber';
import type { LengthUnit } from '../measure/units';
import { BASES, TABLE_BY_ID } from '../petroleum';
import { attitudeNeeds, TRIM_WAY, trimUnitOf } from '../tank/attitude';
import { tableIdOf, type Site, type SiteTank } from '../tank/site';
import { GAUGING_FIELDS } from './fields';
import {
  hasWaterLevel,
  ROOF_FIELDS,
  SOUNDING_INPUT_FIELDS,
  SOUNDING_SHAPE,
  STAGE_SHAPE,
  type StageSetup,
  type StageValues,
} from './levelFields';
import { LINKS } from './links';
import { newProductId, productsOf, withNewProduct, withoutProduct, withProduct } from './products';
import { isCarried } from './soundings';
import { withStage } from './stages';
import { newTankId } from './tanks';
import {
  PRODUCT_SHAPE,
  type Closing,
  type Gauging,
  type Stage,
  type Tank,
  type TicketContent,
} from './ticket';

const isGauged = ({ closings }: TicketContent, tank: Tank): boolean =>
  typedNumbers(GAUGING_FIELDS, tank).length > 0 || closings.some(({ id }) => id === tank.id);

export function ungaugedSiteTanks(ticket: TicketContent): Tank[] {
  return ticket.tanks.filter((tank) => tank.siteTankId && !isGauged(ticket, tank));
}

/** A product that they leave without a tank goes too. */
export function withoutUngauged(ticket: TicketContent): TicketContent {
  const gone = ungaugedSiteTanks(ticket);
  const left = { ...ticket, tanks: ticket.tanks.filter((tank) => !gone.includes(tank)) };
  const isInUse = (productId?: number): boolean =>
    [...left.tanks, ...(left.movements ?? [])].some((each) => each.productId === productId);
  const emptied = uniq(gone.map(({ productId }) => productId)).filter((productId) => !isInUse(productId));
  return compact(emptied).reduce(withoutProduct, emptied.includes(undefined) ? withNextAsFirst(left) : left);
}

/** For a ticket whose first product has no tank: the next one that has any takes its place. */
function withNextAsFirst(ticket: TicketContent): TicketContent {
  const next = ticket.products?.find(({ productId }) =>
    ticket.tanks.some((tank) => tank.productId === productId),
  );
  if (!next) return ticket.tanks.length === 0 && ticket.products ? { ...ticket, product: undefined } : ticket;
  const { productId, ...own } = next;
  const moved = <Item extends { productId?: number }>(item: Item): Item =>
    item.productId === productId ? { ...item, productId: undefined } : item;
  const cleared = omit(ticket, Object.keys(PRODUCT_SHAPE)) as TicketContent;
  return withoutProduct(
    { ...cleared, ...own, tanks: ticket.tanks.map(moved), movements: ticket.movements?.map(moved) },
    productId,
  );
}

/** A stage has one trim, so a ticket has one ship. It can be changed until one of its tanks is gauged. */
export function maySwitchSite(ticket: TicketContent): boolean {
  return !ticket.tanks.some((tank) => tank.siteTankId && isGauged(ticket, tank));
}

/** The product of that name, which is made if there is none. The first one takes a name while it has neither name nor tank. */
function withNamedProduct(
  ticket: TicketContent,
  name = '',
): [TicketContent, productId: number | undefined] | undefined {
  const plain = (text = ''): string => text.trim().toLowerCase();
  const named = productsOf(ticket).find(({ product }) => plain(product) === plain(name));
  if (named || !plain(name)) return [ticket, named?.productId];
  const isFirstFree = !plain(ticket.product) && ticket.tanks.every((tank) => tank.productId !== undefined);
  const productId = isFirstFree ? undefined : newProductId(ticket);
  if (!isFirstFree && !productId) return undefined;
  return [
    withProduct(isFirstFree ? ticket : withNewProduct(ticket), { productId }, { product: name.trim() }),
    productId,
  ];
}

/** With each of its tanks that the ticket lacks, as far as it has room for them and their products. */
export function withSite(given: TicketContent, site: Site): TicketContent {
  const ticket = given.siteId === site.id ? given : withoutUngauged(given);
  const start = {
    ...ticket,
    siteId: site.id,
    ticketName: ticket.ticketName?.trim() ? ticket.ticketName : site.siteName,
  };
  return site.tanks.reduce((current: TicketContent, tank) => {
    const id = newTankId(current);
    if (id === undefined || current.tanks.some(({ siteTankId }) => siteTankId === tank.id)) return current;
    const [named, productId] = withNamedProduct(current, tank.product) ?? [];
    if (!named) return current;
    const by = tank.source !== 'table' || tank.table ? ('level' as const) : undefined;
    const added = {
      id,
      productId,
      siteTankId: tank.id,
      by,
      ...pick(tank, 'tankName', 'levelKind', 'levelUnit'),
    };
    return { ...named, tanks: [...named.tanks, added] };
  }, start);
}

/** For one that is gone from its ship or site. Its volumes are then typed. */
export function withTankUnlinked(ticket: TicketContent, id: number): TicketContent {
  const freed = <Item extends Gauging>(gauging: Item): Item =>
    gauging.id === id && gauging.by === 'level' ? { ...gauging, by: undefined } : gauging;
  const tanks = ticket.tanks.map((tank) =>
    tank.id === id ? { ...freed(tank), siteTankId: undefined } : tank,
  );
  return { ...ticket, tanks, closings: ticket.closings.map(freed) };
}

/** The tables of the tanks that have a level, or only that of `tankId`, which need have none yet. */
export function tablesInUse(ticket: TicketContent, tanks: SiteTank[], tankId?: number): string[] {
  const ids = new Set<number>();
  for (const { id, by, level } of [...ticket.tanks, ...ticket.closings])
    if (by === 'level' && (tankId === undefined ? level : id === tankId)) ids.add(id);
  const used = new Set(ticket.tanks.map(({ id, siteTankId }) => ids.has(id) && siteTankId));
  return [...new Set(compact(tanks.map((tank) => used.has(tank.id) && tableIdOf(tank))))];
}

/** What the stage's gaugings ask for: that of `tankId` alone, if given. */
export function stageSetupOf(
  ticket: TicketContent,
  stage: Stage,
  tanks: SiteTank[],
  tankId?: number,
): StageSetup {
  const closingOf = keyBy(ticket.closings, 'id');
  const [siteTankOf, setup] = [keyBy(tanks, 'id'), { needsTrim: false, needsList: false, needsAir: false }];
  let levelUnit: LengthUnit | undefined;
  for (const tank of ticket.tanks) {
    const gauging: Closing | undefined = stage === 'opening' ? tank : closingOf[tank.id];
    if (!gauging || gauging.unchanged || isCarried(gauging)) continue;
    levelUnit ??= gauging.levelUnit;
    if (tankId !== undefined && tank.id !== tankId) continue;
    const own = siteTankOf[tank.siteTankId ?? ''];
    const needs = own && gauging.by === 'level' ? attitudeNeeds(own) : undefined;
    setup.needsTrim ||= needs?.needsTrim ?? (gauging.by === 'paper' && !!gauging.twoTrims);
    setup.needsList ||= !!needs?.needsList;
    setup.needsAir ||= !!own?.hasShell && !own.insulated && (!!gauging.by || !isZero(gauging.volume));
  }
  const trimUnit = trimUnitOf(ticket.stages?.[stage] ?? {}, levelUnit ?? 'm');
  return { ...setup, trimUnit, temperatureUnit: BASES[TABLE_BY_ID[ticket.table].base].unit };
}

/** A closing whose trim is not typed yet will give it in the same way as the opening. */
export function withStageValues(ticket: TicketContent, stage: Stage, change: StageValues): TicketContent {
  const { trim, draftForward, draftAft } = ticket.stages?.closing ?? {};
  const changed = withStage(ticket, stage, change);
  return trim || draftForward || draftAft ? changed : withStage(changed, 'closing', pick(change, TRIM_WAY));
}

/** The gauging that the next ticket opens with. It leaves behind what did not count, and takes its trim, list and air. */
export function soundingAsLeft<Item extends Gauging>(gauging: Item, stage: StageValues | undefined): Item {
  if (!gauging.sounded)
    return omit(
      gauging,
      Object.keys(SOUNDING_INPUT_FIELDS).filter((name) => name !== 'levelKind'),
    ) as Item;
  const readUnder = isCarried(gauging) ? gauging.readUnder : pick(stage, Object.keys(STAGE_SHAPE));
  const unused = [
    gauging.by ? 'volume' : 'level',
    hasWaterLevel({ values: gauging }) ? 'freeWater' : 'waterLevel',
  ];
  return { ...omit(gauging, unused), readUnder } as Item;
}

/** One whose level or volume is still the earlier ticket's is also read as that is now. */
export function withSoundingOf(tank: Tank, earlier: Tank): Tank {
  if ((tank.by ? tank.level : tank.volume)?.link !== LINKS.previous) return tank;
  const choices = Object.entries({ ...SOUNDING_INPUT_FIELDS, ...ROOF_FIELDS }).flatMap(([name, { kind }]) =>
    kind === 'number' ? [] : name,
  );
  const names = [...choices, ...Object.keys(SOUNDING_SHAPE)];
  return { ...omit(tank, names), ...pick(earlier, names) } as Tank;
}
