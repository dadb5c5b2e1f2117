import { useEffect, useState, type ReactElement } from 'react';
import { Animated, Easing, Platform, type ViewProps } from 'react-native';
import { useReducedMotion } from 'react-native-reanimated';
import { entrance } from '../metrics';

/** Rows further down are off screen at first, and must not be late when they are scrolled to. */
const MOST_RISING = 8;

interface RisingViewProps extends ViewProps {
  /** The row's index in its list when it first appears. Each row starts a moment after the one above. */
  order: number;
}

/** A row that fades in and rises into place, once. */
export function RisingView({ order, style, ...props }: RisingViewProps): ReactElement {
  const reducedMotion = useReducedMotion();
  const [delay] = useState(reducedMotion || order >= MOST_RISING ? undefined : order * entrance.staggerMs);
  const [opacity] = useState(() => new Animated.Value(delay === undefined ? 1 : 0));

  useEffect(() => {
    if (delay === undefined) return;
    const rising = Animated.timing(opacity, {
      toValue: 1,
      delay,
      duration: entrance.durationMs,
      easing: Easing.out(Easing.quad),
      useNativeDriver: Platform.OS !== 'web',
    });
    rising.start();
    return () => rising.stop();
  }, [delay, opacity]);

  const translateY = opacity.interpolate({ inputRange: [0, 1], outputRange: [entrance.rise, 0] });
  return <Animated.View {...props} style={[style, { opacity, transform: [{ translateY }] }]} />;
}
