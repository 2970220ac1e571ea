import { screen } from '@testing-library/react-native';
import { launch, openTab, tap, type } from './app';
import { CATALOG } from './catalog';
import { gym } from './gym';

export const ORDER = /^POST \/orders$/;

export const publishProduct = (id, changes) =>
  gym.publish({ products: [{ ...CATALOG.products.find(product => product.id === id), ...changes }] });

export async function openCheckout(product, details) {
  const member = await gym.member(details);
  await launch({ as: member });
  await openTab('Shop');
  await tap(product);
  return member;
}

export async function pay(cardNumber = '4242-4242-4242-4242') {
  if (!screen.queryByLabelText('Card number')) await tap('Pay by card');
  await type('Card number', cardNumber);
  await tap(/^Pay €/);
}
