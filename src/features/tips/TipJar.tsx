import { useEffect, type ReactElement } from 'react';
import { ActivityIndicator } from 'react-native';
import { Button } from '@/design/components/Button';
import { Copy } from '@/design/components/Copy';
import { usePalette } from '@/design/theme';
import { strings } from '@/i18n/en';
import { giveTip, refreshPendingTip, useTipPurchase } from './tipPurchase';
import { usePricedTips } from './usePricedTips';

export function TipJar(): ReactElement {
  useEffect(() => void refreshPendingTip(), []);
  return (
    <>
      <Copy>{strings.tips.unlockNothing}</Copy>
      <TipChoices />
    </>
  );
}

function TipChoices(): ReactElement | ReactElement[] {
  const palette = usePalette();
  const tips = usePricedTips();
  const { stage } = useTipPurchase();

  if (stage === 'pending') return <Copy kind="strong">{strings.tips.pending}</Copy>;
  if (!tips) return <ActivityIndicator aria-label={strings.tips.loading} color={palette.primary} />;
  if (!tips.length) return <Copy color="secondaryText">{strings.tips.unavailable}</Copy>;
  return tips.map(({ productId, size, displayPrice }) => (
    <Button
      key={productId}
      tone="tinted"
      label={`${strings.tips.tiers[size]} · ${displayPrice}`}
      disabled={stage === 'underWay'}
      onPress={() => void giveTip(productId)}
    />
  ));
}
