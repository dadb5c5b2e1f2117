import {
  READABLE_CONFIDENCE,
  type OpenPhoto,
  type Recognizer,
  type TextLine,
} from '@/core/page/recognition/contract';
import { onceSuccessful } from '../../onceSuccessful';
import { agreedCharacters, type Scan } from './agreement';
import { greyPixels } from './greyPixels';
import { hanziReader } from './hanziReader';
import { openCrops } from './openCrops';
import { planCrop, planLineCrop, planWholePhoto, type Framing } from './planCrop';
import { type ScannedLine } from './replyLines';
import { scanOnLine } from './scanOnLine';

/** A misreading seldom survives a change of scale and margin, so each scan of a line has its own. */
const SECOND_SCAN: Framing = { printSize: 44, margin: 0.5 };
const THIRD_SCAN: Framing = { printSize: 30, margin: 0.9 };

const withoutText = ({ spine, size }: ScannedLine): TextLine => ({ spine, size });
const withoutPunctuation = (scan: Scan): Scan => scan.filter(({ text }) => /[\p{L}\p{N}]/u.test(text));
const spelled = (scan: Scan): string =>
  withoutPunctuation(scan)
    .map(({ text }) => text)
    .join('');

function open(imageUri: string): OpenPhoto {
  const { scanCrop, close } = openCrops(imageUri);
  /** The scan of the whole page also serves as the first scan of each of its lines. */
  const scannedPage = onceSuccessful(() => scanCrop(planWholePhoto));

  return {
    async prepare() {
      const [lines, image] = await Promise.all([scannedPage(), greyPixels(imageUri)]);
      return { lines: lines.map(withoutText), image };
    },

    async findLines(cropBox, closeUp) {
      return (await scanCrop((photo) => planCrop(cropBox, photo, closeUp))).map(withoutText);
    },

    async recognize(_cropBox, line) {
      const scan = async (framing: Framing): Promise<Scan> =>
        scanOnLine(await scanCrop((photo) => planLineCrop(line, photo, framing)), line);
      const first = scanOnLine(await scannedPage(), line);
      const second = await scan(SECOND_SCAN);
      const agreed = agreedCharacters([first, second]);
      const isSettled =
        agreed.length > 0 &&
        spelled(first) === spelled(second) &&
        withoutPunctuation(agreed).every(({ confidence }) => confidence >= READABLE_CONFIDENCE);
      return isSettled ? agreed : agreedCharacters([first, second, await scan(THIRD_SCAN)]);
    },

    close,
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
