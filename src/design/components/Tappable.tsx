import { useState, type ReactElement } from 'react';
import {
  Animated,
  Platform,
  Pressable,
  type PressableProps,
  type StyleProp,
  type ViewStyle,
} from 'react-native';
import { useReducedMotion } from 'react-native-reanimated';
import { pressScale, springs } from '../metrics';

const AnimatedPressable = Animated.createAnimatedComponent(Pressable);
const PRESSED_OPACITY = 0.85;
const DISABLED_OPACITY = 0.45;

interface TappableProps extends Omit<PressableProps, 'style'> {
  feel?: keyof typeof pressScale;
  style?: StyleProp<ViewStyle>;
}

/** A button that gives under the finger. It uses React Native's own Animated, which costs least per word. */
export function Tappable({ feel = 'button', style, disabled, ...props }: TappableProps): ReactElement {
  const [scale] = useState(() => new Animated.Value(1));
  const [pressed, setPressed] = useState(false);
  const reducedMotion = useReducedMotion();

  const showPressed = (down: boolean): void => {
    setPressed(down);
    if (reducedMotion) return;
    const toValue = down ? pressScale[feel] : 1;
    Animated.spring(scale, { ...springs.press, toValue, useNativeDriver: Platform.OS !== 'web' }).start();
  };

  // Opacity is never animated: once the native driver has set it, Fabric ignores React's value for it.
  const opacity = disabled ? DISABLED_OPACITY : pressed ? PRESSED_OPACITY : 1;
  return (
    <AnimatedPressable
      role="button"
      {...props}
      disabled={disabled}
      onPressIn={() => showPressed(true)}
      onPressOut={() => showPressed(false)}
      style={[style, { opacity, transform: [{ scale }] }]}
    />
  );
}
