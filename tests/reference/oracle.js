// The standard's formulas as printed, in 30-digit decimals. It shares no code or shortcut with src/.
import { Decimal } from 'decimal.js';
import { bitumenOracle, lpgOracle } from './oracleLiquids';

const D = Decimal.clone({ precision: 30, rounding: Decimal.ROUND_HALF_EVEN });
const DELTA = D('0.01374979547');
const WATER = D('999.016');
const A_N = [-0.148759, -0.267408, 1.08076, 1.269056, -4.089591, -1.871251, 7.438081, -3.536296];
const BANDS = {
  A: [[610.6, 341.0957, 0, 0, 2]],
  B: [
    [610.6, 192.4571, 0.2438, 0, 1.5],
    [770.352, 1489.067, 0, -0.0018684, 8.5],
    [787.5195, 330.301, 0, 0, 2],
    [838.3127, 103.872, 0.2701, 0, 1.3],
  ],
  D: [[800.9, 0, 0.34878, 0, 1]],
};
const OBSERVED = { A: [470.5, 1201.8], B: [470.4, 1209.5], D: [714.3, 1208.3] };
const BANDS_1980 = [
  [653, 346.4228, 0.4388, 0],
  [770.25, 2680.3206, 0, -0.00336312],
  [787.75, 594.5418, 0, 0],
  [838.75, 186.9696, 0.4862, 0],
];
const BASE_F = { 5: 60, 6: 60, 23: 60, 24: 60, 53: 59, 54: 59, 59: 68, 60: 68 };
const REFUSED = { ok: false };

const bandOf = (bands, rho) =>
  bands
    .filter(([from]) => rho.gte(from))
    .pop()
    .map((n) => D(n));
const fit = ([, k0, k1, k2], rho) => k0.div(rho.pow(2)).plus(k1.div(rho)).plus(k2);
const between = (value, [min, max]) => value.gte(min) && value.lte(max);
const round = (value, decimals) => value.toDecimalPlaces(decimals).toNumber() + 0;

/** ρ* and α, of a density at 60 °F. */
function expansionOf(group, rho) {
  const band = bandOf(BANDS[group], rho);
  const [, k0, k1, k2] = band;
  const a = DELTA.div(2).times(fit(band, rho));
  const b = k0
    .times(2)
    .plus(k1.times(rho))
    .div(k0.plus(k1.plus(k2.times(rho)).times(rho)));
  const grown = a.times(a.times(0.8).plus(1)).exp().minus(1);
  const star = rho.times(grown.div(a.times(a.times(1.6).plus(1)).times(b).plus(1)).plus(1));
  return { star, alpha: fit(band, star) };
}

function ipts68(fahrenheit) {
  const celsius = D(fahrenheit).minus(32).div(1.8);
  const tau = celsius.div(630);
  const offset = D.sum(...A_N.map((a, i) => tau.pow(i + 1).times(a)));
  return celsius.minus(offset).times(1.8).plus(32);
}

function ctlOf(alpha, t68) {
  const dt = t68.minus('60.0068749');
  return alpha
    .neg()
    .times(dt)
    .times(alpha.times(0.8).times(dt.plus(DELTA)).plus(1))
    .exp();
}

function pressureOf(star, t68, psi) {
  if (psi.isZero()) return { fp: D(0), cpl: D(1) };
  const fp = t68.times(2326).plus(793920).div(star.pow(2)).plus(t68.times(0.00013427)).minus(1.9947).exp();
  return { fp, cpl: D(1).div(D(1).minus(fp.times(psi).div(1e5))) };
}

function solve(group, observed, fahrenheit, psi) {
  const clamp = (rho) => rho.clamp(BANDS[group][0][0], 1163.5);
  const [d, t68] = [fahrenheit.minus(60), ipts68(fahrenheit)];
  let rho = clamp(observed);
  for (let step = 0; step < 15; step++) {
    const { star, alpha } = expansionOf(group, rho);
    const { fp, cpl } = pressureOf(star, t68, psi);
    const ctpl = ctlOf(alpha, t68).times(cpl);
    if (observed.minus(rho.times(ctpl)).abs().lt(1e-6)) return rho;
    const byHeat = alpha
      .times(d)
      .times(alpha.times(d).times(1.6).plus(1))
      .times(bandOf(BANDS[group], rho)[4]);
    const byPressure = cpl
      .times(-2)
      .times(psi)
      .times(fp)
      .times(fahrenheit.times(0.02326).plus(7.9392))
      .div(rho.pow(2));
    rho = clamp(rho.plus(observed.div(ctpl).minus(rho).div(byHeat.plus(byPressure).plus(1))));
  }
  return null;
}

