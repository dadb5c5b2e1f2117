import { useCallback, useEffect, useMemo, useState } from 'react';
import { Gesture, type ComposedGesture } from 'react-native-gesture-handler';
import { cancelAnimation, useSharedValue, withSpring, type SharedValue } from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { createStore } from 'zustand';
import { between, distance } from '@/core/geometry';
import { fittingZoom, reveal, settled, type Focus } from '@/core/workspace/reveal';
import { panned, pinched, restingView, type Stage, type Viewport } from '@/core/workspace/viewport';
import { springs } from '@/design/metrics';
import type { Fingers } from './useFingers';

export interface ViewportControl {
  view: SharedValue<Viewport>;
  /** As far as a pinch zooms out: 1, or less where the highlight needs it. */
  leastZoom: number;
  /** The photo then stays where the user has put it, until another result is shown. */
  noteMovedByHand: () => void;
  gesture: ComposedGesture;
}

/** Pinch and two-finger pan, and moving the photo so that the panel hides neither the highlight nor the next line. */
export function useViewport(
  stage: Stage,
  focus: Focus | undefined,
  isPanelLowered: boolean,
  { touching, counter }: Fingers,
): ViewportControl {
  const view = useSharedValue(restingView(stage));
  const [movedByHand] = useState(() => createStore(() => false));
  const pinchCentre = useSharedValue({ x: 0, y: 0 });
  const leastZoom = focus ? Math.min(1, fittingZoom(focus.box, stage)) : 1;

  const noteMovedByHand = useCallback(() => movedByHand.setState(true), [movedByHand]);

  useEffect(() => movedByHand.setState(false), [movedByHand, focus, stage.width, stage.height]);

  // The photo holds still under a finger, and catches up when the last one lifts.
  useEffect(() => {
    let target: Viewport | undefined;
    const follow = (): void => {
      if (movedByHand.getState() || touching.getState()) return;
      const now = view.get();
      target ??= focus && !isPanelLowered ? reveal(now, focus, stage) : settled(now, stage);
      // Even a spring that goes nowhere would repaint the ink.
      if (target.zoom === now.zoom && distance(target, now) === 0) cancelAnimation(view);
      else view.set(withSpring({ ...target }, springs.sheet));
    };
    follow();
    return touching.subscribe(follow);
  }, [view, movedByHand, touching, stage, focus, isPanelLowered]);

  const gesture = useMemo(() => {
    const pinch = Gesture.Pinch()
      .simultaneousWithExternalGesture(counter)
      .onStart(() => scheduleOnRN(noteMovedByHand))
      // The pinch's own centre is measured from the window in a browser, and from the view on a phone.
      .onTouchesMove(({ allTouches: [one, other] }) => {
        if (one && other) pinchCentre.set(between(one, other, 0.5));
      })
      .onChange(({ scaleChange }) =>
        view.set(pinched(view.get(), scaleChange, pinchCentre.get(), stage, leastZoom)),
      );
    const pan = Gesture.Pan()
      .minPointers(2)
      .averageTouches(true)
      .simultaneousWithExternalGesture(counter)
      .onStart(() => scheduleOnRN(noteMovedByHand))
      .onChange(({ changeX, changeY }) => view.set(panned(view.get(), { x: changeX, y: changeY }, stage)));
    return Gesture.Simultaneous(pinch, pan);
  }, [view, noteMovedByHand, pinchCentre, counter, stage, leastZoom]);

  return { view, leastZoom, noteMovedByHand, gesture };
}
