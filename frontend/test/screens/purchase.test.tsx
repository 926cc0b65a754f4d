import { beforeEach, expect, jest, test } from '@jest/globals';
import { screen, waitFor } from '@testing-library/react-native';
import { nativeStore } from '../../modules/store-billing/index.ts';
import { answers, mum, navigate, renderApp, tap } from '../support/renderApp.tsx';

jest.mock('../../modules/store-billing/index.ts', () => ({ nativeStore: { addListener: () => ({ remove() {} }) } }));

const receipt = { storeTransactionId: 'one', platform: 'ios', proof: 'signed' };
const noAnswer = () => Promise.reject(new Error('The store is out of reach'));

function serverTakesPurchases() {
  answers.set('/purchases', {});
  answers.set('/roster', { standing: 'member', roster: 'sealed', mark: 'mark' });
  answers.set('/me', { ...mum, household: { ...mum.household, unlocked: true, unlockedAt: mum.user.createdAt } });
}

beforeEach(() => {
  answers.set('/config', { demo: false, google: null });
  Object.assign(nativeStore, {
    price: noAnswer,
    owned: async () => [receipt],
    unsettled: async () => [],
    settle: jest.fn(async () => {}),
  });
});

test('with no price, Purchase offers to try again', async () => {
  await renderApp();
  await navigate('Purchase');
  await screen.findByTestId('purchase-no-price');
  nativeStore.price = async () => '€9.99';
  await tap('purchase-no-price-action');
  expect(await screen.findByText('Buy for €9.99', { includeHiddenElements: true })).toBeOnTheScreen();
});

test('with no price, Restore purchase still works, and says when it has to be tapped again', async () => {
  await renderApp();
  await navigate('Purchase');
  await screen.findByTestId('purchase-no-price');
  await tap('purchase-restore');
  await screen.findByText(/Restore it again once you are connected/);
  serverTakesPurchases();
  await tap('purchase-restore');
  await waitFor(() => expect(screen.getByTestId('purchase-status')).toHaveTextContent('Unlocked for everyone'));
});

test('a purchase that the store accepted before the app was closed is delivered with no tap', async () => {
  nativeStore.unsettled = async () => [receipt];
  await renderApp();
  await navigate('Purchase');
  await screen.findByText(/Your purchase is safe/);
  expect(nativeStore.settle).not.toHaveBeenCalled();
  serverTakesPurchases();
  await waitFor(() => expect(screen.getByTestId('purchase-status')).toHaveTextContent('Unlocked for everyone'));
  expect(nativeStore.settle).toHaveBeenCalledWith('one');
});
