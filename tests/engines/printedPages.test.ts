// A simulation: the phone's own TypeScript and the shared code are real, and the vendors' engines are not.
import sharp from 'sharp';
import { printPage } from '../browser/support/printedPage';
import { tokensUnder, wordsOf } from './support/lookUp';
import { mlKit, vision } from './support/simulatedEngines';

const row = (line, first, last) => (page) => page.along(line, first, last);
const rows =
  (...lines) =>
  (page) =>
    lines.flatMap((line) => page.along(line));
/** One finger down the page, through the same character of each of these rows. */
const down = (index, lines) => (page) => lines.map((line) => page.along(line, index, index)[6]);

// Faults of the vendors' engines that PP-OCR does not have of itself.
const eachSymbol = (change) => () => (symbols) => symbols.flatMap(change);
const skipping = (skipped) => eachSymbol((symbol) => (skipped.includes(symbol.text) ? [] : symbol));
const withLowScores = (pattern) =>
  eachSymbol((symbol) =>
    pattern.test(symbol.text) ? { ...symbol, probability: 0.8 * symbol.probability } : symbol,
  );
const withVariants = eachSymbol((symbol) => {
  if (symbol.text === '奥') return [{ ...symbol, text: '奧', along: symbol.along - 4 }, symbol];
  return symbol.text === '筹' ? { ...symbol, text: '籌' } : symbol;
});

/** The second scan misreads a character, with the best score of all. */
function withOneLuckyScan() {
  let scans = 0;
  return (symbols) =>
    ++scans === 2
      ? symbols.map((symbol) => ({ ...symbol, text: symbol.text.replace('江', '汪'), probability: 1 }))
      : symbols.map((symbol) => ({ ...symbol, probability: 0.98 }));
}

/** With one box for a line of even print, the ink shows that a character was skipped but not which. */
const ONE_UNREAD = /^[^?]*\?[^?]*$/;

const PARAGRAPH = ['　　下课以后我们一起听音', '乐，老师还教我们唱了一首', '新歌。'];
const MENU = ['红烧茄子~~~~~26元', '清炒白菜~~~~~18元', '鸡蛋汤~~~~~~12元'];

