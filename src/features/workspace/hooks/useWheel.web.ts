import { useEffect, type RefObject } from 'react';
import type { View } from 'react-native';
import { panned, pinched, type Stage } from '@/core/workspace/viewport';
import type { ViewportControl } from './useViewport';

const WHEEL_PIXELS_TO_DOUBLE = 150;

/** A trackpad's two-finger pan arrives as the wheel, and its pinch as the wheel with Ctrl. */
export function useWheel(
  surface: RefObject<View | null>,
  { view, leastZoom, noteMovedByHand }: ViewportControl,
  stage: Stage,
): void {
  useEffect(() => {
    const element = surface.current as unknown as HTMLElement;
    const onWheel = (event: WheelEvent): void => {
      event.preventDefault();
      const { left, top } = element.getBoundingClientRect();
      const pointer = { x: event.clientX - left, y: event.clientY - top };
      noteMovedByHand();
      view.set(
        event.ctrlKey
          ? pinched(view.get(), 2 ** (-event.deltaY / WHEEL_PIXELS_TO_DOUBLE), pointer, stage, leastZoom)
          : panned(view.get(), { x: -event.deltaX, y: -event.deltaY }, stage),
      );
    };
    element.addEventListener('wheel', onWheel, { passive: false });
    return () => element.removeEventListener('wheel', onWheel);
  }, [surface, view, leastZoom, noteMovedByHand, stage]);
}
