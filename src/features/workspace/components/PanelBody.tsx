import { BottomSheetScrollView, type BottomSheetScrollViewMethods } from '@gorhom/bottom-sheet';
import { LinearGradient } from 'expo-linear-gradient';
import { useEffect, useRef, useState, type ReactElement, type ReactNode } from 'react';
import { View, type ViewProps } from 'react-native';
import { useReducedMotion } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Tappable } from '@/design/components/Tappable';
import { CaretDownIcon } from '@/design/icons';
import { radius, space, TAP_TARGET } from '@/design/metrics';
import { themedStyles, usePalette } from '@/design/theme';
import { strings } from '@/i18n/en';

/** One press of "More below" leaves the last row that was in view on the screen. */
const PAGE_SHARE = 0.7;

interface PanelBodyProps {
  testID?: string;
  /** The body scrolls back to its top when this changes. */
  contentKey: string;
  height: number;
  /** The content is taller than `height`. */
  overflows: boolean;
  sidePadding: number;
  /** Stays in view while the rest scrolls. */
  footer: ReactNode;
  /** The height that would show everything. */
  onFullHeight: (height: number) => void;
  /** What is on show is not measured, so the last height stands. */
  keepsHeight: boolean;
  children: ReactNode;
}

export function PanelBody(props: PanelBodyProps): ReactElement {
  const { testID, contentKey, height, overflows, sidePadding, footer, onFullHeight, keepsHeight, children } =
    props;
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const animated = !useReducedMotion();
  const scroller = useRef<BottomSheetScrollViewMethods>(null);
  const scrolled = useRef(0);
  const [contentHeight, setContentHeight] = useState(0);
  const [footerHeight, setFooterHeight] = useState(0);
  const [scrolledToEnd, setScrolledToEnd] = useState<string>();
  const viewHeight = height - footerHeight;

  useEffect(() => onFullHeight(contentHeight + footerHeight), [contentHeight, footerHeight, onFullHeight]);
  useEffect(() => {
    // Even a scroll that goes nowhere makes a browser lay out the page at once.
    if (scrolled.current > 0) scroller.current?.scrollTo({ y: 0, animated: false });
  }, [contentKey]);

  // A view reports only a change of size, so each is mounted afresh when measuring resumes.
  const measurement = keepsHeight ? 'paused' : 'running';
  const measureInto = (setHeight: (height: number) => void): ViewProps['onLayout'] =>
    keepsHeight ? undefined : ({ nativeEvent }) => setHeight(nativeEvent.layout.height);

  const onScroll = (offset: number): void => {
    scrolled.current = offset;
    setScrolledToEnd(offset + viewHeight >= contentHeight - space.sm ? contentKey : undefined);
  };
  const scrollOn = (): void =>
    scroller.current?.scrollTo({ y: scrolled.current + viewHeight * PAGE_SHARE, animated });

  return (
    <View testID={testID} style={{ height }}>
      <View style={styles.fill}>
        <BottomSheetScrollView
          ref={scroller}
          contentContainerStyle={styles.centred}
          onScroll={({ nativeEvent }) => onScroll(nativeEvent.contentOffset.y)}
        >
          <View
            key={measurement}
            onLayout={measureInto(setContentHeight)}
            style={[styles.content, { paddingHorizontal: sidePadding }]}
          >
            {children}
          </View>
        </BottomSheetScrollView>
        {overflows && scrolledToEnd !== contentKey && <MoreBelow onPress={scrollOn} />}
      </View>
      <View
        key={measurement}
        onLayout={measureInto(setFooterHeight)}
        style={{ paddingHorizontal: sidePadding, paddingBottom: Math.max(insets.bottom, space.md) }}
      >
        {footer}
      </View>
    </View>
  );
}

function MoreBelow({ onPress }: { onPress: () => void }): ReactElement {
  const styles = useStyles();
  const palette = usePalette();
  return (
    <View style={styles.moreLayer}>
      <LinearGradient
        colors={[`${palette.card}00`, palette.card]}
        locations={[0, 0.85]}
        style={styles.fade}
      />
      <Tappable aria-label={strings.workspace.moreBelow} feel="icon" onPress={onPress} style={styles.more}>
        <CaretDownIcon size={22} weight="bold" color={palette.onPrimary} />
      </Tappable>
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  fill: { flex: 1 },
  centred: { flexGrow: 1, justifyContent: 'center' },
  // The top leaves room for the badge of a doubtful word in the first row.
  content: { paddingTop: 6, paddingBottom: space.sm },
  moreLayer: {
    position: 'absolute',
    left: 0,
    right: 0,
    bottom: 0,
    alignItems: 'flex-end',
    padding: space.md,
    pointerEvents: 'box-none',
  },
  fade: { position: 'absolute', inset: 0, pointerEvents: 'none' },
  more: {
    width: TAP_TARGET,
    height: TAP_TARGET,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.pill,
    backgroundColor: palette.primary,
    boxShadow: palette.glow,
  },
}));
