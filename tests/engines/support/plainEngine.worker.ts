// PP-OCR with none of the browser recogniser's care: one search and one scan of each line, as a vendor's engine does.
// It runs in a thread of its own because onnxruntime-web loads an ES module, which Jest's sandbox refuses.
import { readFileSync } from 'node:fs';
import { createRequire } from 'node:module';
import { parentPort } from 'node:worker_threads';
import { expose } from 'comlink';
import nodeEndpoint from 'comlink/dist/umd/node-adapter';
import { dropRightWhile, dropWhile } from 'es-toolkit/array';
import { endOf, startOf, wholeOf, widen } from '@/core/geometry';
import type { TextLine } from '@/core/page/recognition/contract';
import { alphabetOf } from '@/modules/recognizer/ppocr/decodeFrames';
import { MODEL_FILES } from '@/modules/recognizer/ppocr/files';
import { findCropLines } from '@/modules/recognizer/ppocr/findLines';
import { probabilityOf, textOf } from '@/modules/recognizer/ppocr/guesses';
import { loadModel, type OnnxRuntime } from '@/modules/recognizer/ppocr/model';
import type { Pixels } from '@/modules/recognizer/ppocr/pixels';
import { scanStrip } from '@/modules/recognizer/ppocr/scanStrip';

export interface PlainSymbol {
  text: string;
  probability: number;
  along: number;
}

export interface PlainLine extends TextLine {
  symbols: PlainSymbol[];
}

export type PlainEngine = (image: Pixels) => Promise<PlainLine[]>;

const VENDOR = 'public/vendor/';
const FRAMING = { height: 1.3, columnsPerCharacter: 30 };
/** The engine is not told the size of the print, and takes every image to have this one. */
const ANY_IMAGE = { tilt: 0, textSize: 36 };

const runtime = createRequire(__filename)('onnxruntime-web') as OnnxRuntime;
runtime.env.wasm.numThreads = 1;
const loading = Promise.all([
  loadModel(runtime, VENDOR + MODEL_FILES.detector),
  loadModel(runtime, VENDOR + MODEL_FILES.reader),
]);
const alphabet = alphabetOf(readFileSync(VENDOR + MODEL_FILES.keys, 'utf8'));

const isSpace = ({ text }: PlainSymbol): boolean => text.trim() === '';

async function recognize(image: Pixels): Promise<PlainLine[]> {
  const [detector, model] = await loading;
  const lines: PlainLine[] = [];
  for (const found of await findCropLines(
    detector,
    image,
    { x: 0, y: 0, w: image.width, h: image.height },
    ANY_IMAGE,
  )) {
    const line = { spine: [startOf(found.spine), endOf(found.spine)], size: found.size };
    const guesses = await scanStrip(
      { model, alphabet },
      image,
      line,
      widen(wholeOf(line.spine), 0.2 * line.size),
      FRAMING,
    );
    const symbols = guesses.map((guess) => ({
      text: textOf(guess),
      probability: probabilityOf(guess),
      along: guess.along,
    }));
    const trimmed = dropWhile(dropRightWhile(symbols, isSpace), isSpace);
    if (trimmed.length > 0) lines.push({ ...line, symbols: trimmed });
  }
  return lines;
}

expose(recognize, nodeEndpoint(parentPort!));
