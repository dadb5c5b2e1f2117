import type { ImageRef } from 'expo-image-manipulator';
import type { Size } from '@/core/geometry';
import {
  READABLE_CONFIDENCE,
  type GreyImage,
  type OpenPhoto,
  type Recognizer,
  type TextLine,
} from '@/core/page/recognition/contract';
import { keptUnlessFailed } from '@/core/keptUnlessFailed';
import { agreedCharacters, type ScannedText } from './agreement';
import { cutCrop } from './cutCrop';
import { hanziReader } from './hanziReader';
import { openBitmap } from './openBitmap';
import { frameOf, planLineCrops, planSearch, planWholePhoto, type CropPlan } from './planCrop';
import { replyLines, type ScannedLine } from './replyLines';
import { scanOnLine } from './scanOnLine';

function engine(): NonNullable<typeof hanziReader> {
  if (!hanziReader) throw new Error('This build has no text recogniser');
  return hanziReader;
}

async function scanCrop(photo: ImageRef, plan: CropPlan): Promise<ScannedLine[]> {
  const crop = await cutCrop(photo, plan);
  try {
    return replyLines(await engine().read(crop), frameOf(plan, crop));
  } finally {
    crop.release();
  }
}

async function greyImageOf(photo: ImageRef): Promise<GreyImage> {
  return { width: photo.width, height: photo.height, data: await engine().greyPixels(photo) };
}

const withoutText = ({ spine, size }: ScannedLine): TextLine => ({ spine, size });
const withoutPunctuation = (scan: ScannedText): ScannedText =>
  scan.filter(({ text }) => /[\p{L}\p{N}]/u.test(text));
const spelled = (scan: ScannedText): string =>
  withoutPunctuation(scan)
    .map(({ text }) => text)
    .join('');

function open(imageUri: string): OpenPhoto {
  const bitmap = openBitmap(imageUri);
  const scan = (planFor: (photo: Size) => CropPlan): Promise<ScannedLine[]> =>
    bitmap.run((photo) => scanCrop(photo, planFor(photo)));
  /** The scan of the whole page also serves as the first scan of each of its lines. */
  const scannedPage = keptUnlessFailed(() => scan(planWholePhoto));

  return {
    async prepare() {
      const [lines, image] = await Promise.all([scannedPage(), bitmap.run(greyImageOf)]);
      return { lines: lines.map(withoutText), image };
    },

    async findLines(cropBox, closeUp) {
      return (await scan((photo) => planSearch(cropBox, photo, closeUp))).map(withoutText);
    },

    async recognize(_cropBox, line) {
      const scanClosely = async (which: 'second' | 'third'): Promise<ScannedText> =>
        scanOnLine(await scan((photo) => planLineCrops(line, photo)[which]), line);
      const first = scanOnLine(await scannedPage(), line);
      const second = await scanClosely('second');
      const agreed = agreedCharacters([first, second]);
      const isSettled =
        agreed.length > 0 &&
        spelled(first) === spelled(second) &&
        withoutPunctuation(agreed).every(({ confidence }) => confidence >= READABLE_CONFIDENCE);
      return isSettled ? agreed : agreedCharacters([first, second, await scanClosely('third')]);
    },

    close: bitmap.close,
  };
}

export const phoneRecognizer: Recognizer = {
  isAvailable: hanziReader !== null,
  // Vision's queue takes one image at a time, and a second would only delay the line that a stroke waits for.
  concurrency: 1,
  // A phone loads nothing this early: the camera needs the memory, and Android ends the app behind it to get it.
  warmUp() {},
  open,
};
