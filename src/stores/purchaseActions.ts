import {
  ApiError,
  reportUnexpectedError,
  type ApiErrorCode,
} from '../api/errors';
import { verifyPurchase } from '../api/purchases';
import { getServices } from '../services/registry';
import type { StoreTransaction } from '../services/types';
import { reportError } from '../utils/reportError';
import { setUser } from './sessionStore';

type PurchaseSuccess = 'unlocked' | 'restored' | 'alreadyOwned';

/** The keys of `paywall:outcomes` for which the account stays locked. */
export type PurchaseProblem =
  | 'pending'
  | 'refused'
  | 'storeUnavailable'
  | 'alreadyLinked'
  | 'refunded'
  | 'invalid'
  | 'unconfirmed'
  | 'nothingToRestore';

export type PurchaseOutcome =
  | { type: 'success'; name: PurchaseSuccess }
  | { type: 'cancelled' }
  /** `transaction` is the one that the server did not grant. */
  | { type: 'problem'; name: PurchaseProblem; transaction?: StoreTransaction };

/** Any other failure leaves the purchase unconfirmed, to be sent again. */
const PROBLEMS_BY_ERROR_CODE: Partial<Record<ApiErrorCode, PurchaseProblem>> = {
  purchase_already_linked: 'alreadyLinked',
  purchase_invalid: 'invalid',
  purchase_pending: 'pending',
  purchase_refunded: 'refunded',
};

function handleStoreError(error: unknown): PurchaseOutcome {
  reportError(error);
  return { type: 'problem', name: 'storeUnavailable' };
}

/** Finishes `transaction` only once the server has granted it. Never rejects. */
export async function redeemTransaction(
  transaction: StoreTransaction,
  success: PurchaseSuccess = 'unlocked',
): Promise<PurchaseOutcome> {
  try {
    setUser(await verifyPurchase(transaction));
  } catch (error) {
    reportUnexpectedError(error);
    const problem =
      error instanceof ApiError ? PROBLEMS_BY_ERROR_CODE[error.code] : null;
    return { type: 'problem', name: problem ?? 'unconfirmed', transaction };
  }
  // After a failure, the store reports the transaction as unfinished and it is sent again.
  getServices().billing.finishTransaction(transaction).catch(reportError);
  return { type: 'success', name: success };
}

/** Opens the store's payment sheet. Never rejects. */
export async function purchaseLifetime(
  userId: string,
): Promise<PurchaseOutcome> {
  try {
    const result = await getServices().billing.purchaseLifetime(userId);
    switch (result.outcome) {
      case 'purchased':
        return await redeemTransaction(result.transaction);
      case 'alreadyOwned':
        return await redeemTransaction(result.transaction, 'alreadyOwned');
      case 'cancelled':
        return { type: 'cancelled' };
      default:
        return { type: 'problem', name: result.outcome };
    }
  } catch (error) {
    return handleStoreError(error);
  }
}

/** Links the store account's purchase to the signed-in user. Never rejects. */
export async function restoreLifetime(): Promise<PurchaseOutcome> {
  try {
    const transaction = await getServices().billing.restorePurchase();
    return transaction
      ? await redeemTransaction(transaction, 'restored')
      : { type: 'problem', name: 'nothingToRestore' };
  } catch (error) {
    return handleStoreError(error);
  }
}

interface StoreSync {
  /** Null if the store is unavailable. */
  price: string | null;
  /** Null if there was nothing to send. */
  outcome: PurchaseOutcome | null;
}

/** Reads the price and sends the unfinished transactions again. Never rejects. */
export async function syncWithStore(): Promise<StoreSync> {
  try {
    const { price, unfinishedTransactions } =
      await getServices().billing.getStatus();
    const outcomes = await Promise.all(
      unfinishedTransactions.map(transaction => redeemTransaction(transaction)),
    );
    const success = outcomes.find(({ type }) => type === 'success');
    return { price, outcome: success ?? outcomes.at(-1) ?? null };
  } catch (error) {
    return { price: null, outcome: handleStoreError(error) };
  }
}
