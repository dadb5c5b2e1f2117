import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { printWidth, punctuationWidth } from '@/core/ruby/textWidths';
import { inChinese } from '@/design/fonts';
import type { RubyLook } from './rubyLook';
import { MeasuredText } from './RubyText';

interface WithPunctuationProps {
  opening: string[];
  closing: string[];
  look: RubyLook;
  children: ReactNode;
}

/** Keeps punctuation on the row of what it opens or closes. The empty part of each square hangs outside its room. */
export function WithPunctuation({ opening, closing, look, children }: WithPunctuationProps): ReactNode {
  if (!opening.length && !closing.length) return children;
  const { sizes, styles } = look;

  const draw = (texts: string[], alignItems: 'flex-start' | 'flex-end'): ReactElement[] =>
    texts.map((text, index) => (
      <View key={index} style={{ alignItems, width: punctuationWidth([text]) * sizes.character }}>
        <MeasuredText testID="punctuation" {...inChinese} type={styles.plain} ems={printWidth(text)}>
          {text}
        </MeasuredText>
      </View>
    ));
  return (
    <View style={styles.row}>
      {draw(opening, 'flex-end')}
      {children}
      {draw(closing, 'flex-start')}
    </View>
  );
}
