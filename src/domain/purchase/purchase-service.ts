export type PurchaseResult = 'success' | 'cancelled' | 'failed';
export type RestoreResult = 'restored' | 'nothing' | 'failed';

export class StoreUnreachable extends Error {
  constructor() {
    super('The store could not be reached.');
  }
}

/** The one-time unlock. The calls that need the store reject with `StoreUnreachable` when it does not answer. */
export type PurchaseService = {
  /** The price, as the store writes it. */
  getOffer(): Promise<string>;
  purchase(): Promise<PurchaseResult>;
  restore(): Promise<RestoreResult>;
  /** Reads the stored flag, which a successful purchase or restore has set. */
  isUnlocked(): Promise<boolean>;
};
