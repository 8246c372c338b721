const { floor, round } = Math;

/** In units of the last digit: far above a double's noise, far below any figure that can be measured. */
const NOISE = 1e-10;
const TIE = 0.5 - NOISE;

/** 11.1.5.4: rounds to 1/`scale`. A decimal tie goes to the even digit, and zero has no sign. */
export function roundHalfEven(value: number, scale: number): number {
  const scaled = value * scale;
  const nearest = round(scaled);
  const rest = scaled - nearest;
  if ((rest > TIE || rest < -TIE) && nearest % 2 !== 0) return (nearest + (rest > 0 ? 1 : -1)) / scale;
  return nearest / scale + 0;
}

/** The same, but a decimal tie goes away from zero. */
export function roundHalfAway(value: number, scale: number): number {
  const scaled = value * scale;
  return (scaled < 0 ? 0 - floor(0.5 + NOISE - scaled) : floor(0.5 + NOISE + scaled)) / scale;
}
