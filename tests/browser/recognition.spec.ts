import sharp from 'sharp';
import { BOOK_PAGES, printBookPage } from '../support/bookPages';
import { straight } from './support/AppDriver';
import { printPage } from './support/printedPage';
import { expect, warmTest as test } from './support/test';
import { wordsShown } from './support/wordsShown';

const LINES = ['星期天我和爸爸一起去银', '行然后又到公园里面散步', '回家的时候太阳已经下山'];

async function drawOn({ png, width, height }, shapes) {
  const input = Buffer.from(`<svg width="${width}" height="${height}">${shapes}</svg>`);
  return { png: await sharp(png).composite([{ input }]).toBuffer() };
}

test('a line is read from a stroke drawn either way, with no more of its close neighbours than a wrapped word', async ({
  app,
}) => {
  const page = await printPage(LINES, { leading: 1.25 });
  await app.choosePhoto(page);
  await app.highlight(page, page.along(1));
  expect(await app.characters()).toBe(`银${LINES[1]}`);
  await app.highlight(page, page.along(2).reverse());
  expect(await app.characters()).toBe(LINES[2]);
});

for (const [name, options] of Object.entries({
  'a tilted line': { tilt: -25, leading: 1.5 },
  'a vertical column': { vertical: true, leading: 1.6 },
})) {
  test(`part of ${name} is read`, async ({ app }) => {
    const page = await printPage(LINES, options);
    await app.choosePhoto(page);
    await app.highlight(page, page.along(2, 0, 4));
    expect(await app.characters()).toBe('回家的时候');
  });
}

for (const [degrees, turned] of [
  [90, ({ x, y }) => ({ x: 1200 - y, y: x })],
  [180, ({ x, y }) => ({ x: 1200 - x, y: 1200 - y })],
  [270, ({ x, y }) => ({ x: y, y: 1200 - x })],
]) {
  test(`part of a line is read on a photo turned by ${degrees}°`, async ({ app }) => {
    const page = await printPage(LINES, { width: 1200, height: 1200 });
    await app.choosePhoto({ png: await sharp(page.png).rotate(degrees).toBuffer() });
    await app.highlight(page, page.along(2, 0, 4).map(turned));
    expect(await app.characters()).toBe('回家的时候');
  });
}

test('a line that bends towards the spine of a book is read', async ({ app }) => {
  const text = '春天来了小河里的冰融化了岸边的柳树长出了新叶';
  const page = await printPage([LINES[0], text, LINES[2]], { fontSize: 44, leading: 1.5, height: 700 });
  const sag = (x) => Math.round(90 * (x / page.width) ** 3);
  const flat = await sharp(page.png).removeAlpha().raw().toBuffer();
  const bent = flat.map((_, at) => flat[Math.max(at % 3, at - 3 * page.width * sag((at / 3) % page.width))]);
  const png = await sharp(bent, { raw: { width: page.width, height: page.height, channels: 3 } })
    .png()
    .toBuffer();
  await app.choosePhoto({ png });
  await app.highlight(
    page,
    page.along(1).map(({ x, y }) => ({ x, y: y + sag(x) })),
  );
  expect(await app.characters()).toBe(text);
});

test('one stroke over two lines keeps a wrapped word whole', async ({ app }) => {
  const page = await printPage(LINES);
  await app.choosePhoto(page);
  const [end, start] = [page.along(0, 9, 10), page.along(1, 0, 2)];
  await app.highlight(page, [...end, ...straight(end.at(-1), start[0]), ...start]);
  expect(await app.characters()).toBe('去银行然后');
  await expect(app.button('银行, yín háng')).toBeVisible();
});

test('part of a word shows the whole word', async ({ app }) => {
  const page = await printPage(['妈妈在银行上班'], { fontSize: 120 });
  await app.choosePhoto(page);
  await app.highlight(page, page.along(0, 4, 4));
  expect([await app.characters(), await app.pinyin()]).toEqual(['银行', 'yín háng']);
});

async function expectRows(app, page, rows) {
  await app.choosePhoto(page);
  for (const [line, expected] of Object.entries(rows)) {
    await app.highlight(page, page.along(Number(line)));
    expect.soft(await wordsShown(app)).toMatch(expected);
  }
}

test("a worksheet's gaps, dashes, blanks and smudges end words", async ({ app }) => {
  const lines = [
    '多 少 银行 行人',
    '大—小 上—下',
    '她是小学__生',
    '哥哥有□本书',
    '上课不许说话',
    '回家以后先洗澡',
  ];
  await expectRows(app, await printPage(lines, { tilt: 2, leading: 1.8, blurred: '不许洗澡' }), [
    /^多 少 银行 行人$/,
    /^大 小 上 下$/,
    /^她 是 小学 _ 生$/,
    /^哥哥 有 _ 本 书$/,
    /^上课 \? 说话$/,
    /^回家 以后 先 \?$/,
  ]);
});

test('characters in squares are separate words', async ({ app }) => {
  const page = await printPage(['东西多少'], { fontSize: 90, pitch: 1.4, inSquares: true });
  await expectRows(app, page, [/^东 西 多 少$/]);
});

test("a menu's row is its dish and its own price, with or without a leader", async ({ app }) => {
  const lines = [
    '红烧牛肉~~~~~~~~~~~9元',
    '饺子~~~~~~~~~~~~~7元',
    '面条             5元',
    '西红柿汤           4元',
  ];
  await expectRows(app, await printPage(lines, { fontSize: 54, leading: 1.5, tilt: -2 }), {
    1: /^饺子 7 元$/,
    2: /^面条 5 元$/,
  });
});

