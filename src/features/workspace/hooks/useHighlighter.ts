import { useEffect, useMemo } from 'react';
import { Gesture, type ComposedGesture } from 'react-native-gesture-handler';
import { cancelAnimation, useSharedValue, type SharedValue } from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { distance, type Point } from '@/core/geometry';
import { paintedHighlight } from '@/core/page/highlight/paintedHighlight';
import type { Highlight } from '@/core/records';
import { BRUSH_WIDTH, pointsPerPixel, toPhoto, type Stage, type Viewport } from '@/core/workspace/viewport';
import { showToast } from '@/design/components/Toast';
import { strings } from '@/i18n/en';
import { NO_INK, strokeKind, type Ink, type StrokeKind } from '../ink';
import type { Fingers } from './useFingers';

/** A stroke in progress is reported each time the finger has moved this many brush widths. */
const REPORT_STEP = 2;

interface HighlighterOptions {
  stage: Stage;
  view: SharedValue<Viewport>;
  fingers: Fingers;
  highlight: Highlight | undefined;
  onDraft?: (draft: Highlight) => void;
  onHighlight: (highlight: Highlight) => void;
}

interface Highlighter {
  ink: SharedValue<Ink>;
  /** The stroke under the finger. A second finger anywhere on the screen cancels it. */
  draft: SharedValue<Ink>;
  gesture: ComposedGesture;
}

/** The one-finger stroke. It lives in shared values, so a move renders nothing in React. */
export function useHighlighter(options: HighlighterOptions): Highlighter {
  const { stage, view, fingers, highlight, onDraft, onHighlight } = options;
  const { several, counter } = fingers;
  const ink = useSharedValue(NO_INK);
  const draft = useSharedValue(NO_INK);
  const reportedAt = useSharedValue({ x: 0, y: 0 });
  const strokes = highlight?.strokes;
  const brushWidth = highlight?.brushWidth ?? 0;

  useEffect(() => ink.set({ points: strokes?.flat() ?? [], width: brushWidth }), [ink, strokes, brushWidth]);

  const gesture = useMemo(() => {
    const report = ({ points, width }: Ink): void => onDraft?.(paintedHighlight(points, width, stage.photo));
    const finish = ({ points, width }: Ink): void =>
      onHighlight(paintedHighlight(points, width, stage.photo));
    const hint = (kind: Exclude<StrokeKind, 'highlight'>): void =>
      showToast(strings.workspace.strokeHints[kind], { isHint: true });
    const extend = (touch: Point, { points, width }: Ink): void => {
      'worklet';
      const point = toPhoto(touch, view.get(), stage);
      const longer = { points: [...points, point], width };
      draft.set(longer);
      if (points.length && distance(reportedAt.get(), point) < REPORT_STEP * width) return;
      reportedAt.set(point);
      scheduleOnRN(report, longer);
    };

    const paint = Gesture.Pan()
      .withTestId('highlighter')
      .maxPointers(1)
      .minDistance(1)
      .simultaneousWithExternalGesture(counter)
      .onBegin((touch) => {
        cancelAnimation(view);
        extend(touch, { points: [], width: BRUSH_WIDTH / pointsPerPixel(stage, view.get().zoom) });
      })
      .onUpdate((touch) => {
        if (several.get()) draft.set(NO_INK);
        else if (draft.get().points.length) extend(touch, draft.get());
      })
      .onEnd((touch, lifted) => {
        const { points, width } = draft.get();
        if (!lifted || several.get() || !points.length) return;
        const stroke = { points: [...points, toPhoto(touch, view.get(), stage)], width };
        const kind = strokeKind(stroke, view.get(), stage);
        if (kind !== 'highlight') return scheduleOnRN(hint, kind);
        ink.set(stroke);
        scheduleOnRN(finish, stroke);
      })
      .onFinalize(() => draft.set(NO_INK));
    // A finger that never moves starts no pan.
    const tap = Gesture.Tap()
      .simultaneousWithExternalGesture(counter)
      .onStart(() => {
        if (!several.get()) scheduleOnRN(hint, 'tap');
      });
    return Gesture.Race(paint, tap);
  }, [stage, view, draft, ink, reportedAt, several, counter, onDraft, onHighlight]);

  return { ink, draft, gesture };
}
