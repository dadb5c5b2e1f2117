import type { ReactElement } from 'react';
import type { ViewStyle } from 'react-native';
import Svg, { Line } from 'react-native-svg';
import { usePalette } from '@/design/theme';

const DOT_SPACING = 5.5;
const DOT_SIZE = 2.25;

/** A drawing, since iOS and Android draw no dotted border on one side alone. */
export function DottedLine({ width, style }: { width: number; style?: ViewStyle }): ReactElement {
  const palette = usePalette();
  const inset = (DOT_SIZE + ((width - DOT_SIZE) % DOT_SPACING)) / 2;
  return (
    <Svg testID="dotted-underline" width={width} height={DOT_SIZE} style={style}>
      <Line
        x1={inset}
        x2={width}
        y1={DOT_SIZE / 2}
        y2={DOT_SIZE / 2}
        stroke={palette.secondaryText}
        strokeWidth={DOT_SIZE}
        strokeLinecap="round"
        strokeDasharray={[0.01, DOT_SPACING]}
      />
    </Svg>
  );
}
