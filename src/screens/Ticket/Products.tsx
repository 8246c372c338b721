import { useState, type ReactNode } from 'react';
import { readForm } from '../../api/form/readForm';
import { withProductTable, withTankProduct } from '../../api/ticket/choices';
import { PRODUCT_FIELDS } from '../../api/ticket/fields';
import { productTitle } from '../../api/ticket/names';
import {
  newProductId,
  productOf,
  productsOf,
  withNewProduct,
  withoutProduct,
  withProduct,
} from '../../api/ticket/products';
import { gaugingAt, type Place } from '../../api/ticket/tanks';
import type { Product, Ticket } from '../../api/ticket/ticket';
import { Button } from '../shared/controls/buttons';
import { Choice } from '../shared/controls/choices';
import { TablePicker } from '../shared/controls/TablePicker';
import { Fields } from '../shared/form/Fields';
import { useI18n } from '../shared/hooks/context';
import { Section } from '../shared/layout/Section';
import type { Change } from '../shared/records/useDraft';
import { numbered, Pair } from './parts';
import { useShownTicket } from './shownTicket';
import { useClearing } from './useClearing';

export function AddProduct({ onPress }: { onPress: () => void }): ReactNode {
  return (
    <Button testID="add-product" mode="text" icon="plus" onPress={onPress}>
      {useI18n().t('ticket.addProduct')}
    </Button>
  );
}

function ProductTable({ product, change }: { product: Product; change: Change<Ticket> }): ReactNode {
  const { setup } = useShownTicket();
  const { choose } = useClearing(change);
  return (
    <TablePicker
      offers={({ kind, base }) => kind === 'vcf' && base === setup.table.base}
      value={product.table}
      onChange={(chosen) => choose((current) => withProductTable(current, product, chosen))}
    />
  );
}

function ProductFields({ product, change }: { product: Product; change: Change<Ticket> }): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const { setup, context } = useShownTicket();
  const { productId } = product;
  const name = productTitle(i18n, product);
  return (
    <Section title={productTitle(i18n, { productId })}>
      <Fields
        fields={numbered(readForm(PRODUCT_FIELDS, product, setup, context).fields, productId)}
        onChange={(field, value) => change((current) => withProduct(current, product, { [field]: value }))}
      />
      {productId !== undefined && (
        <>
          <ProductTable product={product} change={change} />
          <Button
            testID="remove-product"
            mode="text"
            icon="delete-outline"
            onPress={() =>
              change((current) => withoutProduct(current, productId), t('records.deleted', { name }))
            }
          >
            {t('ticket.removeProduct', { name })}
          </Button>
        </>
      )}
    </Section>
  );
}

/** Each one's name and table. The first one's table is the ticket's. */
export function Products({ change }: { change: Change<Ticket> }): ReactNode {
  const { ticket } = useShownTicket();
  return (
    <>
      {productsOf(ticket).map((product) => (
        <ProductFields key={product.productId ?? 0} product={product} change={change} />
      ))}
      {newProductId(ticket) !== undefined && <AddProduct onPress={() => change(withNewProduct)} />}
    </>
  );
}

/** Which product an open gauging's tank holds, and the names of those that have none yet. */
export function TankProduct({ place, change }: { place: Place; change: Change<Ticket> }): ReactNode {
  const i18n = useI18n();
  const { ticket, setup, context } = useShownTicket();
  const { choose } = useClearing(change);
  const products = productsOf(ticket);
  const own = productOf(ticket, gaugingAt(ticket, place).tank);
  const [unnamed] = useState(() =>
    products.filter(({ product }) => !product).map(({ productId }) => productId),
  );
  const options = products.map((product) => ({
    value: String(product.productId ?? 1),
    label: productTitle(i18n, product),
  }));
  const move = (chosen: string): void => {
    const { productId } = products[options.findIndex(({ value }) => value === chosen)];
    choose((current) => withTankProduct(current, place, productId));
  };
  return (
    <>
      <Choice
        testID="tank-product"
        label={i18n.t('ticket.field.product')}
        options={options}
        value={String(own.productId ?? 1)}
        onChange={move}
      />
      <Pair>
        {products
          .filter(({ productId }) => unnamed.includes(productId))
          .map((product) => (
            <Fields
              key={product.productId ?? 0}
              fields={numbered(
                readForm(PRODUCT_FIELDS, product, setup, context).fields,
                product.productId,
                'ticket.field.productName',
              )}
              extras={{
                product: {
                  hint: `${productTitle(i18n, { productId: product.productId })} · ${product.table}`,
                },
              }}
              onChange={(field, value) =>
                change((current) => withProduct(current, product, { [field]: value }))
              }
            />
          ))}
      </Pair>
      {own.productId !== undefined && unnamed.includes(own.productId) && (
        <ProductTable product={own} change={change} />
      )}
    </>
  );
}
