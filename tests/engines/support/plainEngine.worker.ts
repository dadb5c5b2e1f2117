// PP-OCR with none of the browser recogniser's care: one search and one scan of each line, as a vendor's engine does.
// It runs in a thread of its own because onnxruntime-web loads an ES module, which Jest's sandbox refuses.
import { readFileSync } from 'node:fs';
import { createRequire } from 'node:module';
import { parentPort } from 'node:worker_threads';
import { expose } from 'comlink';
import nodeEndpoint from 'comlink/dist/umd/node-adapter';
import { dropRightWhile, dropWhile } from 'es-toolkit/array';
import sharp from 'sharp';
import { endOf, startOf, wholeOf, widen } from '@/core/geometry';
import { alphabetOf } from '@/modules/recognizer/ppocr/decodeFrames';
import { MODEL_FILES } from '@/modules/recognizer/ppocr/files';
import { findCropLines } from '@/modules/recognizer/ppocr/findLines';
import { probabilityOf, textOf } from '@/modules/recognizer/ppocr/guesses';
import { loadModel } from '@/modules/recognizer/ppocr/model';
import { scanStrip } from '@/modules/recognizer/ppocr/scanStrip';

const VENDOR = 'public/vendor/';
const FRAMING = { height: 1.3, columnsPerCharacter: 30 };
/** The engine is not told the size of the print, and takes every image to have this one. */
const ANY_IMAGE = { tilt: 0, textSize: 36 };

const runtime = createRequire(__filename)('onnxruntime-web');
runtime.env.wasm.numThreads = 1;
const loading = Promise.all(
  [MODEL_FILES.detector, MODEL_FILES.reader].map((file) => loadModel(runtime, VENDOR + file)),
);
const alphabet = alphabetOf(readFileSync(VENDOR + MODEL_FILES.keys, 'utf8'));

const isSpace = ({ text }) => text.trim() === '';

async function recognize(file) {
  const [detector, model] = await loading;
  const { data, info } = await sharp(file).ensureAlpha().raw().toBuffer({ resolveWithObject: true });
  const image = { data, width: info.width, height: info.height };
  const lines = [];
  for (const found of await findCropLines(
    detector,
    image,
    { x: 0, y: 0, w: info.width, h: info.height },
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
  return { width: info.width, height: info.height, lines };
}

expose(recognize, nodeEndpoint(parentPort));
