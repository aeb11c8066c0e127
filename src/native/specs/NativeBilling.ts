import {
  TurboModuleRegistry,
  type CodegenTypes,
  type TurboModule,
} from 'react-native';

export type NativePurchaseResult = {
  outcome: 'purchased' | 'alreadyOwned' | 'pending' | 'cancelled' | 'refused';
  /** Set for `purchased` and `alreadyOwned`. */
  receipt?: string;
};

/** A receipt is Apple's signed transaction or Google's purchase token. */
export interface Spec extends TurboModule {
  getPrice(productId: string): Promise<string>;
  purchaseProduct(
    productId: string,
    accountId: string,
  ): Promise<NativePurchaseResult>;
  restorePurchase(productId: string): Promise<string | null>;
  getUnfinishedReceipts(productId: string): Promise<string[]>;
  finishTransaction(receipt: string): Promise<void>;
  /** Starts emitting `onPurchaseCompleted`. Calling it again has no further effect. */
  observePurchases(productId: string): void;
  readonly onPurchaseCompleted: CodegenTypes.EventEmitter<string>;
}

export default TurboModuleRegistry.getEnforcing<Spec>('Billing');
