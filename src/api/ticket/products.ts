// A ticket's products and their other movements. The first product's fields are the ticket's own, and it has no id.
import type { Quantity, TicketSetup } from './fields';
import { quantitiesIn, THEIR_NAMES, type PaperSetup } from './paper';
import { ticketSetup } from './setup';
import { MAX_PRODUCTS, type Movement, type Product, type ShownTicket, type TicketContent } from './ticket';

type OfProduct = { productId?: number };

/** Those that count: a meter has only the first. */
export function productsOf(ticket: TicketContent): Product[] {
  return [ticket, ...((ticket.kind === 'tanks' && ticket.products) || [])];
}

export function productOf(ticket: TicketContent, { productId }: OfProduct): Product {
  return ticket.products?.find((product) => product.productId === productId) ?? ticket;
}

/** Under the table of a tank's, a movement's or any other product. */
export function setupOf(ticket: ShownTicket, of: OfProduct): TicketSetup {
  return ticketSetup(ticket, productOf(ticket, of).table);
}

export function movementsOf({ kind, movements = [] }: TicketContent, { productId }: OfProduct): Movement[] {
  return kind === 'tanks' ? movements.filter((movement) => movement.productId === productId) : [];
}

/** Until it is chosen, the paper is in the quantity of the other party's figure, or else in net volume. */
export function productSetup(ticket: ShownTicket, product: Product): PaperSetup & { paper: Quantity } {
  const setup = { ...ticketSetup(ticket, product.table), isMeter: ticket.kind === 'meter' };
  const possible = quantitiesIn(setup);
  const hasMovements = movementsOf(ticket, product).length > 0;
  const paper =
    possible.find((name) => name === product.paper) ??
    possible.find((name) => product[THEIR_NAMES[name]]) ??
    'netVolume';
  return { ...setup, paper, hasMovements };
}

export function withProduct(
  ticket: TicketContent,
  { productId }: OfProduct,
  change: Partial<Omit<Product, 'productId'>>,
): TicketContent {
  if (productId === undefined) return { ...ticket, ...change };
  const products = ticket.products?.map((each) =>
    each.productId === productId ? { ...each, ...change } : each,
  );
  return { ...ticket, products };
}

/** None if the ticket is full. */
export function newProductId({ products = [] }: Pick<TicketContent, 'products'>): number | undefined {
  if (1 + products.length >= MAX_PRODUCTS) return undefined;
  return Math.max(1, ...products.map(({ productId }) => productId)) + 1;
}

/** It starts on the first one's table. */
export function withNewProduct(ticket: TicketContent): TicketContent {
  const productId = newProductId(ticket);
  if (productId === undefined) return ticket;
  return { ...ticket, products: [...(ticket.products ?? []), { productId, table: ticket.table }] };
}

const orNone = <Item>(items: Item[] | undefined): Item[] | undefined => (items?.length ? items : undefined);

/** With its tanks and movements. */
export function withoutProduct(ticket: TicketContent, productId: number): TicketContent {
  const stays = (each: OfProduct): boolean => each.productId !== productId;
  const tanks = ticket.tanks.filter(stays);
  return {
    ...ticket,
    tanks,
    closings: ticket.closings.filter(({ id }) => tanks.some((tank) => tank.id === id)),
    products: orNone(ticket.products?.filter(stays)),
    movements: orNone(ticket.movements?.filter(stays)),
  };
}

/** It fixes what the paper is in, which a figure that is typed later would otherwise change. */
export function withNewMovement(ticket: TicketContent, of: OfProduct, kind: Movement['kind']): TicketContent {
  const { movements = [] } = ticket;
  const id = Math.max(0, ...movements.map((movement) => movement.id)) + 1;
  const { paper } = productSetup(ticket, productOf(ticket, of));
  return {
    ...withProduct(ticket, of, { paper }),
    movements: [...movements, { id, productId: of.productId, kind }],
  };
}

export function withMovement(ticket: TicketContent, id: number, change: Partial<Movement>): TicketContent {
  return {
    ...ticket,
    movements: ticket.movements?.map((each) => (each.id === id ? { ...each, ...change } : each)),
  };
}

export function withoutMovement(ticket: TicketContent, id: number): TicketContent {
  return { ...ticket, movements: orNone(ticket.movements?.filter((movement) => movement.id !== id)) };
}
