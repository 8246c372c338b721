// What a ticket says of each product, the same on its display, in its list and on its papers.
import uniq from 'lodash/uniq';
import { fieldFacts } from '../form/facts';
import { readForm } from '../form/readForm';
import { applicable, shownFigure, tableFact, type Fact } from '../language/facts';
import type { I18n } from '../language/labels';
import type { Unit } from '../measure/units';
import { changeFact, quantityFact, readAs } from './facts';
import { PARCEL_FIELDS, unitOf, type Quantity } from './fields';
import type { ProductFigures, TicketFigures } from './figures';
import { productTitle } from './names';
import { MOVEMENT_FIELDS, THEIR_FIELDS, THEIR_NAMES } from './paper';
import { movementsOf, productSetup, productsOf } from './products';
import { takesParcel } from './rows';
import type { Product, ShownTicket, Stage } from './ticket';

export interface DifferenceFacts extends Record<'ours' | 'theirs' | 'amount' | 'pct', Fact> {
  quantity: Quantity;
}

export interface ProductResult {
  product: Product;
  setup: ReturnType<typeof productSetup>;
  figures: ProductFigures;
  /** "Received", or "Loss". */
  kindName: string;
  /** With the product's name, if there are several. */
  title: string;
  /** The one in the paper's quantity first. */
  amounts: Fact[];
  /** A gain or loss, of the issues. */
  share?: Fact;
  differences: DifferenceFacts[];
}

function resultOf(
  i18n: I18n,
  ticket: ShownTicket,
  product: Product,
  figures: ProductFigures,
): Omit<ProductResult, 'title'> {
  const { t } = i18n;
  const setup = productSetup(ticket, product);
  const { paper } = setup;
  const { result, balance } = figures;
  const ours = balance ? { [paper]: balance.amount } : result;
  const order = uniq([paper, 'netVolume', 'weight', 'observedVolume'] as const);
  const differences = order.flatMap((quantity): DifferenceFacts[] => {
    const name = THEIR_NAMES[quantity];
    const difference = figures.differences[name];
    if (!difference) return [];
    const theirs = fieldFacts(i18n, readForm(THEIR_FIELDS, product, setup, readAs(i18n)).fields);
    const fact = (suffix: string, amount: string, unit: Unit): Fact => ({
      name: name + suffix,
      label: t(`ticket.difference.${name}`),
      value: { ...shownFigure(amount, unit), signed: true },
    });
    return [
      {
        quantity,
        ours: quantityFact(i18n, setup, ours, quantity),
        theirs: theirs.find((each) => each.name === name)!,
        amount: fact('Difference', difference.amount, unitOf(quantity, setup)),
        pct: fact('DifferencePct', difference.pct, 'pct'),
      },
    ];
  });
  return {
    product,
    setup,
    figures,
    kindName: t(`ticket.result.${(balance ?? result).kind}`),
    amounts: applicable(order.map((name) => quantityFact(i18n, setup, ours, name))),
    share: balance?.pct
      ? { name: 'share', label: t('ticket.ofIssues'), value: shownFigure(balance.pct, 'pct') }
      : undefined,
    differences,
  };
}

export function resultsOf(i18n: I18n, ticket: ShownTicket, figures: TicketFigures): ProductResult[] {
  return productsOf(ticket).map((product, i, all) => {
    const result = resultOf(i18n, ticket, product, figures.products[i]);
    return {
      ...result,
      title: all.length > 1 ? `${productTitle(i18n, product)} · ${result.kindName}` : result.kindName,
    };
  });
}

/** The stock at each stage and every other movement, from which a balance can be checked. */
function balanceFacts(i18n: I18n, ticket: ShownTicket, { product, setup, figures }: ProductResult): Fact[] {
  const stock = (stage: Stage): Fact => ({
    ...quantityFact(i18n, setup, figures[stage] ?? {}, setup.paper),
    name: stage,
    label: i18n.t(`ticket.${stage}`),
  });
  const lines = movementsOf(ticket, product).map((movement) => ({
    ...fieldFacts(i18n, readForm(MOVEMENT_FIELDS, movement, setup, readAs(i18n)).fields)[0],
    name: `movement${movement.id}`,
    label: i18n.t(`ticket.movement.${movement.kind}`),
  }));
  return figures.closing ? [stock('opening'), ...lines, stock('closing')] : [];
}

/** The density of the parcel, if a tank that counts takes it. */
export function parcelFacts(i18n: I18n, ticket: ShownTicket, { product, setup }: ProductResult): Fact[] {
  const isTaken =
    ticket.kind === 'tanks' &&
    ticket.closings.some(
      (closing) =>
        takesParcel(closing) &&
        !closing.unchanged &&
        ticket.tanks.some(({ id, productId }) => id === closing.id && productId === product.productId),
    );
  return isTaken
    ? applicable(fieldFacts(i18n, readForm(PARCEL_FIELDS, product, setup, readAs(i18n)).fields))
    : [];
}

/** All of it, for a report and a finished ticket. */
export function productFacts(
  i18n: I18n,
  ticket: ShownTicket,
  result: ProductResult,
): Record<'main' | 'lesser', Fact[]> {
  const { amounts, share, differences, setup, figures } = result;
  const hasOthers = productsOf(ticket).length > 1;
  return {
    main: [
      ...amounts,
      ...(share ? [share] : []),
      ...differences.flatMap(({ theirs, amount, pct }) => [theirs, amount, pct]),
    ],
    lesser: [
      ...(hasOthers ? [tableFact(i18n, setup.table)] : []),
      ...parcelFacts(i18n, ticket, result),
      ...(hasOthers || setup.hasMovements ? balanceFacts(i18n, ticket, result) : []),
      ...(figures.balance
        ? [changeFact(i18n, setup, 'observedVolume', [figures.opening!, figures.closing!])]
        : []),
    ],
  };
}
