import * as fc from 'fast-check';
import { paintedHighlight } from './paintedHighlight';
import { boxAround, centreOf, turn } from '../geometry';
import { readHighlight } from './readHighlight';

const PHOTO = { uri: 'page', width: 3000, height: 3000 };
const SIZE = 40;
const BRUSH = 50;
const LINES = ['星期六我和爸爸一起去了银', '行然后又到公园里散步聊天', '回家的时候太阳已经下山了'];

// Places are given in characters: [column, row], with rows 1.5 characters apart.
const level = ([column, row]) => ({ x: 1200 + column * SIZE, y: 1400 + row * 1.5 * SIZE });
const tilted = (degrees) => (place) => turn(level(place), (degrees * Math.PI) / 180, { x: 1500, y: 1500 });
const curved = ([column, row]) => level([column, row + 0.02 * (column - 4) ** 2]);

let lineCount = 0;

function typeset(text, row, { column = 0, step = 1, size = SIZE, confidence = 0.99, layout = level } = {}) {
  const line = lineCount++;
  return Array.from(text, (character, index) => ({
    text: character,
    box: boxAround(layout([column + index * step, row]), size, size),
    confidence: Array.isArray(confidence) ? confidence[index] : confidence,
    line,
  }));
}

const page = (layout = level) => LINES.flatMap((text, row) => typeset(text, row, { layout }));

function path(corners, layout = level) {
  return corners.slice(1).flatMap(([column, row], leg) =>
    Array.from({ length: 21 }, (_, step) => {
      const [fromColumn, fromRow] = corners[leg];
      return layout([
        fromColumn + ((column - fromColumn) * step) / 20,
        fromRow + ((row - fromRow) * step) / 20,
      ]);
    }),
  );
}

/** Gives each reply in turn, and the last one from then on. */
function recognizerOf(...replies) {
  return { recognize: jest.fn(async () => (replies.length > 1 ? replies.shift() : replies[0])) };
}

const read = (recognizer, points) => readHighlight(recognizer, PHOTO, paintedHighlight(points, BRUSH, PHOTO));

/** The line, with the highlight in brackets and a break as a bar. */
async function marked(characters, points) {
  const line = await read(recognizerOf(characters), points);
  return line
    .map(({ text, highlighted }) => (highlighted ? `[${text}]` : text))
    .join('')
    .replaceAll('][', '')
    .replaceAll('\u200B', '|');
}

describe('one line', () => {
  test.each([
    ['level', level],
    ['curved', curved],
    ['tilted up', tilted(-35)],
    ['tilted down', tilted(20)],
    ['vertical', tilted(90)],
    ['upside-down', tilted(180)],
  ])('a %s line comes whole and in order, whichever way the stroke was drawn', async (_, layout) => {
    const points = path(
      [
        [4.6, 1],
        [8.4, 1],
      ],
      layout,
    );
    expect(await marked(page(layout), points)).toBe('行然后又到[公园里散]步聊天');
    expect(await marked(page(layout), points.reverse())).toBe('行然后又到[公园里散]步聊天');
  });

  test.each([
    [
      'strays onto both neighbours',
      [
        [-0.3, 1],
        [2, 0.3],
        [4, 1.1],
        [6, 1.7],
        [8, 1],
        [11.3, 0.9],
      ],
    ],
    [
      'runs just under the line',
      [
        [-0.3, 1.4],
        [11.3, 1.4],
      ],
    ],
    [
      'scrubs back and forth',
      [
        [3, 1],
        [11.3, 1.1],
        [-0.3, 0.9],
        [6, 1],
      ],
    ],
    [
      'ends in a hook',
      [
        [-0.3, 1],
        [11.3, 1],
        [11, 0.2],
      ],
    ],
  ])('a stroke that %s takes one line', async (_, corners) => {
    expect(await marked(page(), path(corners))).toBe(`[${LINES[1]}]`);
  });

  test('a character that the stroke barely enters is not taken', async () => {
    expect(
      await marked(
        page(),
        path([
          [4.4, 1],
          [6.6, 1],
        ]),
      ),
    ).toBe('行然后又到[公园]里散步聊天');
  });

  test.each([
    [
      'along',
      [
        [5.2, 1],
        [5.4, 1],
      ],
    ],
    [
      'down',
      [
        [5.3, 0.8],
        [5.3, 1.3],
      ],
    ],
  ])('a tick %s one character takes it, with its line', async (_, corners) => {
    expect(await marked(page(), path(corners))).toBe('行然后又到[公]园里散步聊天');
  });

  test('a stroke far from any line finds nothing', async () => {
    expect(
      await marked(
        page(),
        path([
          [0, 4],
          [11, 4],
        ]),
      ),
    ).toBe('');
  });

  test('any stretch of any line is found at any angle, with any wobble of under half a character', async () => {
    const whole = (min, max) => fc.integer({ min, max });
    await fc.assert(
      fc.asyncProperty(
        whole(0, 359),
        whole(0, 2),
        whole(0, 8),
        whole(2, 3),
        fc.array(whole(-25, 25), { minLength: 3, maxLength: 3 }),
        async (degrees, row, first, more, wobble) => {
          const layout = tilted(degrees);
          const corners = wobble.map((hundredths, index) => [
            first - 0.2 + (index * (more + 0.4)) / 2,
            row + hundredths / 100,
          ]);
          const [text, end] = [LINES[row], first + more + 1];
          expect(await marked(page(layout), path(corners, layout))).toBe(
            `${text.slice(0, first)}[${text.slice(first, end)}]${text.slice(end)}`,
          );
        },
      ),
      { seed: 2, numRuns: 300 },
    );
  });
});

