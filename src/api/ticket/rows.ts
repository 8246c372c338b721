// A ticket's tanks at one stage, each with its figures or its problem.
import once from 'lodash/once';
import type { Source } from '../form/offers';
import type { ReadContext } from '../form/readField';
import { readForm, type FormProblem } from '../form/readForm';
import { PARCEL_FIELDS, type TicketSetup } from './fields';
import type { GaugingFigures } from './figures';
import { computeGauging, readGauging, type Computed } from './gauging';
import { LINKS } from './links';
import { productsOf } from './products';
import { remembered } from './remembered';
import { ticketSetup } from './setup';
import { askedAfter } from './sources';
import type { Place } from './tanks';
import type { Gauging, ShownTicket, Stage, Tank } from './ticket';

export interface Row extends Computed<GaugingFigures> {
  stage: Stage;
  tank: Tank;
  /** Under its product's table. */
  setup: TicketSetup;
  /** The one that counts: the opening, if the tank is unchanged. None until its closing is begun. */
  gauging?: Gauging;
  unchanged: boolean;
}

/** The gauging that is being typed in, with what its empty fields are offered. */
export interface OpenPlace extends Place {
  sources: Source[];
}

export function takesParcel({ value, isObserved }: Gauging): boolean {
  return value?.link === LINKS.mix && !isObserved;
}

type Unread = Omit<Row, keyof Computed<GaugingFigures>>;

const NOT_BEGUN: Gauging = { id: 0 };

function computeRow(
  row: Unread,
  parcelProblem: () => FormProblem | undefined,
  context: ReadContext,
  offered?: Source[],
): Row {
  const { tank, setup, gauging = NOT_BEGUN } = row;
  const sources = gauging === tank || gauging === NOT_BEGUN ? [] : [askedAfter(tank, gauging)];
  const computed = computeGauging(setup, gauging, context, (!row.unchanged && offered) || sources);
  const problem = takesParcel(gauging) && computed.figures?.atBase !== null && parcelProblem();
  return { ...row, ...computed, ...(problem && { problem, figures: undefined }) };
}

const asComputed = { opening: remembered<Row>(), closing: remembered<Row>() };

/** A finished ticket's rows have the figures that it was finished with. A draft's row is the same object until it changes. */
export function rowsOf(ticket: ShownTicket, stage: Stage, context: ReadContext, open?: OpenPlace): Row[] {
  const { tanks, closings, figures } = ticket;
  const closingOf = new Map(stage === 'closing' ? closings.map((closing) => [closing.id, closing]) : []);
  const products = new Map(
    productsOf(ticket).map((product) => {
      const setup = ticketSetup(ticket, product.table);
      const parcelProblem = once(() => readForm(PARCEL_FIELDS, product, setup, context).problem);
      return [product.productId, { setup, parcel: product.parcel, parcelProblem }];
    }),
  );
  return tanks.map((tank, index): Row => {
    const { setup, parcel, parcelProblem } = products.get(tank.productId)!;
    const closing = closingOf.get(tank.id);
    const unchanged = !!closing?.unchanged;
    const gauging = stage === 'opening' || unchanged ? tank : closing;
    const row = { stage, tank, setup, gauging, unchanged };
    if (figures)
      return {
        ...row,
        ...readGauging(setup, gauging!, context),
        problem: undefined,
        figures: figures[stage]!.rows[index],
      };
    if (open?.stage === stage && open.id === tank.id)
      return computeRow(row, parcelProblem, context, open.sources);
    const under = [tank, setup, context.mark, context.fullAccess, gauging && takesParcel(gauging) && parcel];
    return asComputed[stage](closing ?? tank, under, () => computeRow(row, parcelProblem, context));
  });
}
