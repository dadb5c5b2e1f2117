import { withTimeout } from 'es-toolkit/promise';
import { useEffect, useState } from 'react';
import { findBilling } from '@/modules/billing/billing';
import type { TipProduct } from '@/modules/billing/contract';
import { TIP_TIERS } from '@/modules/billing/tipTiers';
import { logFailure } from '@/modules/logFailure';

type Tip = (typeof TIP_TIERS)[number] & TipProduct;

const LONGEST_WAIT_MS = 15_000;

/** Undefined while the store is asked; empty when it has nothing to sell, fails or does not answer. */
export function usePricedTips(): Tip[] | undefined {
  const [tips, setTips] = useState<Tip[]>();
  useEffect(() => {
    withTimeout(pricedTips, LONGEST_WAIT_MS).then(setTips, (error: unknown) => {
      logFailure('Asking the store for prices')(error);
      setTips([]);
    });
  }, []);
  return tips;
}

/** In our order, since a store answers in any. */
async function pricedTips(): Promise<Tip[]> {
  const products = (await findBilling()?.getProducts(TIP_TIERS.map((tier) => tier.productId))) ?? [];
  return TIP_TIERS.flatMap((tier) => {
    const product = products.find(({ productId }) => productId === tier.productId);
    return product ? [{ ...product, ...tier }] : [];
  });
}
