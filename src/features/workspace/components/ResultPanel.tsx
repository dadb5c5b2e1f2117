import type BottomSheet from '@gorhom/bottom-sheet';
import { useBottomSheet } from '@gorhom/bottom-sheet';
import { useDeferredValue, useEffect, useMemo, useRef, useState, type ReactElement } from 'react';
import { ActivityIndicator, Pressable, StyleSheet, useWindowDimensions, View } from 'react-native';
import type { GestureType } from 'react-native-gesture-handler';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import type { Token } from '@/core/records';
import { Sheet, SHEET_HANDLE_HEIGHT, SheetHandle } from '@/design/components/Sheet';
import { useReadingFonts } from '@/design/fonts';
import { space, TAP_TARGET } from '@/design/metrics';
import { usePalette } from '@/design/theme';
import { strings } from '@/i18n/en';
import { RubyLegend } from '../ruby/RubyLegend';
import { useRubyLook } from '../ruby/rubyLook';
import { RubyWarmUp } from '../ruby/RubyWarmUp';
import type { ShownLookup } from '../workspaceStore';
import { LookupOutcome } from './LookupOutcome';
import { PanelBody } from './PanelBody';

/** With two lines of text in it, above the bottom inset. */
export const RESTING_PANEL_HEIGHT = 94;

/** Shares of the window's height. A panel that has to scroll anyway leaves more of the photo in view. */
const TALLEST = { whole: 0.7, scrolling: 0.6 };
const LOWERED = 0;
const RAISED = 1;

interface ResultPanelProps {
  shown: ShownLookup;
  /** The gesture that counts the fingers on the screen, which dragging the panel must not cancel. */
  fingerCounter: GestureType;
  onPressWord: (token: Token) => void;
  onHeightChange: (height: number) => void;
}

export function ResultPanel({
  shown,
  fingerCounter,
  onPressWord,
  onHeightChange,
}: ResultPanelProps): ReactElement {
  const palette = usePalette();
  const insets = useSafeAreaInsets();
  const window = useWindowDimensions();
  const fontsReady = useReadingFonts();
  const side = space.md + Math.max(insets.left, insets.right);
  const look = useRubyLook(window.width - 2 * side);
  const sheet = useRef<BottomSheet>(null);
  const [lowered, setLowered] = useState(false);

  const lookup = typeof shown === 'string' ? undefined : shown;
  const unready = lookup !== undefined && (lookup.status === 'pending' || !fontsReady);
  // Leaving the spinner is a deferred render, which React cuts into short tasks however long the line is.
  const waiting = useDeferredValue(unready) || unready;
  const ended = waiting ? undefined : lookup;

  const [bodyHeight, setBodyHeight] = useState(0);
  const fullHeight = Math.max(bodyHeight + SHEET_HANDLE_HEIGHT, RESTING_PANEL_HEIGHT + insets.bottom);
  const overflows = fullHeight > window.height * TALLEST.whole;
  const raisedHeight = overflows ? Math.round(window.height * TALLEST.scrolling) : fullHeight;
  const loweredHeight = TAP_TARGET + insets.bottom;
  const snapPoints = useMemo(() => [loweredHeight, raisedHeight], [loweredHeight, raisedHeight]);
  const height = lowered ? loweredHeight : raisedHeight;
  useEffect(() => onHeightChange(height), [height, onHeightChange]);
  useEffect(() => sheet.current?.snapToIndex(RAISED), [shown]);

  return (
    <Sheet
      ref={sheet}
      index={RAISED}
      snapPoints={snapPoints}
      enableDynamicSizing={false}
      animateOnMount={false}
      simultaneousHandlers={fingerCounter}
      handleComponent={lowered ? RaisingHandle : SheetHandle}
      onChange={(index) => setLowered(index === LOWERED)}
    >
      <View testID="panel" aria-live={process.env.EXPO_OS === 'web' ? 'polite' : undefined}>
        <PanelBody
          testID={ended && 'result'}
          contentKey={lookup?.id ?? ''}
          height={raisedHeight - SHEET_HANDLE_HEIGHT}
          overflows={overflows && !waiting}
          sidePadding={side}
          footer={ended && <RubyLegend tokens={ended.tokens} look={look} />}
          // The spinner keeps the last result's height, so the panel moves once for each lookup and not twice.
          keepsHeight={waiting}
          onFullHeight={setBodyHeight}
        >
          {waiting ? (
            <ActivityIndicator aria-label={strings.workspace.waiting} color={palette.primary} />
          ) : (
            <LookupOutcome key={lookup?.id} shown={shown} look={look} onPressWord={onPressWord} />
          )}
        </PanelBody>
        {shown === 'none' && fontsReady && <RubyWarmUp look={look} />}
      </View>
    </Sheet>
  );
}

/** It covers all that shows of the lowered panel, so a tap there opens no word. */
function RaisingHandle(): ReactElement {
  const { expand } = useBottomSheet();
  const { bottom } = useSafeAreaInsets();
  return (
    <>
      <SheetHandle />
      <Pressable
        role="button"
        aria-label={strings.workspace.raisePanel}
        onPress={() => expand()}
        style={[styles.raise, { height: TAP_TARGET + bottom }]}
      />
    </>
  );
}

const styles = StyleSheet.create({ raise: { position: 'absolute', top: 0, left: 0, right: 0 } });
