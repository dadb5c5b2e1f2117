import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { printWidth, punctuationWidth } from '@/core/ruby/textWidths';
import { inChinese } from '@/design/fonts';
import type { RubyLook } from './rubyLook';
import { RubyText } from './RubyText';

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
    texts.map((text, index) => {
      const square = Math.ceil(printWidth(text) * sizes.character);
      return (
        <View
          key={index}
          style={[styles.punctuation, { alignItems, width: punctuationWidth([text]) * sizes.character }]}
        >
          <RubyText
            testID="punctuation"
            {...inChinese}
            style={[styles.plain, { width: square, maxWidth: square }]}
          >
            {text}
          </RubyText>
        </View>
      );
    });
  return (
    <View style={styles.unbroken}>
      {draw(opening, 'flex-end')}
      {children}
      {draw(closing, 'flex-start')}
    </View>
  );
}
