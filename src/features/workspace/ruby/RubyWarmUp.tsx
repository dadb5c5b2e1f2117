import { noop } from 'es-toolkit/function';
import { memo, type ReactNode } from 'react';
import { View } from 'react-native';
import type { Token } from '@/core/records';
import { useReadingFonts } from '@/design/fonts';
import { RubyLine } from './RubyLine';
import type { RubyLook } from './rubyLook';

const SAMPLE: Token[] = [
  { text: '朴', start: 0, end: 1, kind: 'word', readings: ['pǔ', 'piáo'], entryKeys: [], confidence: 1 },
  { text: '。', start: 1, end: 2, kind: 'punct', readings: [], entryKeys: [], confidence: 1 },
];

/** A line that nobody sees, so that the code that draws one is loaded while the user aims and not at the lift. */
export const RubyWarmUp = memo(function RubyWarmUp({ look }: { look: RubyLook }): ReactNode {
  if (!useReadingFonts()) return null;
  return (
    <View style={{ display: 'none' }}>
      <RubyLine tokens={SAMPLE} look={look} onPressWord={noop} />
    </View>
  );
});
