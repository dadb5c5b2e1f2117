import { useMemo, useState } from 'react';
import { Gesture, type PanGesture } from 'react-native-gesture-handler';
import { useSharedValue, type SharedValue } from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { createStore, type StoreApi } from 'zustand';
import { hideHint } from '@/design/components/Toast';

/** The fingers on the whole screen, the panel included. */
export interface Fingers {
  /** A second finger has landed since the screen was last untouched. */
  several: SharedValue<boolean>;
  /** Whether any finger is down. It is a store, so that a touch renders nothing. */
  touching: StoreApi<boolean>;
  /** Belongs on the whole screen. Every other gesture must be simultaneous with it, or would cancel it. */
  counter: PanGesture;
}

/** A gesture on the photo cannot see a finger on the panel. This one never activates, and only watches. */
export function useFingers(): Fingers {
  const several = useSharedValue(false);
  const [touching] = useState(() => createStore(() => false));
  return useMemo(() => {
    const setTouching = (value: boolean): void => touching.setState(value);
    const counter = Gesture.Pan()
      .manualActivation(true)
      .onTouchesDown(({ numberOfTouches }) => {
        several.set(numberOfTouches > 1);
        scheduleOnRN(setTouching, true);
        scheduleOnRN(hideHint);
      })
      .onFinalize(() => scheduleOnRN(setTouching, false));
    return { several, touching, counter };
  }, [several, touching]);
}
