import { Image } from 'expo-image';
import { memo, useMemo, useRef, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import Animated, { useAnimatedStyle } from 'react-native-reanimated';
import type { Size } from '@/core/geometry';
import type { Highlight } from '@/core/records';
import type { Focus } from '@/core/workspace/reveal';
import { pointsPerPixel, type Stage } from '@/core/workspace/viewport';
import { strings } from '@/i18n/en';
import type { Fingers } from '../hooks/useFingers';
import { useHighlighter } from '../hooks/useHighlighter';
import { useViewport } from '../hooks/useViewport';
import { useWheel } from '../hooks/useWheel';
import { InkLayer } from './InkLayer';

interface PhotoStageProps {
  uri: string;
  photo: Size;
  highlight: Highlight | undefined;
  /** Of the last result, so it lags behind `highlight` while a line is read. */
  focus: Focus | undefined;
  covered: number;
  isPanelLowered: boolean;
  fingers: Fingers;
  onDraft?: (draft: Highlight) => void;
  onHighlight: (highlight: Highlight) => void;
}

export function PhotoStage({ photo, covered, ...props }: PhotoStageProps): ReactElement {
  const [size, setSize] = useState<Size>();
  const stage = useMemo(
    () => size && { ...size, covered, photo: { width: photo.width, height: photo.height } },
    [size, covered, photo],
  );
  return (
    <View
      testID="stage"
      style={styles.stage}
      onLayout={({ nativeEvent: { layout } }) => {
        // A hidden screen in the browser reports no size.
        if (layout.width && layout.height) setSize({ width: layout.width, height: layout.height });
      }}
    >
      {stage && <MeasuredStage {...props} stage={stage} />}
    </View>
  );
}

type MeasuredStageProps = Omit<PhotoStageProps, 'photo' | 'covered'> & { stage: Stage };

function MeasuredStage({ uri, focus, isPanelLowered, ...painting }: MeasuredStageProps): ReactElement {
  const { stage, fingers } = painting;
  const surface = useRef<View>(null);
  const viewport = useViewport(stage, focus, isPanelLowered, fingers);
  const { view, gesture: zoomAndPan } = viewport;
  const { ink, draft, gesture: paint } = useHighlighter({ ...painting, view });
  const gesture = useMemo(() => Gesture.Simultaneous(paint, zoomAndPan), [paint, zoomAndPan]);
  useWheel(surface, viewport, stage);

  const fit = pointsPerPixel(stage, 1);
  const placement = useAnimatedStyle(() => {
    const { x, y, zoom } = view.get();
    return { transform: [{ translateX: x }, { translateY: y }, { scale: zoom }] };
  });

  return (
    <GestureDetector gesture={gesture}>
      <View ref={surface} collapsable={false} style={styles.stage}>
        <Animated.View
          testID="photo"
          style={[
            styles.photo,
            { width: stage.photo.width * fit, height: stage.photo.height * fit },
            placement,
          ]}
        >
          <Photo uri={uri} />
        </Animated.View>
        <InkLayer view={view} fit={fit} ink={ink} draft={draft} />
      </View>
    </GestureDetector>
  );
}

const Photo = memo(function Photo({ uri }: { uri: string }): ReactElement {
  return (
    <Image
      source={{ uri }}
      accessibilityLabel={strings.workspace.photo}
      contentFit="fill"
      allowDownscaling={false}
      cachePolicy="none"
      style={StyleSheet.absoluteFill}
    />
  );
});

const styles = StyleSheet.create({
  stage: { flex: 1, overflow: 'hidden' },
  photo: { position: 'absolute', left: 0, top: 0, transformOrigin: 'top left', pointerEvents: 'none' },
});