/** Unrounded density at a temperature and pressure, of a density at 60 °F. */
export function observedDensity(group, density60, fahrenheit, psi = 0) {
  const { star, alpha } = expansionOf(group, D(density60));
  const t68 = ipts68(fahrenheit);
  return ctlOf(alpha, t68)
    .times(pressureOf(star, t68, D(psi)).cpl)
    .times(density60)
    .toNumber();
}

function oracle1980(rho, celsius) {
  if (!between(rho, [653, 1075])) return REFUSED;
  const x = fit(bandOf(BANDS_1980, rho), rho).toDecimalPlaces(7).times(celsius.minus(15));
  return { ok: true, vcf: round(x.neg().times(x.times(0.8).plus(1)).exp(), 4) };
}

/** What `calculate` must give, but for the cause of a refusal. All that it knows of a table is its name. */
export function oracle(id, value, temperature, { glass, pressure = 0, density } = {}) {
  const [number, group] = [parseInt(id, 10), id.match(/[A-E]/)[0]];
  if (id.startsWith('D4311')) return pressure > 0 ? REFUSED : bitumenOracle(id, value, temperature);
  if (group === 'E') return pressure > 0 ? REFUSED : lpgOracle(number, value, temperature);
  const metric = number > 50;
  const fahrenheit = metric ? D(temperature).times(1.8).plus(32) : D(temperature);
  const psi = D.max(pressure, 0).div(metric ? '6.894757' : 1);
  if (!between(fahrenheit, [-58, 302]) || psi.gt(1500)) return REFUSED;
  if (id.endsWith('1980')) return psi.isZero() ? oracle1980(D(value), D(temperature)) : REFUSED;

  const [t68, baseF] = [ipts68(fahrenheit), D(BASE_F[number])];
  const baseCtl = (alpha) => (metric ? ctlOf(alpha, ipts68(baseF)) : D(1));
  const vcfOf = ({ star, alpha }) =>
    round(
      ctlOf(alpha, t68)
        .div(baseCtl(alpha))
        .times(pressureOf(star, t68, psi).cpl),
      5,
    );

  if (group === 'C') {
    if (!between(D(value), metric ? [414, 1674] : [230, 930])) return REFUSED;
    const alpha = D(value).div(metric ? 1.8e6 : 1e6);
    if (psi.isZero()) return { ok: true, vcf: vcfOf({ alpha }) };
    if (density === undefined) return REFUSED;
    const shift = alpha.times(DELTA);
    const star = D(density)
      .div(baseCtl(alpha))
      .times(shift.div(2).times(shift.times(0.4).plus(1)).exp());
    return { ok: true, vcf: vcfOf({ star, alpha }) };
  }

  const given = metric
    ? D(value)
    : (number < 10 ? D(141.5).div(D(value).plus(131.5)) : D(value)).times(WATER);
  if ([6, 24, 54, 60].includes(number)) {
    const rho = metric ? solve(group, given, baseF, D(0)) : given;
    if (!rho || !between(rho, [BANDS[group][0][0], 1163.5])) return REFUSED;
    return { ok: true, vcf: vcfOf(expansionOf(group, rho)) };
  }

  if (!between(given, OBSERVED[group])) return REFUSED;
  const d = fahrenheit.minus(baseF).div(metric ? 1.8 : 1);
  const [linear, square] = metric ? ['0.000023', '0.00000002'] : ['0.00001278', '0.0000000062'];
  const hydrometer = glass ? D(1).minus(d.times(linear)).minus(d.pow(2).times(square)) : 1;
  const rho = solve(group, given.times(hydrometer), fahrenheit, psi);
  if (!rho) return REFUSED;
  const liquid = expansionOf(group, rho);
  const base = metric
    ? round(rho.times(baseCtl(liquid.alpha)), 1)
    : number === 5
      ? round(D(141.5).div(rho.div(WATER)).minus(131.5), 1)
      : round(rho.div(WATER), 4);
  return { ok: true, vcf: vcfOf(liquid), base };
}