/** `shows` is the line's text, a pattern for it, or its words one by one. */
const PAGES = [
  {
    kind: 'a clean line',
    lines: ['欢迎加入我们的合唱队'],
    fontSize: 44,
    tilt: 6,
    shows: '欢迎加入我们的合唱队',
  },
  {
    kind: 'part of a line',
    lines: ['妈妈明天去银行取钱'],
    fontSize: 30,
    tilt: -2,
    stroke: row(0, 6, 6),
    shows: ['银行'],
  },
  {
    kind: 'blur',
    lines: ['这里不许停车等人'],
    blurred: '不许',
    fontSize: 48,
    tilt: 1,
    shows: '这里?停车等人',
  },
  {
    kind: 'a blurred end',
    lines: ['我们下午去动物园'],
    blurred: '动物园',
    fontSize: 36,
    tilt: -3,
    shows: '我们下午去?',
  },
  {
    kind: 'a block',
    lines: ['春眠不觉晓', '处处闻啼鸟', '夜来风雨声'],
    fontSize: 40,
    tilt: 2,
    stroke: rows(0, 1, 2),
    shows: '春眠不觉晓处处闻啼鸟夜来风雨声',
  },
  {
    kind: 'a tall block',
    lines: ['朋友', '同学'],
    fontSize: 60,
    tilt: -1,
    stroke: rows(0, 1),
    shows: ['朋友', '同学'],
  },
  {
    kind: 'a swipe down',
    lines: ['今天的天气很好，我们一起', '去公园跑步，小鸟在树上唱', '着歌，大家都觉得非常开心'],
    fontSize: 28,
    tilt: 1,
    stroke: down(3, [0, 1, 2]),
    shows: '',
  },
  {
    kind: 'a wrapped word',
    lines: PARAGRAPH,
    fontSize: 32,
    leading: 1.6,
    tilt: -1.5,
    stroke: row(1, 0, 3),
    shows: ['音乐', '老师'],
  },
  { kind: 'gaps', lines: ['多　少　东　西　大　家'], fontSize: 40, tilt: 2, shows: [...'多少东西大家'] },
  {
    kind: 'gaps between words',
    lines: ['中国　人民　主人'],
    fontSize: 52,
    tilt: 0,
    shows: ['中国', '人民', '主人'],
  },
  { kind: 'dashes', lines: ['高—低　上—下　左—右'], fontSize: 42, tilt: -1, shows: '高—低上—下左—右' },
  {
    kind: '一 in sans-serif print',
    lines: ['请等一下，我们一起走'],
    fontSize: 34,
    tilt: 3,
    shows: '请等一下我们一起走',
  },
  { kind: 'a blank', lines: ['他是一个大__家'], fontSize: 46, tilt: 1.5, shows: '他是一个大_家' },
  {
    kind: 'bracketed pinyin',
    lines: ['小树长（zhǎng）高了'],
    fontSize: 38,
    tilt: -2,
    shows: ['小树', '长高', '了'],
  },
  {
    kind: 'a stroke on printed pinyin',
    lines: ['小猫在河边钓鱼'],
    pinyin: ['xiǎo māo zài hé biān diào yú'],
    fontSize: 54,
    tilt: 0,
    stroke: (page, size) => page.along(0).map(({ x, y }) => ({ x, y: y - 0.75 * size })),
    fault: withLowScores(/\P{Script=Han}/u),
    shows: '小猫在河边钓鱼',
  },
  {
    kind: 'a menu with leaders',
    lines: MENU,
    fontSize: 34,
    leading: 1.6,
    tilt: 1,
    stroke: row(1),
    shows: '清炒白菜18元',
  },
  {
    kind: 'a menu without leaders',
    lines: MENU.map((line) => line.replaceAll('~', '　')),
    fontSize: 40,
    leading: 1.5,
    tilt: -0.7,
    stroke: row(2),
    shows: '鸡蛋汤12元',
  },
  { kind: 'Traditional print', lines: ['我們在圖書館裡看書'], fontSize: 44, tilt: -4, shows: 'T' },
  { kind: 'tiny print', lines: ['今天天气晴朗，辽宁有雨'], fontSize: 8, tilt: 0, shows: /^S[S?]*$/ },
  {
    kind: 'a skipped character',
    lines: ['这些句子中，没有错字的是哪一句'],
    fontSize: 28,
    tilt: 2,
    fault: skipping('没'),
    shows: '这些句子中?有错字的是哪一句',
    visionShows: ONE_UNREAD,
  },
  {
    kind: 'a skipped end',
    lines: ['明天不用上学'],
    fontSize: 50,
    tilt: -5,
    fault: skipping('学'),
    shows: '明天不用上?',
    visionShows: ONE_UNREAD,
  },
  {
    kind: 'the lowest grade at every scan',
    lines: ['图书馆在二楼'],
    fontSize: 38,
    tilt: 1,
    fault: withLowScores(/./),
    shows: /^\?[?_]*$/,
  },
  {
    kind: 'one lucky scan',
    lines: ['他家住在长江边'],
    fontSize: 42,
    tilt: -3,
    fault: withOneLuckyScan,
    shows: '他家住在长江边',
  },
  {
    kind: 'stray traditional forms',
    lines: ['我们筹办冬奥会的经过'],
    fontSize: 36,
    tilt: 2,
    fault: withVariants,
    shows: '我们筹办冬奥会的经过',
  },
];

describe.each([
  ['Vision', vision],
  ['ML Kit', mlKit],
])('simulated %s', (_, engine) => {
  test.each(PAGES)(
    '$kind',
    async ({ lines, stroke = row(0), fault, shows, visionShows = shows, ...options }) => {
      const { fontSize, leading = 1.8 } = options;
      const width = Math.round((Math.max(...lines.map(({ length }) => length)) + 3) * fontSize);
      const height = Math.round((lines.length * leading + 2.5) * fontSize);
      const page = await printPage(lines, { ...options, width, height, leading });
      const change = fault?.();
      const brushWidth = Math.max(24, 1.2 * fontSize);
      const words = wordsOf(
        await tokensUnder((image) => engine(image, change), page, stroke(page, fontSize), brushWidth),
      );
      const expected = engine === vision ? visionShows : shows;
      if (expected instanceof RegExp) expect(words.join('')).toMatch(expected);
      else expect(Array.isArray(expected) ? words : words.join('')).toEqual(expected);
    },
  );

  test('a photo that is under 32 pixels high', async () => {
    const printed = await printPage(['请勿吸烟'], { fontSize: 20, width: 140, height: 80 });
    const png = await sharp(printed.png).extract({ left: 0, top: 26, width: 140, height: 28 }).toBuffer();
    const stroke = printed.along(0).map(({ x }) => ({ x, y: 14 }));
    const tokens = await tokensUnder(engine, { png, width: 140, height: 28 }, stroke, 24);
    expect(wordsOf(tokens).join('')).toBe('请勿吸烟');
  });
});
