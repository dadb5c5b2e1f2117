import { useBottomSheet } from '@gorhom/bottom-sheet';
import type { ReactElement } from 'react';
import { Pressable } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { SheetHandle } from '@/design/components/Sheet';
import { CaretUpIcon } from '@/design/icons';
import { radius, space, TAP_TARGET } from '@/design/metrics';
import { themedStyles, usePalette } from '@/design/theme';
import { strings } from '@/i18n/en';

/** It covers all that shows of the lowered panel, so no character is cut in half and a tap opens no word. */
export function RaisingHandle(): ReactElement {
  const styles = useStyles();
  const palette = usePalette();
  const { expand } = useBottomSheet();
  const { bottom } = useSafeAreaInsets();
  return (
    <>
      <SheetHandle />
      <Pressable
        role="button"
        aria-label={strings.workspace.raisePanel}
        onPress={() => expand()}
        style={[styles.cover, { height: TAP_TARGET + bottom }]}
      >
        <CaretUpIcon size={22} weight="bold" color={palette.secondaryText} />
      </Pressable>
    </>
  );
}

const useStyles = themedStyles((palette) => ({
  cover: {
    position: 'absolute',
    top: 0,
    left: 0,
    right: 0,
    alignItems: 'center',
    paddingTop: space.md,
    borderTopLeftRadius: radius.sheet,
    borderTopRightRadius: radius.sheet,
    backgroundColor: palette.card,
  },
}));
