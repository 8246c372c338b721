// The other party's paper, and the other movements, which are in the quantity that the paper is in.
import type { FieldSpecs, NumberSpec } from '../form/fields';
import { ruleProblem } from '../form/problems';
import { onSameBase, VOLUME, WEIGHT } from '../form/quantities';
import type { Phrase } from '../language/labels';
import { decimalsIn, QUANTITIES, type Quantity, type TicketSetup } from './fields';

export interface PaperSetup extends TicketSetup {
  paper?: Quantity;
  /** Then the ticket has a figure to compare in the paper's quantity only. */
  hasMovements?: boolean;
  isMeter?: boolean;
}

type Specs = FieldSpecs<PaperSetup>;

const AMOUNTS = {
  // From air to vacuum takes their density, which their paper has and this ticket does not.
  weight: { ...WEIGHT, decimals: decimalsIn, keeps: (from, to) => from.weighing === to.weighing },
  netVolume: { ...VOLUME, decimals: decimalsIn, keeps: onSameBase },
  observedVolume: { ...VOLUME, decimals: decimalsIn },
} satisfies Record<Quantity, Omit<NumberSpec<PaperSetup>, 'label'>>;

export function quantityPhrase(name: Quantity, { weighing }: TicketSetup): Phrase {
  if (name === 'weight') return `quantity.weight.${weighing}`;
  return name === 'netVolume' ? 'ticket.netVolume' : 'quantity.grossVolume';
}

/** Those that a product has. What a meter indicates is no gross observed volume. */
export function quantitiesIn({ hasWeight, isMeter }: PaperSetup): Quantity[] {
  return QUANTITIES.filter((name) => (name === 'weight' ? hasWeight : name === 'netVolume' || !isMeter));
}

export const THEIR_NAMES = {
  weight: 'theirWeight',
  netVolume: 'theirVolume',
  observedVolume: 'theirGross',
} as const;

const NOT_ABOVE_ZERO = ruleProblem('notAboveZero', ({ t }) => t('ticket.notAboveZero'));
const OTHER_QUANTITY = ruleProblem('otherQuantity', ({ t }) => t('ticket.otherQuantity'));

function theirs(name: Quantity, label: NumberSpec<PaperSetup>['label']): NumberSpec<PaperSetup> {
  const isComparable = ({ paper, hasMovements }: PaperSetup): boolean => !hasMovements || paper === name;
  const isUsual = (setup: PaperSetup): boolean =>
    setup.paper === name || (name !== 'observedVolume' && isComparable(setup));
  return {
    ...AMOUNTS[name],
    label,
    optional: true,
    shown: ({ setup, values }) =>
      quantitiesIn(setup).includes(name) && (isUsual(setup) || !!values[THEIR_NAMES[name]]),
    check: ({ value }, { setup }) => (value === 0 ? NOT_ABOVE_ZERO : !isComparable(setup) && OTHER_QUANTITY),
  };
}

/** The other party's figures, for one product. */
export const THEIR_FIELDS = {
  theirWeight: theirs('weight', ({ weighing }) => `ticket.field.theirWeight.${weighing}`),
  theirVolume: theirs('netVolume', 'ticket.field.theirVolume'),
  theirGross: theirs('observedVolume', 'ticket.field.theirGross'),
} satisfies Specs;

function moved(name: Quantity): NumberSpec<PaperSetup> {
  return {
    ...AMOUNTS[name],
    label: (setup) => quantityPhrase(name, setup),
    testID: 'amount',
    shown: ({ setup }) => setup.paper === name,
  };
}

/** Each quantity keeps its own number, so that none is read as another. */
export const MOVEMENT_FIELDS = {
  weight: moved('weight'),
  netVolume: moved('netVolume'),
  observedVolume: moved('observedVolume'),
} satisfies Specs;

export const MOVEMENT_KINDS = ['receipt', 'sale', 'burned'] as const;
export const MAX_MOVEMENTS = 60;
