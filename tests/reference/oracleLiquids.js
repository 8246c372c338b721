// LPG (API MPMS 11.2.4) and bitumen (ASTM D4311) as printed, in 30-digit decimals, sharing nothing with src/.
import { Decimal } from 'decimal.js';

const D = Decimal.clone({ precision: 30, rounding: Decimal.ROUND_HALF_UP });
const WATER = D('999.016');
const T60 = D('519.67').div(1.8);
const REFUSED = { ok: false };
const FLUIDS = `
0.325022 298.11 0.27998 6.250 2.54616855327 -0.058244177754 0.803398090807 -0.745720314137
0.355994 305.33 0.28220 6.870 1.89113042610 -0.370305782347 -0.544867288720 0.337876634952
0.429277 333.67 0.28060 5.615 2.20970078464 -0.294253708172 -0.405754420098 0.319443433421
0.470381 352.46 0.27930 5.110 2.25341981320 -0.266542138024 -0.372756711655 0.384734185665
0.507025 369.78 0.27626 5.000 1.96568366933 -0.327662435541 -0.417979702538 0.303271602831
0.562827 407.85 0.28326 3.860 2.04748034410 -0.289734363425 -0.330345036434 0.291757103132
0.584127 425.16 0.27536 3.920 2.03734743118 -0.299059145695 -0.418883095671 0.380367738748
0.624285 460.44 0.27026 3.247 2.06541640707 -0.238366208840 -0.161440492247 0.258681568613
0.631054 469.65 0.27235 3.200 2.11263474494 -0.261269413560 -0.291923445075 0.308344290017
0.657167 498.05 0.26706 2.727 2.02382197871 -0.423550090067 -1.152810982570 0.950139001678
0.664064 507.35 0.26762 2.704 2.17134547773 -0.232997313405 -0.267019794036 0.378629524102
0.688039 540.15 0.26312 2.315 2.19773533433 -0.275056764147 -0.447144095029 0.493770995799`
  .trim()
  .split('\n')
  .map((line) => {
    const [g, tc, zc, rho, ...k] = line.split(' ').map((n) => D(n));
    return { g, tc, zc, rho, k };
  });

const between = (value, min, max) => value.gte(min) && value.lte(max);
const round = (value, decimals) => value.toDecimalPlaces(decimals).toNumber();
const along = (from, to, share) => to.minus(from).times(share).plus(from);
const shareOf = (value, from, to) => value.minus(from).div(to.minus(from));

/** S of each fluid. One twentieth root serves both fractional powers, which are slow in decimals. */
function saturated(fluids, kelvin, tc) {
  const tau = D(1).minus(kelvin.div(tc));
  const root = tau.pow(0.05);
  return fluids.map(({ rho, k: [k1, k2, k3, k4] }) =>
    D.sum(k1.times(root.pow(7)), k3.times(tau.pow(2)), k4.times(tau.pow(3)))
      .div(k2.times(root.pow(13)).plus(1))
      .plus(1)
      .times(rho),
  );
}

/** C(γ, T), or null above the critical temperature. */
function factor(g, kelvin, isCritical) {
  const second = FLUIDS.findIndex((fluid) => fluid.g.gte(g));
  const [one, two] = FLUIDS.slice(second - 1);
  const delta = shareOf(g, one.g, two.g);
  const tc = isCritical ? kelvin : along(one.tc, two.tc, delta);
  if (kelvin.gt(tc)) return null;
  const h = one.zc.times(one.rho).div(two.zc.times(two.rho));
  const mixed = (t) => {
    const [s1, s2] = saturated([one, two], t, tc);
    return s1.div(s1.div(h.times(s2)).minus(1).times(delta).plus(1));
  };
  return mixed(kelvin).div(mixed(T60));
}

const pointOf = (g, kelvin, isCritical) => ({ g, x: g.times(factor(g, kelvin, isCritical)) });

function lowPoint(second, kelvin) {
  const [one, two] = FLUIDS.slice(second - 1);
  const isCritical = kelvin.gt(one.tc);
  const g = isCritical ? along(one.g, two.g, shareOf(kelvin, one.tc, two.tc)) : one.g;
  return g.lt(0.35) ? pointOf(D(0.35), kelvin) : pointOf(g, kelvin, isCritical);
}

/** Lagrange's polynomial g(x). */
const through = (points, x) =>
  D.sum(
    ...points.map((p) =>
      points.filter((q) => q !== p).reduce((term, q) => term.times(shareOf(x, q.x, p.x)), p.g),
    ),
  );

