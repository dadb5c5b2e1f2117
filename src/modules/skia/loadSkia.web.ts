import initCanvasKit from 'canvaskit-wasm/full';
import { onceSuccessful } from '../onceSuccessful';

/**
 * Must end before any module that imports Skia runs. It does what Skia's own LoadSkiaWeb does, except that
 * LoadSkiaWeb remembers a failure until the page is reloaded.
 */
export const loadSkia = onceSuccessful(async (): Promise<void> => {
  const CanvasKit = await initCanvasKit({ locateFile: (file) => `/vendor/${file}` });
  Object.assign(globalThis, { CanvasKit });
});
