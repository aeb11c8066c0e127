import { createNativeError, setPlatform } from '../../test/nativeModules';
import { billing } from './billing';
import NativeBilling from './specs/NativeBilling';

jest.mock('./specs/NativeBilling', () => ({
  getPrice: jest.fn(),
  purchaseProduct: jest.fn(),
  restorePurchase: jest.fn(),
  getUnfinishedReceipts: jest.fn(),
  finishTransaction: jest.fn(),
  observePurchases: jest.fn(),
  onPurchaseCompleted: jest.fn(),
}));

const transaction = { store: 'apple', receipt: 'receipt-1' };

it.each([
  ['ios', 'purchased', 'apple'],
  ['android', 'purchased', 'google'],
  ['android', 'alreadyOwned', 'google'],
])(
  'on %s returns the transaction of outcome "%s"',
  async (os, outcome, store) => {
    setPlatform(os);
    NativeBilling.purchaseProduct.mockResolvedValue({
      outcome,
      receipt: 'receipt-1',
    });

    expect(await billing.purchaseLifetime('user-1')).toEqual({
      outcome,
      transaction: { ...transaction, store },
    });
  },
);

it.each(['pending', 'cancelled', 'refused'])(
  'returns outcome "%s" alone',
  async outcome => {
    NativeBilling.purchaseProduct.mockResolvedValue({ outcome });

    expect(await billing.purchaseLifetime('user-1')).toEqual({ outcome });
  },
);

describe('a completed purchase', () => {
  beforeEach(async () => {
    NativeBilling.purchaseProduct.mockResolvedValue({
      outcome: 'purchased',
      receipt: 'receipt-1',
    });
    await billing.purchaseLifetime('user-1');
  });

  it('buys the lifetime product for the user', () => {
    expect(NativeBilling.purchaseProduct).toHaveBeenCalledWith(
      'com.brefolio.lifetime',
      'user-1',
    );
  });

  it('leaves the transaction unfinished', () => {
    expect(NativeBilling.finishTransaction).not.toHaveBeenCalled();
  });
});

it('rejects a purchase that has no receipt', async () => {
  NativeBilling.purchaseProduct.mockResolvedValue({ outcome: 'purchased' });

  await expect(billing.purchaseLifetime('user-1')).rejects.toThrow(
    'no receipt',
  );
});

it.each([
  ['receipt-1', transaction],
  [null, null],
  [undefined, null],
])('restores the receipt %s as %j', async (receipt, expected) => {
  NativeBilling.restorePurchase.mockResolvedValue(receipt);

  expect(await billing.restorePurchase()).toEqual(expected);
});

it('returns the price with the unfinished transactions', async () => {
  NativeBilling.getPrice.mockResolvedValue('1,99 €');
  NativeBilling.getUnfinishedReceipts.mockResolvedValue(['receipt-1']);

  expect(await billing.getStatus()).toEqual({
    price: '1,99 €',
    unfinishedTransactions: [transaction],
  });
});

it('rejects when the store is unavailable', async () => {
  NativeBilling.getPrice.mockRejectedValue(
    createNativeError('store_unavailable'),
  );

  await expect(billing.getStatus()).rejects.toThrow('store_unavailable');
});

it('finishes a transaction by its receipt', async () => {
  await billing.finishTransaction(transaction);

  expect(NativeBilling.finishTransaction).toHaveBeenCalledWith('receipt-1');
});

it('reports a purchase that is emitted as soon as observation starts', () => {
  const listener = jest.fn();
  NativeBilling.observePurchases.mockImplementation(() =>
    NativeBilling.onPurchaseCompleted.mock.lastCall[0]('receipt-1'),
  );

  billing.subscribe(listener);

  expect(listener).toHaveBeenCalledWith(transaction);
});
