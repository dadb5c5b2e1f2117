import * as fc from 'fast-check';
import { curved, drawnPage, level, tilted, typeset } from '../../../../tests/support/drawnPage';

const LINES = [
  '星期六我和爸爸去了公园。',
  '湖边有很多人在散步聊天。',
  '回家的时候太阳已经下山。',
  '妈妈做好了晚饭等着我们。',
  '这一天我过得真是快活啊。',
];
const pageOf = (texts, layout = level, options = {}) =>
  drawnPage(
    texts.map((text, row) => typeset(text, row, options)),
    { layout },
  );
const whole = (...rows) => rows.map((row) => LINES[row]).join('');
const prose = pageOf(LINES);

describe('one row', () => {
  test.each([
    ['level', level],
    ['curved', curved],
    ['tilted up', tilted(-35)],
    ['vertical', tilted(90)],
    ['upside-down', tilted(180)],
  ])('a %s row comes whole and in order, whichever way the stroke was drawn', async (_, layout) => {
    const page = pageOf(LINES.slice(0, 3), layout);
    expect(await page.show([4.6, 1], [8.4, 1])).toBe('湖边有很多[人在散步]聊天。');
    expect(await page.show([8.4, 1], [4.6, 1])).toBe('湖边有很多[人在散步]聊天。');
  });

  test.each([
    ['strays onto both neighbours', [-0.3, 2, 4, 6, 8, 11.3], [1, 0.3, 1.1, 1.7, 1, 0.9]],
    ['runs just under the line', [-0.3, 11.3], [1.4, 1.4]],
    ['scrubs back and forth', [3, 11.3, -0.3, 6], [1, 1.1, 0.9, 1]],
    ['ends in a hook', [-0.3, 11.3, 11], [1, 1, 0.2]],
  ])('a stroke that %s takes one row', async (_, columns, rows) => {
    expect(await prose.show(...columns.map((column, index) => [column, rows[index]]))).toBe(`[${LINES[1]}]`);
  });

  test('a character that the stroke barely enters is not taken', async () => {
    expect(await prose.show([4.4, 1], [6.6, 1])).toBe('湖边有很多[人在]散步聊天。');
  });

  test('a tick along or down one character takes it, with its row', async () => {
    expect(await prose.show([5.2, 1], [5.4, 1])).toBe('湖边有很多[人]在散步聊天。');
    expect(await prose.show([5.3, 0.6], [5.3, 1.4])).toBe('湖边有很多[人]在散步聊天。');
  });

  test('a stroke far from any row finds nothing', async () => {
    expect(await prose.show([0, 7], [11, 7])).toBe('');
  });

  test('any stretch of any row is found at any angle, with any wobble of under half a character', async () => {
    const between = (min, max) => fc.integer({ min, max });
    const wobbles = fc.array(between(-25, 25), { minLength: 3, maxLength: 3 });
    await fc.assert(
      fc.asyncProperty(
        between(0, 359),
        between(0, 2),
        between(0, 7),
        between(2, 3),
        wobbles,
        async (degrees, row, first, more, wobble) => {
          const corners = wobble.map((hundredths, index) => [
            first - 0.2 + (index * (more + 0.4)) / 2,
            row + hundredths / 100,
          ]);
          const [text, end] = [LINES[row], first + more + 1];
          expect(await pageOf(LINES.slice(0, 3), tilted(degrees)).show(...corners)).toBe(
            `${text.slice(0, first)}[${text.slice(first, end)}]${text.slice(end)}`,
          );
        },
      ),
      { seed: 2, numRuns: 25 },
    );
  });
});

