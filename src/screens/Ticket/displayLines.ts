// What the display says. Its first line is in the quantity that the paper is in.
import uniq from 'lodash/uniq';
import { valueText, type Fact } from '../../api/language/facts';
import { NO_VALUE, type I18n } from '../../api/language/labels';
import { problemAt, rowAt, type ComputedTicket } from '../../api/ticket/compute';
import { quantityFact } from '../../api/ticket/facts';
import type { Quantity } from '../../api/ticket/fields';
import type { TicketFigures } from '../../api/ticket/figures';
import { rowTitle } from '../../api/ticket/names';
import { productOf, productSetup } from '../../api/ticket/products';
import { resultsOf, type ProductResult } from '../../api/ticket/results';
import type { Row } from '../../api/ticket/rows';
import type { Place } from '../../api/ticket/tanks';
import type { ShownTicket } from '../../api/ticket/ticket';

export interface Line {
  testID?: string;
  label: string;
  text: string;
}

const TEST_IDS: Record<string, string> = { weight: 'weight', netVolume: 'volume', observedVolume: 'gross' };

function amountLine(i18n: I18n, { name, label, value }: Fact, title?: string): Line {
  return {
    testID: `total-${TEST_IDS[name]}`,
    label: title ? `${title} · ${label}` : label,
    text: valueText(i18n, value),
  };
}

function comparisonLines(i18n: I18n, { share, differences }: ProductResult): Line[] {
  return [
    ...(share ? [{ testID: 'share', label: share.label, text: valueText(i18n, share.value) }] : []),
    ...differences.map(({ quantity, amount, pct }) => ({
      testID: `gap-${TEST_IDS[quantity]}`,
      label: amount.label,
      text: `${valueText(i18n, amount.value)} · ${valueText(i18n, pct.value)}`,
    })),
  ];
}

function linesOfProduct(
  i18n: I18n,
  result: ProductResult,
  { isBrief, isGauging }: { isBrief: boolean; isGauging: boolean },
): Line[] {
  const [main, ...others] = result.amounts;
  const showsGross = !isBrief && !isGauging && !!result.figures.closing;
  return [
    amountLine(i18n, main, result.title),
    ...others
      .filter(({ name }) => showsGross || name !== 'observedVolume')
      .map((fact) => amountLine(i18n, fact)),
    ...(isBrief && isGauging ? [] : comparisonLines(i18n, result)),
  ];
}

/** More would leave no room for the form, where each has its result. The display then gives their stock. */
const MAX_SHOWN = 3;

function linesOfProducts(
  i18n: I18n,
  results: ProductResult[],
  { opening, closing }: TicketFigures,
  isBrief: boolean,
): Line[] {
  if (results.length > MAX_SHOWN) {
    const stock = quantityFact(i18n, results[0].setup, (closing ?? opening)!.totals, 'netVolume');
    return [amountLine(i18n, stock, i18n.t('ticket.result.stock'))];
  }
  return results.flatMap((result) => [
    amountLine(i18n, result.amounts[0], result.title),
    ...(isBrief ? [] : comparisonLines(i18n, result).slice(0, 1)),
  ]);
}

type Setup = ProductResult['setup'];

function quantitiesOf(setup: Setup): Quantity[] {
  return uniq<Quantity>([setup.paper, 'netVolume', ...(setup.hasWeight ? (['weight'] as const) : [])]);
}

/** They keep the display's height while there are no figures. */
function blankLines(i18n: I18n, setup: Setup): Line[] {
  return quantitiesOf(setup).map((name) => ({
    label: quantityFact(i18n, setup, {}, name).label,
    text: NO_VALUE,
  }));
}

/** The open gauging's own, while another keeps the total away: a prompt about that one would seem to name this. */
function linesOfRow(i18n: I18n, setup: Setup, row: Row): Line[] {
  return quantitiesOf(setup).map((name, i) => ({
    ...amountLine(
      i18n,
      quantityFact(i18n, setup, row.figures!, name),
      i === 0 ? rowTitle(i18n, row) : undefined,
    ),
    testID: `own-${TEST_IDS[name]}`,
  }));
}

interface Display {
  lines: Line[];
  hasFigures: boolean;
  /** Several products, of which none is the main one. */
  isOfSeveral?: boolean;
}

/** With a gauging open, it speaks of that tank's product alone. */
export function displayLines(
  i18n: I18n,
  ticket: ShownTicket,
  computed: ComputedTicket,
  open: Place | undefined,
  isBrief: boolean,
): Display {
  const { figures } = computed;
  const row = open && rowAt(computed, open);
  if (!figures) {
    const setup = productSetup(ticket, productOf(ticket, row?.tank ?? {}));
    return row?.figures && !problemAt(computed, open)
      ? { lines: linesOfRow(i18n, setup, row), hasFigures: true }
      : { lines: blankLines(i18n, setup), hasFigures: false };
  }
  const results = resultsOf(i18n, ticket, figures).filter(
    ({ product }) => !row || product.productId === row.tank.productId,
  );
  return results.length > 1
    ? { lines: linesOfProducts(i18n, results, figures, isBrief), hasFigures: true, isOfSeveral: true }
    : { lines: linesOfProduct(i18n, results[0], { isBrief, isGauging: !!open }), hasFigures: true };
}
