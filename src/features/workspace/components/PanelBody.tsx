import { BottomSheetScrollView, type BottomSheetScrollViewMethods } from '@gorhom/bottom-sheet';
import { useEffect, useRef, useState, type ReactElement, type ReactNode, type RefObject } from 'react';
import { View, type ViewProps } from 'react-native';
import { useReducedMotion } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import type { Span } from '@/core/geometry';
import { nextPage } from '@/core/ruby/nextPage';
import { Copy } from '@/design/components/Copy';
import { Tappable } from '@/design/components/Tappable';
import { ArrowDownIcon } from '@/design/icons';
import { radius, space, TAP_TARGET } from '@/design/metrics';
import { themedStyles, usePalette } from '@/design/theme';
import { strings } from '@/i18n/en';

/** Above the first row, for the badge of a doubtful word. */
const HEADROOM = 9;

interface PanelBodyProps {
  testID?: string;
  /** Names what is on show. When it changes, the body scrolls back to its top and is measured again. */
  contentKey: string;
  height: number;
  /** The content is taller than `height`. */
  overflows: boolean;
  /** Where the content's rows lie in it. */
  rows: RefObject<Span[]>;
  sidePadding: number;
  /** Stays in view while the rest scrolls. */
  legend: ReactNode;
  onContentLayout: ViewProps['onLayout'];
  onFooterLayout: ViewProps['onLayout'];
  children: ReactNode;
}

export function PanelBody({ testID, contentKey, height, ...props }: PanelBodyProps): ReactElement {
  const { overflows, rows, sidePadding, legend, onContentLayout, onFooterLayout, children } = props;
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const animated = !useReducedMotion();
  const scroller = useRef<BottomSheetScrollViewMethods>(null);
  const view = useRef({ top: 0, height: 0 });
  const [scrolledToEnd, setScrolledToEnd] = useState<string>();

  useEffect(() => {
    // Even a scroll that goes nowhere makes a browser lay out the page at once.
    if (view.current.top > 0) scroller.current?.scrollTo({ y: 0, animated: false });
  }, [contentKey]);

  const showMore = (): void => {
    const { top, height: inView } = view.current;
    scroller.current?.scrollTo({
      y: nextPage(rows.current, { from: top, to: top + inView - HEADROOM }),
      animated,
    });
  };

  // A view reports only a change of size, so the keys mount both afresh for each content.
  return (
    <View testID={testID} style={{ height }}>
      <View
        testID="line-view"
        style={styles.fill}
        onLayout={({ nativeEvent }) => void (view.current.height = nativeEvent.layout.height)}
      >
        <BottomSheetScrollView
          ref={scroller}
          contentContainerStyle={styles.centred}
          onScroll={({ nativeEvent: { contentOffset, contentSize } }) => {
            view.current.top = contentOffset.y;
            const left = contentSize.height - contentOffset.y - view.current.height;
            setScrolledToEnd(contentOffset.y > 0 && left <= space.sm ? contentKey : undefined);
          }}
        >
          <View
            key={contentKey}
            onLayout={onContentLayout}
            style={[styles.content, { paddingHorizontal: sidePadding }]}
          >
            {children}
          </View>
        </BottomSheetScrollView>
      </View>
      <View
        key={contentKey}
        onLayout={onFooterLayout}
        style={[
          styles.footer,
          overflows && styles.ruled,
          { paddingHorizontal: sidePadding, paddingBottom: Math.max(insets.bottom, space.md) },
        ]}
      >
        <View style={styles.fill}>{legend}</View>
        {overflows && <MoreButton disabled={scrolledToEnd === contentKey} onPress={showMore} />}
      </View>
    </View>
  );
}

/** At the end of the line it is dimmed and not removed, so that the legend and the rows stay where they are. */
function MoreButton(props: { disabled: boolean; onPress: () => void }): ReactElement {
  const styles = useStyles();
  const palette = usePalette();
  const ink = props.disabled ? 'secondaryText' : 'onPrimary';
  return (
    <Tappable
      {...props}
      aria-label={strings.workspace.moreBelow}
      style={[styles.more, props.disabled && styles.noMore]}
    >
      <Copy kind="strong" color={ink} maxFontSizeMultiplier={1.3}>
        {strings.workspace.more}
      </Copy>
      <ArrowDownIcon size={16} weight="bold" color={palette[ink]} />
    </Tappable>
  );
}

const useStyles = themedStyles((palette) => ({
  fill: { flex: 1 },
  centred: { flexGrow: 1, justifyContent: 'center' },
  content: { paddingTop: HEADROOM, paddingBottom: space.sm },
  footer: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
  ruled: { paddingTop: space.sm, borderTopWidth: 1, borderColor: palette.border },
  more: {
    height: TAP_TARGET,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    paddingHorizontal: space.lg,
    borderRadius: radius.pill,
    backgroundColor: palette.primary,
  },
  noMore: { backgroundColor: palette.inset },
}));
