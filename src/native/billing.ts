import { Platform } from 'react-native';

import type { Billing, StoreTransaction } from '../services/types';
import NativeBilling from './specs/NativeBilling';

const PRODUCT_ID = 'com.brefolio.lifetime';

function createTransaction(receipt: string): StoreTransaction {
  return { store: Platform.OS === 'ios' ? 'apple' : 'google', receipt };
}

export const billing: Billing = {
  async purchaseLifetime(userId) {
    const { outcome, receipt } = await NativeBilling.purchaseProduct(
      PRODUCT_ID,
      userId,
    );
    if (outcome !== 'purchased' && outcome !== 'alreadyOwned') {
      return { outcome };
    }
    if (!receipt) {
      throw new Error(`Purchase outcome "${outcome}" has no receipt`);
    }
    return { outcome, transaction: createTransaction(receipt) };
  },

  async restorePurchase() {
    const receipt = await NativeBilling.restorePurchase(PRODUCT_ID);
    return receipt ? createTransaction(receipt) : null;
  },

  async getStatus() {
    const [price, receipts] = await Promise.all([
      NativeBilling.getPrice(PRODUCT_ID),
      NativeBilling.getUnfinishedReceipts(PRODUCT_ID),
    ]);
    return { price, unfinishedTransactions: receipts.map(createTransaction) };
  },

  finishTransaction: ({ receipt }) => NativeBilling.finishTransaction(receipt),

  subscribe(listener) {
    const subscription = NativeBilling.onPurchaseCompleted(receipt =>
      listener(createTransaction(receipt)),
    );
    NativeBilling.observePurchases(PRODUCT_ID);
    return () => subscription.remove();
  },
};
