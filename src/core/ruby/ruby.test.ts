import * as fc from 'fast-check';
import { realDictionary } from '../../../tests/support/realDictionary';
import { GAP } from '../text/placeholders';
import { tokenizeText } from '../language/tokenize';
import { breakIntoRows } from './breakIntoRows';
import { nextPage } from './nextPage';
import { rubyColumns } from './rubyColumns';
import { rubyGroups } from './rubyGroups';
import { rubyLayout } from './rubyLayout';
import { rubySizes } from './rubySizes';
import { rubyTile } from './rubyTile';
import { pinyinWidth } from './textWidths';

const tokensOf = (text) => tokenizeText(text, realDictionary());

test.each([
  ['他说：“你好！”', '他/说：/“你好！”'],
  ['（《西游记》）很好', '（《西游记》）/很/好'],
  ['叫"小猫"吧', '叫/"小猫"/吧'],
  ['小猫"', '小猫"'],
  ['，好', '，/好'],
  ['他说：“', '他/说：'],
  ['好 OK + 好', '好/OK/+/好'],
])('%s is grouped as %s', (line, expected) => {
  const groups = rubyGroups(tokensOf(line)).map(({ opening, token, closing }) =>
    [...opening, token.text, ...closing].join(''),
  );
  expect(groups.join('/')).toBe(expected);
});

test.each([
  ['nǚ ér', ['女nǚ', '儿ér']],
  ['nǚr', ['女儿nǚr']],
])('the reading %s sets the columns %j', (reading, expected) => {
  const columns = rubyColumns({ text: '女儿', readings: [reading] });
  expect(columns.map(({ characters, syllable }) => characters.join('') + syllable)).toEqual(expected);
});

test('a small system text size never shrinks the line', () => {
  expect(rubySizes('L', 0.8, 358)).toMatchObject({ character: 40, pinyin: 22 });
  expect(rubySizes('XL', 0.8, 288)).toMatchObject({ character: 52, pinyin: 29 });
});

test.each([288, 358, 736])(
  'a huge system text size stops where zhuāng and a comma fill %s points',
  (rowWidth) => {
    const { pinyin, character } = rubySizes('XL', 9, rowWidth);
    const zhuangInEms = 3.2;
    expect(pinyin * zhuangInEms + character).toBeLessThan(rowWidth);
    expect(pinyin * zhuangInEms + character).toBeGreaterThan(rowWidth * 0.9);
  },
);

const LARGE = rubySizes('L', 1, 366);

test.each([
  ['床前明月光，疑是地上霜。', '床前明月光，/疑是地上霜。'],
  ['下雨了，我们回家吃饭吧。', '下雨了，/我们回家吃饭吧。'],
  [`白日依山尽${GAP}黄河入海流`, '白日依山尽/黄河入海流'],
  [
    ['白日依山尽', '黄河入海流', '欲穷千里目', '更上一层楼'].join(GAP),
    '白日依山尽/黄河入海流/欲穷千里目/更上一层楼',
  ],
  [['日', '月', '水', '火'].join(GAP), '日月水火'],
  ['远处山坡上绿色的树林', '远处山坡上/绿色的树林'],
  ['你好，我来了。', '你好，我来了。'],
  [`一（＿）马${GAP}一（＿）鱼`, '一（＿）马一（＿）鱼'],
  ['一（＿）马一（＿）鱼一（＿）花', '一（＿）马一（＿）鱼/一（＿）花'],
  ['我们算一算13+25=38对不对', '我们算一算/13+25=38对不对'],
  ['买铅笔，1300+2500=（＿）支。', '买铅笔，/1300+2500=（＿）/支。'],
  ['小明家今天买回来一（＿）鱼', '小明家今天买/回来一（＿）鱼'],
])('%s is set as %s', (line, expected) => {
  const rows = rubyLayout(tokensOf(line), LARGE).map((row) =>
    row.map(({ opening, token, closing }) => [...opening, token.text, ...closing].join('')).join(''),
  );
  expect(rows.join('/')).toBe(expected);
});

