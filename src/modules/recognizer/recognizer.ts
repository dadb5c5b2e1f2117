import { File } from 'expo-file-system';
import type { Recognizer } from '@/core/highlight/contract';
import { keepLatest } from './keepLatest';
import { hanziReader } from './phone/hanziReader';
import { frameOf, planCrop } from './phone/planCrop';
import { replyLines } from './phone/replyLines';
import { decodePhoto, saveCrop } from './phone/saveCrop';

const decodedPhoto = keepLatest(decodePhoto);

export const recognizerAvailable: boolean = hanziReader !== null;

/** A phone loads nothing this early: the camera needs the memory, and Android ends the app behind it to get it. */
export function warmRecognizer(): void {}

export const recognizer: Recognizer = {
  prepare(imageUri) {
    void decodedPhoto(imageUri);
  },

  async recognize(imageUri, cropBox, _aim, closeUp) {
    if (!hanziReader) throw new Error('This build has no text recogniser');
    const photo = await decodedPhoto(imageUri);
    const plan = planCrop(cropBox, photo, closeUp ?? { tilt: 0, textSize: 32 });
    const crop = await saveCrop(photo, plan);
    try {
      const lines = replyLines(await hanziReader.read(crop.uri), frameOf(plan, crop));
      return lines.flatMap(({ characters }, line) => characters.map((character) => ({ ...character, line })));
    } finally {
      new File(crop.uri).delete();
    }
  },
};