describe('two lines', () => {
  const WRAPPED = '星期六我和爸爸一起[去了银行然后]又到公园里散步聊天';

  test.each([
    ['level', level],
    ['vertical', tilted(90)],
  ])('the sweep back between %s lines marks nothing, and the wrapped word stays whole', async (_, layout) => {
    const points = path(
      [
        [8.7, 0],
        [11.3, 0],
        [-0.3, 1],
        [2.3, 1],
      ],
      layout,
    );
    expect(await marked(page(layout), points)).toBe(WRAPPED);
    expect(await marked(page(layout), points.reverse())).toBe(WRAPPED);
  });

  test('a stroke may start or end with the sweep', async () => {
    expect(
      await marked(
        page(),
        path([
          [11, 0],
          [-0.3, 1],
          [2.3, 1],
        ]),
      ),
    ).toBe('星期六我和爸爸一起去了[银行然后]又到公园里散步聊天');
    expect(
      await marked(
        page(),
        path([
          [8.7, 0],
          [11.3, 0],
          [0, 1],
        ]),
      ),
    ).toBe('星期六我和爸爸一起[去了银行]然后又到公园里散步聊天');
  });

  test.each([2, 3])('a stroke that snakes over %i lines takes them all', async (count) => {
    const snake = [
      [-0.3, 0],
      [11.3, 0],
      [11.3, 1],
      [-0.3, 1],
      [-0.3, 2],
      [11.3, 2],
    ].slice(0, 2 * count);
    expect(await marked(page(), path(snake))).toBe(`[${LINES.slice(0, count).join('')}]`);
  });

  test('a column that was recognised as rows is read the way of the stroke', async () => {
    const rows = ['春明', '眠月', '不几', '觉时'].flatMap((text, row) => typeset(text, row, { step: 2.5 }));
    expect(
      await marked(
        rows,
        path([
          [0, 3.2],
          [0, -0.2],
        ]),
      ),
    ).toBe('[春眠不觉]');
  });
});

describe('printed pinyin', () => {
  const reader = [
    ...typeset('上一行的字', -0.6),
    ...typeset('wǒmenqùyínháng', 0.45, { step: 0.32, size: 16 }),
    ...typeset('我们去银行', 1),
  ];

  test.each([
    ['on the characters', 1],
    ['on the pinyin', 0.45],
  ])('is dropped from a stroke %s', async (_, row) => {
    expect(
      await marked(
        reader,
        path([
          [-0.3, row],
          [4.3, row],
        ]),
      ),
    ).toBe('[我们去银行]');
  });

  test('a line with no Chinese near it finds nothing', async () => {
    expect(
      await marked(
        typeset('Exit', 0),
        path([
          [0, 0],
          [3, 0],
        ]),
      ),
    ).toBe('');
  });
});

