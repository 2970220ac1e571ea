import { useSignal } from '@preact/signals';
import type { Product } from '../../../core/api/catalog.ts';
import { fullName } from '../../../core/profileRules.ts';
import { RefusedError } from '../../api/client.ts';
import { ActionButton } from '../../components/ActionButton.tsx';
import { useReception } from '../../components/receptionContext.ts';
import { formatPrice, joinFacts } from '../../i18n/formats.ts';
import { sell } from '../api.ts';
import { Form } from '../parts/Form.tsx';
import { Loaded } from '../parts/Loaded.tsx';
import { useResource } from '../useResource.ts';
import { words } from '../wording.ts';
import type { MemberProps } from './openMember.ts';

function ProductChoice({
  product,
  isChosen,
  onChoose,
}: {
  product: Product;
  isChosen: boolean;
  onChoose(): void;
}) {
  const { sale, classesOnly } = words();
  const { name, entries, validityDays, activityKinds, priceCents } = product;
  return (
    <label class="row choice">
      <input type="radio" name="product" checked={isChosen} onChange={onChoose} />
      <span class="row-text">
        <b>{name}</b>{' '}
        <span>
          {joinFacts(
            sale.entries(entries),
            sale.days(validityDays),
            !activityKinds.includes('dropin') && classesOnly,
          )}
        </span>
      </span>{' '}
      <b>{formatPrice(priceCents)}</b>
    </label>
  );
}

export function SalePage({ member: { file, action, change, isBusy } }: MemberProps) {
  const { client, now, unansweredSales } = useReception();
  const { sale } = words();
  const products = useResource<Product[]>('/products');
  const unanswered = useSignal(unansweredSales.of(file.id));
  // The product as it was when chosen: the price that staff asked for must not move under them.
  const chosen = useSignal(unanswered.value?.product);
  const product = chosen.value;
  const isOrdered = file.orders.some(order => order.status === 'pending' && order.productId === product?.id);

  function submit() {
    if (!product) return;
    void change('sell', async () => {
      const member = { id: file.id, name: fullName(file) };
      const attempt = unanswered.value ?? { key: crypto.randomUUID(), member, product, at: now() };
      // Saved before it is sent, since staff may leave or reload while it is on its way.
      await unansweredSales.add(attempt);
      try {
        const body = { memberId: file.id, productId: product.id, expectedPriceCents: product.priceCents };
        const { order } = await sell(client, body, attempt.key);
        unansweredSales.remove(attempt);
        return w => w.orders.paid(order.productName, formatPrice(order.amountCents));
      } catch (error) {
        if (error instanceof RefusedError) {
          unansweredSales.remove(attempt);
          await products.reload();
        }
        unanswered.value = unansweredSales.of(file.id);
        chosen.value = unanswered.value?.product;
        throw error;
      }
    });
  }

  const choices = (offered: Product[]) => (
    <fieldset class="row-list">
      <legend>{sale.product}</legend>
      {offered.length === 0 && <p class="muted">{sale.nothingOnSale}</p>}
      {offered.map(choice => (
        <ProductChoice
          key={choice.id}
          product={choice}
          isChosen={choice.id === product?.id}
          onChoose={() => (chosen.value = choice)}
        />
      ))}
    </fieldset>
  );

  return (
    <Form action={action} onSubmit={submit}>
      {unanswered.value ? (
        choices([unanswered.value.product])
      ) : (
        <Loaded resource={products}>{choices}</Loaded>
      )}
      <p class={unanswered.value ? 'banner caution' : 'muted'}>
        {unanswered.value ? sale.sendAgain : isOrdered ? sale.settlesOrder : sale.takePayment}
      </p>
      <ActionButton isBusy={isBusy('sell')} isDisabled={!product}>
        {unanswered.value
          ? sale.finish
          : product
            ? sale.submit(formatPrice(product.priceCents))
            : sale.choose}
      </ActionButton>
    </Form>
  );
}
