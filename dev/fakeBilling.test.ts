import { createFakeServices } from '../test/createFakeServices';
import { BILLING_OUTCOME_KEY, createFakeBilling } from './fakeBilling';

let storage;
let billing;

beforeEach(() => {
  storage = createFakeServices().keyValueStorage;
  billing = createFakeBilling(storage);
});

it('restores a purchase after a restart', async () => {
  const { transaction } = await billing.purchaseLifetime('user');

  expect(await createFakeBilling(storage).restorePurchase()).toEqual(
    transaction,
  );
});

it.each(['cancelled', 'pending', 'refused'])(
  'applies the outcome %s to one purchase',
  async outcome => {
    await storage.setItem(BILLING_OUTCOME_KEY, outcome);

    expect(await billing.purchaseLifetime('user')).toEqual({ outcome });
    expect((await billing.purchaseLifetime('user')).outcome).toBe('purchased');
  },
);

it('rejects while the store is unavailable', async () => {
  await storage.setItem(BILLING_OUTCOME_KEY, 'unavailable');

  await expect(billing.getStatus()).rejects.toThrow('unavailable');
});
