import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import type { Token } from '@/core/records';
import { strings } from '@/i18n/en';
import { DottedLine } from './DottedLine';
import { DoubtBadge } from './DoubtBadge';
import type { RubyLook } from './rubyLook';
import { RubyText } from './RubyText';

interface RubyLegendProps {
  tokens: Token[];
  look: RubyLook;
  /** Small print is then the fault of the photo's length, and not of its distance. */
  needsCropping: boolean;
}

/** Explains only the signs that the line has. */
export function RubyLegend({ tokens, look, needsCropping }: RubyLegendProps): ReactNode {
  const { styles, sizes } = look;
  const entry = (label: string, sign?: ReactElement): ReactElement => (
    <View key={label} style={styles.legendEntry}>
      {sign}
      <RubyText style={styles.legendLabel}>{label}</RubyText>
    </View>
  );
  const entries = [
    tokens.some(({ readings }) => readings.length > 1) &&
      entry(strings.ruby.severalReadings, <DottedLine width={1.5 * sizes.label} />),
    tokens.some(({ doubtful }) => doubtful) && entry(strings.ruby.notSure, <DoubtBadge look={look} />),
    tokens.some(({ wrapped }) => wrapped) && entry(strings.ruby.onAnotherLine),
    tokens.some(({ reason }) => reason === 'tooSmall') &&
      entry(needsCropping ? strings.workspace.cropAdvice : strings.ruby.tooSmallAdvice),
  ].filter(Boolean);
  return entries.length > 0 && <View style={styles.legend}>{entries}</View>;
}