test('rows keep every piece in order, fit, are as few as can be, and leave no character alone at the end', () => {
  const piece = fc.record({
    characters: fc.integer({ min: 1, max: 2 }),
    boundary: fc.constantFrom('phrase', 'word', 'clinging'),
  });
  fc.assert(
    fc.property(fc.array(piece, { minLength: 2, maxLength: 40 }), (drawn) => {
      const pieces = drawn.map((each) => ({ ...each, width: 50 * each.characters, spaceAfter: 5 }));
      const rows = breakIntoRows(pieces, 360);
      const widthOf = (row) => row.reduce((total, { width }) => total + width + 5, -5);
      const greedy = [[]];
      for (const each of pieces) {
        if (widthOf([...greedy.at(-1), each]) > 360) greedy.push([]);
        greedy.at(-1).push(each);
      }
      expect(rows.flat()).toEqual(pieces);
      expect(Math.max(...rows.map(widthOf))).toBeLessThanOrEqual(360);
      expect(rows).toHaveLength(greedy.length);
      expect(widthOf(rows.at(-1))).toBeGreaterThan(50);
    }),
    { seed: 5, numRuns: 300 },
  );
});

test.each([
  [['de', 'dì', 'dí', 'dī'], ['dì dí dī']],
  [
    ['zhe', 'zháo', 'zhuó', 'zhāo'],
    ['zhāo', 'zháo zhuó'],
  ],
  [['tā'], []],
])('the readings %j leave %j above the tile', (readings, lines) => {
  expect(rubyTile({ text: '字', readings }, LARGE, 366).otherLines).toEqual(lines);
});

test('a rival stands in the tile, and a rare reading above it', () => {
  const token = { text: '行', readings: ['xíng', 'háng', 'héng'], doubtful: true, rivals: ['háng'] };
  expect(rubyTile(token, LARGE, 366)).toMatchObject({
    strips: [{ cells: [{ syllable: 'xíng' }] }],
    rivals: ['háng'],
    otherLines: ['héng'],
  });
});

test.each(['他长大了', '我们长大以后想当老师'])('in %s, words stand further apart than 长 and 大', (line) => {
  const [row] = rubyLayout(tokensOf(line), LARGE);
  const at = row.findIndex(({ token }) => token.text === '长大');
  const [zhang, da] = row[at].tile.strips[0].cells;
  expect(row[at - 1].spaceAfter).toBeGreaterThan(da.spaceBefore);
  expect(row[at - 1].spaceAfter + zhang.spaceBefore).toBeGreaterThan(2 * da.spaceBefore);
});

test('any word fits its room, with its syllables apart and inside its tile', () => {
  const syllable = fc.constantFrom('ā', 'nǐ', 'dà', 'zhǎng', 'chuāng', 'Shuāng');
  const widths = fc.integer({ min: 296, max: 760 });
  fc.assert(
    fc.property(
      fc.array(syllable, { minLength: 1, maxLength: 8 }),
      fc.constantFrom('L', 'XL'),
      fc.constantFrom(1, 1.5, 3),
      widths,
      (syllables, size, fontScale, rowWidth) => {
        const sizes = rubySizes(size, fontScale, rowWidth);
        const word = { text: '字'.repeat(syllables.length), readings: [syllables.join(' ')] };
        const { strips } = rubyTile(word, sizes, rowWidth);
        expect(strips.flatMap(({ cells }) => cells.map((cell) => cell.syllable))).toEqual(syllables);
        for (const { cells, width } of strips) {
          let [left, inkEnd] = [0, 0];
          for (const cell of cells) {
            const centre = left + cell.spaceBefore + cell.width / 2;
            const half = (pinyinWidth(cell.syllable) * sizes.pinyin) / 2;
            expect(centre - half - inkEnd).toBeGreaterThan(3.9);
            [left, inkEnd] = [centre + cell.width / 2, centre + half];
          }
          expect(Math.max(left, inkEnd)).toBeLessThan(width);
          expect(width).toBeLessThanOrEqual(rowWidth);
        }
      },
    ),
    { seed: 3, numRuns: 200 },
  );
});

test('"More" reaches the end, and shows whole every row that the view can hold', () => {
  const heights = fc.array(fc.integer({ min: 45, max: 330 }), { minLength: 1, maxLength: 20 });
  fc.assert(
    fc.property(heights, fc.integer({ min: 150, max: 450 }), (rowHeights, inView) => {
      let end = -10;
      const rows = rowHeights.map((height) => ({ from: end + 10, to: (end += 10 + height) }));
      const tops = [0];
      while (tops.at(-1) + inView < end && tops.length < 100)
        tops.push(Math.min(end - inView, nextPage(rows, { from: tops.at(-1), to: tops.at(-1) + inView })));
      const isSeen = ({ from, to }) => tops.some((top) => from >= top && to <= top + inView);
      expect(tops.length).toBeLessThan(100);
      expect(rows.filter((row) => row.to - row.from <= inView && !isSeen(row))).toEqual([]);
    }),
    { seed: 8, numRuns: 300 },
  );
});
