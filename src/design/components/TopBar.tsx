import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { CaretLeftIcon } from '../icons';
import { pageColumn, space, TAP_TARGET } from '../metrics';
import { Copy } from './Copy';
import { IconButton } from './IconButton';

export const TOP_BAR_HEIGHT = TAP_TARGET + 2 * space.sm;

interface TopBarProps {
  backLabel: string;
  onBack: () => void;
  title?: string;
  /** Over a photo the bar is dark and spans the screen. On a page it keeps to the page's column. */
  onStage?: boolean;
  /** The controls at the bar's far end. */
  children?: ReactNode;
}

/** The bar of every screen but Home. The caller keeps it clear of the status bar. */
export function TopBar({ backLabel, onBack, title, onStage, children }: TopBarProps): ReactElement {
  return (
    <View style={[styles.bar, !onStage && pageColumn]}>
      <IconButton
        tone={onStage ? 'onStage' : 'bordered'}
        icon={CaretLeftIcon}
        label={backLabel}
        onPress={onBack}
      />
      {title && (
        <Copy kind="strong" color={onStage ? 'onStage' : 'text'} role="heading" centered style={styles.title}>
          {title}
        </Copy>
      )}
      <View style={styles.controls}>{children}</View>
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    paddingHorizontal: space.lg,
    paddingVertical: space.sm,
  },
  title: { flex: 1 },
  // Even when empty it is as wide as the back button, which centres the title.
  controls: { minWidth: TAP_TARGET, flexShrink: 1, flexDirection: 'row', gap: space.sm },
});