describe('several rows', () => {
  const zigzag = (count, end) =>
    Array.from({ length: count }, (_, row) => [
      [-0.3, row],
      [end, row],
    ]).flat();

  test.each([2, 3, 5])('a Z-shaped stroke over %i rows takes them all', async (count) => {
    const expected = `[${LINES.slice(0, count).join('')}]`;
    expect(await prose.show(...zigzag(count, 11.3))).toBe(expected);
    expect(await prose.show([-0.3, 0], [11.3, 0], [-0.3, count - 1], [11.3, count - 1])).toBe(expected);
  });

  test('a stroke that snakes takes every row', async () => {
    expect(await prose.show([-0.3, 0], [11.3, 0], [11.3, 1], [-0.3, 1], [-0.3, 2], [11.3, 2])).toBe(
      `[${whole(0, 1, 2)}]`,
    );
  });

  test.each([
    ['level', level],
    ['vertical', tilted(90)],
    ['upside-down', tilted(180)],
  ])('the way back between %s rows selects nothing', async (_, layout) => {
    const corners = [
      [8.7, 0],
      [11.3, 0],
      [-0.3, 1],
      [1.3, 1],
    ];
    const page = pageOf(LINES.slice(0, 3), layout);
    const expected = '星期六我和爸爸去了[公园。湖边]有很多人在散步聊天。';
    expect(await page.show(...corners)).toBe(expected);
    expect(await page.show(...corners.reverse())).toBe(expected);
  });

  test('a stroke may start or end with the way back', async () => {
    expect(await prose.show([10, 0], [-0.3, 1], [1.3, 1])).toBe(
      '星期六我和爸爸去了公[园]。[湖边]有很多人在散步聊天。',
    );
    expect(await prose.show([8.7, 0], [11.3, 0], [0, 1])).toBe(
      '星期六我和爸爸去了[公园。湖]边有很多人在散步聊天。',
    );
  });

  test('a block that is taller than it is wide is taken row by row, by a zigzag or a stroke down it', async () => {
    const list = pageOf(['学生', '老师', '医生']);
    expect(await list.show(...zigzag(3, 1.3))).toBe('[学生]|[老师]|[医生]');
    expect(await list.show([0.1, 2.2], [0, -0.2])).toBe('[学生]|[老师]|[医生]');
  });

  test.each([
    ['seven characters', ['远上寒山石径斜，', '白云生处有人家。', '停车坐爱枫林晚，']],
    ['two clauses', ['空山不见人，但闻人语响。', '返景入深林，复照青苔上。']],
  ])('a stroke down verses of %s takes them whole, even if it wavers', async (_, verses) => {
    const page = pageOf(verses, level, { step: 1.3 });
    const foot = verses.length - 0.8;
    expect((await page.show([2, -0.2], [2, foot])).replace(/[[\]|]/g, '')).toBe(verses.join(''));
    expect(await page.show([2, -0.2], [3, 0.3], [2, 0.7], [3, foot])).toBe(
      await page.show([2, -0.2], [2, foot]),
    );
  });

  test('a swipe down short rows that lie far apart takes nothing', async () => {
    const page = drawnPage([typeset('学生', 0), typeset('老师', 1), typeset('床前明月光', 5)]);
    expect(await page.show([0, -0.2], [0, 5.2])).toBe('');
  });

  test('a swipe down rows of running text takes nothing', async () => {
    expect(await prose.show([5, -0.3], [5.5, 4.3])).toBe('');
  });
});

describe('a row in pieces', () => {
  const menu = drawnPage(
    ['凉拌黄瓜', '米饭', '红烧茄子'].flatMap((dish, row) => [
      typeset(dish, row),
      typeset(`${row + 3}元`, row, { column: 16, step: 0.8 }),
    ]),
    { layout: tilted(2) },
  );

  test('a price is kept where the page bends away from its dish', async () => {
    const bent = drawnPage([typeset('米饭', 0), typeset('4元', 0.5, { column: 16 })]);
    expect(await bent.show([-0.3, 0], [17.2, 0.5])).toBe('[米饭]|[4元]');
  });

  test.each([1, 0.45, 1.55])('a dish keeps its own price when the finger ends at row %d', async (row) => {
    expect(await menu.show([-0.3, 1], [3, 1], [17.2, row])).toBe('[米饭]|[4元]');
  });
});

describe('printed pinyin', () => {
  const readerWith = (confidence) =>
    drawnPage([
      typeset('上一行的字', -0.5),
      typeset('womenquyinhang', 0.48, { step: 0.32, scale: 0.45, confidence }),
      typeset('我们去银行', 1),
    ]);

  test.each([
    ['on the characters', 1, 0.99],
    ['on the pinyin', 0.48, 0.99],
    ['on pinyin that the engine is unsure of', 0.48, 0.3],
  ])('is dropped from a stroke %s', async (_, row, confidence) => {
    expect(await readerWith(confidence).show([-0.3, row], [4.3, row])).toBe('[我们去银行]');
  });

  test.each(['25+17=', 'Readit'])('a stroke on %s takes neither Chinese line beside it', async (text) => {
    const page = drawnPage([typeset('算一算', 0.25), typeset(text, 1), typeset('连一连', 1.75)]);
    expect(await page.show([-0.3, 1], [5.3, 1])).toBe('');
  });

  test('a line with no Chinese near it finds nothing', async () => {
    expect(await pageOf(['Exit'], level, { step: 0.5 }).show([0, 0], [1.5, 0])).toBe('');
  });
});
