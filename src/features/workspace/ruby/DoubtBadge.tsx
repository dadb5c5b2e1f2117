import type { ReactElement } from 'react';
import { View, type ViewStyle } from 'react-native';
import type { RubyLook } from './rubyLook';
import { RubyText } from './RubyText';

/** Ties a doubtful word to the legend by shape, for a reader who cannot see the colour. */
export function DoubtBadge({ look: { styles }, style }: { look: RubyLook; style?: ViewStyle }): ReactElement {
  return (
    <View testID="doubt" aria-hidden style={[styles.badge, style]}>
      <RubyText style={styles.badgeSign}>?</RubyText>
    </View>
  );
}
