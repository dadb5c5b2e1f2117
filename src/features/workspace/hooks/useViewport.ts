import { useCallback, useEffect, useMemo } from 'react';
import { Gesture, type ComposedGesture } from 'react-native-gesture-handler';
import {
  cancelAnimation,
  useAnimatedReaction,
  useSharedValue,
  withSpring,
  type SharedValue,
} from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { between, distance } from '@/core/geometry';
import type { Lookup } from '@/core/records';
import {
  focusOf,
  keepInReach,
  panned,
  pinched,
  restingView,
  reveal,
  type Stage,
  type Viewport,
} from '@/core/viewport';
import { springs } from '@/design/metrics';
import type { Fingers } from './useFingers';

export interface ViewportControl {
  view: SharedValue<Viewport>;
  /** Moves the photo for the user. It then stays there until another lookup is shown. */
  moveByHand: (view: Viewport) => void;
  gesture: ComposedGesture;
}

/** Pinch and two-finger pan, and moving the photo so that the panel hides neither the highlight nor the next line. */
export function useViewport(
  stage: Stage,
  lookup: Lookup | undefined,
  { count, counter }: Fingers,
): ViewportControl {
  const view = useSharedValue(restingView(stage));
  const movedByHand = useSharedValue(false);
  const pinchCentre = useSharedValue({ x: 0, y: 0 });

  // The photo holds still under a finger, and catches up when the last one lifts.
  const followLookup = useCallback(() => {
    if (movedByHand.get() || count.get() > 0) return;
    const now = view.get();
    const target = lookup ? reveal(now, focusOf(lookup, stage.photo), stage) : keepInReach(now, stage);
    // Even a spring that goes nowhere would repaint the ink.
    if (target.zoom === now.zoom && distance(target, now) === 0) cancelAnimation(view);
    else view.set(withSpring({ ...target }, springs.sheet));
  }, [view, movedByHand, count, stage, lookup]);

  useEffect(() => movedByHand.set(false), [movedByHand, lookup?.id, stage.width, stage.height]);
  useEffect(followLookup, [followLookup]);
  useAnimatedReaction(
    () => count.get() > 0,
    (touching, wasTouching) => {
      if (wasTouching && !touching) scheduleOnRN(followLookup);
    },
  );

  const moveByHand = useCallback(
    (moved: Viewport) => {
      'worklet';
      movedByHand.set(true);
      view.set(moved);
    },
    [view, movedByHand],
  );

  const gesture = useMemo(() => {
    const pinch = Gesture.Pinch()
      .simultaneousWithExternalGesture(counter)
      // The pinch's own centre is measured from the window in a browser, and from the view on a phone.
      .onTouchesMove(({ allTouches: [one, other] }) => {
        if (one && other) pinchCentre.set(between(one, other, 0.5));
      })
      .onChange(({ scaleChange }) => moveByHand(pinched(view.get(), scaleChange, pinchCentre.get(), stage)));
    const pan = Gesture.Pan()
      .minPointers(2)
      .averageTouches(true)
      .simultaneousWithExternalGesture(counter)
      .onChange(({ changeX, changeY }) => moveByHand(panned(view.get(), { x: changeX, y: changeY }, stage)));
    return Gesture.Simultaneous(pinch, pan);
  }, [view, moveByHand, pinchCentre, counter, stage]);

  return { view, moveByHand, gesture };
}
