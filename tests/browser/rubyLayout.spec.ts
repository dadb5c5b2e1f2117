import { GAP } from '@/core/text/placeholders';
import { openWithHistory, storeRecords } from './support/browserStorage';
import { LONG_LINE, tokensOf } from './support/lines';
import { measureInk } from './support/measureInk';
import { expect, test } from './support/test';

const AWKWARD_LINES = [
  '双床房装窗帘',
  '他说：“一会儿见！”',
  '（《中华人民共和国》）。',
  'T恤¥120，iPhone 15卖5,999.00元（含13%税）',
  '我\uFFFD\uFFFD去學校，\uFFFD。',
  `“${'\uFFFD'.repeat(20)}”好`,
  '儿子和女儿在哪儿？绿色的旅行，嗯。',
  '宫保鸡丁………………………………28元',
  '请访问www.example.com/a/very/long/address/that/cannot/fit，谢谢',
  `你家十级jpg女婿，${['着', '行', '地道'].join(GAP)}`,
  LONG_LINE,
];
const SIZES = { L: { character: 40, pinyin: 22 }, XL: { character: 52, pinyin: 29 } };

/** Runs in the page. */
function measureBoxes(result) {
  const all = (id) =>
    [...result.querySelectorAll(`[data-testid=${id}]`)].map((element) => ({
      ...element.getBoundingClientRect().toJSON(),
      text: element.textContent,
      inDoubt: element.querySelector('[data-testid=doubt]') !== null,
    }));
  // The last badge is the legend's.
  return {
    words: all('word'),
    tiles: all('tile'),
    greyBoxes: all('unreadable'),
    badges: all('doubt').slice(0, -1),
  };
}

const isPrint = ({ kind }) => ['character', 'latin', 'punctuation'].includes(kind);
const spread = (values) => (values.length ? Math.max(...values) - Math.min(...values) : 0);
const distanceBetween = (one, other) =>
  Math.max(one.left - other.right, other.left - one.right, one.top - other.bottom, other.top - one.bottom);

function rowsOf(print) {
  const rows = [];
  print.forEach((item, index) => {
    if (index === 0 || item.baseline > print[index - 1].baseline + item.fontSize) rows.push([]);
    rows.at(-1).push(item);
  });
  return rows;
}

function faultsIn(texts, { words, tiles, greyBoxes, badges }, width, sizes) {
  const faults = [];
  const check = (holds, fault, item) => holds || faults.push(`${item.text}: ${fault}`);

  for (const item of [...texts, ...tiles, ...greyBoxes, ...badges]) {
    check(item.left >= 0 && item.right <= width, 'off screen', item);
    check(!item.clipped, 'clipped', item);
    if (item.kind === 'character') check(item.fontSize >= sizes.character, 'too small', item);
  }
  for (const word of words) check(word.width >= 44 && word.height >= 44, 'too small to tap', word);
  for (const [index, syllable] of texts.entries()) {
    if (syllable.kind !== 'syllable') continue;
    const under = texts.slice(index + 1, index + (/.[^e]r$|..er$/.test(syllable.text) ? 3 : 2));
    check(syllable.fontSize >= sizes.pinyin, 'too small', syllable);
    check(
      Math.abs(syllable.middle - (under[0].middle + under.at(-1).middle) / 2) <= 1,
      'off centre',
      syllable,
    );
    check(
      Math.abs(under[0].baseline - syllable.baseline - 1.14 * sizes.character) < 2,
      'off the pinyin row',
      syllable,
    );
  }
  const calmTiles = tiles.filter(({ inDoubt }) => !inDoubt);
  check(spread(calmTiles.map(({ height }) => height)) < 1, 'tiles differ in height', texts[0]);
  const pinyin = texts.filter((text) => !isPrint(text));
  for (const [index, one] of pinyin.entries())
    for (const other of [...pinyin.slice(index + 1), ...texts.filter(isPrint), ...badges]) {
      const least = one.kind === 'syllable' && other.kind === 'syllable' ? 4 : 0;
      check(distanceBetween(one, other) >= least, `touches ${other.text}`, one);
    }
  for (const row of rowsOf(texts.filter(isPrint))) {
    check(spread(row.map(({ baseline }) => baseline)) < 1, 'row has no shared baseline', row[0]);
    const beside = greyBoxes.filter(({ top, bottom }) => top < row[0].baseline && bottom > row[0].baseline);
    const followsGreyBox = beside.some(({ left }) => left < row[0].left);
    const leadsGreyBox = beside.some(({ right }) => right > row.at(-1).right);
    check(followsGreyBox || !/^[、，；：。！？”）》]/.test(row[0].text), 'starts a row', row[0]);
    check(leadsGreyBox || !/[“（《]$/.test(row.at(-1).text), 'ends a row', row.at(-1));
  }
  return faults;
}

