import { wrap } from 'comlink';
import type { Size } from '@/core/geometry';
import type { UprightJob } from './browser/upright.worker';
import { PhotoError, refuseAsUnreadable, type PickedPhoto, type UprightPhoto } from './contract';
import { checkByteCount, checkPixelCount } from './photoSizes';

/** A worker does the work: on the page's own thread, resizing and encoding would each freeze the screen. */
export async function makeUpright({ uri, byteCount }: PickedPhoto): Promise<UprightPhoto> {
  checkByteCount(byteCount);
  const worker = new Worker(new URL('./browser/upright.worker', window.location.href));
  const workerFailed = new Promise<never>((_, reject) => {
    worker.onerror = ({ message }) =>
      reject(new PhotoError('notOpened', message ?? 'The worker did not load'));
  });
  const convert = async (): Promise<UprightPhoto> => {
    checkPixelCount(await sizeOf(uri));
    return wrap<UprightJob>(worker)(uri).catch(refuseAsUnreadable);
  };
  // Ending the worker gives back its pixels at once.
  return Promise.race([convert(), workerFailed]).finally(() => worker.terminate());
}

/** An image that is never shown is measured without being decoded. */
function sizeOf(uri: string): Promise<Size> {
  return new Promise((resolve, reject) => {
    const image = new Image();
    image.onload = () => resolve({ width: image.naturalWidth, height: image.naturalHeight });
    image.onerror = () => reject(new PhotoError('unreadable', 'The browser does not know this format'));
    image.src = uri;
  });
}
