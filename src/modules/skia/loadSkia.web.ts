import initCanvasKit from 'canvaskit-wasm/full';
import { keptUnlessFailed } from '@/core/keptUnlessFailed';

/**
 * Must end before any module that imports Skia runs. It does what Skia's own LoadSkiaWeb does, except that
 * LoadSkiaWeb remembers a failure until the page is reloaded.
 */
export const loadSkia = keptUnlessFailed(async (): Promise<void> => {
  const CanvasKit = await initCanvasKit({ locateFile: (file) => `/vendor/${file}` });
  Object.assign(globalThis, { CanvasKit });
});
