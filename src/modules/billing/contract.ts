export interface TipProduct {
  productId: string;
  displayPrice: string;
}

/** `pending` waits on someone else, such as a parent; it is finished when it arrives. */
export type PurchaseOutcome = 'success' | 'cancelled' | 'pending' | 'failed';

/** What Google Play held: no purchase, only paid ones, or one that is still pending. */
export type HeldPurchases = 'none' | 'paid' | 'pending';

export interface Billing {
  /** May hold fewer products than were asked for. Rejects when the store cannot be reached. */
  getProducts(ids: string[]): Promise<TipProduct[]>;
  purchase(productId: string): Promise<PurchaseOutcome>;
  /** Android only, since StoreKit delivers unfinished purchases unasked. Connects to Play and consumes the paid ones. */
  consumePurchases?(): Promise<HeldPurchases>;
}
