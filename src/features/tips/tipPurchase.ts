import { create } from 'zustand';
import { showToast } from '@/design/components/Toast';
import { strings } from '@/i18n/en';
import { consumeTips, purchaseTip } from '@/modules/billing/outstandingTips';
import { logFailure } from '@/modules/logFailure';

/** Kept outside the screen, because the store may answer after About has been closed or opened again. */
export const useTipPurchase = create<{ stage: 'idle' | 'underWay' | 'pending' }>(() => ({ stage: 'idle' }));

/** The outcome is a toast, which is in view wherever the user is by then. */
export async function giveTip(productId: string): Promise<void> {
  if (useTipPurchase.getState().stage !== 'idle') return;
  useTipPurchase.setState({ stage: 'underWay' });
  const outcome = await purchaseTip(productId).catch((error: unknown) => {
    logFailure('Purchasing a tip')(error);
    return 'failed' as const;
  });
  useTipPurchase.setState({ stage: outcome === 'pending' ? 'pending' : 'idle' });
  if (outcome === 'success') showToast(strings.tips.thanks);
  if (outcome === 'failed') showToast(strings.tips.failed);
}

/** Play can say whether a tip is still pending, also one from an earlier run. StoreKit cannot. */
export async function refreshPendingTip(): Promise<void> {
  const held = await consumeTips();
  if (held && useTipPurchase.getState().stage !== 'underWay')
    useTipPurchase.setState({ stage: held === 'pending' ? 'pending' : 'idle' });
}
