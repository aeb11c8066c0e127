import type {
  Billing,
  KeyValueStorage,
  StoreTransaction,
} from '../src/services/types';

/** Holds the outcome of the next purchase. `unavailable` lasts until the key changes. */
export const BILLING_OUTCOME_KEY = 'dev.billingOutcome';
export const BILLING_OUTCOMES = [
  'purchased',
  'cancelled',
  'pending',
  'refused',
  'unavailable',
] as const;

const RECEIPT_ID_KEY = 'dev.billingReceiptId';
const UNFINISHED_KEY = 'dev.billingUnfinished';

function createTransaction(receiptId: string): StoreTransaction {
  return { store: 'apple', receipt: `dev-receipt:${receiptId}` };
}

/** A store that approves instantly and remembers its one purchase in `storage`. */
export function createFakeBilling(storage: KeyValueStorage): Billing {
  async function assertAvailable(): Promise<void> {
    if ((await storage.getItem(BILLING_OUTCOME_KEY)) === 'unavailable') {
      throw new Error(`${BILLING_OUTCOME_KEY} is "unavailable"`);
    }
  }

  async function readOwnedTransaction(): Promise<StoreTransaction | null> {
    await assertAvailable();
    const receiptId = await storage.getItem(RECEIPT_ID_KEY);
    return receiptId === null ? null : createTransaction(receiptId);
  }

  return {
    async purchaseLifetime() {
      const ownedTransaction = await readOwnedTransaction();
      const outcome = await storage.getItem(BILLING_OUTCOME_KEY);
      await storage.removeItem(BILLING_OUTCOME_KEY);
      if (
        outcome === 'cancelled' ||
        outcome === 'pending' ||
        outcome === 'refused'
      ) {
        return { outcome };
      }
      if (ownedTransaction) {
        return { outcome: 'alreadyOwned', transaction: ownedTransaction };
      }
      const receiptId = Math.random().toString(36).slice(2);
      await storage.setItem(RECEIPT_ID_KEY, receiptId);
      await storage.setItem(UNFINISHED_KEY, 'true');
      return {
        outcome: 'purchased',
        transaction: createTransaction(receiptId),
      };
    },
    restorePurchase: readOwnedTransaction,
    async getStatus() {
      const transaction = await readOwnedTransaction();
      const isUnfinished = (await storage.getItem(UNFINISHED_KEY)) !== null;
      return {
        price: '€2.00',
        unfinishedTransactions:
          transaction && isUnfinished ? [transaction] : [],
      };
    },
    finishTransaction: () => storage.removeItem(UNFINISHED_KEY),
    // This store completes no purchase outside purchaseLifetime.
    subscribe: () => () => {},
  };
}
