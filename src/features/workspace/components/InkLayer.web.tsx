import { useEffect, useState, type ReactElement } from 'react';
import { showToast } from '@/design/components/Toast';
import { strings } from '@/i18n/en';
import { logFailure } from '@/modules/logFailure';
import { loadSkia } from '@/modules/skia/loadSkia';
import type { InkLayerProps } from './SkiaInk';

/** Skia keeps every canvas for ever, and through its parent it would keep the closed workspace and its photo. */
function detachCanvasAtUnmount(holder: HTMLDivElement): () => void {
  return () => holder.querySelector('canvas')?.remove();
}

/** If Skia fails to load, lines are still read, and the next page that opens tries again. */
export function InkLayer(props: InkLayerProps): ReactElement {
  const [loaded, setLoaded] = useState<typeof import('./SkiaInk')>();

  useEffect(() => {
    loadSkia()
      .then(() => import('./SkiaInk'))
      .then(setLoaded, (error: unknown) => {
        logFailure('Loading Skia')(error);
        showToast(strings.common.noInk);
      });
  }, []);

  return <div ref={detachCanvasAtUnmount}>{loaded && <loaded.SkiaInk {...props} />}</div>;
}
