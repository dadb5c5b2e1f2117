import { limitAsync } from 'es-toolkit/promise';
import { ImageManipulator, type ImageRef } from 'expo-image-manipulator';
import { keptUnlessFailed } from '@/core/keptUnlessFailed';
import { render } from '../../photos/manipulator';

export interface OpenBitmap {
  run<Result>(job: (bitmap: ImageRef) => Promise<Result>): Promise<Result>;
  /** Jobs that have not begun reject, and the bitmap is released when the others have ended. */
  close(): void;
}

/** One crop is cut while the engine reads another. */
const JOBS_AT_ONCE = 2;

/** Decodes a photo once, for jobs on its pixels. They wait here, since a native queue gives nothing back. */
export function openBitmap(imageUri: string): OpenBitmap {
  let bitmap: ImageRef | undefined;
  let running = 0;
  let isClosed = false;
  const decode = keptUnlessFailed(async () => (bitmap = await render(ImageManipulator.manipulate(imageUri))));

  function checkOpen(): void {
    if (isClosed) throw new Error('The photo has been closed');
  }

  function releaseOnceUnused(): void {
    if (isClosed && running === 0) bitmap?.release();
  }

  async function runNow<Result>(job: (bitmap: ImageRef) => Promise<Result>): Promise<Result> {
    checkOpen();
    running++;
    try {
      const decoded = await decode();
      checkOpen();
      return await job(decoded);
    } finally {
      running--;
      releaseOnceUnused();
    }
  }

  return {
    run: limitAsync(runNow, JOBS_AT_ONCE),
    close() {
      isClosed = true;
      releaseOnceUnused();
    },
  };
}
