// Stand-ins for Vision and ML Kit. PP-OCR reads the real pixels, and its answer is cut down to each vendor's shape.
import { createHash } from 'node:crypto';
import { Worker } from 'node:worker_threads';
import { wrap } from 'comlink';
import nodeEndpoint from 'comlink/dist/umd/node-adapter';
import { identity, memoize, once } from 'es-toolkit/function';
import { meanBy } from 'es-toolkit/math';
import { between, boxAround, courseOf, endOf, pathLength, startOf } from '@/core/geometry';
import type { Reply } from '@/modules/recognizer/phone/hanziReader';
import type { Pixels } from '@/modules/recognizer/ppocr/pixels';
import { mlKitReply, visionReply, type LineInImage } from '../../support/hanziReaderReplies';
import type { PlainEngine, PlainLine, PlainSymbol } from './plainEngine.worker';

/** Changes the symbols of a line before they are scored. */
type Fault = (symbols: PlainSymbol[]) => PlainSymbol[];

const source = `require('tsx/cjs'); require(${JSON.stringify(require.resolve('./plainEngine.worker'))})`;
let worker: Worker | undefined;
const plainEngine = once(() =>
  wrap<PlainEngine>(nodeEndpoint((worker = new Worker(source, { eval: true })))),
);

export async function stopEngines(): Promise<void> {
  await worker?.terminate();
}

/** Both vendors are shown the same pages, which are then recognised only once. */
const recognize = memoize((image: Pixels) => plainEngine()(image), {
  getCacheKey: ({ data }) => createHash('sha1').update(data).digest('hex'),
});

/** Both vendors' boxes stand clear of the ink. */
const BOX_HEIGHT = 1.15;

function inImage({ spine, size, symbols }: PlainLine): LineInImage {
  return {
    text: symbols.map(({ text }) => text).join(''),
    box: boxAround(between(startOf(spine), endOf(spine), 0.5), pathLength(spine), BOX_HEIGHT * size),
    tilt: courseOf(spine),
  };
}

/** Most correct lines get 0.5, as public logs of Vision show. */
function visionScore({ symbols }: PlainLine): number {
  const probability = meanBy(symbols, (symbol) => symbol.probability);
  return probability > 0.997 ? 1 : probability > 0.85 ? 0.5 : 0.3;
}

/** A symbol that PP-OCR is sure of gets from 0.5 to 0.85, depending on the character. */
function mlKitScore({ text, probability }: PlainSymbol): number {
  return probability ** 2 * (0.5 + (0.35 * (text.codePointAt(0)! % 8)) / 7);
}

/** Correct lines get from 0.62 to 0.71 in a public report, and a garbled one 0.5. */
function mlKitLineScore({ symbols }: PlainLine): number {
  return 0.68 * meanBy(symbols, ({ probability }) => probability);
}

async function linesWith(fault: Fault, image: Pixels): Promise<PlainLine[]> {
  const changed = (await recognize(image)).map((line) => ({ ...line, symbols: fault(line.symbols) }));
  return changed.filter(({ symbols }) => symbols.length > 0);
}

export async function vision(image: Pixels, fault: Fault = identity): Promise<Reply> {
  const lines = await linesWith(fault, image);
  return visionReply(
    lines.map((line) => ({ ...inImage(line), confidence: visionScore(line) })),
    image,
  );
}

export async function mlKit(image: Pixels, fault: Fault = identity): Promise<Reply> {
  const lines = await linesWith(fault, image);
  if (Math.min(image.width, image.height) < 32)
    throw new Error('InputImage width and height should be at least 32!');
  return mlKitReply(
    lines.map((line) => {
      const placed = inImage(line);
      const { x, y, h } = placed.box;
      const symbols = line.symbols.map((symbol) => ({
        box: boxAround({ x: x + symbol.along, y: y + h / 2 }, line.size, h),
        confidence: mlKitScore(symbol),
      }));
      return { ...placed, symbols, confidence: mlKitLineScore(line) };
    }),
  );
}
