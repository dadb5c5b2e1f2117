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
    expect(await rowOf(PARAGRAPH, 1, layout)).toBe('{起去听音}[乐。路边的小树今年已经长]{高了}');
  },
);

test('the last line of a paragraph runs on from the line before', async () => {
  expect(await rowOf(PARAGRAPH, 3)).toBe('{欢它们的}[样子。]');
});

test('a stroke that is far from the break does not look beyond it', async () => {
  const page = drawnPage(PARAGRAPH.map((text, row) => typeset(text, row)));
  expect(await page.show([4.7, 1], [6.3, 1])).toBe('乐。路边的[小树]今年已经长');
});

test.each([
  ['a title', ['    快乐的一天', ...PARAGRAPH], 0],
  ['a verse', ['两个黄鹂鸣翠柳', '一行白鹭上青天', '窗含西岭千秋雪'], 1],
  ['a list', ['明天上午要带的东西', '一本语文书和两支铅笔头', '发的作业本'], 1],
  ['a line that stops short of the margin', [PARAGRAPH[1], '高了，大家都喜欢', PARAGRAPH[2]], 2],
])('%s does not run on', async (_, lines, row) => {
  expect(await rowOf(lines, row)).toBe(`[${lines[row].trim()}]`);
});
