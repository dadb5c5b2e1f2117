import { openWithHistory } from './support/browserStorage';
import { tokensOf } from './support/lines';
import { expect, test } from './support/test';

test('grey boxes are as wide as their span and guess nothing', async ({ app }) => {
  await openWithHistory(app, [tokensOf('\uFFFD\uFFFD\uFFFD\uFFFD，學')]);
  await expect(app.shown('unreadable')).toHaveText(["can't read", "can't read (traditional)"]);
  expect((await app.shown('unreadable').first().boundingBox()).width).toBeGreaterThanOrEqual(4 * 40);
  expect((await app.characters()) + (await app.pinyin())).toBe('');
});

test('a screen reader meets one button per word, in order, tagged as Chinese', async ({ app }) => {
  await openWithHistory(app, [tokensOf('他长高了。')]);
  const words = app.shown('result').getByRole('button');
  const labels = await words.evaluateAll((buttons) =>
    buttons.map((button) => `${button.lang} ${button.ariaLabel}`),
  );
  expect(labels).toEqual([
    'zh-Hans 他, tā',
    'zh-Hans 长高, zhǎng gāo',
    expect.stringMatching(/^zh-Hans 了, le, several readings/),
  ]);
  await expect(app.page.getByRole('slider')).toHaveCount(0);
});

test('an unknown character has no pinyin, and its sheet says so', async ({ app }) => {
  const [known] = tokensOf('好');
  await openWithHistory(app, [[{ ...known, kind: 'unknownWord', readings: [], entryKeys: [] }]]);
  expect(await app.pinyin()).toBe('');
  await expect(app.shown('tile')).toHaveCSS('outline-style', 'dashed');
  await app.button('好, not in the dictionary').tap();
  await expect(app.page.getByText('Not in the dictionary.')).toBeVisible();
});

test('the likeliest reading alone is large and blue, a rival follows "or", and the rest stand above the tile', async ({
  app,
  page,
}) => {
  await openWithHistory(app, [tokensOf('行'), tokensOf('我的书')]);
  await expect(app.shown('other-readings')).toHaveCSS('font-size', '13px');
  await expect(app.shown('other-readings')).toContainText('dì');
  await expect(page.getByText('several readings')).toBeVisible();
  await expect(page.getByText('not sure which')).toHaveCount(0);

  await app.button('Undo').tap();
  await expect(app.shown('tile')).toHaveText('orhángxíng行?');
  await expect(app.shown('other-readings')).toHaveText('héng');
  const [likeliest, rival, rare] = await Promise.all(
    ['syllable', 'rival', 'other-readings'].map((id) =>
      app.shown(id).evaluate((node) => {
        const { color, fontSize } = getComputedStyle(node);
        return { color, fontSize };
      }),
    ),
  );
  expect([likeliest, rival, rare].map(({ fontSize }) => fontSize)).toEqual(['22px', '17px', '13px']);
  expect([rival.color, rare.color]).not.toContain(likeliest.color);
  await expect(
    app.button('行, xíng, several readings, not sure which, háng, héng').getByTestId('doubt'),
  ).toBeVisible();
  await expect(page.getByText('not sure which')).toBeVisible();
});

test('the main syllable is the spoken one', async ({ app }) => {
  await openWithHistory(app, [tokensOf('不要一起')]);
  expect(await app.pinyin()).toBe('bú yào yì qǐ');
});

test('the half of a word that is on another line is greyed and explained, and a blank is a rule', async ({
  app,
}) => {
  const [music, ...rest] = tokensOf('音乐很＿，一（＿）马');
  await openWithHistory(app, [[{ ...music, wrapped: { before: 1, after: 0 } }, ...rest]]);
  const [borrowed, own, next] = await app
    .shown('character')
    .evaluateAll((all) => all.map((node) => getComputedStyle(node).color));
  expect(own).toBe(next);
  expect(borrowed).not.toBe(own);
  await expect(app.page.getByText('grey: on another line')).toBeVisible();
  await expect(app.page.getByRole('img', { name: 'blank' })).toHaveCount(2);
});
