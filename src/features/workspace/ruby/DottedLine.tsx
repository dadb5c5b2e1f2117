import type { ReactElement } from 'react';
import type { ViewStyle } from 'react-native';
import Svg, { Line } from 'react-native-svg';
import { usePalette } from '@/design/theme';

const DOT_SPACING = 5.5;
const DOT_SIZE = { plain: 2, bold: 3 };

interface DottedLineProps {
  width: number;
  bold?: boolean;
  style?: ViewStyle;
}

/** A drawing, since iOS and Android draw no dotted border on one side alone. */
export function DottedLine({ width, bold, style }: DottedLineProps): ReactElement {
  const palette = usePalette();
  const size = bold ? DOT_SIZE.bold : DOT_SIZE.plain;
  const inset = (size + ((width - size) % DOT_SPACING)) / 2;
  return (
    <Svg testID="dotted-underline" width={width} height={size} style={style}>
      <Line
        x1={inset}
        x2={width}
        y1={size / 2}
        y2={size / 2}
        stroke={bold ? palette.text : palette.secondaryText}
        strokeWidth={size}
        strokeLinecap="round"
        strokeDasharray={[0.01, DOT_SPACING]}
      />
    </Svg>
  );
}
