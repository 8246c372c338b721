// From a product's totals to its movement, what other movements leave of it, and the difference from the paper.
import type { Big } from 'big.js';
import type { ReadForm } from '../form/readForm';
import { amountIn, type Reading } from '../form/typedNumber';
import { Exact, exactSum, quantityText } from '../measure/units';
import { decimalsIn, figureText, QUANTITIES, unitOf, type Quantity, type TicketSetup } from './fields';
import type { ProductFigures, Totals } from './figures';
import { THEIR_FIELDS, THEIR_NAMES } from './paper';
import type { Movement, Stage } from './ticket';

/** Below this a double counts whole numbers exactly, with room for the error of reading each from its text. */
const MAX_STEPS = 1e15;

/** Figures are whole numbers of their last decimal and never negative, so all but vast ones add up without Big. */
function sumText(setup: TicketSetup, name: keyof Totals, all: Totals[]): string {
  const decimals = decimalsIn(unitOf(name, setup), setup);
  const steps = all.reduce((sum, figures) => sum + Math.round(Number(figures[name]) * 10 ** decimals), 0);
  const sum =
    steps < MAX_STEPS ? Exact(`${steps}e-${decimals}`) : exactSum(all.map((figures) => figures[name]!));
  return figureText(setup, name, sum);
}

/** The sums of the figures as they are shown. There is a weight only if each has one. */
export function totalsOf(setup: TicketSetup, all: Totals[]): Totals {
  const hasWeight = all.length > 0 ? all.every(({ weight }) => weight !== null) : setup.hasWeight;
  return {
    observedVolume: sumText(setup, 'observedVolume', all),
    standardVolume: sumText(setup, 'standardVolume', all),
    netVolume: sumText(setup, 'netVolume', all),
    weight: hasWeight ? sumText(setup, 'weight', all) : null,
  };
}

/** The net volume names it, so a weight that went the other way is negative. */
export function movementOf(setup: TicketSetup, opening: Totals, closing: Totals): ProductFigures['result'] {
  const sign = Exact(closing.netVolume).cmp(opening.netVolume);
  const [from, to] = sign < 0 ? [closing, opening] : [opening, closing];
  const moved = (name: Quantity): string => figureText(setup, name, Exact(to[name]!).minus(from[name]!));
  return {
    kind: sign === 0 ? 'unmoved' : sign > 0 ? 'received' : 'delivered',
    observedVolume: moved('observedVolume'),
    netVolume: moved('netVolume'),
    weight: to.weight && moved('weight'),
  };
}

const percentOf = (part: Big, whole: Big): string => quantityText(part.times(100).div(whole));

/** What is left unexplained was received or delivered if there is a paper for it, and else is a gain or loss. */
export function balanceOf(
  setup: TicketSetup & { paper: Quantity },
  { opening, closing }: Record<Stage, Totals>,
  lines: { kind: Movement['kind']; amount: Reading }[],
  hasPaper: boolean,
): ProductFigures['balance'] {
  const { paper } = setup;
  const sum = (isReceipt: boolean): string => {
    const own = lines.filter(({ kind }) => (kind === 'receipt') === isReceipt);
    return figureText(
      setup,
      paper,
      exactSum(own.map(({ amount }) => amountIn(amount, unitOf(paper, setup)))),
    );
  };
  const [receipts, issues] = [sum(true), sum(false)];
  const left = Exact(closing[paper]!).minus(opening[paper]!).minus(receipts).plus(issues);
  const [more, less] = hasPaper ? (['received', 'delivered'] as const) : (['gain', 'loss'] as const);
  return {
    receipts,
    issues,
    kind: left.eq(0) ? 'balanced' : left.gt(0) ? more : less,
    amount: figureText(setup, paper, left.abs()),
    pct: hasPaper || Exact(issues).eq(0) ? undefined : percentOf(left.abs(), Exact(issues)),
  };
}

export function differencesOf(
  setup: TicketSetup,
  { result, balance }: Pick<ProductFigures, 'result' | 'balance'>,
  theirs: ReadForm<typeof THEIR_FIELDS>['numbers'],
): ProductFigures['differences'] {
  const differences = QUANTITIES.flatMap((name) => {
    const reading = theirs[THEIR_NAMES[name]];
    if (!reading) return [];
    const amount = amountIn(reading, unitOf(name, setup));
    const difference = Exact(balance?.amount ?? result[name]!).minus(amount);
    return [
      [
        THEIR_NAMES[name],
        { amount: figureText(setup, name, difference), pct: percentOf(difference, amount) },
      ],
    ];
  });
  return Object.fromEntries(differences);
}
