// Google refunds a purchase that is not consumed within three days of payment, so the app has to ask Play
// about it. A note in storage limits that to people who have begun a purchase.
import AsyncStorage from '@react-native-async-storage/async-storage';
import { AppState } from 'react-native';
import { logFailure } from '../logFailure';
import { findBilling } from './billing';
import type { HeldPurchases, PurchaseOutcome } from './contract';

const OUTSTANDING_KEY = 'tip-outstanding';

/** Play does not list a purchase whose sheet is still open, so the note must outlast the sheet. */
let purchasing = false;

function noteOutstanding(): Promise<void> {
  return AsyncStorage.setItem(OUTSTANDING_KEY, 'true').catch(logFailure('Noting an outstanding tip'));
}

/** The note is written first, because the app may be ended behind the store's sheet. */
export async function purchaseTip(productId: string): Promise<PurchaseOutcome> {
  const billing = findBilling();
  if (!billing) return 'failed';
  purchasing = true;
  try {
    if (billing.consumePurchases) await noteOutstanding();
    return await billing.purchase(productId);
  } finally {
    purchasing = false;
    void consumeTips();
  }
}

/** Never rejects. Undefined where the store is not Play, or could not be asked. */
export async function consumeTips(): Promise<HeldPurchases | undefined> {
  try {
    const held = await findBilling()?.consumePurchases?.();
    if (held === 'none' && !purchasing) await AsyncStorage.removeItem(OUTSTANDING_KEY);
    if (held === 'paid' || held === 'pending') await noteOutstanding();
    return held;
  } catch (error) {
    logFailure('Consuming tips')(error);
    return undefined;
  }
}

/** Checks at launch and at each return to the app. Returns the function that stops it. */
export function watchOutstandingTips(): () => void {
  const check = (): void =>
    void AsyncStorage.getItem(OUTSTANDING_KEY).then(
      (noted) => noted && consumeTips(),
      logFailure('Checking for an outstanding tip'),
    );
  check();
  const listener = AppState.addEventListener('change', (state) => state === 'active' && check());
  return () => listener.remove();
}
