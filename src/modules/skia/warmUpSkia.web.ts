import type { CanvasKit as CanvasKitApi } from 'canvaskit-wasm';
import { keptUnlessFailed } from '@/core/keptUnlessFailed';
import { loadSkia } from './loadSkia';

// loadSkia defines this global.
declare const CanvasKit: CanvasKitApi;

const SIDE = 128;

/**
 * Loads Skia and paints one stroke on a canvas that nobody sees. The browser compiles Skia's WebAssembly and
 * shaders at their first use and keeps them, which would otherwise freeze the workspace as it opens.
 */
export const warmUpSkia = keptUnlessFailed(async (): Promise<void> => {
  await loadSkia();
  const element = Object.assign(document.createElement('canvas'), { width: SIDE, height: SIDE });
  const surface = CanvasKit.MakeWebGLCanvasSurface(element);
  if (!surface) throw new Error('Skia could not draw on a canvas');

  const paint = new CanvasKit.Paint();
  paint.setAntiAlias(true);
  paint.setStyle(CanvasKit.PaintStyle.Stroke);
  paint.setStrokeCap(CanvasKit.StrokeCap.Round);
  paint.setStrokeWidth(73.7);
  const canvas = surface.getCanvas();
  canvas.clear(CanvasKit.TRANSPARENT);
  canvas.scale(0.3, 0.3);
  canvas.drawPoints(CanvasKit.PointMode.Points, [50, 50, 59, 52, 68, 54], paint);
  surface.flush();

  paint.delete();
  surface.delete();
  // A page may keep only a few WebGL contexts.
  element.getContext('webgl2')?.getExtension('WEBGL_lose_context')?.loseContext();
});