/** G(x, T), or null. */
function at60F(x, kelvin) {
  const densityOf = (fluid) =>
    fluid.g
      .times(saturated([fluid], kelvin, fluid.tc)[0])
      .div((fluid.s60 ??= saturated([fluid], T60, fluid.tc)[0]));
  const found = FLUIDS.findIndex((fluid) => kelvin.lte(fluid.tc) && densityOf(fluid).gt(x));
  const second = found < 0 ? 11 : Math.max(found, 1);
  let [low, high] = [lowPoint(second, kelvin), { g: FLUIDS[second].g, x: densityOf(FLUIDS[second]) }];
  if (!between(x, low.x, high.x)) return null;
  for (let turn = 0; turn < 10; turn++) {
    const mid = pointOf(along(low.g, high.g, shareOf(x, low.x, high.x).clamp(0.001, 0.999)), kelvin);
    const closes = (end) =>
      between(x, D.min(end.x, mid.x), D.max(end.x, mid.x)) && end.g.minus(mid.g).abs().lt(1e-8);
    if (closes(low) || closes(high)) return mid.g;
    let g = through([low, mid, high], x);
    if (g.lt(low.g)) g = through([low, mid], x);
    if (g.gt(high.g)) g = through([mid, high], x);
    const trial = pointOf(g, kelvin);
    if (trial.x.minus(x).abs().lt(1e-8)) return g;
    if (trial.x.gt(x)) [low, high] = [mid.x.lt(x) ? mid : low, trial];
    else [low, high] = [trial, mid.x.gt(x) ? mid : high];
  }
  return null;
}

const kelvinOf = (t, metric) => (metric ? D(t).plus(273.15) : D(t).plus(459.67).div(1.8));

/** The least and the most that any liquid of the standard reads at a temperature, in kg/m³. */
export function lpgDensities(temperature, metric) {
  const kelvin = kelvinOf(temperature, metric);
  const second = FLUIDS.findIndex(({ tc }, i) => i > 0 && kelvin.lte(tc));
  return [lowPoint(second, kelvin), pointOf(FLUIDS[11].g, kelvin)].map(({ x }) => x.times(WATER).toNumber());
}

export function lpgOracle(number, value, temperature) {
  const metric = number > 50;
  const t = D(temperature).toNearest(metric ? 0.05 : 0.1);
  if (!(metric ? between(t, -46, 93) : between(t, -50.8, 199.4))) return REFUSED;
  const given = D(value).toDecimalPlaces(metric ? 1 : 4);
  const x = metric ? given.div(WATER) : given;
  const [kelvin, base] = [kelvinOf(t, metric), metric ? D(number < 55 ? 288.15 : 293.15) : T60];

  const limits = { 24: [0.35, 0.688], 54: [351.7, 687.8], 60: [331.7, 683.6] }[number];
  if (limits) {
    const g = between(given, ...limits) && (metric ? at60F(x, base) : x);
    const c = g && between(g.toDecimalPlaces(4), 0.35, 0.688) && factor(g, kelvin);
    return c ? { ok: true, vcf: round(c.div(factor(g, base)), 5) } : REFUSED;
  }
  const g = between(x.toDecimalPlaces(4), 0.21, 0.74) && at60F(x, kelvin);
  if (!g || !between(g.toDecimalPlaces(4), 0.35, 0.688)) return REFUSED;
  const atBase = pointOf(g, base).x;
  return {
    ok: true,
    vcf: round(x.div(atBase), 5),
    base: metric ? round(atBase.times(WATER), 1) : round(g, 4),
  };
}

const BITUMEN = {
  'D4311-15C': {
    temperatures: [-25, 275],
    lines: [
      [966, 1200, '1.0094684142', '-6.33413410744e-4', '1.45710416212e-7'],
      [850, 966, '1.0108020095', '-7.2343515319e-4', '2.1996598346e-7'],
    ],
  },
  'D4311-60F': {
    temperatures: [0, 500],
    lines: [
      [0.967, 1.2, '1.0211326242', '-3.548988118e-4', '4.49881e-8'],
      [0.85, 0.967, '1.02413769', '-4.0641418e-4', '6.79176e-8'],
    ],
  },
};

export function bitumenOracle(id, value, temperature) {
  const { temperatures, lines } = BITUMEN[id];
  const [t, line] = [D(temperature), lines.find(([min, max]) => between(D(value), min, max))];
  if (!line || !between(t, ...temperatures)) return REFUSED;
  return { ok: true, vcf: round(D.sum(line[2], t.times(line[3]), t.pow(2).times(line[4])), 4) };
}