test('a verse is taken row by row, and a swipe down running text takes nothing', async ({ app }) => {
  const verse = ['春眠不觉晓', '处处闻啼鸟', '夜来风雨声'];
  const page = await printPage([...verse, '', ...LINES], { leading: 1.6 });
  await app.choosePhoto(page);
  await app.highlight(
    page,
    [0, 1, 2].flatMap((line) => page.along(line)),
  );
  expect(await app.characters()).toBe(verse.join(''));
  await app.highlight(page, page.along(1));
  expect(await app.characters()).toBe(verse[1]);
  await app.highlight(page, straight(page.along(4, 5, 5)[6], page.along(6, 5, 5)[6]));
  await expect(app.page.getByRole('alert')).toContainText('Two fingers move the page');
});

for (const book of BOOK_PAGES) {
  test(`${book.kind} gives the marked rows`, async ({ app }) => {
    const page = await printBookPage(book);
    await app.choosePhoto(page);
    for (const [stroke, expected] of book.strokes) {
      await app.highlight(page, stroke(page));
      expect(await app.characters()).toBe(expected);
    }
  });
}

test('pinyin in brackets is dropped, and the word around it is whole', async ({ app }) => {
  const page = await printPage(['他长      高了'], { fontSize: 80 });
  const { x, y } = page.along(0, 2, 7)[0];
  const text = `<text x="${x}" y="${y + 24}" font-family="Noto Sans SC" font-size="70">(cháng zhǎng)</text>`;
  await expectRows(app, { ...page, ...(await drawOn(page, text)) }, [/^他 长高 了$/]);
});

test('the print of a long screenshot that is too small says so', async ({ app }) => {
  const page = await printPage(LINES, { width: 810, height: 6000, fontSize: 21, leading: 4 });
  const small = { width: 270, height: 2000 };
  await app.choosePhoto({ png: await sharp(page.png).resize(small.width).toBuffer() });
  const { y } = page.along(1)[0];
  await app.highlight(small, straight({ x: 10, y: y / 3 }, { x: 200, y: y / 3 }));
  await expect(app.shown('result').getByText("can't read (too small)")).toBeVisible();
  expect(await app.characters()).toBe('');
});

test('printed pinyin is dropped, and a stroke on it takes the characters below', async ({ app }) => {
  const fontSize = 110;
  const pinyin = ['wǒ men ài xué xí', 'xiǎo niǎo zài chàng gē'];
  const page = await printPage(['我们爱学习', '小鸟在唱歌'], { fontSize, pinyin });
  const above = (points) => points.map(({ x, y }) => ({ x, y: y - 0.8 * fontSize }));
  await app.choosePhoto(page);
  await app.highlight(page, page.along(0));
  expect([await app.characters(), await app.pinyin()]).toEqual(['我们爱学习', 'wǒ men ài xué xí']);
  await expect(app.shown('result').getByText(/xu[eé]/)).toHaveCount(1);
  await app.highlight(page, above(page.along(1)));
  expect(await app.characters()).toBe('小鸟在唱歌');
});

test('small print on a 12-megapixel page is read without zooming', async ({ app }) => {
  const lines = Array.from({ length: 12 }, (_, row) => LINES[row % 3].repeat(3));
  const page = await printPage(lines, { width: 3000, height: 4000, fontSize: 30, leading: 1.5, tilt: 2 });
  await app.choosePhoto(page);
  await app.highlight(page, page.along(8, 11, 26));
  expect(await app.characters()).toBe(`${LINES[2]}回家的时候`);
});

test('characters that fill the photo are read', async ({ app }) => {
  const page = await printPage(['出口'], { width: 3000, height: 2400, fontSize: 560 });
  const crop = { left: 820, top: 820, width: 1160, height: 600 };
  await app.choosePhoto({ png: await sharp(page.png).extract(crop).toBuffer() });
  await app.highlight(crop, straight({ x: 100, y: 300 }, { x: 1060, y: 300 }));
  expect(await app.characters()).toBe('出口');
});

test("a blotted character shows can't read, and the rest of its line is read", async ({ app }) => {
  const page = await printPage(['今天下午 要开会']);
  const { x, y } = page.along(0, 4, 4)[6];
  const loops = [0, 1, 2, 3, 4, 5].map(
    (turn) =>
      `<ellipse cx="${x}" cy="${y}" rx="28" ry="${8 + 2 * turn}" transform="rotate(${33 * turn} ${x} ${y})"/>`,
  );
  await app.choosePhoto(
    await drawOn(page, `<g fill="none" stroke="#222" stroke-width="2">${loops.join('')}</g>`),
  );
  await app.highlight(page, page.along(0));
  expect(await app.characters()).toBe('今天下午要开会');
  await expect(app.shown('result').getByText("can't read")).toBeVisible();
});

test('lone characters that could be mistaken for others lying down or cut short are read', async ({
  app,
}) => {
  const lone = ['川', '旦', '元'];
  const page = await printPage(lone, { fontSize: 130, leading: 3.2 });
  await app.choosePhoto(page);
  for (const [line, character] of lone.entries()) {
    await app.highlight(page, page.along(line));
    expect(await app.characters()).toBe(character);
  }
});
