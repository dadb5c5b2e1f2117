import { expose, transfer } from 'comlink';
import { memoize, once } from 'es-toolkit/function';
import type { Box } from '@/core/geometry';
import type { CloseUp, PreparedPage, RecognizedCharacter, TextLine } from '@/core/page/recognition/contract';
import { alphabetOf } from './decodeFrames';
import { MODEL_FILES, RUNTIME_FILES } from './files';
import { findCropLines, findPageLines } from './findLines';
import { loadModel, warmedUp, type Model, type OnnxRuntime } from './model';
import { brightnessOf, type Pixels } from './pixels';
import { recognizeLine } from './recognizeLine';
import { STRIP_HEIGHT, type StripReader } from './scanStrip';

/** Every job carries the file, since its address dies with the page, and a new worker has seen nothing. */
export interface PhotoFile {
  uri: string;
  blob: Blob;
}

// Metro cannot bundle onnxruntime-web, so its own script is loaded as it ships.
declare const ort: OnnxRuntime;
declare function importScripts(address: string): void;

const VENDOR = `${self.location.origin}/vendor/`;

importScripts(VENDOR + RUNTIME_FILES.script);
ort.env.wasm.wasmPaths = VENDOR;
ort.env.wasm.numThreads = 1;

// Nothing here need forget a failure, since a worker whose job fails is replaced.
const detector = once(async (): Promise<Model> =>
  warmedUp(await loadModel(ort, VENDOR + MODEL_FILES.detector), { width: 128, height: 64 }),
);

const reader = once(async (): Promise<StripReader> => {
  const keys = await fetch(VENDOR + MODEL_FILES.keys);
  if (!keys.ok) throw new Error(`Could not load ${keys.url}`);
  return {
    alphabet: alphabetOf(await keys.text()),
    model: await warmedUp(await loadModel(ort, VENDOR + MODEL_FILES.reader), {
      width: 128,
      height: STRIP_HEIGHT,
    }),
  };
});

async function decode({ blob }: PhotoFile): Promise<Pixels> {
  const bitmap = await createImageBitmap(blob);
  const { width, height } = bitmap;
  const context = new OffscreenCanvas(width, height).getContext('2d', { willReadFrequently: true })!;
  context.drawImage(bitmap, 0, 0);
  bitmap.close();
  const pixels = context.getImageData(0, 0, width, height);
  // An idle worker collects no garbage, so the canvas is emptied by hand.
  context.canvas.width = 0;
  return pixels;
}

const pixelsOf = memoize(decode, { getCacheKey: ({ uri }) => uri });

const jobs = {
  async loadDetector(): Promise<void> {
    await detector();
  },
  async loadReader(): Promise<void> {
    await reader();
  },
  async getReadyToRecognize(photo: PhotoFile): Promise<void> {
    await reader();
    await pixelsOf(photo);
  },
  closePhoto(uri: string): void {
    pixelsOf.cache.delete(uri);
  },
  async prepare(photo: PhotoFile): Promise<PreparedPage> {
    const [model, pixels] = await Promise.all([detector(), pixelsOf(photo)]);
    const image = brightnessOf(pixels);
    return transfer({ lines: await findPageLines(model, pixels), image }, [image.data.buffer]);
  },
  async findLines(photo: PhotoFile, cropBox: Box, closeUp: CloseUp): Promise<TextLine[]> {
    return findCropLines(await detector(), await pixelsOf(photo), cropBox, closeUp);
  },
  async recognize(photo: PhotoFile, line: TextLine): Promise<RecognizedCharacter[]> {
    return recognizeLine(await reader(), await pixelsOf(photo), line);
  },
};

export type PpocrJobs = typeof jobs;

expose(jobs);
