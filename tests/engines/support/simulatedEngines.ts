// Stand-ins for Vision and ML Kit. PP-OCR reads the real pixels, and its answer is cut down to each vendor's shape.
import { createHash } from 'node:crypto';
import { Worker } from 'node:worker_threads';
import { wrap } from 'comlink';
import nodeEndpoint from 'comlink/dist/umd/node-adapter';
import { identity, memoize } from 'es-toolkit/function';
import { meanBy } from 'es-toolkit/math';
import { between, boxAround, courseOf, pathLength } from '@/core/geometry';
import { mlKitReply, visionReply } from '../../support/hanziReaderReplies';

const worker = new Worker(
  `require('tsx/cjs'); require(${JSON.stringify(require.resolve('./plainEngine.worker'))})`,
  {
    eval: true,
  },
);
const plainEngine = wrap(nodeEndpoint(worker));
afterAll(() => worker.terminate());

/** Both vendors are shown the same pages, which are then recognised only once. */
const recognize = memoize((file) => plainEngine(file), {
  getCacheKey: (file) => createHash('sha1').update(file).digest('hex'),
});

/** Both vendors' boxes stand clear of the ink. */
const BOX_HEIGHT = 1.15;

function inImage({ spine, size, symbols }) {
  return {
    text: symbols.map(({ text }) => text).join(''),
    box: boxAround(between(spine[0], spine[1], 0.5), pathLength(spine), BOX_HEIGHT * size),
    tilt: courseOf(spine),
  };
}

/** Most correct lines get 0.5, as public logs of Vision show. */
function visionScore({ symbols }) {
  const probability = meanBy(symbols, (symbol) => symbol.probability);
  return probability > 0.997 ? 1 : probability > 0.85 ? 0.5 : 0.3;
}

/** A symbol that PP-OCR is sure of gets from 0.5 to 0.85, depending on the character. */
function mlKitScore({ text, probability }) {
  return probability ** 2 * (0.5 + (0.35 * (text.codePointAt(0) % 8)) / 7);
}

/** `fault` may change the symbols of each line before they are scored. */
async function recognizeWith(fault, file) {
  const { lines, ...image } = await recognize(file);
  const changed = lines.map((line) => ({ ...line, symbols: fault(line.symbols) }));
  return { ...image, lines: changed.filter(({ symbols }) => symbols.length > 0) };
}

export async function vision(file, fault = identity) {
  const { lines, ...image } = await recognizeWith(fault, file);
  return visionReply(
    lines.map((line) => ({ ...inImage(line), confidence: visionScore(line) })),
    image,
  );
}

export async function mlKit(file, fault = identity) {
  const { lines, width, height } = await recognizeWith(fault, file);
  if (Math.min(width, height) < 32) throw new Error('InputImage width and height should be at least 32!');
  return mlKitReply(
    lines.map((line) => {
      const placed = inImage(line);
      const { x, y, h } = placed.box;
      const symbols = line.symbols.map((symbol) => ({
        box: boxAround({ x: x + symbol.along, y: y + h / 2 }, line.size, h),
        confidence: mlKitScore(symbol),
      }));
      return { ...placed, symbols, confidence: meanBy(symbols, ({ confidence }) => confidence) };
    }),
  );
}