for (const width of [320, 390, 768]) {
  for (const [size, sizes] of Object.entries(SIZES)) {
    test(`awkward lines are set cleanly at ${width} points, size ${size}`, async ({ app, page }) => {
      await page.setViewportSize({ width, height: width === 320 ? 640 : 844 });
      await page.emulateMedia({ reducedMotion: 'reduce' });
      await storeRecords(page, { settings: JSON.stringify({ format: 1, pinyinSize: size }) });
      await openWithHistory(app, AWKWARD_LINES.map(tokensOf).reverse());

      for (const [index, line] of AWKWARD_LINES.entries()) {
        if (index) await app.button('Undo').click();
        const handle = await app.settledBox('sheet-handle');
        const texts = await app.shown('result').evaluate(measureInk);
        const boxes = await app.shown('result').evaluate(measureBoxes);
        const drawn = texts.filter(isPrint).map(({ text }) => text);
        expect(drawn.join('')).toBe(line.replace(/[\s\u200B\uFFFD學]/g, ''));
        expect.soft(faultsIn(texts, boxes, width, sizes), line).toEqual([]);
        expect(handle.y).toBeGreaterThanOrEqual(page.viewportSize().height * 0.3 - 1);
      }
    });
  }
}

test('erhua is one syllable over two characters, and 儿子 keeps ér', async ({ app }) => {
  await openWithHistory(app, [tokensOf('儿子等一会儿')]);
  await expect(app.shown('cell')).toHaveText(['ér儿', 'zi子', 'děng等', 'yí一', 'huìr会儿']);
});

test('the bundled fonts draw the line', async ({ app }) => {
  await openWithHistory(app, [tokensOf('直骨，绿旅嗯𬘓“¥8℃”①')]);
  await app.devtools.send('DOM.enable');
  await app.devtools.send('CSS.enable');
  const { root } = await app.devtools.send('DOM.getDocument');
  const { nodeIds } = await app.devtools.send('DOM.querySelectorAll', {
    nodeId: root.nodeId,
    selector: ['character', 'punctuation', 'latin', 'syllable', 'rival', 'other-readings']
      .map((id) => `[data-testid=${id}]`)
      .join(),
  });
  const used = await Promise.all(
    nodeIds.map((nodeId) => app.devtools.send('CSS.getPlatformFontsForNode', { nodeId })),
  );
  const families = used.flatMap(({ fonts }) =>
    fonts.map(({ familyName, isCustomFont }) => `${familyName} ${isCustomFont}`),
  );
  expect(new Set(families)).toEqual(new Set(['Andika true', 'Noto Sans SC true']));
});

test('the size chosen in About applies at once and is kept', async ({ app, page }) => {
  await openWithHistory(app, [tokensOf('好')]);
  await expect(app.shown('character')).toHaveCSS('font-size', '40px');
  await app.button('Back').tap();
  await app.button('About').tap();
  await page.getByRole('radio', { name: 'Extra large' }).tap();
  await app.button('Back').tap();
  await app.shown('session').tap();
  await expect(app.shown('character')).toHaveCSS('font-size', '52px');
  await page.reload();
  await expect(app.shown('character')).toHaveCSS('font-size', '52px');
});

const rowsOnScreen = (app) =>
  app
    .shown('row')
    .evaluateAll((rows) =>
      rows.map((row) =>
        [...row.querySelectorAll('[data-testid=character], [data-testid=punctuation]')]
          .map((node) => node.textContent)
          .join(''),
      ),
    );

test('verse breaks at its comma, and at its pause', async ({ app }) => {
  await openWithHistory(app, [tokensOf('床前明月光，疑是地上霜。窗含西岭千秋雪，')]);
  expect(await rowsOnScreen(app)).toEqual(['床前明月光，', '疑是地上霜。', '窗含西岭', '千秋雪，']);
});
