import type { ReactElement } from 'react';
import { StyleSheet, Text, type TextProps, type TextStyle } from 'react-native';
import { widthBox } from '@/design/textBox';

/** `rubySizes` has applied the system's text size already, up to what a row can hold. */
export function RubyText(props: TextProps): ReactElement {
  return <Text allowFontScaling={false} selectable={false} {...props} />;
}

interface MeasuredTextProps extends Omit<TextProps, 'style'> {
  type: TextStyle;
  /** The text's width. */
  ems: number;
  /** In points. It wraps only if it is wider than this. */
  room?: number;
  style?: TextProps['style'];
}

/** Text whose width is known, in a box with room for its ink. The box overlaps its neighbours, so it takes no taps. */
export function MeasuredText({
  type,
  ems,
  room = Infinity,
  style,
  ...props
}: MeasuredTextProps): ReactElement {
  const fontSize = type.fontSize!;
  const width = ems * fontSize;
  return (
    <RubyText
      numberOfLines={width > room ? undefined : 1}
      ellipsizeMode="clip"
      {...props}
      style={[type, widthBox(Math.min(width, room), fontSize), styles.untouchable, style]}
    />
  );
}

const styles = StyleSheet.create({ untouchable: { pointerEvents: 'none' } });
