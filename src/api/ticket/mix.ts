// Oil that is received on top of other oil.
import { Big } from 'big.js';
import { readForm } from '../form/readForm';
import { typedAs, type TypedNumber } from '../form/typedNumber';
import { DECIMALS, DENSITY_SCALES, isByDensity } from '../petroleum';
import { AS_TYPED } from '../tank/calibrated';
import { PARCEL_FIELDS, type TicketSetup } from './fields';
import type { GaugingFigures } from './figures';
import { computeGauging, standardVolumeBy, type Computed } from './gauging';
import { remembered } from './remembered';
import type { Gauging, Product } from './ticket';

export function densityTyped({ table }: TicketSetup, atBase: number): TypedNumber {
  return typedAs(atBase, table.input, DECIMALS[table.input]);
}

const asOpened = remembered<Computed<GaugingFigures>>();

export function atOpening(setup: TicketSetup, opening: Gauging): Computed<GaugingFigures> {
  return asOpened(opening, [setup], () => computeGauging(setup, opening, AS_TYPED));
}

/** Whether it holds more at closing, at base temperature. Not known while either gauging lacks a number. */
export function hasRisen(setup: TicketSetup, opening: Gauging, closing: Gauging): boolean | undefined {
  const { figures, standardVolume } = atOpening(setup, opening);
  if (!figures) return undefined;
  return (
    figures.atBase === null || standardVolumeBy(setup, closing, AS_TYPED)(figures.atBase)?.gt(standardVolume!)
  );
}

export interface Parcel {
  typed: TypedNumber;
  atBase: number;
}

/** None until it is sound. */
export function parcelOf(setup: TicketSetup, product: Product): Parcel | undefined {
  const atBase = readForm(PARCEL_FIELDS, product, setup, AS_TYPED).numbers.parcel?.value;
  return atBase === undefined ? undefined : { typed: product.parcel!, atBase };
}

const PASSES = 3;
/** Short of a double's last digits, whose noise would decide a tie. */
const MEAN_DIGITS = 13;

/**
 * The mean of the old oil's density and the parcel's, by their gross standard volumes. The closing volume depends
 * on it through its VCF, hence the passes.
 */
export function mixedDensity(
  setup: TicketSetup,
  opening: Gauging,
  closing: Gauging,
  parcel: Parcel | undefined,
): TypedNumber | undefined {
  const { table } = setup;
  const { figures, standardVolume: before } = atOpening(setup, opening);
  if (!parcel || !figures || !isByDensity(table)) return undefined;
  if (figures.atBase === null) return parcel.typed;
  const { toKgM3, fromKgM3 } = DENSITY_SCALES[table.input];
  const [oldKgM3, addedKgM3] = [toKgM3(figures.atBase), toKgM3(parcel.atBase)];
  const standardVolumeAt = standardVolumeBy(setup, closing, AS_TYPED);
  let [atBase, last] = [parcel.atBase, NaN];
  for (let pass = 0; pass < PASSES && atBase !== last; pass++) {
    last = atBase;
    const after = standardVolumeAt(atBase);
    if (!after) return undefined;
    if (after.lte(before!)) return densityTyped(setup, figures.atBase);
    const mean = fromKgM3(addedKgM3 + ((oldKgM3 - addedKgM3) * before!.toNumber()) / after.toNumber());
    atBase = Big(mean.toPrecision(MEAN_DIGITS)).round(DECIMALS[table.input], Big.roundHalfEven).toNumber();
  }
  return densityTyped(setup, atBase);
}
