import { useMemo } from 'react';
import { Gesture, type PanGesture } from 'react-native-gesture-handler';
import { useSharedValue, type SharedValue } from 'react-native-reanimated';

export interface Fingers {
  /** How many are on the screen, the panel included. */
  count: SharedValue<number>;
  /** Belongs on the whole screen. Every other gesture must be simultaneous with it, or would cancel it. */
  counter: PanGesture;
}

/** A gesture on the photo cannot see a finger on the panel. This one never activates, and only watches. */
export function useFingers(): Fingers {
  const count = useSharedValue(0);
  return useMemo(() => {
    const counter = Gesture.Pan()
      .manualActivation(true)
      .onTouchesDown(({ numberOfTouches }) => count.set(numberOfTouches))
      .onTouchesUp(({ numberOfTouches }) => count.set(numberOfTouches))
      .onFinalize(() => count.set(0));
    return { count, counter };
  }, [count]);
}
