import { limitAsync } from 'es-toolkit/promise';
import { File } from 'expo-file-system';
import type { ImageRef } from 'expo-image-manipulator';
import type { Size } from '@/core/geometry';
import { onceSuccessful } from '../../onceSuccessful';
import { hanziReader } from './hanziReader';
import { frameOf, type CropPlan } from './planCrop';
import { replyLines, type ScannedLine } from './replyLines';
import { decodePhoto, saveCrop } from './saveCrop';

export interface Crops {
  scanCrop(planFor: (photo: Size) => CropPlan): Promise<ScannedLine[]>;
  close(): void;
}

/** One crop is cut while the engine reads another. */
const CROPS_AT_ONCE = 2;

/** Shows crops of a photo to the engine. They wait here, since nothing can be taken back from a native queue. */
export function openCrops(imageUri: string): Crops {
  let bitmap: ImageRef | undefined;
  let running = 0;
  let isClosed = false;
  const decoded = onceSuccessful(async () => (bitmap = await decodePhoto(imageUri)));

  async function scanNow(planFor: (photo: Size) => CropPlan): Promise<ScannedLine[]> {
    if (!hanziReader) throw new Error('This build has no text recogniser');
    const photo = await decoded();
    const plan = planFor(photo);
    const crop = await saveCrop(photo, plan);
    try {
      return replyLines(await hanziReader.read(crop.uri), frameOf(plan, crop));
    } finally {
      new File(crop.uri).delete();
    }
  }

  function releaseOnceUnused(): void {
    if (isClosed && running === 0) bitmap?.release();
  }

  return {
    scanCrop: limitAsync(async (planFor) => {
      if (isClosed) throw new Error('The photo has been closed');
      running++;
      try {
        return await scanNow(planFor);
      } finally {
        running--;
        releaseOnceUnused();
      }
    }, CROPS_AT_ONCE),
    close() {
      isClosed = true;
      releaseOnceUnused();
    },
  };
}
