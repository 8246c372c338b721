// The volume of a tank that has dimensions and no table.
import type { Big } from 'big.js';
import { convertExactly, Exact } from '../measure/units';
import type { Shape } from './model';

/** The highest dip, in the shape's unit. A volume per level need have none. */
export function heightOf(shape: Shape): string | undefined {
  return shape.kind === 'lying' ? shape.diameter : shape.height;
}

/** D. Jones, "Calculating Tank Volume": a circular segment along the length, and two half ellipsoids. */
function lyingCylinder(r: number, length: number, endDepth: number, h: number): number {
  const segment = r * r * Math.acos((r - h) / r) - (r - h) * Math.sqrt(h * (2 * r - h));
  return Math.max(0, length * segment + (Math.PI * endDepth * h * h * (3 * r - h)) / (3 * r));
}

/** For a dip from 0 to the shape's height, in its units. */
export function shapeVolume(shape: Shape, dip: Big): Big {
  const fromCubed = (cubed: Big): Big =>
    convertExactly(cubed.times(convertExactly(1, shape.lengthUnit, 'cm').pow(3)), 'cm3', shape.unit);
  switch (shape.kind) {
    case 'perLevel':
      return dip.times(shape.volumePerLevel);
    case 'box':
      return fromCubed(dip.times(shape.length).times(shape.width));
    case 'upright':
      return fromCubed(dip.times(Exact(shape.diameter).pow(2)).times(Math.PI / 4));
    case 'lying': {
      const { diameter, length, endDepth = 0 } = shape;
      return fromCubed(Exact(lyingCylinder(+diameter / 2, +length, +endDepth, dip.toNumber())));
    }
  }
}
