import sharp from 'sharp';
import { STORED_PHOTO } from '../support/storedSessions';
import { straight } from './support/AppDriver';
import { openWithHistory, storeRecords } from './support/browserStorage';
import { levelAt, LONG_LINE, tokensOf } from './support/lines';
import { expect, test } from './support/test';

test('a finger scrolls a long line to its end, and a long Word Sheet too', async ({ app, page }) => {
  await openWithHistory(app, [tokensOf(`${LONG_LINE}和`)]);
  const swipeUpUntil = (target) =>
    expect(async () => {
      await app.drag(straight({ x: 200, y: 740 }, { x: 200, y: 420 }, 20));
      await expect(target).toBeInViewport({ ratio: 1, timeout: 700 });
    }).toPass({ timeout: 40_000 });

  // Until the panel has risen, a swipe would land on the photo.
  await expect.poll(async () => (await app.settledBox('sheet-handle')).y).toBeLessThan(420);
  await swipeUpUntil(app.shown('word').last());
  await expect(page.getByRole('dialog')).toHaveCount(0);
  await app.button(/^和/).click();
  await expect(app.button('Close')).toBeInViewport();
  await swipeUpUntil(app.shown('sense').last());
});

for (const [width, height, lines] of [
  [390, 844, ['小熊装着满筐的香肠，想着还得上山看望羊', '窗外的黄莺和着风声唱了长长的一首乡村歌']],
  [375, 667, ['她的好朋友都说这种糖长得像小船', '姐姐和我还着急地想上床装着睡觉']],
]) {
  test(`a printed line is wholly in view at ${width} × ${height}`, async ({ app, page }) => {
    await page.setViewportSize({ width, height });
    await openWithHistory(app, lines.map(tokensOf));
    for (const index of lines.keys()) {
      if (index) await app.button('Undo').click();
      await app.settledBox('sheet-handle');
      for (const word of await app.shown('word').all()) await expect(word).toBeInViewport({ ratio: 1 });
      await expect(app.button('More below')).toHaveCount(0);
    }
  });
}

for (const size of ['L', 'XL']) {
  test(`at size ${size}, "More" covers nothing and shows every row whole, beside the legend`, async ({
    app,
    page,
  }) => {
    await page.setViewportSize({ width: 360, height: 640 });
    await storeRecords(page, { settings: JSON.stringify({ format: 1, pinyinSize: size }) });
    await page.emulateMedia({ reducedMotion: 'reduce' });
    await openWithHistory(app, [tokensOf(LONG_LINE)]);
    const more = app.button('More below');
    await expect(more).toBeInViewport({ ratio: 1 });
    const view = await app.settledBox('line-view');
    expect((await more.boundingBox()).y).toBeGreaterThanOrEqual(view.y + view.height);

    const unseen = new Set((await app.shown('row').all()).keys());
    for (;;) {
      await app.settledBox('outcome');
      const rows = await app
        .shown('row')
        .evaluateAll((all) => all.map((row) => row.getBoundingClientRect().toJSON()));
      for (const [index, { top, bottom }] of rows.entries())
        if (top >= view.y - 1 && bottom <= view.y + view.height + 1) unseen.delete(index);
      if (await more.isDisabled()) break;
      await more.tap();
    }
    expect([...unseen]).toEqual([]);
    await expect(page.getByText('several readings')).toBeInViewport({ ratio: 1 });
  });
}

test('the panel can be dragged down, shows no half characters there, and rises for a stroke', async ({
  app,
  page,
}) => {
  await page.setViewportSize({ width: 390, height: 664 });
  await openWithHistory(app, [tokensOf('请把你的名字写在这张纸的最下面')], {
    lookups: [{ strokes: [levelAt(1530)] }],
  });
  const raised = await app.settledBox('sheet-handle');
  const [line] = await app.onScreen(STORED_PHOTO, levelAt(1530));
  expect(line.y + 12).toBeLessThan(raised.y);

  await app.drag(straight({ x: 195, y: raised.y + 12 }, { x: 195, y: 650 }, 20));
  await app.button('Raise the panel').waitFor();
  // Keyboard focus on a word below the screen must not shift the panel.
  await app.shown('word').last().focus();
  const lowered = await app.settledBox('sheet-handle');
  const photo = await app.settledBox('photo');
  expect(lowered.y).toBeGreaterThan(600);
  expect(photo.y).toBeGreaterThan(0);
  expect(photo.y + photo.height).toBeLessThan(lowered.y);
  const strip = await page.screenshot({ clip: { x: 12, y: lowered.y + 24, width: 160, height: 20 } });
  expect((await sharp(strip).stats()).channels[0].stdev).toBe(0);

  await app.drag(await app.onScreen(STORED_PHOTO, levelAt(130)));
  await expect(page.getByRole('progressbar')).toBeInViewport();
});

test('with reduced motion the panel and the Word Sheet arrive without sliding', async ({ app, page }) => {
  await page.emulateMedia({ reducedMotion: 'reduce' });
  await openWithHistory(app, [tokensOf('今天天气很好，我喜欢在家里看书'), tokensOf('你')]);
  const before = await app.settledBox('sheet-handle');
  const places = await app.shown('sheet-handle').evaluateHandle((handle) => {
    const seen = new Set();
    setInterval(() => seen.add(handle.getBoundingClientRect().y), 5);
    return seen;
  });
  await app.button('Undo').tap();
  await expect.poll(async () => (await app.settledBox('sheet-handle')).y).toBeLessThan(before.y);
  expect(await places.evaluate(({ size }) => size)).toBeLessThanOrEqual(3);
  await app.button(/^喜欢/).tap();
  await expect(page.getByText(/^to like/)).toBeInViewport();
});

test('neither the panel nor the photo moves while a second line is read', async ({ app, page }) => {
  await openWithHistory(app, [tokensOf('今天天气很好，我喜欢在家里看书')]);
  const before = [await app.settledBox('sheet-handle'), await app.settledBox('photo')];
  await app.drag(await app.onScreen(STORED_PHOTO, levelAt(1250)));
  await expect(page.getByRole('progressbar', { name: 'Reading' })).toBeVisible();
  expect([await app.settledBox('sheet-handle'), await app.settledBox('photo')]).toEqual(before);
});
