import { Canvas, Group, Points, Rect } from '@shopify/react-native-skia';
import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useDerivedValue, type SharedValue } from 'react-native-reanimated';
import type { Viewport } from '@/core/workspace/viewport';
import { usePalette } from '@/design/theme';
import { dabsOf, type Ink } from '../ink';

export interface InkLayerProps {
  view: SharedValue<Viewport>;
  /** Points per photo pixel at a zoom of 1. */
  fit: number;
  ink: SharedValue<Ink>;
  draft: SharedValue<Ink>;
}

/** The ink is opaque and the layer translucent, so a stroke that crosses itself gets no darker. */
export const SkiaInk = memo(function SkiaInk({ view, fit, ink, draft }: InkLayerProps): ReactElement {
  const color = usePalette().highlighter;
  const transform = useDerivedValue(() => {
    const { x, y, zoom } = view.get();
    return [{ translateX: x }, { translateY: y }, { scale: zoom * fit }];
  });
  return (
    <View style={styles.layer}>
      <Canvas style={StyleSheet.absoluteFill}>
        <ShaderWarmUp />
        <Group transform={transform} color={color} style="stroke" strokeCap="round">
          <Stroke ink={ink} />
          <Stroke ink={draft} />
        </Group>
      </Canvas>
    </View>
  );
});

const WARM_UP: Ink = {
  points: [
    { x: 40, y: 40 },
    { x: 130, y: 61 },
  ],
  width: 73.7,
};

/** Paints a stroke and wipes it, so that the shaders are compiled while the user aims and not under the finger. */
function ShaderWarmUp(): ReactElement {
  return (
    <Group transform={[{ scale: 0.3 }]}>
      <Points
        mode="points"
        points={dabsOf(WARM_UP)}
        style="stroke"
        strokeCap="round"
        strokeWidth={WARM_UP.width}
      />
      <Rect x={0} y={0} width={200} height={120} blendMode="clear" />
    </Group>
  );
}

function Stroke({ ink }: { ink: SharedValue<Ink> }): ReactElement {
  const dabs = useDerivedValue(() => dabsOf(ink.get()));
  const width = useDerivedValue(() => ink.get().width);
  return <Points mode="points" points={dabs} strokeWidth={width} />;
}

const styles = StyleSheet.create({
  layer: { position: 'absolute', inset: 0, opacity: 0.38, pointerEvents: 'none' },
});
