import { useEffect, type ReactElement } from 'react';
import { AccessibilityInfo, View } from 'react-native';
import Animated, { FadeInUp } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { create } from 'zustand';
import { radius, space } from '../metrics';
import { themedStyles } from '../theme';
import { Copy } from './Copy';
import { TOP_BAR_HEIGHT } from './TopBar';

const LEAST_MS = 2600;
const MS_PER_LETTER = 70;

const useToast = create<{ toast?: { message: string; isHint: boolean } }>(() => ({}));

export function showToast(message: string, { isHint = false } = {}): void {
  useToast.setState({ toast: { message, isHint } });
  AccessibilityInfo.announceForAccessibility(message);
}

/** A hint goes as soon as the user tries again. News of a failure stays its full time. */
export function hideHint(): void {
  if (useToast.getState().toast?.isHint) useToast.setState({ toast: undefined });
}

/** Below the top bar, where it covers no control. */
export function ToastLayer(): ReactElement | null {
  const styles = useStyles();
  const { top } = useSafeAreaInsets();
  const { toast } = useToast();

  useEffect(() => {
    if (!toast) return;
    const readingMs = Math.max(LEAST_MS, toast.message.length * MS_PER_LETTER);
    const timer = setTimeout(() => useToast.setState({ toast: undefined }), readingMs);
    return () => clearTimeout(timer);
  }, [toast]);

  if (!toast) return null;
  return (
    <View style={[styles.layer, { top: top + TOP_BAR_HEIGHT + space.sm }]}>
      <Animated.View entering={FadeInUp.duration(240)} role="alert" style={styles.toast}>
        <Copy kind="caption" color="page" centered>
          {toast.message}
        </Copy>
      </Animated.View>
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  layer: {
    position: 'absolute',
    left: space.lg,
    right: space.lg,
    alignItems: 'center',
    pointerEvents: 'none',
  },
  toast: {
    paddingHorizontal: 18,
    paddingVertical: 11,
    borderRadius: radius.row,
    borderWidth: 1,
    borderColor: palette.secondaryText,
    backgroundColor: palette.text,
  },
}));
