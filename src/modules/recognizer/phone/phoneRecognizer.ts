import { File } from 'expo-file-system';
import type { Size } from '@/core/geometry';
import { READABLE_CONFIDENCE, type Recognizer, type TextLine } from '@/core/page/recognition/contract';
import { keepLatest } from '../keepLatest';
import { agreedCharacters, type Scan } from './agreement';
import { greyPixels } from './greyPixels';
import { hanziReader } from './hanziReader';
import { frameOf, planCrop, planLineCrop, planWholePhoto, type CropPlan, type Framing } from './planCrop';
import { replyLines, type ScannedLine } from './replyLines';
import { decodePhoto, saveCrop } from './saveCrop';
import { scanOnLine } from './scanOnLine';

/** A misreading seldom survives a change of scale and margin, so each scan of a line has its own. */
const SECOND_SCAN: Framing = { printSize: 44, margin: 0.5 };
const THIRD_SCAN: Framing = { printSize: 30, margin: 0.9 };

const decodedPhoto = keepLatest(decodePhoto);

/** The scan of the whole page also serves as the first scan of each of its lines. */
const scannedPage = keepLatest((imageUri) => scanCrop(imageUri, planWholePhoto));

async function scanCrop(imageUri: string, planFor: (photo: Size) => CropPlan): Promise<ScannedLine[]> {
  if (!hanziReader) throw new Error('This build has no text recogniser');
  const photo = await decodedPhoto(imageUri);
  const plan = planFor(photo);
  const crop = await saveCrop(photo, plan);
  try {
    return replyLines(await hanziReader.read(crop.uri), frameOf(plan, crop));
  } finally {
    new File(crop.uri).delete();
  }
}

const withoutText = ({ spine, size }: ScannedLine): TextLine => ({ spine, size });
const withoutPunctuation = (scan: Scan): Scan => scan.filter(({ text }) => /[\p{L}\p{N}]/u.test(text));
const spelled = (scan: Scan): string =>
  withoutPunctuation(scan)
    .map(({ text }) => text)
    .join('');

export const phoneRecognizer: Recognizer = {
  isAvailable: hanziReader !== null,
  // Vision's queue takes one image at a time, and a second would only delay the line that a stroke waits for.
  concurrency: 1,

  // A phone loads nothing this early: the camera needs the memory, and Android ends the app behind it to get it.
  warmUp() {},

  async prepare(imageUri) {
    const [lines, image] = await Promise.all([scannedPage(imageUri), greyPixels(imageUri)]);
    return { lines: lines.map(withoutText), image };
  },

  async findLines(imageUri, cropBox, closeUp) {
    return (await scanCrop(imageUri, (photo) => planCrop(cropBox, photo, closeUp))).map(withoutText);
  },

  async recognize(imageUri, _cropBox, line) {
    const scan = async (framing: Framing): Promise<Scan> =>
      scanOnLine(await scanCrop(imageUri, (photo) => planLineCrop(line, photo, framing)), line);
    const first = scanOnLine(await scannedPage(imageUri), line);
    const second = await scan(SECOND_SCAN);
    const agreed = agreedCharacters([first, second]);
    const isSettled =
      agreed.length > 0 &&
      spelled(first) === spelled(second) &&
      withoutPunctuation(agreed).every(({ confidence }) => confidence >= READABLE_CONFIDENCE);
    return isSettled ? agreed : agreedCharacters([first, second, await scan(THIRD_SCAN)]);
  },
};
