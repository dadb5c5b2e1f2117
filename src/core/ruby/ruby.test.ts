import * as fc from 'fast-check';
import { realDictionary } from '../../../tests/support/realDictionary';
import { GAP } from '../text/placeholders';
import { tokenizeText } from '../language/tokenize';
import { breakIntoRows } from './breakIntoRows';
import { rubyColumns } from './rubyColumns';
import { rubyGroups } from './rubyGroups';
import { rubyLayout } from './rubyLayout';
import { rubySizes } from './rubySizes';
import { rubyTile } from './rubyTile';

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
  [
    ['nǚ ér', 'nǚr'],
    [
      ['女', 'nǚ', 'nǚr'],
      ['儿', 'ér', ''],
    ],
  ],
  [['nǚr', 'nǚ ér'], [['女儿', 'nǚr', 'nǚ ér']]],
])('readings %j that join 儿 differently share the columns of the first', (readings, expected) => {
  const columns = rubyColumns({ text: '女儿', readings, doubtful: true });
  expect(columns.map(({ characters, syllables }) => [characters.join(''), ...syllables])).toEqual(expected);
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
])('%s is set as %s', (line, expected) => {
  const rows = rubyLayout(tokensOf(line), LARGE).map((row) =>
    row.map(({ token, closing }) => token.text + closing.join('')).join(''),
  );
  expect(rows.join('/')).toBe(expected);
});

test('rows keep every piece in order, fit, are as few as can be, and leave no character alone at the end', () => {
  const piece = fc.record({
    characters: fc.integer({ min: 1, max: 2 }),
    boundary: fc.constantFrom('phrase', 'word', 'beforeParticle'),
  });
  fc.assert(
    fc.property(fc.array(piece, { minLength: 2, maxLength: 40 }), (drawn) => {
      const pieces = drawn.map((each) => ({ ...each, width: 50 * each.characters }));
      const rows = breakIntoRows(pieces, 360, 5);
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
  expect(rubyTile({ text: '字', readings }, LARGE).otherLines).toEqual(lines);
});
