import { expose, transfer } from 'comlink';
import type { Box } from '@/core/geometry';
import type { CloseUp, PreparedPage, RecognizedCharacter, TextLine } from '@/core/page/recognition/contract';
import { keepLatest } from '../keepLatest';
import { alphabetOf } from './decodeFrames';
import { MODEL_FILES, RUNTIME_FILES } from './files';
import { findCropLines, findPageLines } from './findLines';
import { loadModel, warmedUp, type Model, type OnnxRuntime } from './model';
import { brightnessOf, type Pixels } from './pixels';
import { recognizeLine } from './recognizeLine';
import { STRIP_HEIGHT, type Reader } from './scanStrip';

// Metro cannot bundle onnxruntime-web, so its own script is loaded as it ships.
declare const ort: OnnxRuntime;
declare function importScripts(address: string): void;

const VENDOR = `${self.location.origin}/vendor/`;

importScripts(VENDOR + RUNTIME_FILES.script);
ort.env.wasm.wasmPaths = VENDOR;
ort.env.wasm.numThreads = 1;

const detectorFrom = keepLatest(async (file): Promise<Model> =>
  warmedUp(await loadModel(ort, VENDOR + file), { width: 128, height: 64 }),
);

const readerFrom = keepLatest(async (file): Promise<Reader> => {
  const keys = await fetch(VENDOR + MODEL_FILES.keys);
  if (!keys.ok) throw new Error(`Could not load ${keys.url}`);
  return {
    alphabet: alphabetOf(await keys.text()),
    model: await warmedUp(await loadModel(ort, VENDOR + file), { width: 128, height: STRIP_HEIGHT }),
  };
});

const pixelsOf = keepLatest(async (imageUri): Promise<Pixels> => {
  const bitmap = await createImageBitmap(await (await fetch(imageUri)).blob());
  const { width, height } = bitmap;
  const context = new OffscreenCanvas(width, height).getContext('2d', { willReadFrequently: true })!;
  context.drawImage(bitmap, 0, 0);
  bitmap.close();
  const pixels = context.getImageData(0, 0, width, height);
  // An idle worker collects no garbage, so the canvas is emptied by hand.
  context.canvas.width = 0;
  return pixels;
});

const jobs = {
  async loadDetector(): Promise<void> {
    await detectorFrom(MODEL_FILES.detector);
  },
  async loadReader(): Promise<void> {
    await readerFrom(MODEL_FILES.reader);
  },
  async openPhoto(imageUri: string): Promise<void> {
    await pixelsOf(imageUri);
  },
  async prepare(imageUri: string): Promise<PreparedPage> {
    const [detector, photo] = await Promise.all([detectorFrom(MODEL_FILES.detector), pixelsOf(imageUri)]);
    const image = brightnessOf(photo);
    return transfer({ lines: await findPageLines(detector, photo), image }, [image.data.buffer]);
  },
  async findLines(imageUri: string, cropBox: Box, closeUp: CloseUp): Promise<TextLine[]> {
    return findCropLines(
      await detectorFrom(MODEL_FILES.detector),
      await pixelsOf(imageUri),
      cropBox,
      closeUp,
    );
  },
  async recognize(imageUri: string, line: TextLine): Promise<RecognizedCharacter[]> {
    return recognizeLine(await readerFrom(MODEL_FILES.reader), await pixelsOf(imageUri), line);
  },
};

export type PpocrJobs = typeof jobs;

expose(jobs);
