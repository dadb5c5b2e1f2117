import * as fc from 'fast-check';
import { drawnPage, level, tilted, typeset } from '../../../../tests/support/drawnPage';

/** What is shown for a stroke along the whole of one line, without the brackets around it. */
async function shown(text, { layout = level, oneBox = false, ...options } = {}) {
  const end = (Array.from(text).length - 1) * (options.step ?? 1) + 0.3;
  const line = await drawnPage([typeset(text, 0, options)], { layout, oneBox }).show([-0.3, 0], [end, 0]);
  return line.replace(/[[\]]/g, '');
}

// In these lines * is a blurred character, # a sharp one that the engine skips, _ a ruled blank and ~ a leader.
describe.each([
  ['a box for each character', false],
  ['one box for the line', true],
])('with an engine that gives %s', (_, oneBox) => {
  test.each([
    ['请**在这里游泳', '请??在这里游泳'],
    ['**在楼道里停车', '??在楼道里停车'],
    ['我们明天去***', '我们明天去???'],
    ['他是一个大__家', '他是一个大_家'],
    ['花园里有___', '花园里有_'],
    ['请在□里写字', '请在_里写字'],
    ['银行 行人 道路', '银行|行人|道路'],
    ['大 小 多 少', '大|小|多|少'],
    ['回锅肉~~~~~四元', '回锅肉|四元'],
  ])('%s is %s', async (printed, expected) => {
    expect(await shown(printed, { oneBox, layout: tilted(3) })).toBe(expected);
  });

  test("a sharp character that was skipped leaves can't read in the row", async () => {
    const line = await shown('这种药#能给孩子吃', { oneBox });
    expect([line.replace('?', ''), line.length]).toEqual(['这种药能给孩子吃', 9]);
  });
});

test('whichever characters are skipped or blurred, each leaves its place', async () => {
  const signs = fc.array(fc.constantFrom('字', '字', '字', '*', '#'), { minLength: 4, maxLength: 8 });
  await fc.assert(
    fc.asyncProperty(signs, fc.integer({ min: -20, max: 20 }), async (middle, degrees) => {
      const text = `开头是${middle.join('')}结尾`;
      expect(await shown(text, { layout: tilted(degrees) })).toBe(text.replace(/[*#]/g, '?'));
    }),
    { seed: 5, numRuns: 25 },
  );
});

test('a blurred digit is noticed wherever it stands, however narrow', async () => {
  await fc.assert(
    fc.asyncProperty(fc.nat(5), fc.integer({ min: -15, max: 15 }), async (place, degrees) => {
      const text = `${'每天吃三次'.slice(0, place)}|${'每天吃三次'.slice(place)}`;
      expect((await shown(text, { layout: tilted(degrees) })).replaceAll('|', '')).toBe(
        text.replace('|', '?'),
      );
    }),
    { seed: 3, numRuns: 12 },
  );
});

test.each([
  ['a letter-spaced title', '欢迎光临', { step: 1.4 }, '欢迎光临'],
  ['a widely set sentence', '我长大了，真好。', { step: 2 }, '我长大了，真好。'],
  ['characters in squares', '大小多少', { step: 1.4, inSquares: true }, '大|小|多|少'],
  ['a sentence in squares', '你好，老师。', { step: 1.4, inSquares: true }, '你好，老师。'],
  ['a line found too thin', '今天下午开会', { foundSize: 0.7 }, '今天下午开会'],
  ['a leader that the engine spells', '米饭......两元', {}, '米饭|两元'],
  ['an ellipsis', '我说..好吧', {}, '我说……好吧'],
  ['a box in a sum, taken for 口', '算算3+口=8', {}, '算算3+_=8'],
  ['a column’s comma and full stop', '你好’再见°', {}, '你好，再见。'],
  ['a closing sign that the engine left out', '他说“你好”', {}, '他说“你好”'],
  ['a sharp bar that the engine skipped', '还有—场比赛', {}, '还有一场比赛'],
  ['a scrawl', '女张长#风', { confidence: [0.2, 0.4, 0.8, 0, 0.3] }, '?????'],
  ['print beside a smudge', '我们下午去***', { confidence: 0.8 }, '我们下午去???'],
  ['print beside a scrawl', '姓名女张风', { confidence: [0.99, 0.99, 0.1, 0.2, 0.1] }, '姓名???'],
])('%s', async (_, printed, options, expected) => {
  expect(await shown(printed, options)).toBe(expected);
});

test('the line of ruled paper is not a blank', async () => {
  const page = drawnPage([
    typeset('学校   老师', 0),
    typeset('__________·', 0.05, { column: -2, isFound: false }),
  ]);
  expect(await page.show([-0.3, 0], [6.3, 0])).toBe('[学校]|[老师]');
});

test('tiny print is unreadable, and says why', async () => {
  const page = drawnPage([typeset('今天天气很好', 0, { step: 0.2, scale: 0.2 })]);
  const line = await page.read([-0.2, 0], [1.2, 0]);
  expect(line.filter(({ text }) => /\p{Script=Han}/u.test(text)).map(({ doubt }) => doubt)).toEqual(
    Array(6).fill('tooSmall'),
  );
});
