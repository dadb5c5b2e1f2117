// Pages whose layout a search gets wrong. Each has strokes, with the characters that they show.
import { printPage } from '../browser/support/printedPage';

const along =
  (...lines) =>
  (page) =>
    lines.flatMap((line) => page.along(line));
const down = (index, lines) => (page) => lines.map((line) => page.along(line, index, index)[6]);

export const FONT_SIZE = 40;

export const BOOK_PAGES = [
  {
    kind: 'spaced characters under pinyin',
    lines: ['小猴爬到树上摘苹', '果，又去河边洗干', '净，请大家来吃。'],
    pinyin: [
      'xiǎo hóu pá dào shù shàng zhāi píng',
      'guǒ  yòu qù hé biān xǐ gān',
      'jìng  qǐng dà jiā lái chī',
    ],
    pitch: 1.5,
    leading: 2.2,
    strokes: [
      [along(1), '苹果又去河边洗干净'],
      [along(0, 1), '小猴爬到树上摘苹果又去河边洗干净'],
    ],
  },
  {
    kind: 'a rhyme under pinyin',
    lines: ['小河弯弯流，', '白云慢慢走，', '我和好伙伴，', '一起去放牛。'],
    pinyin: ['xiǎo hé wān wān liú', 'bái yún màn màn zǒu', 'wǒ hé hǎo huǒ bàn', 'yì qǐ qù fàng niú'],
    pitch: 1.55,
    leading: 2.1,
    strokes: [
      [down(1, [0, 1, 2, 3]), '小河弯弯流白云慢慢走我和好伙伴一起去放牛'],
      [along(2), '我和好伙伴'],
    ],
  },
  {
    kind: 'a full sheet of squares',
    lines: ['天地人你我他', '金木水火土石', '口耳目手足头', '日月山川田禾', '云雨风花鸟虫', '上下左右前后'],
    inSquares: true,
    pitch: 1.4,
    leading: 1.4,
    strokes: [[along(3), '日月山川田禾']],
  },
  {
    kind: 'a balloon',
    lines: ['谁拿了我的铅', '笔？快还给我'],
    leading: 1.35,
    strokes: [
      [along(0), '谁拿了我的铅笔'],
      [along(1), '铅笔快还给我'],
    ],
  },
  { kind: 'a sum under its heading', lines: ['算一算', '8＋7＝'], leading: 1.3, strokes: [[along(1), '']] },
];

export function printBookPage({ lines, pitch = 1, leading, ...options }) {
  const width = Math.round((lines[0].length * pitch + 4) * FONT_SIZE);
  const height = Math.round((lines.length * leading + 2.5) * FONT_SIZE);
  return printPage(lines, { ...options, pitch, leading, width, height, fontSize: FONT_SIZE, tilt: 1.5 });
}
