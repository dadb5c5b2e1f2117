import { drawnPage, level, tilted, typeset } from '../../../../tests/support/drawnPage';

const PARAGRAPH = [
  '  周末，我们一起去听音',
  '乐。路边的小树今年已经长',
  '高了，大家都很喜欢它们的',
  '样子。',
];

function rowOf(lines, row, layout = level) {
  return drawnPage(
    lines.map((text, index) => typeset(text, index)),
    { layout },
  ).show([-0.3, row], [lines[row].length - 0.7, row]);
}

test.each([
  ['level', level],
  ['vertical', tilted(90)],
  ['upside-down', tilted(180)],
])(
  'a full line of a %s paragraph runs on from the line before and into the line after',
  async (_, layout) => {
    expect(await rowOf(PARAGRAPH, 1, layout)).toBe('{我们一起去听音}[乐。路边的小树今年已经长]{高了}');
  },
);

test('the last line of a paragraph runs on from the line before', async () => {
  expect(await rowOf(PARAGRAPH, 3)).toBe('{都很喜欢它们的}[样子。]');
});

test('a stroke that is far from the break does not look beyond it', async () => {
  const page = drawnPage(PARAGRAPH.map((text, row) => typeset(text, row)));
  expect(await page.show([1.7, 1], [3.3, 1])).toBe('乐。[路边]的小树今年已经长');
});

test.each([
  ['a title', ['    快乐的一天', ...PARAGRAPH], 0],
  ['a verse', ['两个黄鹂鸣翠柳', '一行白鹭上青天', '窗含西岭千秋雪'], 1],
  ['a list', ['明天上午要带的东西', '一本语文书和两支铅笔', '记好的作业'], 1],
  ['a line that stops short of the margin', [PARAGRAPH[1], '高了，大家都喜欢', PARAGRAPH[2]], 2],
  ['a menu', ['鸡蛋', '糕点', '心里美萝卜'], 1],
])('%s does not run on', async (_, lines, row) => {
  expect(await rowOf(lines, row)).toBe(`[${lines[row].trim()}]`);
});

test.each([
  ['a balloon', [' 我想吃蛋', '糕，你呢？']],
  ['text beside a picture', ['我想吃蛋', '糕，可是妈妈不让我吃。']],
  ['a bubble with no punctuation', ['我想吃蛋', '糕']],
])('a word wraps in %s, from either line or both', async (_, [upper, lower]) => {
  const page = drawnPage([typeset(upper, 0), typeset(lower, 1)]);
  const [first, second] = [upper, lower].map((text, row) => [
    [-0.3, row],
    [text.length - 0.7, row],
  ]);
  expect(await page.show(...first)).toBe('[我想吃蛋]{糕}');
  expect(await page.show(...second)).toBe(`{我想吃蛋}[${lower}]`);
  expect(await page.show(...first, ...second)).toBe(`[我想吃蛋${lower}]`);
});

test.each([
  ['another block', [typeset('今天是我的生日', -0.8), typeset('我想吃蛋', 0), typeset('糕和水果', 1.9)]],
  ['print of another size', [typeset('我想吃蛋', 0), typeset('糕和水果', 1, { scale: 0.55, step: 0.55 })]],
  ['characters that stand apart', [typeset('我想吃蛋', 0), typeset('糕  米  面', 1)]],
])('no word wraps into %s', async (_, lines) => {
  expect(await drawnPage(lines).show([-0.3, 0], [3.3, 0])).toBe('[我想吃蛋]');
});
