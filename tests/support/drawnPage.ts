// A page whose characters are drawn as crossed strokes, and a stand-in recogniser that knows what they are.
import { boxAround, pathLength, positionOn, spreadAlong, turn } from '@/core/geometry';
import { paintedHighlight } from '@/core/page/highlight/paintedHighlight';
import { isReadable } from '@/core/text/confidence';
import { GAP } from '@/core/text/placeholders';
import { openPageReader } from '@/core/page/scanning/pageReader';
import { settleLineBreaks } from '@/core/language/lineBreaks';
import { realDictionary } from './realDictionary';

const PHOTO = { width: 1200, height: 1200 };
const SIZE = 30;
const BRUSH = 40;
const [PAPER, INK] = [230, 30];

// Places are given in characters, as [column, row]. Rows are 1.6 characters apart.
export const level = ([column, row]) => ({ x: 380 + column * SIZE, y: 500 + row * 1.6 * SIZE });
export const tilted = (degrees) => (place) =>
  turn(level(place), (degrees * Math.PI) / 180, { x: 600, y: 600 });
export const curved = ([column, row]) => level([column, row + 0.012 * (column - 4) ** 2]);

const within = (value, from, to) => value >= from && value < to;
const hatched = (u, v) =>
  Math.max(Math.abs(u), Math.abs(v)) < 0.45 &&
  ((u + (v < 0 ? 0.45 : 0.58)) % 0.27 < 0.08 || (v + 0.45) % 0.4 < 0.1);
const outline = (half) => (u, v) => within(Math.max(Math.abs(u), Math.abs(v)), half - 0.06, half);

/** What is drawn for a sign, as darkness from 0 to 1 about its centre. The engine gives no character for these. */
const UNRECOGNISED = {
  ' ': () => 0,
  '#': hatched,
  '*': (u, v) => 0.45 * Math.exp(-4 * (u * u + v * v)),
  _: (u, v) => Math.abs(u) <= 0.5 && within(v, 0.45, 0.52),
  '~': (u, v) => Math.abs(v) < 0.06 && within((u + 1) % 0.33, 0, 0.1),
  '□': outline(0.42),
  '”': (u, v) => within(v, -0.42, -0.2) && within(Math.abs(u + 0.15), 0.04, 0.13),
  '|': (u, v) => 0.3 * Math.exp(-60 * u * u - 30 * v ** 4),
  '—': (u, v) => Math.abs(u) < 0.42 && Math.abs(v) < 0.05,
};

function darknessOf(text) {
  if (text in UNRECOGNISED) return UNRECOGNISED[text];
  if (/[，。.·’°]/.test(text)) return (u, v) => Math.hypot(u + 0.2, v - 0.25) < 0.1;
  return /\p{Script=Han}/u.test(text) ? hatched : (u, v) => Math.abs(u) < 0.2 && hatched(u, v);
}

/** One line as the search of the page finds it. `isFound: false` leaves it for a closer search. */
export function typeset(text, row, options = {}) {
  return { text, row, column: 0, step: 1, scale: 1, confidence: 0.99, isFound: true, ...options };
}

function draw(data, layout, { text, row, column, step, scale, inSquares }) {
  const fine = 0.5 / SIZE;
  for (const [index, sign] of Array.from(text).entries()) {
    const shapes = [darknessOf(sign), ...(inSquares ? [outline(step / 2 + 0.03)] : [])];
    for (let u = -0.8; u < 0.8; u += fine) {
      for (let v = -0.8; v < 0.8; v += fine) {
        const darkness = Number(shapes[0](u, v) || (shapes[1]?.(u, v) ?? 0));
        if (!darkness) continue;
        const { x, y } = layout([column + index * step + u * scale, row + (v * scale) / 1.6]);
        const at = (y | 0) * PHOTO.width + (x | 0);
        data[at] = Math.min(data[at], PAPER - darkness * (PAPER - INK));
      }
    }
  }
}

/** With `oneBox`, the engine gives one box for a whole line, which is shared out evenly. */
export function drawnPage(lines, { layout = level, oneBox = false } = {}) {
  const image = { ...PHOTO, data: new Uint8Array(PHOTO.width * PHOTO.height).fill(PAPER) };
  lines.forEach((line) => draw(image.data, layout, line));
  const printed = lines.map(({ text, row, column, step, scale, confidence, isFound, foundSize = 1 }) => {
    const size = 0.9 * scale * SIZE;
    const at = (index) => layout([column + index * step, row]);
    const known = Array.from(text, (sign, index) => ({ sign, index })).filter(
      ({ sign }) => !(sign in UNRECOGNISED),
    );
    const [first, last] = [known[0].index, known.at(-1).index];
    const characters = known.map(({ sign, index }, order) => ({
      text: sign,
      box: boxAround(at(oneBox ? first + (order * (last - first)) / (known.length - 1) : index), size, size),
      confidence: Array.isArray(confidence) ? confidence[index] : confidence,
      boxIsEstimated: oneBox,
    }));
    const overhang = (0.5 * scale) / step;
    const spine = [0, 1, 2, 3, 4].map((knot) =>
      at(first - overhang + (knot * (last - first + 2 * overhang)) / 4),
    );
    const [dx, dy] = [spine[4].x - spine[0].x, spine[4].y - spine[0].y];
    // A search cannot tell which way up a line is.
    if (dx + 0.58 * dy < 0) spine.reverse();
    return { line: { spine, size: size * foundSize }, characters, isFound };
  });
  const isOn = ({ spine, size }, { box }) => {
    const { along, aside } = positionOn(spine, { x: box.x + box.w / 2, y: box.y + box.h / 2 });
    return Math.abs(aside) < 0.4 * size && along > 0 && along < pathLength(spine);
  };
  const recognizer = {
    concurrency: 1,
    // It is its own open photo, so that a test can replace or watch any call.
    open() {
      return this;
    },
    close: jest.fn(),
    prepare: jest.fn(async () => ({
      image,
      lines: printed.filter(({ isFound }) => isFound).map(({ line }) => line),
    })),
    findLines: jest.fn(async () => printed.map(({ line }) => line)),
    recognize: jest.fn(async (_cropBox, line) =>
      printed.flatMap(({ characters }) => characters).filter((character) => isOn(line, character)),
    ),
  };
  /** The highlight that a finger leaves by going through some places. */
  const strokeThrough = (...corners) => {
    const points = corners.slice(1).flatMap((to, leg) =>
      spreadAlong(
        [corners[leg], to].map(([x, y]) => ({ x, y })),
        20,
      ).map(({ x, y }) => layout([x, y])),
    );
    return paintedHighlight(points, BRUSH, PHOTO);
  };
  const read = (...corners) =>
    openPageReader({ ...recognizer, concurrency: 0 }, 'page').read(strokeThrough(...corners));
  return {
    image,
    recognizer,
    strokeThrough,
    read,
    show: async (...corners) => spell(settleLineBreaks(await read(...corners), realDictionary())),
  };
}

/** What is highlighted is in brackets and what a word may wrap into in braces. A gap is |, a blank _ and "can't read" ?. */
export function spell(line) {
  return line
    .map((character) => {
      const { text, highlighted, wrapped } = character;
      if (text === GAP) return '|';
      const sign = isReadable(character) ? text.replace('＿', '_') : '?';
      return highlighted ? `[${sign}]` : wrapped ? `{${sign}}` : sign;
    })
    .join('')
    .replace(/\]\[|\}\{/g, '')
    .replace(/^\{.*?\}\||\|\{.*?\}$/g, '')
    .replace(/_+/g, '_');
}
