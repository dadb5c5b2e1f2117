import { useState } from 'react';
import { useWindowDimensions, type ViewProps } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { SHEET_HANDLE_HEIGHT } from '@/design/components/Sheet';
import type { ShownLookup } from '../workspaceStore';

/** With two lines of text in it, above the bottom inset. */
export const RESTING_PANEL_HEIGHT = 96;

/** Shares of the window's height. A panel that has to scroll anyway leaves more of the photo in view. */
const TALLEST = { whole: 0.7, scrolling: 0.6 };

interface Measurement {
  of?: ShownLookup;
  content?: number;
  footer?: number;
}

interface PanelHeight {
  /** When it is raised. */
  height: number;
  /** `height` is that of the lookup on show, and not of the one before. */
  isMeasured: boolean;
  overflows: boolean;
  onContentLayout: ViewProps['onLayout'];
  onFooterLayout: ViewProps['onLayout'];
}

/** While `shown` is undefined the last height stands, so the panel moves once for each lookup and not for its spinner. */
export function usePanelHeight(shown: ShownLookup | undefined): PanelHeight {
  const { bottom } = useSafeAreaInsets();
  const window = useWindowDimensions();
  const [{ whole }, setMeasurements] = useState<{ partial: Measurement; whole: Measurement }>({
    partial: {},
    whole: {},
  });

  const measure = (part: 'content' | 'footer'): ViewProps['onLayout'] =>
    shown &&
    (({ nativeEvent: { layout } }) =>
      setMeasurements((last) => {
        const partial = { ...(last.partial.of === shown && last.partial), of: shown, [part]: layout.height };
        return { partial, whole: 'content' in partial && 'footer' in partial ? partial : last.whole };
      }));

  const { content = 0, footer = 0 } = whole;
  const wanted = Math.max(SHEET_HANDLE_HEIGHT + content + footer, RESTING_PANEL_HEIGHT + bottom);
  const isTooTall = wanted > window.height * TALLEST.whole;
  const isMeasured = shown !== undefined && whole.of === shown;
  return {
    height: isTooTall ? Math.round(window.height * TALLEST.scrolling) : wanted,
    isMeasured,
    overflows: isMeasured && isTooTall,
    onContentLayout: measure('content'),
    onFooterLayout: measure('footer'),
  };
}