describe('gaps', () => {
  test('columns are joined in order with a break, which a space does not hide', async () => {
    const menu = [
      ...typeset('行李', 0, { column: 6 }),
      ...typeset('白银 ', 0, { step: 1.1 }),
      ...typeset('12', 0, { column: 11, step: 0.5 }),
    ];
    expect(
      await marked(
        menu,
        path([
          [-0.3, 0],
          [11.8, 0],
        ]),
      ),
    ).toBe('[白银 ]|[行李]|[12]');
  });

  test('a gap of one character within a line is a break', async () => {
    const words = typeset('白银_行李_大人', 0).filter(({ text }) => text !== '_');
    expect(
      await marked(
        words,
        path([
          [-0.3, 0],
          [7.3, 0],
        ]),
      ),
    ).toBe('[白银]|[行李]|[大人]');
  });

  test('a widely spaced title has no break, even if it comes a character at a time', async () => {
    const title = Array.from('中国银行').flatMap((text, index) => typeset(text, 0, { column: 2.2 * index }));
    expect(
      await marked(
        title,
        path([
          [6.2, 0],
          [7, 0],
        ]),
      ),
    ).toBe('中国银[行]');
  });
});

describe('looking again', () => {
  const STROKE = path(
    [
      [-0.3, 0],
      [3.3, 0],
    ],
    tilted(10),
  );
  const reading = (text, confidence) => typeset(text, 0, { confidence, layout: tilted(10) });
  const textOf = (line) => line.map(({ text }) => text).join('');

  test('a sure reading is read once, in a crop that holds the highlight', async () => {
    const recognizer = recognizerOf(reading('今天下雨', 0.95));
    await read(recognizer, STROKE);
    const { bbox } = paintedHighlight(STROKE, BRUSH, PHOTO);
    expect(recognizer.recognize).toHaveBeenCalledTimes(1);
    const [uri, crop] = recognizer.recognize.mock.calls[0];
    expect([uri, centreOf(crop)]).toEqual(['page', centreOf(bbox)]);
    expect(Math.min(crop.w - bbox.w, crop.h - bbox.h)).toBeGreaterThan(SIZE);
  });

  test('an unsure reading is read again, levelled and at its own size, and the surer is kept', async () => {
    const recognizer = recognizerOf(reading('令夭下两', 0.65), reading('今天下雨', 0.95));
    expect(textOf(await read(recognizer, STROKE))).toBe('今天下雨');
    const { tilt, textSize } = recognizer.recognize.mock.calls[1][3];
    expect([Math.round((tilt * 180) / Math.PI), textSize]).toEqual([10, SIZE]);
  });

  test('a second reading that is hardly surer is ignored', async () => {
    expect(
      textOf(await read(recognizerOf(reading('今天下雨', 0.7), reading('令夭下两', 0.72)), STROKE)),
    ).toBe('今天下雨');
  });

  test('a reading that covers only part of the stroke is read again', async () => {
    expect(textOf(await read(recognizerOf(reading('今', 1), reading('今天下雨', 0.9)), STROKE))).toBe(
      '今天下雨',
    );
  });

  test('where nothing was found, smaller and larger print is looked for', async () => {
    const recognizer = recognizerOf([]);
    expect(await read(recognizer, STROKE)).toEqual([]);
    const sizes = recognizer.recognize.mock.calls.slice(1).map((call) => call[3].textSize);
    expect(sizes).toEqual([BRUSH, BRUSH / 3, 3 * BRUSH]);
  });

  test("a recogniser's failure is passed on", async () => {
    await expect(read({ recognize: () => Promise.reject(new Error('No model')) }, STROKE)).rejects.toThrow(
      'No model',
    );
  });
});

describe('a scrawl', () => {
  const readable = async (characters, points) =>
    (await read(recognizerOf(characters), points))
      .map(({ text, confidence }) => (confidence >= 0.6 ? text : '?'))
      .join('');

  test('keeps no lucky guess, and does not give way to the print beside it', async () => {
    const scrawl = typeset('女张长\uFFFD风', 1, { confidence: [0.2, 0.4, 0.8, 0, 0.3] });
    expect(
      await readable(
        [...typeset('请写出词语', 0.2), ...scrawl],
        path([
          [0, 1],
          [4, 1],
        ]),
      ),
    ).toBe('?????');
  });

  test('leaves the print on its own line readable', async () => {
    const answered = typeset('姓名女张风', 0, { confidence: [0.99, 0.99, 0.1, 0.2, 0.1] });
    expect(
      await readable(
        answered,
        path([
          [0, 0],
          [4, 0],
        ]),
      ),
    ).toBe('姓名???');
  });
});
