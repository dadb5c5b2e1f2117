import type { ReactElement } from 'react';
import { View } from 'react-native';
import type { RubyLook } from './rubyLook';

const DOT_SPACING = 5.5;

interface DottedLineProps {
  width: number;
  bold?: boolean;
  look: RubyLook;
}

/** Drawn dot by dot, since iOS and Android draw no dotted border on one side alone. */
export function DottedLine({ width, bold, look: { styles } }: DottedLineProps): ReactElement {
  return (
    <View testID="dotted-underline" style={[styles.dots, { width }]}>
      {Array.from({ length: Math.round(width / DOT_SPACING) }, (_, index) => (
        <View key={index} style={bold ? styles.boldDot : styles.dot} />
      ))}
    </View>
  );
}
