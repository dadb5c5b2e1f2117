import BottomSheet, { type BottomSheetBackgroundProps, type BottomSheetProps } from '@gorhom/bottom-sheet';
import type { ReactElement, Ref } from 'react';
import { Platform, View, type ViewStyle } from 'react-native';
import { radius, springs } from '../metrics';
import { themedStyles } from '../theme';

export const SHEET_HANDLE_HEIGHT = 24;

/** A browser would scroll the sheet's frame to a focused control below the screen, and leave the sheet out of place. */
const UNSCROLLABLE = Platform.select({ web: { overflowX: 'clip', overflowY: 'clip' } as ViewStyle });

/** The library's sheet, background and handle each pose as one control, which hides the content from a screen reader. */
export function Sheet(props: BottomSheetProps & { ref?: Ref<BottomSheet> }): ReactElement {
  return (
    <BottomSheet
      accessible={false}
      accessibilityRole={null}
      accessibilityLabel={null}
      containerStyle={UNSCROLLABLE}
      animationConfigs={springs.sheet}
      backgroundComponent={SheetBackground}
      handleComponent={SheetHandle}
      {...props}
    />
  );
}

function SheetBackground({ style }: BottomSheetBackgroundProps): ReactElement {
  return <View style={[style, useStyles().background]} />;
}

export function SheetHandle(): ReactElement {
  const styles = useStyles();
  return (
    <View testID="sheet-handle" style={styles.handle}>
      <View style={styles.grip} />
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  background: {
    pointerEvents: 'none',
    borderTopLeftRadius: radius.sheet,
    borderTopRightRadius: radius.sheet,
    backgroundColor: palette.card,
    boxShadow: '0 -4px 18px rgba(0, 0, 0, 0.16)',
  },
  handle: { height: SHEET_HANDLE_HEIGHT, alignItems: 'center', justifyContent: 'center' },
  grip: { width: 42, height: 4, borderRadius: radius.pill, backgroundColor: palette.grey },
}));
