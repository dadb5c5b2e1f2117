import type BottomSheet from '@gorhom/bottom-sheet';
import {
  useCallback,
  useDeferredValue,
  useEffect,
  useMemo,
  useRef,
  useState,
  type ReactElement,
} from 'react';
import { ActivityIndicator, useWindowDimensions, View } from 'react-native';
import type { GestureType } from 'react-native-gesture-handler';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import type { Span } from '@/core/geometry';
import type { Lookup, Token } from '@/core/records';
import { Sheet, SHEET_HANDLE_HEIGHT, SheetHandle } from '@/design/components/Sheet';
import { space, TAP_TARGET } from '@/design/metrics';
import { usePalette } from '@/design/theme';
import { strings } from '@/i18n/en';
import { usePanelHeight } from '../hooks/usePanelHeight';
import { useShownTokens } from '../hooks/useShownTokens';
import { RubyLegend } from '../ruby/RubyLegend';
import { useRubyLook } from '../ruby/rubyLook';
import { RubyWarmUp } from '../ruby/RubyWarmUp';
import type { ShownLookup } from '../workspaceStore';
import { LookupOutcome } from './LookupOutcome';
import { PanelBody } from './PanelBody';
import { RaisingHandle } from './RaisingHandle';

const LOWERED = 0;
const RAISED = 1;

/** Where the panel comes to rest, and with which lookup in it. */
export interface PanelPlace {
  height: number;
  lowered: boolean;
  lookup?: Lookup;
}

interface ResultPanelProps {
  shown: ShownLookup;
  /** The photo is too long for its print to have survived shrinking. */
  needsCropping: boolean;
  /** The gesture that counts the fingers on the screen, which dragging the panel must not cancel. */
  fingerCounter: GestureType;
  onPressWord: (token: Token, line: Token[]) => void;
  /** Never called for a spinner, so that the photo makes one move for each result. */
  onPlaced: (place: PanelPlace) => void;
}

export function ResultPanel({
  shown,
  needsCropping,
  fingerCounter,
  onPressWord,
  onPlaced,
}: ResultPanelProps): ReactElement {
  const palette = usePalette();
  const insets = useSafeAreaInsets();
  const side = space.md + Math.max(insets.left, insets.right);
  const look = useRubyLook(useWindowDimensions().width - 2 * side);
  const sheet = useRef<BottomSheet>(null);
  const rows = useRef<Span[]>([]);
  const [lowered, setLowered] = useState(false);

  const lookup = typeof shown === 'string' ? undefined : shown;
  const tokens = useShownTokens(lookup);
  const unready = lookup !== undefined && !tokens;
  // Leaving the spinner is a deferred render, which React cuts into short tasks however long the line is.
  const waiting = useDeferredValue(unready) || unready;
  const pressWord = useCallback((token: Token) => onPressWord(token, tokens ?? []), [onPressWord, tokens]);

  const { height: raisedHeight, isMeasured, ...measuring } = usePanelHeight(waiting ? undefined : shown);
  const loweredHeight = TAP_TARGET + insets.bottom;
  const snapPoints = useMemo(() => [loweredHeight, raisedHeight], [loweredHeight, raisedHeight]);
  const height = lowered ? loweredHeight : raisedHeight;
  useEffect(() => {
    if (isMeasured) onPlaced({ height, lowered, lookup });
  }, [isMeasured, height, lowered, lookup, onPlaced]);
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
          {...measuring}
          testID={lookup && !waiting ? 'result' : undefined}
          contentKey={waiting ? 'spinner' : typeof shown === 'string' ? shown : shown.id}
          height={raisedHeight - SHEET_HANDLE_HEIGHT}
          rows={rows}
          sidePadding={side}
          legend={
            tokens && !waiting && <RubyLegend tokens={tokens} look={look} needsCropping={needsCropping} />
          }
        >
          {waiting ? (
            <ActivityIndicator aria-label={strings.workspace.waiting} color={palette.primary} />
          ) : (
            <LookupOutcome
              shown={shown}
              needsCropping={needsCropping}
              tokens={tokens ?? []}
              look={look}
              onPressWord={pressWord}
              onRowPlaced={(index, place) => void (rows.current[index] = place)}
            />
          )}
        </PanelBody>
        {shown === 'none' && <RubyWarmUp look={look} />}
      </View>
    </Sheet>
  );
}
