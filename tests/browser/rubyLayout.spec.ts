import { openWithHistory, storeRecords } from './support/browserStorage';
import { LONG_LINE, tokensOf } from './support/lines';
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
  LONG_LINE,
];
const SIZES = { L: { character: 40, pinyin: 22 }, XL: { character: 52, pinyin: 29 } };

/** Everything that is drawn, in reading order. */
function measure(result) {
  const box = (element) => ({
    ...element.getBoundingClientRect().toJSON(),
    kind: element.dataset.testid,
    text: element.textContent,
    fontSize: parseFloat(getComputedStyle(element).fontSize),
    clipped: element.scrollWidth > element.clientWidth + 1,
  });
  const all = (parent, ...ids) =>
    [...parent.querySelectorAll(ids.map((id) => `[data-testid=${id}]`).join())].map(box);
  return {
    words: all(result, 'word'),
    flow: all(result, 'character', 'latin', 'punctuation', 'unreadable'),
    syllables: all(result, 'syllable', 'other-syllable', 'other-readings'),
    cells: [...result.querySelectorAll('[data-testid=cell]')].map((cell) => ({
      height: cell.getBoundingClientRect().height,
      characters: all(cell, 'character'),
      syllables: all(cell, 'syllable', 'other-syllable'),
    })),
  };
}

function rowsOf(flow) {
  const rows = [];
  flow.forEach((item, index) => {
    if (index === 0 || item.left < flow[index - 1].left + 1) rows.push([]);
    rows.at(-1).push(item);
  });
  return rows;
}

const spread = (values) => (values.length ? Math.max(...values) - Math.min(...values) : 0);

/** Lines of pinyin overlap by the empty part of their height. */
const inkBottom = ({ bottom, fontSize }) => bottom - fontSize / 4;

function faultsIn({ words, flow, syllables, cells }, width, sizes) {
  const faults = [];
  const check = (holds, fault, item) => holds || faults.push(`${item.text}: ${fault}`);

  for (const item of [...flow, ...syllables]) {
    // Half of a punctuation mark's square is empty, and may hang over the edge.
    const empty = item.kind === 'punctuation' ? item.width / 2 : 0;
    check(item.left + empty >= 0 && item.right - empty <= width, 'off screen', item);
    check(!item.clipped, 'clipped', item);
    if (item.kind === 'character') check(item.fontSize >= sizes.character, 'too small', item);
    if (item.kind === 'syllable') check(item.fontSize >= sizes.pinyin, 'too small', item);
  }
  for (const word of words) check(word.width >= 44 && word.height >= 44, 'too small to tap', word);
  for (const cell of cells.filter(({ characters }) => characters.length)) {
    const centre = (cell.characters[0].left + cell.characters.at(-1).right) / 2;
    for (const syllable of cell.syllables) {
      check(Math.abs(syllable.left + syllable.width / 2 - centre) <= 2, 'off centre', syllable);
      check(syllable.bottom <= cell.characters[0].top + 0.5, 'not above its character', syllable);
      if (syllable.kind === 'syllable')
        check(cell.characters[0].top - syllable.bottom < 1, 'off the pinyin row', syllable);
    }
  }
  const calmCells = cells.filter((cell) => cell.syllables.length < 2);
  check(spread(calmCells.map(({ height }) => height)) < 1, 'tiles differ in height', flow[0]);
  for (const [index, one] of syllables.entries()) {
    for (const other of syllables.slice(index + 1)) {
      const level = Math.min(inkBottom(one), inkBottom(other)) - Math.max(one.top, other.top) > 1;
      check(
        !level || Math.max(one.left, other.left) - Math.min(one.right, other.right) >= 4,
        `touches ${other.text}`,
        one,
      );
    }
  }
  for (const row of rowsOf(flow)) {
    const text = row.filter(({ kind }) => kind !== 'unreadable');
    check(spread(text.map(({ bottom }) => bottom)) < 1, 'row has no shared baseline', row[0]);
    check(!/^[、，；：。！？”）》]/.test(row[0].text), 'starts a row', row[0]);
    check(!/[“（《]$/.test(row.at(-1).text), 'ends a row', row.at(-1));
  }
  return faults;
}

for (const width of [320, 390, 768]) {
  for (const [size, sizes] of Object.entries(SIZES)) {
    test(`awkward lines are set cleanly at ${width} points, size ${size}`, async ({ app, page }) => {
      await page.setViewportSize({ width, height: width === 320 ? 640 : 844 });
      await storeRecords(page, { settings: JSON.stringify({ format: 1, pinyinSize: size }) });
      await openWithHistory(app, AWKWARD_LINES.map(tokensOf).reverse());

      for (const [index, line] of AWKWARD_LINES.entries()) {
        if (index) await app.button('Undo').click();
        const handle = await app.settledBox('sheet-handle');
        const layout = await app.shown('result').evaluate(measure);
        const drawn = layout.flow.filter(({ kind }) => kind !== 'unreadable').map(({ text }) => text);
        expect(drawn.join('')).toBe(line.replace(/[\s\uFFFD學]/g, ''));
        expect.soft(faultsIn(layout, width, sizes), line).toEqual([]);
        expect(handle.y).toBeGreaterThanOrEqual(page.viewportSize().height * 0.3 - 1);
      }
    });
  }
}

test('erhua is one syllable over two characters, and 儿子 keeps ér', async ({ app }) => {
  await openWithHistory(app, [tokensOf('儿子等一会儿')]);
  const { cells } = await app.shown('result').evaluate(measure);
  const pairs = cells.map(
    ({ characters, syllables }) => characters.map(({ text }) => text).join('') + syllables.at(-1).text,
  );
  expect(pairs).toEqual(['儿ér', '子zi', '等děng', '一yí', '会儿huìr']);
});

test('the bundled fonts draw the line', async ({ app }) => {
  await openWithHistory(app, [tokensOf('直骨，绿旅嗯𬘓“¥8℃”①')]);
  await app.devtools.send('DOM.enable');
  await app.devtools.send('CSS.enable');
  const { root } = await app.devtools.send('DOM.getDocument');
  const { nodeIds } = await app.devtools.send('DOM.querySelectorAll', {
    nodeId: root.nodeId,
    selector: ['character', 'punctuation', 'latin', 'syllable', 'other-syllable']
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

test('verse breaks at its comma', async ({ app }) => {
  await openWithHistory(app, [tokensOf('床前明月光，疑是地上霜。')]);
  expect(await rowsOnScreen(app)).toEqual(['床前明月光，', '疑是地上霜。']);
});
