import { useState, type ReactNode } from 'react';
import type { FieldValue } from '../../api/form/fields';
import { readForm } from '../../api/form/readForm';
import { phraseText } from '../../api/language/labels';
import { QUANTITIES } from '../../api/ticket/fields';
import { productTitle } from '../../api/ticket/names';
import {
  MAX_MOVEMENTS,
  MOVEMENT_FIELDS,
  MOVEMENT_KINDS,
  quantitiesIn,
  quantityPhrase,
  THEIR_FIELDS,
} from '../../api/ticket/paper';
import {
  movementsOf,
  productSetup,
  productsOf,
  withMovement,
  withNewMovement,
  withoutMovement,
  withProduct,
} from '../../api/ticket/products';
import { productFacts, resultsOf, type ProductResult } from '../../api/ticket/results';
import type { Movement, Product, Ticket } from '../../api/ticket/ticket';
import { Button, ButtonRow, IconButton } from '../shared/controls/buttons';
import { Choice } from '../shared/controls/choices';
import { Disclosure } from '../shared/controls/Disclosure';
import { Fields } from '../shared/form/Fields';
import { useI18n } from '../shared/hooks/context';
import { Facts, Section } from '../shared/layout/Section';
import { useToast } from '../shared/layout/Toast';
import type { Change } from '../shared/records/useDraft';
import { numbered } from './parts';
import { useShownTicket } from './shownTicket';

interface Props {
  product: Product;
  change: Change<Ticket>;
}

function Movements({ product, change }: Props): ReactNode {
  const { t } = useI18n();
  const toast = useToast();
  const { ticket, context } = useShownTicket();
  const setup = productSetup(ticket, product);
  const [hasAdded, setAdded] = useState(false);
  const add = (kind: Movement['kind']): void => {
    if (ticket.movements?.length === MAX_MOVEMENTS) return toast(t('records.full', { max: MAX_MOVEMENTS }));
    setAdded(true);
    change((current) => withNewMovement(current, product, kind));
  };
  const line = (movement: Movement): ReactNode => {
    const { id, kind } = movement;
    const name = t(`ticket.movement.${kind}`);
    const button = (
      <IconButton
        testID={`remove-movement-${id}`}
        icon="delete-outline"
        label={`${t('common.delete')}: ${name}`}
        onPress={() => change((current) => withoutMovement(current, id), t('records.deleted', { name }))}
      />
    );
    return (
      <Fields
        key={id}
        fields={numbered(
          readForm(MOVEMENT_FIELDS, movement, setup, context).fields,
          id,
          `ticket.movement.${kind}`,
        )}
        extras={{
          [setup.paper]: { button, autoFocus: hasAdded && !QUANTITIES.some((each) => movement[each]) },
        }}
        onChange={(field, value) => change((current) => withMovement(current, id, { [field]: value }))}
      />
    );
  };
  return (
    <>
      {movementsOf(ticket, product).map(line)}
      <ButtonRow>
        {MOVEMENT_KINDS.map((kind) => (
          <Button key={kind} testID={`add-${kind}`} icon="plus" onPress={() => add(kind)}>
            {t(`ticket.movement.${kind}`)}
          </Button>
        ))}
      </ButtonRow>
    </>
  );
}

/** One product's paper: the other party's figures, and behind a tap what it is in and the other movements. */
function ProductPaper({ product, change, takesMovements }: Props & { takesMovements: boolean }): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const { ticket, context, problems } = useShownTicket();
  const setup = productSetup(ticket, product);
  const [isOpen, setOpen] = useState(!!setup.hasMovements);
  const hasProblem = problems.some(
    (each) => each.part === 'movements' && each.product?.productId === product.productId,
  );
  if (hasProblem && !isOpen) setOpen(true);
  const type = (name: string, value: FieldValue): void =>
    void change((current) => withProduct(current, product, { [name]: value }));
  const options = quantitiesIn(setup).map((value) => ({
    value,
    label: phraseText(i18n, quantityPhrase(value, setup)),
  }));
  return (
    <>
      <Fields
        fields={numbered(readForm(THEIR_FIELDS, product, setup, context).fields, product.productId)}
        onChange={type}
      />
      {!setup.isMeter && (
        <Disclosure
          testID="movements"
          label={t(takesMovements ? 'ticket.movementsMore' : 'ticket.paper')}
          open={isOpen}
          onChange={setOpen}
        />
      )}
      {isOpen && !setup.isMeter && (
        <Choice
          testID="paper"
          label={takesMovements ? t('ticket.paper') : undefined}
          options={options}
          value={setup.paper}
          onChange={(paper) => type('paper', paper)}
        />
      )}
      {isOpen && takesMovements && <Movements product={product} change={change} />}
    </>
  );
}

export function Papers({
  change,
  takesMovements,
}: {
  change: Change<Ticket>;
  takesMovements: boolean;
}): ReactNode {
  const i18n = useI18n();
  const { ticket, figures } = useShownTicket();
  const products = productsOf(ticket);
  // The display has no room for all of it.
  const results = figures && products.length > 1 ? resultsOf(i18n, ticket, figures) : [];
  return products.map((product, index) => {
    const result: ProductResult | undefined = results[index];
    const key = product.productId ?? 0;
    const paper = (
      <ProductPaper key={key} product={product} change={change} takesMovements={takesMovements} />
    );
    return products.length > 1 ? (
      <Section key={key} testID="product-paper" title={result?.title ?? productTitle(i18n, product)}>
        {paper}
        {result && <Facts testID="product" facts={productFacts(i18n, ticket, result).main} />}
      </Section>
    ) : (
      paper
    );
  });
}
