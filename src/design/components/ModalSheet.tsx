import { BottomSheetScrollView, type BottomSheetScrollViewMethods } from '@gorhom/bottom-sheet';
import { useState, type ReactElement, type ReactNode, type Ref } from 'react';
import { Platform, Pressable, StyleSheet, useWindowDimensions, View } from 'react-native';
import Animated, { FadeIn } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { pageColumn, space } from '../metrics';
import { themedStyles } from '../theme';
import { Sheet } from './Sheet';

const TALLEST_SHARE = 0.88;

/** In a browser the keyboard moves into the sheet. */
function takeFocus(dialog: View | null): void {
  if (Platform.OS === 'web') (dialog as HTMLElement | null)?.focus();
}

interface ModalSheetProps {
  label: string;
  /** Stays in view while the children scroll. */
  header?: ReactNode;
  scrollRef?: Ref<BottomSheetScrollViewMethods>;
  /** Called when the sheet is dragged away or the scrim is tapped. The caller unmounts it. */
  onDismiss: () => void;
  children: ReactNode;
}

export function ModalSheet({ label, header, scrollRef, onDismiss, children }: ModalSheetProps): ReactElement {
  const styles = useStyles();
  const { height } = useWindowDimensions();
  const { bottom } = useSafeAreaInsets();
  const [headerHeight, setHeaderHeight] = useState(0);
  return (
    <View style={StyleSheet.absoluteFill}>
      <Animated.View entering={FadeIn.duration(160)} style={StyleSheet.absoluteFill}>
        <Pressable aria-hidden accessible={false} tabIndex={-1} onPress={onDismiss} style={styles.scrim} />
      </Animated.View>
      <Sheet enablePanDownToClose maxDynamicContentSize={height * TALLEST_SHARE} onClose={onDismiss}>
        <View ref={takeFocus} role="dialog" aria-label={label} tabIndex={-1} style={styles.dialog}>
          {header && (
            <View
              onLayout={({ nativeEvent }) => setHeaderHeight(nativeEvent.layout.height)}
              style={styles.header}
            >
              <View style={styles.column}>{header}</View>
            </View>
          )}
          <BottomSheetScrollView ref={scrollRef}>
            <View
              style={[
                styles.column,
                { paddingTop: header ? headerHeight + space.md : 0, paddingBottom: bottom + space.xl },
              ]}
            >
              {children}
            </View>
          </BottomSheetScrollView>
        </View>
      </Sheet>
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  scrim: { flex: 1, opacity: 0.52, backgroundColor: palette.scrim },
  dialog: { flex: 1, outlineWidth: 0 },
  // The sheet takes its height from the scrolling content alone, so the header lies over room left in that content.
  header: {
    position: 'absolute',
    top: 0,
    left: 0,
    right: 0,
    zIndex: 1,
    paddingBottom: space.sm,
    borderBottomWidth: 1,
    borderColor: palette.border,
    backgroundColor: palette.card,
  },
  column: { ...pageColumn, gap: space.md, paddingHorizontal: space.xl },
}));
