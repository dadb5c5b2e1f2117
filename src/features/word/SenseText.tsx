import type { ReactElement } from 'react';
import { Text, type TextProps } from 'react-native';
import { fontFamily } from '@/design/fonts';
import { themedStyles } from '@/design/theme';

/** Senses and notes quote Chinese words, so they too use the bundled face. */
export function SenseText({ secondary, style, ...props }: TextProps & { secondary?: boolean }): ReactElement {
  const styles = useStyles();
  return <Text {...props} style={[styles.text, secondary && styles.secondary, style]} />;
}

const useStyles = themedStyles((palette) => ({
  text: {
    fontFamily: fontFamily.hanzi,
    fontSize: 17,
    lineHeight: 25,
    includeFontPadding: false,
    color: palette.text,
  },
  secondary: { color: palette.secondaryText },
}));
